from datetime import datetime
from enum import StrEnum, auto
from typing import Any

import sqlalchemy as sa
from sqlalchemy.orm import Mapped, mapped_column, relationship

from ferrobid.core.database import CreatedAt, Model, PrimaryKey
from ferrobid.core.search import create_search_column
from ferrobid.modules.accounts.models import User


class ApprovalKind(StrEnum):
    SUPPLIER_JOINT_REVIEW = auto()
    ACCOUNT_RECOVERY = auto()
    PURCHASE_ORDER = auto()
    PROJECT = auto()
    WINDOW_REOPENING = auto()
    SHORT_OPENING = auto()
    AWARD = auto()
    AWARD_REVOCATION = auto()
    FORFEIT = auto()


class ApprovalStatus(StrEnum):
    PENDING = auto()
    APPROVED = auto()
    REJECTED = auto()
    WITHDRAWN = auto()


class ApprovalRequest(Model):
    """One submission and its decision. The requests of a subject form its approval log."""

    __tablename__ = "approval_requests"
    __table_args__ = (
        sa.Index(None, "kind", "subject_id"),
        sa.Index(None, "status", "id"),
        sa.Index(None, "status", "company_code", "kind"),
        sa.Index(None, "decided_at", "id"),
        sa.Index(
            "uq_approval_requests_pending",
            "kind",
            "subject_id",
            unique=True,
            postgresql_where=sa.text("status = 'pending'"),
        ),
        sa.CheckConstraint(
            "status = 'withdrawn' OR decided_by_id <> submitted_by_id", name="no_self_approval"
        ),
    )

    id: Mapped[PrimaryKey]
    kind: Mapped[ApprovalKind]
    subject_id: Mapped[int]
    # None when the subject belongs to the whole group, as a supplier does.
    company_code: Mapped[str | None] = mapped_column(sa.ForeignKey("companies.code"))
    title: Mapped[str]
    search_text: Mapped[str] = create_search_column("title")
    reason: Mapped[str]
    link: Mapped[str]
    # What the owning module needs to carry out the request once it is approved.
    payload: Mapped[dict[str, Any]] = mapped_column(default=dict)
    status: Mapped[ApprovalStatus] = mapped_column(default=ApprovalStatus.PENDING)
    submitted_by_id: Mapped[int] = mapped_column(sa.ForeignKey("users.id"))
    submitted_at: Mapped[CreatedAt]
    decided_by_id: Mapped[int | None] = mapped_column(sa.ForeignKey("users.id"))
    decided_at: Mapped[datetime | None]
    comment: Mapped[str] = mapped_column(default="")

    submitted_by: Mapped[User] = relationship(foreign_keys=[submitted_by_id], lazy="selectin")
    decided_by: Mapped[User | None] = relationship(foreign_keys=[decided_by_id], lazy="selectin")

    @property
    def page_path(self) -> str:
        return f"/approvals/{self.id}"
