from datetime import date, datetime, timedelta
from enum import StrEnum, auto
from uuid import UUID, uuid4

import sqlalchemy as sa
from sqlalchemy.orm import Mapped, mapped_column, relationship

from ferrobid.core.clock import get_now
from ferrobid.core.database import Amount, CreatedAt, Model, PrimaryKey
from ferrobid.core.money import ZERO
from ferrobid.core.search import create_search_column
from ferrobid.integrations.payments import PaymentStatus
from ferrobid.modules.bids.models import Bid
from ferrobid.modules.ledger.models import AccountCompanyCode, DepositAccount, Hold, LedgerEntry
from ferrobid.modules.projects.models import Project

# 招标投标法实施条例, article 57.
REFUND_PERIOD = timedelta(days=5)


class ChargeKind(StrEnum):
    FEE = auto()
    DEPOSIT = auto()


class PaymentMethod(StrEnum):
    BALANCE = auto()
    QR_CODE = auto()


class PaymentOutcome(StrEnum):
    """What became of the money. Unless it is applied to the charge, it stays available."""

    APPLIED = auto()
    LATE = auto()
    DUPLICATE = auto()
    INSUFFICIENT = auto()


class Payment(Model):
    """One attempt to pay a bid's fee or deposit. The bid's lock covers it."""

    __tablename__ = "payments"
    __table_args__ = (
        sa.UniqueConstraint("bid_id", "idempotency_key"),
        sa.Index(
            "ix_payments_pending", "queried_at", postgresql_where=sa.text("status = 'pending'")
        ),
        sa.CheckConstraint("amount > 0 AND received_amount >= 0", name="amounts"),
        sa.CheckConstraint("(status = 'paid') = (outcome IS NOT NULL)", name="outcome"),
    )

    id: Mapped[PrimaryKey]
    payment_no: Mapped[str] = mapped_column(unique=True, default=lambda: uuid4().hex)
    bid_id: Mapped[int] = mapped_column(sa.ForeignKey("bids.id"))
    company_code: Mapped[str] = mapped_column(sa.ForeignKey("companies.code"))
    idempotency_key: Mapped[UUID]
    kind: Mapped[ChargeKind]
    method: Mapped[PaymentMethod]
    amount: Mapped[Amount]
    status: Mapped[PaymentStatus]
    outcome: Mapped[PaymentOutcome | None]
    created_at: Mapped[CreatedAt]

    # For a QR payment. The content and the link are missing until the gateway has answered.
    qr_content: Mapped[str | None]
    payment_url: Mapped[str | None]
    expires_at: Mapped[datetime | None]
    queried_at: Mapped[CreatedAt]
    received_amount: Mapped[Amount] = mapped_column(default=ZERO)
    transaction_no: Mapped[str | None] = mapped_column(unique=True)

    bid: Mapped[Bid] = relationship()

    @property
    def is_past_expiry(self) -> bool:
        return self.expires_at is not None and self.expires_at <= get_now()


class FeeStatus(StrEnum):
    INVOICE_DUE = auto()
    INVOICED = auto()
    RETURNED = auto()
    CREDIT_NOTE_DUE = auto()
    CREDITED = auto()


class Fee(Model):
    """A paid document fee and its e-invoice. The account's lock covers it."""

    __tablename__ = "fees"
    __table_args__ = (
        sa.UniqueConstraint("project_id", "account_id"),
        sa.Index(None, "company_code", "status"),
    )

    id: Mapped[PrimaryKey]
    project_id: Mapped[int] = mapped_column(sa.ForeignKey("projects.id"))
    account_id: Mapped[int] = mapped_column(sa.ForeignKey("deposit_accounts.id"), index=True)
    company_code: Mapped[AccountCompanyCode]
    amount: Mapped[Amount]
    status: Mapped[FeeStatus] = mapped_column(default=FeeStatus.INVOICE_DUE)
    invoice_url: Mapped[str | None]
    credit_note_url: Mapped[str | None]
    created_at: Mapped[CreatedAt]

    project: Mapped[Project] = relationship()
    account: Mapped[DepositAccount] = relationship()


class TransferStatus(StrEnum):
    UNMATCHED = auto()
    CREDITED = auto()
    # Real, but not a supplier's top-up. Its reference stays taken, so an import skips it.
    IGNORED = auto()
    # Recorded by mistake. Its reference can be recorded again.
    VOIDED = auto()


class BankTransfer(Model):
    """Money that arrived on a company's payee account."""

    __tablename__ = "bank_transfers"
    __table_args__ = (
        sa.Index(
            "uq_bank_transfers_reference",
            "reference",
            unique=True,
            postgresql_where=sa.text("status <> 'voided'"),
        ),
        sa.Index(None, "status", "company_code"),
        sa.CheckConstraint("amount > 0", name="amount"),
        sa.CheckConstraint("(status = 'credited') = (entry_id IS NOT NULL)", name="entry"),
    )

    id: Mapped[PrimaryKey]
    company_code: Mapped[str] = mapped_column(sa.ForeignKey("companies.code"))
    reference: Mapped[str]
    received_on: Mapped[date]
    payer_name: Mapped[str]
    payer_account_no: Mapped[str]
    amount: Mapped[Amount]
    status: Mapped[TransferStatus] = mapped_column(default=TransferStatus.UNMATCHED)
    note: Mapped[str] = mapped_column(default="")
    entry_id: Mapped[int | None] = mapped_column(sa.ForeignKey("ledger_entries.id"), unique=True)
    created_at: Mapped[CreatedAt]
    search_text: Mapped[str] = create_search_column("reference", "payer_name", "payer_account_no")

    entry: Mapped[LedgerEntry | None] = relationship()


class RefundStatus(StrEnum):
    PENDING = auto()
    PAID = auto()
    REJECTED = auto()
    REVERSED = auto()


class RefundRequest(Model):
    """A supplier's request to pay out available money. The account's lock covers it."""

    __tablename__ = "refund_requests"
    __table_args__ = (
        sa.Index(None, "status", "company_code"),
        sa.Index("ix_refund_requests_queue", "queue_position", sa.text("id DESC")),
        sa.CheckConstraint("interest_amount >= 0", name="interest_amount"),
    )

    id: Mapped[PrimaryKey]
    hold_id: Mapped[int] = mapped_column(sa.ForeignKey("holds.id"), unique=True)
    company_code: Mapped[AccountCompanyCode]
    idempotency_key: Mapped[UUID] = mapped_column(unique=True)
    status: Mapped[RefundStatus] = mapped_column(default=RefundStatus.PENDING)
    payee_name: Mapped[str]
    payee_account_no: Mapped[str]
    payee_branch_name: Mapped[str] = mapped_column(default="")
    payee_interbank_no: Mapped[str] = mapped_column(default="")
    reference: Mapped[str] = mapped_column(default="")
    # Paid on top of the amount, outside the account's equation.
    interest_amount: Mapped[Amount] = mapped_column(default=ZERO)
    note: Mapped[str] = mapped_column(default="")
    entry_id: Mapped[int | None] = mapped_column(sa.ForeignKey("ledger_entries.id"), unique=True)
    created_at: Mapped[CreatedAt]
    # Sorts the pending requests, oldest first, before the others.
    queue_position: Mapped[int | None] = mapped_column(
        sa.Computed("CASE WHEN status = 'pending' THEN id END", persisted=True), deferred=True
    )

    hold: Mapped[Hold] = relationship()
    entry: Mapped[LedgerEntry | None] = relationship()

    @property
    def refund_no(self) -> str:
        return f"TK{self.id:08d}"

    @property
    def is_overdue(self) -> bool:
        return self.status is RefundStatus.PENDING and get_now() > self.created_at + REFUND_PERIOD
