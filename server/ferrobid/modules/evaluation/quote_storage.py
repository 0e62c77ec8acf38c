"""Decrypts one quote and stores its plaintext."""

import json
from dataclasses import asdict
from decimal import Decimal
from typing import Any, cast

import psycopg

from ferrobid.core.database import add_record, db
from ferrobid.core.database_errors import wrap_driver_errors
from ferrobid.core.money import ZERO, calculate_net_price
from ferrobid.modules.accounts.models import User
from ferrobid.modules.bids.bulk_pricing import BulkTerms, calculate_evaluated_price
from ferrobid.modules.bids.content import QuoteContent, QuoteLine
from ferrobid.modules.bids.models import Bid, Quote
from ferrobid.modules.bids.sealing import unseal_quote
from ferrobid.modules.evaluation.models import OpenedQuote

COPY_LINES = """
    COPY opened_lines (
        opened_quote_id, item_id, unit_price, brand, delivery_days, remark,
        freight_price, offered_quantity, min_lot_quantity, origin, quality_values, evaluated_price
    ) FROM STDIN
"""
BULK_COLUMN_COUNT = 6


def calculate_net_total(content: QuoteContent, gross_total: Decimal, terms: BulkTerms) -> Decimal:
    """Freight has a tax rate of its own. The result is not rounded."""
    offers = [line.bulk for line in content.lines.values() if line.bulk]
    freight_total = sum((offer.freight * offer.offered_quantity for offer in offers), ZERO)
    net_freight_total = calculate_net_price(freight_total, terms.freight_tax_rate)
    goods_total = gross_total - freight_total
    return calculate_net_price(goods_total, content.tax_rate) + net_freight_total


def build_bulk_values(line: QuoteLine, tax_rate: int, terms: BulkTerms) -> tuple[object, ...]:
    offer = line.bulk
    if offer is None:
        return (None,) * BULK_COLUMN_COUNT
    return (
        offer.freight,
        offer.offered_quantity,
        offer.minimum_lot,
        offer.origin,
        json.dumps(offer.quality_values, default=str),
        calculate_evaluated_price(line.unit_price, tax_rate, offer, terms),
    )


def copy_lines(opened_quote_id: int, content: QuoteContent, terms: BulkTerms) -> None:
    """Insert with COPY, which is several times faster than INSERT for thousands of lines."""
    connection = cast(psycopg.Connection[Any], db.session.connection().connection.driver_connection)
    with wrap_driver_errors(), connection.cursor() as cursor, cursor.copy(COPY_LINES) as copy:
        for item_id, line in content.lines.items():
            values = (line.unit_price, line.brand, line.delivery_days, line.remark)
            bulk_values = build_bulk_values(line, content.tax_rate, terms)
            copy.write_row((opened_quote_id, item_id, *values, *bulk_values))


def open_quote(bid: Bid, quote: Quote, terms: BulkTerms, actor: User) -> dict[int, Decimal]:
    """Verify and store `quote`, and return its tax-inclusive unit prices by item id."""
    content = unseal_quote(quote)
    db.session.expire(quote, ["ciphertext"])
    gross_total = content.gross_total
    opened_quote = add_record(
        OpenedQuote(
            project_id=bid.project_id,
            bid=bid,
            round_no=quote.round_no,
            opened_by=actor,
            quote_version=quote.version,
            submitted_at=quote.submitted_at,
            digest=quote.digest,
            tax_rate=content.tax_rate,
            payment_terms=content.payment_terms,
            gross_total=gross_total,
            net_total=calculate_net_total(content, gross_total, terms),
            line_count=len(content.lines),
            attachments=[asdict(file) | {"id": str(file.id)} for file in content.attachments],
        )
    )
    copy_lines(opened_quote.id, content, terms)
    return {item_id: line.unit_price for item_id, line in content.lines.items()}
