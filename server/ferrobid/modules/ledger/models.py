from datetime import datetime
from decimal import Decimal
from enum import StrEnum, auto
from typing import Annotated

import sqlalchemy as sa
from sqlalchemy.orm import Mapped, mapped_column, relationship

from ferrobid.core.database import Amount, CreatedAt, Model, PrimaryKey
from ferrobid.core.money import ZERO
from ferrobid.modules.ledger.movements import REVERSAL_KINDS, EntryKind, Term, sum_term_changes
from ferrobid.modules.projects.models import Project
from ferrobid.modules.suppliers.models import Supplier

# A copy of the account's company, which never changes. Finance's lists count by it without a join.
AccountCompanyCode = Annotated[str, mapped_column(sa.ForeignKey("companies.code"))]


class DepositAccount(Model):
    """A supplier's money at one company. Only `apply_posting` changes its amounts."""

    __tablename__ = "deposit_accounts"
    __table_args__ = (
        sa.UniqueConstraint("supplier_id", "company_code"),
        sa.CheckConstraint(
            "paid_amount = available_amount + frozen_amount + refunded_amount + fee_amount"
            " + forfeited_amount",
            name="equation",
        ),
        sa.CheckConstraint(
            "least(available_amount, frozen_amount, refunded_amount, fee_amount,"
            " forfeited_amount) >= 0",
            name="terms",
        ),
    )

    id: Mapped[PrimaryKey]
    supplier_id: Mapped[int] = mapped_column(sa.ForeignKey("suppliers.id"))
    company_code: Mapped[str] = mapped_column(sa.ForeignKey("companies.code"))
    paid_amount: Mapped[Amount] = mapped_column(default=ZERO)
    available_amount: Mapped[Amount] = mapped_column(default=ZERO)
    frozen_amount: Mapped[Amount] = mapped_column(default=ZERO)
    refunded_amount: Mapped[Amount] = mapped_column(default=ZERO)
    fee_amount: Mapped[Amount] = mapped_column(default=ZERO)
    forfeited_amount: Mapped[Amount] = mapped_column(default=ZERO)

    supplier: Mapped[Supplier] = relationship()


class HoldStatus(StrEnum):
    OPEN = auto()
    RELEASED = auto()
    FORFEITED = auto()
    PAID_OUT = auto()


class Hold(Model):
    """Frozen money: a deposit for `project`, or a refund request when it has no project."""

    __tablename__ = "holds"
    __table_args__ = (
        sa.Index(
            "uq_holds_open_deposit",
            "account_id",
            "project_id",
            unique=True,
            postgresql_where=sa.text("status = 'open'"),
        ),
        sa.Index(None, "project_id", "status"),
        sa.Index(None, "status", "project_company_code", "project_id"),
        sa.CheckConstraint("(project_id IS NULL) = (project_company_code IS NULL)", name="project"),
        sa.CheckConstraint("amount > 0", name="amount"),
        sa.CheckConstraint("(status = 'open') = (ended_at IS NULL)", name="ended_at"),
    )

    id: Mapped[PrimaryKey]
    account_id: Mapped[int] = mapped_column(sa.ForeignKey("deposit_accounts.id"), index=True)
    project_id: Mapped[int | None] = mapped_column(sa.ForeignKey("projects.id"))
    # A copy of the published project's company. Finance's list counts by it without a join.
    project_company_code: Mapped[str | None] = mapped_column(sa.ForeignKey("companies.code"))
    amount: Mapped[Amount]
    status: Mapped[HoldStatus] = mapped_column(default=HoldStatus.OPEN)
    # While a forfeit awaits its approver, a release waits for the decision.
    is_forfeit_pending: Mapped[bool] = mapped_column(default=False)
    is_release_deferred: Mapped[bool] = mapped_column(default=False)
    created_at: Mapped[CreatedAt]
    ended_at: Mapped[datetime | None]

    account: Mapped[DepositAccount] = relationship()
    project: Mapped[Project | None] = relationship()


class LedgerEntry(Model):
    """One change of an account. A trigger refuses updates and deletes."""

    __tablename__ = "ledger_entries"
    __table_args__ = (
        sa.Index(None, "account_id", "id"),
        sa.Index(None, "company_code", "kind"),
        sa.CheckConstraint("amount > 0", name="amount"),
    )

    id: Mapped[PrimaryKey]
    account_id: Mapped[int] = mapped_column(sa.ForeignKey("deposit_accounts.id"))
    company_code: Mapped[AccountCompanyCode]
    kind: Mapped[EntryKind]
    amount: Mapped[Amount]
    # The account's amounts after this entry.
    available_amount: Mapped[Amount]
    frozen_amount: Mapped[Amount]
    project_id: Mapped[int | None] = mapped_column(sa.ForeignKey("projects.id"), index=True)
    # The bank's or the gateway's number for the transaction.
    reference: Mapped[str] = mapped_column(default="")
    payer_name: Mapped[str] = mapped_column(default="")
    payer_account_no: Mapped[str] = mapped_column(default="")
    note: Mapped[str] = mapped_column(default="")
    reversed_entry_id: Mapped[int | None] = mapped_column(
        sa.ForeignKey("ledger_entries.id"), unique=True
    )
    created_at: Mapped[CreatedAt] = mapped_column(index=True)

    account: Mapped[DepositAccount] = relationship()
    project: Mapped[Project | None] = relationship()
    reversal: Mapped["LedgerEntry | None"] = relationship(viewonly=True)

    @property
    def available_change(self) -> Decimal:
        return sum_term_changes([(self.kind, self.amount)])[Term.AVAILABLE]

    @property
    def is_reversed(self) -> bool:
        return self.reversal is not None

    @property
    def is_reversible(self) -> bool:
        return self.kind in REVERSAL_KINDS and not self.is_reversed
