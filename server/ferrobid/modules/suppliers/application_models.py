from datetime import datetime
from enum import StrEnum, auto

import sqlalchemy as sa
from sqlalchemy.orm import Mapped, mapped_column, relationship

from ferrobid.core.database import CreatedAt, Model, PrimaryKey, Version
from ferrobid.modules.accounts.models import User
from ferrobid.modules.suppliers.models import Supplier
from ferrobid.modules.suppliers.profile import PROFILE_TABLE_OPTIONS, ProfileType, SupplierProfile


class ApplicationKind(StrEnum):
    ADMISSION = auto()
    CHANGE = auto()


class ApplicationStatus(StrEnum):
    DRAFT = auto()
    SUBMITTED = auto()
    JOINT_REVIEW = auto()
    APPROVED = auto()
    RETURNED = auto()
    REJECTED = auto()


APPLICATION_TRANSITIONS = {
    ApplicationStatus.DRAFT: {ApplicationStatus.SUBMITTED},
    ApplicationStatus.SUBMITTED: {
        ApplicationStatus.JOINT_REVIEW,
        ApplicationStatus.APPROVED,
        ApplicationStatus.RETURNED,
        ApplicationStatus.REJECTED,
    },
    ApplicationStatus.JOINT_REVIEW: {ApplicationStatus.APPROVED, ApplicationStatus.SUBMITTED},
    ApplicationStatus.RETURNED: {ApplicationStatus.SUBMITTED, ApplicationStatus.REJECTED},
}
IN_REVIEW_STATUSES = (ApplicationStatus.SUBMITTED, ApplicationStatus.JOINT_REVIEW)
OPEN_STATUSES = (*IN_REVIEW_STATUSES, ApplicationStatus.RETURNED)


class ApplicationAction(StrEnum):
    SUBMIT = auto()
    APPROVE = auto()
    RETURN = auto()
    REJECT = auto()
    START_JOINT_REVIEW = auto()
    RECALL_JOINT_REVIEW = auto()
    PASS_JOINT_REVIEW = auto()
    FAIL_JOINT_REVIEW = auto()


# The other actions, and their comments, are internal.
ACTIONS_SHOWN_TO_SUPPLIER = (
    ApplicationAction.SUBMIT,
    ApplicationAction.APPROVE,
    ApplicationAction.RETURN,
    ApplicationAction.REJECT,
)


class SupplierDraft(Model):
    """The form as last typed. Only its author reads it."""

    __tablename__ = "supplier_drafts"

    user_id: Mapped[int] = mapped_column(sa.ForeignKey("users.id"), primary_key=True)
    profile: Mapped[SupplierProfile] = mapped_column(ProfileType)
    saved_at: Mapped[datetime]


class ApplicationEvent(Model):
    __tablename__ = "supplier_application_events"

    id: Mapped[PrimaryKey]
    application_id: Mapped[int] = mapped_column(
        sa.ForeignKey("supplier_applications.id"), index=True
    )
    action: Mapped[ApplicationAction]
    comment: Mapped[str]
    actor_id: Mapped[int] = mapped_column(sa.ForeignKey("users.id"))
    created_at: Mapped[CreatedAt]

    actor: Mapped[User] = relationship(lazy="joined", innerjoin=True)


class SupplierApplication(Model):
    __tablename__ = "supplier_applications"
    __table_args__ = (
        sa.Index(None, "status", "id"),
        sa.Index(
            "uq_supplier_applications_open",
            "supplier_id",
            unique=True,
            postgresql_where=sa.text("status NOT IN ('approved', 'rejected')"),
        ),
        PROFILE_TABLE_OPTIONS,
    )

    id: Mapped[PrimaryKey]
    application_no: Mapped[str] = mapped_column(unique=True)
    supplier_id: Mapped[int] = mapped_column(sa.ForeignKey("suppliers.id"), index=True)
    kind: Mapped[ApplicationKind]
    status: Mapped[ApplicationStatus]
    profile: Mapped[SupplierProfile] = mapped_column(ProfileType, deferred=True)
    # The data in force when a change was submitted.
    previous_profile: Mapped[SupplierProfile | None] = mapped_column(ProfileType, deferred=True)
    # The camelCase names of the fields that came from the company registry.
    verified_fields: Mapped[list[str]] = mapped_column(default=list)
    version: Mapped[Version]
    submitted_at: Mapped[datetime]
    # Null while the application is in review, which a descending order puts first.
    history_time: Mapped[datetime | None] = mapped_column(
        sa.Computed(
            "CASE WHEN status NOT IN ('submitted', 'joint_review') THEN submitted_at END",
            persisted=True,
        ),
        deferred=True,
        index=True,
    )

    supplier: Mapped[Supplier] = relationship()
    events: Mapped[list[ApplicationEvent]] = relationship(order_by=ApplicationEvent.id)

    @property
    def has_bank_account_change(self) -> bool:
        previous = self.previous_profile
        return previous is not None and previous.bank_accounts != self.profile.bank_accounts

    @property
    def events_shown_to_supplier(self) -> list[ApplicationEvent]:
        return [event for event in self.events if event.action in ACTIONS_SHOWN_TO_SUPPLIER]
