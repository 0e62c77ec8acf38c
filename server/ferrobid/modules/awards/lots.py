"""Stores allocations as lots, and moves lots through their states."""

from collections import defaultdict
from collections.abc import Iterable, Sequence
from dataclasses import asdict, dataclass
from decimal import Decimal

import sqlalchemy as sa

from ferrobid.core.clock import get_now
from ferrobid.core.database import add_record, db
from ferrobid.core.errors import ConflictError
from ferrobid.core.money import ZERO, round_unit_price
from ferrobid.core.state_machine import check_transition
from ferrobid.modules.awards.models import (
    LOT_TRANSITIONS,
    WON_STATUSES,
    Award,
    AwardLine,
    AwardLot,
    LotStatus,
)
from ferrobid.modules.awards.selection import Demand
from ferrobid.modules.bids.models import Bid
from ferrobid.modules.evaluation.allocation import Allocation, calculate_share_limit
from ferrobid.modules.evaluation.opened_bids import list_opened_bids
from ferrobid.modules.evaluation.ranking import Ranking
from ferrobid.modules.projects.models import Project, ProjectItem
from ferrobid.modules.suppliers.models import SupplierStatus


@dataclass(frozen=True)
class DraftLine:
    item_id: int
    quantity: int
    unit_price: Decimal
    freight_price: Decimal
    net_price: Decimal
    evaluated_price: Decimal
    amount: Decimal
    offer_rank: int


@dataclass(frozen=True)
class DraftLot:
    bid: Bid
    tax_rate: int
    lines: list[DraftLine]

    @property
    def amount(self) -> Decimal:
        return sum((line.amount for line in self.lines), ZERO)


def build_demand(project: Project, item: ProjectItem) -> Demand:
    max_share_percent = project.max_share_percent if project.is_bulk else None
    share_limit = calculate_share_limit(item.quantity, max_share_percent)
    return Demand(item.line_no, item.quantity, share_limit, is_divisible=project.is_bulk)


def build_draft_line(allocation: Allocation, ranking: Ranking) -> DraftLine:
    offer = allocation.offer
    ranked_bid_ids = [ranked.bid_id for ranked in ranking.offers_by_item_id[offer.item_id]]
    return DraftLine(
        item_id=offer.item_id,
        quantity=allocation.quantity,
        unit_price=offer.unit_price,
        freight_price=offer.freight_price,
        net_price=round_unit_price(offer.net_price),
        evaluated_price=round_unit_price(offer.evaluated_price),
        amount=allocation.amount,
        offer_rank=ranked_bid_ids.index(offer.bid_id) + 1,
    )


def build_draft_lots(
    project: Project, allocations: Iterable[Allocation], ranking: Ranking
) -> list[DraftLot]:
    """Group `allocations` by bid, in the order of the full `ranking`."""
    lines_by_bid_id = defaultdict(list)
    for allocation in allocations:
        lines_by_bid_id[allocation.offer.bid_id].append(build_draft_line(allocation, ranking))
    opened_bids = {opened.bid.id: opened for opened in list_opened_bids(project)}
    winners = [opened_bids[bid.bid_id] for bid in ranking.bids if bid.bid_id in lines_by_bid_id]
    return [
        DraftLot(winner.bid, winner.final_quote.tax_rate, lines_by_bid_id[winner.bid.id])
        for winner in winners
    ]


def store_lots(
    award: Award, drafts: Sequence[DraftLot], replaced_lot_id: int | None = None
) -> None:
    material_nos = {item.id: item.material_no for item in award.project.items}
    for draft in drafts:
        lot = add_record(
            AwardLot(
                award=award,
                bid=draft.bid,
                supplier_id=draft.bid.supplier_id,
                amount=draft.amount,
                tax_rate=draft.tax_rate,
                line_count=len(draft.lines),
                replaced_lot_id=replaced_lot_id,
            )
        )
        rows = [
            asdict(line) | {"lot_id": lot.id, "material_no": material_nos[line.item_id]}
            for line in draft.lines
        ]
        db.session.execute(sa.insert(AwardLine), rows)


def check_suppliers_active(bids: Iterable[Bid]) -> None:
    names = [bid.supplier.name for bid in bids if bid.supplier.status is not SupplierStatus.ACTIVE]
    if names:
        message = f"{'、'.join(names)}目前不是合格供应商，不能中标"
        raise ConflictError("supplier_not_active", message)


def change_lot_status(lot: AwardLot, target: LotStatus) -> None:
    check_transition(LOT_TRANSITIONS, lot.status, target)
    lot.status = target
    if target is LotStatus.AWARDED:
        lot.awarded_at = get_now()
    if target in (LotStatus.AWARDED, LotStatus.REVOKED):
        awarded_at = lot.awarded_at if target is LotStatus.AWARDED else None
        db.session.execute(
            sa.update(AwardLine).filter_by(lot_id=lot.id).values(awarded_at=awarded_at)
        )


def load_won_quantities(award: Award) -> dict[int, dict[int, int]]:
    """Return the quantities of the won lots, by item id and bid id."""
    quantities: dict[int, dict[int, int]] = defaultdict(dict)
    for item_id, bid_id, quantity in db.session.execute(
        sa.select(AwardLine.item_id, AwardLot.bid_id, sa.func.sum(AwardLine.quantity))
        .join(AwardLine.lot)
        .where(AwardLot.award_id == award.id, AwardLot.status.in_(WON_STATUSES))
        .group_by(AwardLine.item_id, AwardLot.bid_id)
    ):
        quantities[item_id][bid_id] = int(quantity)
    return quantities
