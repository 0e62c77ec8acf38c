from datetime import date, datetime
from enum import StrEnum, auto

import sqlalchemy as sa
from sqlalchemy.dialects.postgresql import ARRAY
from sqlalchemy.orm import Mapped, mapped_column, relationship

from ferrobid.core.database import Amount, CreatedAt, Model, PrimaryKey, UnitPrice
from ferrobid.modules.accounts.models import User
from ferrobid.modules.bids.models import Bid
from ferrobid.modules.projects.models import Project, ProjectItem


class Award(Model):
    """A proposal and what became of it. The project's status tells how far it has got."""

    __tablename__ = "awards"
    __table_args__ = (
        sa.Index(
            "uq_awards_in_force", "project_id", unique=True, postgresql_where=sa.text("is_in_force")
        ),
    )

    id: Mapped[PrimaryKey]
    project_id: Mapped[int] = mapped_column(sa.ForeignKey("projects.id"))
    # False once the proposal is rejected or withdrawn, or its project has ended early.
    is_in_force: Mapped[bool] = mapped_column(default=True)
    departs_from_ranking: Mapped[bool]
    reason: Mapped[str]
    excluded_bid_ids: Mapped[list[int]] = mapped_column(ARRAY(sa.BigInteger))
    bidder_count: Mapped[int]
    # Whether every item has its whole quantity. Only then is the estimate comparable.
    covers_all_items: Mapped[bool]
    created_at: Mapped[CreatedAt]
    notice_ends_at: Mapped[datetime | None]
    awarded_at: Mapped[datetime | None] = mapped_column(index=True)

    project: Mapped[Project] = relationship()
    candidates: Mapped[list["Candidate"]] = relationship(order_by="Candidate.rank")
    lots: Mapped[list["AwardLot"]] = relationship(back_populates="award", order_by="AwardLot.id")

    def list_lots(self, *statuses: "LotStatus") -> list["AwardLot"]:
        return [lot for lot in self.lots if lot.status in statuses]


class Candidate(Model):
    """A bid that the candidate notice lists."""

    __tablename__ = "award_candidates"

    award_id: Mapped[int] = mapped_column(sa.ForeignKey("awards.id"), primary_key=True)
    rank: Mapped[int] = mapped_column(primary_key=True)
    bid_id: Mapped[int] = mapped_column(sa.ForeignKey("bids.id"))
    # What it would be awarded. A runner-up has an amount only in a tender awarded as a whole.
    amount: Mapped[Amount | None]

    bid: Mapped[Bid] = relationship()


class LotStatus(StrEnum):
    PROPOSED = auto()
    AWARDED = auto()
    CONTRACTED = auto()
    REVOKED = auto()
    DISCARDED = auto()


LOT_TRANSITIONS = {
    LotStatus.PROPOSED: {LotStatus.AWARDED, LotStatus.DISCARDED},
    LotStatus.AWARDED: {LotStatus.CONTRACTED, LotStatus.REVOKED},
}
WON_STATUSES = (LotStatus.AWARDED, LotStatus.CONTRACTED)


class AwardLot(Model):
    """What one decision gives one bid. It has one award letter and one contract."""

    __tablename__ = "award_lots"
    __table_args__ = (
        sa.CheckConstraint("(status = 'contracted') = (contract_no IS NOT NULL)", name="contract"),
    )

    id: Mapped[PrimaryKey]
    award_id: Mapped[int] = mapped_column(sa.ForeignKey("awards.id"), index=True)
    bid_id: Mapped[int] = mapped_column(sa.ForeignKey("bids.id"), index=True)
    # A copy of the bid's supplier. The spending report sums by it without reading the bids.
    supplier_id: Mapped[int] = mapped_column(sa.ForeignKey("suppliers.id"))
    status: Mapped[LotStatus] = mapped_column(default=LotStatus.PROPOSED)
    # Tax-inclusive, with freight.
    amount: Mapped[Amount]
    tax_rate: Mapped[int]
    line_count: Mapped[int]
    # The revoked lot whose lines this one takes over.
    replaced_lot_id: Mapped[int | None] = mapped_column(sa.ForeignKey("award_lots.id"))
    awarded_at: Mapped[datetime | None] = mapped_column(index=True)
    revocation_reason: Mapped[str] = mapped_column(default="")
    contract_no: Mapped[str | None]
    contract_signed_on: Mapped[date | None]

    award: Mapped[Award] = relationship(back_populates="lots")
    bid: Mapped[Bid] = relationship()
    lines: Mapped[list["AwardLine"]] = relationship(back_populates="lot")


class AwardLine(Model):
    __tablename__ = "award_lines"
    __table_args__ = (
        sa.CheckConstraint("quantity > 0 AND unit_price > 0", name="positive"),
        sa.Index(None, "material_no", "awarded_at"),
    )

    lot_id: Mapped[int] = mapped_column(sa.ForeignKey("award_lots.id"), primary_key=True)
    item_id: Mapped[int] = mapped_column(sa.ForeignKey("project_items.id"), primary_key=True)
    quantity: Mapped[int]
    unit_price: Mapped[UnitPrice]
    freight_price: Mapped[UnitPrice]
    net_price: Mapped[UnitPrice]
    evaluated_price: Mapped[UnitPrice]
    amount: Mapped[Amount]
    # The offer's position among the item's eligible offers, from 1.
    offer_rank: Mapped[int]
    # Both are copies for the price history. `awarded_at` is set only while the lot is won.
    material_no: Mapped[str]
    awarded_at: Mapped[datetime | None]

    lot: Mapped[AwardLot] = relationship(back_populates="lines")
    item: Mapped[ProjectItem] = relationship()


class Objection(Model):
    __tablename__ = "objections"

    id: Mapped[PrimaryKey]
    project_id: Mapped[int] = mapped_column(sa.ForeignKey("projects.id"), index=True)
    bid_id: Mapped[int] = mapped_column(sa.ForeignKey("bids.id"))
    content: Mapped[str]
    created_at: Mapped[CreatedAt]
    answer: Mapped[str] = mapped_column(default="")
    is_upheld: Mapped[bool] = mapped_column(default=False)
    answered_by_id: Mapped[int | None] = mapped_column(sa.ForeignKey("users.id"))
    answered_at: Mapped[datetime | None]

    bid: Mapped[Bid] = relationship()
    answered_by: Mapped[User | None] = relationship()
