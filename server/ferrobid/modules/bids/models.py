import uuid
from datetime import datetime
from enum import StrEnum, auto
from typing import TYPE_CHECKING, Any

import sqlalchemy as sa
from sqlalchemy.orm import Mapped, mapped_column, relationship

from ferrobid.core.database import CreatedAt, Model, PrimaryKey
from ferrobid.modules.projects.models import Project
from ferrobid.modules.suppliers.models import BIDDING_STATUSES, Supplier

DEFAULT_TAX_RATE = 13


class BidStatus(StrEnum):
    INVITED = auto()
    JOINED = auto()
    LEFT = auto()


class NoQuoteReason(StrEnum):
    CANNOT_SUPPLY = "1"
    UNWILLING_TO_PAY = "2"
    LOGISTICS_COST = "3"
    OTHER = "4"


class QuoteStatus(StrEnum):
    CURRENT = auto()
    REPLACED = auto()
    WITHDRAWN = auto()
    # Its bid was not valid when the round was opened, so it stays sealed.
    EXCLUDED = auto()


class QuoteState(StrEnum):
    """What a bid has on record for round one."""

    NOT_QUOTED = auto()
    DECLINED = auto()
    SUBMITTED = auto()
    OUTDATED = auto()


def join_current_quote(round_no: int) -> str:
    return (
        f"and_(Quote.bid_id == Bid.id, Quote.round_no == {round_no}, "
        f"Quote.status == literal_column(\"'{QuoteStatus.CURRENT}'\"))"
    )


class BidRules:
    """What follows from the stored values of a `Bid`, or of a `ListedBid`."""

    if TYPE_CHECKING:
        # Mapped attributes in one subclass, and dataclass fields in the other.
        status: Any
        is_fee_paid: Any
        is_deposit_paid: Any
        no_quote_reason: Any
        project: Any
        supplier: Any
        first_quote: Any
        second_quote: Any

    @property
    def is_fee_due(self) -> bool:
        return self.project.document_fee > 0 and not self.is_fee_paid

    @property
    def is_deposit_due(self) -> bool:
        return self.project.deposit_amount > 0 and not self.is_deposit_paid

    @property
    def quote_state(self) -> QuoteState:
        if self.first_quote is None:
            return QuoteState.DECLINED if self.no_quote_reason else QuoteState.NOT_QUOTED
        is_outdated = self.first_quote.project_revision != self.project.revision
        return QuoteState.OUTDATED if is_outdated else QuoteState.SUBMITTED

    @property
    def has_first_quote(self) -> bool:
        return self.quote_state is QuoteState.SUBMITTED

    @property
    def has_second_quote(self) -> bool:
        return self.second_quote is not None

    @property
    def is_valid(self) -> bool:
        return (
            self.status is BidStatus.JOINED
            and self.has_first_quote
            and not (self.is_fee_due or self.is_deposit_due)
            and self.supplier.status in BIDDING_STATUSES
        )


class Bid(BidRules, Model):
    """One supplier's participation in one project."""

    __tablename__ = "bids"
    __table_args__ = (
        sa.UniqueConstraint("project_id", "supplier_id"),
        sa.Index(None, "supplier_id", "id"),
    )

    id: Mapped[PrimaryKey]
    project_id: Mapped[int] = mapped_column(sa.ForeignKey("projects.id"))
    supplier_id: Mapped[int] = mapped_column(sa.ForeignKey("suppliers.id"))
    status: Mapped[BidStatus]
    commitment_accepted_at: Mapped[datetime | None]
    # Both stay false when the project charges nothing.
    is_fee_paid: Mapped[bool] = mapped_column(default=False)
    is_deposit_paid: Mapped[bool] = mapped_column(default=False)
    no_quote_reason: Mapped[NoQuoteReason | None]
    no_quote_reason_text: Mapped[str] = mapped_column(default="")
    # The rate of the quote that counts, or the one that the next quote starts from.
    tax_rate: Mapped[int] = mapped_column(default=DEFAULT_TAX_RATE)
    # Set when round two is scheduled, on the valid bids of round one.
    is_in_second_round: Mapped[bool] = mapped_column(default=False)
    # The deadline that the last reminder named, so that an extended one is announced again.
    reminded_deadline: Mapped[datetime | None]
    created_at: Mapped[CreatedAt]

    project: Mapped[Project] = relationship()
    supplier: Mapped[Supplier] = relationship()
    first_quote: Mapped["Quote | None"] = relationship(
        primaryjoin=join_current_quote(1), viewonly=True
    )
    second_quote: Mapped["Quote | None"] = relationship(
        primaryjoin=join_current_quote(2), viewonly=True
    )

    @property
    def page_path(self) -> str:
        return f"/supplier/bids/{self.id}"

    def get_current_quote(self, round_no: int) -> "Quote | None":
        return self.first_quote if round_no == 1 else self.second_quote


class SealedRecord(Model):
    """A row whose content is encrypted by `sealing.seal_record`."""

    __abstract__ = True

    key_id: Mapped[str]
    ciphertext: Mapped[bytes] = mapped_column(deferred=True)

    @property
    def associated_data(self) -> str:
        """Binds the ciphertext to this row, so that it decrypts in no other."""
        raise NotImplementedError


class Quote(SealedRecord):
    """One submitted version of a bid's prices. The row is also its receipt."""

    __tablename__ = "quotes"
    __table_args__ = (
        sa.UniqueConstraint("bid_id", "round_no", "version"),
        sa.UniqueConstraint("bid_id", "idempotency_key"),
        sa.Index(
            "uq_quotes_current",
            "bid_id",
            "round_no",
            unique=True,
            postgresql_where=sa.text("status = 'current'"),
        ),
        sa.CheckConstraint("(status = 'current') = (ended_at IS NULL)", name="ended_at"),
    )

    id: Mapped[PrimaryKey]
    bid_id: Mapped[int] = mapped_column(sa.ForeignKey("bids.id"))
    round_no: Mapped[int]
    version: Mapped[int]
    project_revision: Mapped[int]
    status: Mapped[QuoteStatus] = mapped_column(default=QuoteStatus.CURRENT)
    idempotency_key: Mapped[uuid.UUID]
    digest: Mapped[str]
    ip_address: Mapped[str | None]
    submitted_at: Mapped[datetime]
    # When the quote was replaced, withdrawn or excluded.
    ended_at: Mapped[datetime | None]

    @property
    def associated_data(self) -> str:
        return f"quote/{self.bid_id}/{self.round_no}/{self.version}"


class QuoteDraft(SealedRecord):
    __tablename__ = "quote_drafts"

    bid_id: Mapped[int] = mapped_column(sa.ForeignKey("bids.id"), primary_key=True)
    round_no: Mapped[int] = mapped_column(primary_key=True)
    version: Mapped[int]
    project_revision: Mapped[int]
    saved_at: Mapped[datetime]

    @property
    def associated_data(self) -> str:
        return f"draft/{self.bid_id}/{self.round_no}/{self.version}"


class SealedAttachment(SealedRecord):
    """Seals a file's name, digest and data key. The blob with the same id is under that key."""

    __tablename__ = "sealed_attachments"

    id: Mapped[uuid.UUID] = mapped_column(primary_key=True)
    bid_id: Mapped[int] = mapped_column(sa.ForeignKey("bids.id"), index=True)
    created_at: Mapped[CreatedAt]

    @property
    def associated_data(self) -> str:
        return f"attachment/{self.bid_id}/{self.id}"
