"""What makes a quote acceptable. No message repeats a price."""

from collections.abc import Iterable, Iterator
from dataclasses import dataclass
from decimal import Decimal
from typing import NamedTuple

from ferrobid.core.errors import InvalidInputError
from ferrobid.core.money import calculate_net_price
from ferrobid.modules.bids.bulk_pricing import BulkTerms, calculate_evaluated_price, is_past_limit
from ferrobid.modules.bids.content import BulkOffer, QuoteContent, QuoteLine

# Keeps every amount within the columns that store opened prices.
MAX_TOTAL = Decimal(10) ** 12
# Absorbs the last digits of a division, when sums of net prices are compared.
COMPARISON_TOLERANCE = Decimal("1e-12")

# A field of a line, and the message for it.
LineError = tuple[str, str]


class ItemTerms(NamedTuple):
    line_no: int
    quantity: int
    ceiling_price: Decimal | None


@dataclass(frozen=True)
class QuoteTerms:
    tax_rate_keys: list[str]
    items: dict[int, ItemTerms]
    requires_every_item: bool
    total_ceiling: Decimal | None
    bulk: BulkTerms | None


def find_bulk_errors(
    offer: BulkOffer | None, item: ItemTerms, terms: BulkTerms
) -> Iterator[LineError]:
    if offer is None:
        yield "offeredQuantity", "请填写运费、可供数量和质量指标"
        return
    if offer.offered_quantity > item.quantity:
        yield "offeredQuantity", "可供数量不能超过采购数量"
    if offer.minimum_lot > offer.offered_quantity:
        yield "minimumLot", "最小起订量不能超过可供数量"
    if offer.quality_values.keys() != {rule.id for rule in terms.quality_rules}:
        yield "qualityValues", "请填写本项目的每一项质量指标"
        return
    for rule in terms.quality_rules:
        if is_past_limit(rule, offer.quality_values[rule.id]):
            yield f"qualityValues.{rule.id}", f"{rule.name}超出拒收限值"


def find_line_errors(
    line: QuoteLine | None, item: ItemTerms, terms: QuoteTerms
) -> Iterator[LineError]:
    if line is None:
        if terms.requires_every_item:
            yield "unitPrice", "本项目须对全部物料报价"
        return
    if item.ceiling_price is not None and line.unit_price > item.ceiling_price:
        yield "unitPrice", "单价超过最高限价"
    if terms.bulk is not None:
        yield from find_bulk_errors(line.bulk, item, terms.bulk)


def calculate_compared_prices(
    line: QuoteLine, tax_rate: int, terms: QuoteTerms
) -> dict[str, Decimal]:
    """Return, by their names for the user, the prices that may not rise in round two."""
    prices = {"不含税单价": calculate_net_price(line.unit_price, tax_rate)}
    if line.bulk is not None and terms.bulk is not None:
        prices["评标价"] = calculate_evaluated_price(
            line.unit_price, tax_rate, line.bulk, terms.bulk
        )
    return prices


def find_second_round_errors(
    item_id: int, first: QuoteContent, second: QuoteContent, terms: QuoteTerms
) -> Iterator[LineError]:
    first_line, second_line = first.lines.get(item_id), second.lines.get(item_id)
    if first_line is None or second_line is None:
        if first_line is not second_line:
            yield "unitPrice", "二次报价的物料须与一次报价一致"
        return
    first_prices = calculate_compared_prices(first_line, first.tax_rate, terms)
    for name, price in calculate_compared_prices(second_line, second.tax_rate, terms).items():
        if price - first_prices[name] > COMPARISON_TOLERANCE:
            yield "unitPrice", f"{name}不能高于一次报价"


def raise_line_errors(errors: Iterable[tuple[ItemTerms, LineError]]) -> None:
    """The paths number the lines from zero, in the order of the project's items."""
    field_errors = {
        f"lines.{item.line_no - 1}.{field}": f"第{item.line_no}行：{message}"
        for item, (field, message) in sorted(errors, key=lambda error: error[0].line_no)
    }
    if field_errors:
        raise InvalidInputError(field_errors, code="invalid_quote")


def check_tax_rate(tax_rate: int, terms: QuoteTerms) -> None:
    if str(tax_rate) not in terms.tax_rate_keys:
        raise InvalidInputError({"taxRate": "请选择有效的税率"})


def check_quote(content: QuoteContent, terms: QuoteTerms) -> None:
    if not content.lines:
        raise InvalidInputError({"lines": "请至少对一项物料报价"}, code="invalid_quote")
    raise_line_errors(
        (item, error)
        for item_id, item in terms.items.items()
        for error in find_line_errors(content.lines.get(item_id), item, terms)
    )
    total = content.gross_total
    if terms.total_ceiling is not None and total > terms.total_ceiling:
        raise InvalidInputError({"lines": "含税总价超过最高限价"}, code="invalid_quote")
    if total >= MAX_TOTAL:
        raise InvalidInputError({"lines": "含税总价过大，请核对单价"}, code="invalid_quote")


def check_second_quote(first: QuoteContent, second: QuoteContent, terms: QuoteTerms) -> None:
    raise_line_errors(
        (item, error)
        for item_id, item in terms.items.items()
        for error in find_second_round_errors(item_id, first, second, terms)
    )
