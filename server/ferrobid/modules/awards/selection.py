"""Applies a manager's choices to a ranking, and reassigns a revoked quantity."""

from collections.abc import Iterable, Mapping, Sequence
from dataclasses import dataclass

from ferrobid.core.errors import InvalidInputError
from ferrobid.modules.evaluation.allocation import Allocation, Offer, allocate_quantity


@dataclass(frozen=True)
class Share:
    bid_id: int
    quantity: int


@dataclass(frozen=True)
class ItemChoice:
    """Replaces the ranking's allocation of one item. Without shares, it stays unawarded."""

    item_id: int
    shares: Sequence[Share]


@dataclass(frozen=True)
class Demand:
    line_no: int
    quantity: int
    # The most that one bid may get.
    share_limit: int
    is_divisible: bool


def find_share_error(share: Share, offer: Offer | None, demand: Demand) -> str | None:
    if offer is None:
        return "所选供应商没有该物料的有效报价"
    if not demand.is_divisible and share.quantity != demand.quantity:
        return "须整项授予一家供应商"
    if share.quantity > (offer.offered_quantity or demand.quantity):
        return "授予数量超过供应商的可供数量"
    if share.quantity < offer.min_lot_quantity:
        return "授予数量低于供应商的最小起订量"
    if share.quantity > demand.share_limit:
        return "授予数量超过单家份额上限"
    return None


def allocate_choice(
    choice: ItemChoice, offers: Iterable[Offer], demand: Demand
) -> list[Allocation]:
    offers_by_bid_id = {offer.bid_id: offer for offer in offers}
    shares = choice.shares
    errors = [
        find_share_error(share, offers_by_bid_id.get(share.bid_id), demand) for share in shares
    ]
    if len({share.bid_id for share in shares}) < len(shares):
        errors.append("同一供应商只能出现一次")
    if sum(share.quantity for share in shares) > demand.quantity:
        errors.append("授予数量合计超过采购数量")
    if message := next(filter(None, errors), None):
        raise InvalidInputError({"itemChoices": f"第{demand.line_no}项：{message}"})
    return [Allocation(offers_by_bid_id[share.bid_id], share.quantity) for share in shares]


def reallocate_quantity(
    quantity: int, sorted_offers: Iterable[Offer], demand: Demand, held: Mapping[int, int]
) -> list[Allocation]:
    """Allocate a revoked `quantity`. `held` is what each bid already has of the item."""
    remaining_offers = []
    for offer in sorted_offers:
        held_quantity = held.get(offer.bid_id, 0)
        capacity = (
            min(offer.offered_quantity or demand.quantity, demand.share_limit) - held_quantity
        )
        if capacity > 0:
            min_lot = 0 if held_quantity else offer.min_lot_quantity
            remaining_offers.append(
                offer._replace(offered_quantity=capacity, min_lot_quantity=min_lot)
            )
    return allocate_quantity(quantity, remaining_offers, demand.share_limit)


def summarize_allocations(allocations: Iterable[Allocation]) -> set[tuple[int, int, int]]:
    return {(each.offer.item_id, each.offer.bid_id, each.quantity) for each in allocations}
