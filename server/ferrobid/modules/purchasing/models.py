from datetime import date, datetime

import sqlalchemy as sa
from sqlalchemy.orm import Mapped, mapped_column, relationship

from ferrobid.core.database import Amount, CreatedAt, Model, PrimaryKey, Version
from ferrobid.core.search import create_search_column, create_search_index
from ferrobid.modules.accounts.models import User
from ferrobid.modules.approvals.models import ApprovalKind, ApprovalRequest
from ferrobid.modules.approvals.service import list_approval_log
from ferrobid.modules.files.attachments import list_attached_files
from ferrobid.modules.files.models import Attachment, StoredFile
from ferrobid.modules.purchasing.enums import (
    EvaluationMethod,
    LineStatus,
    OrderStatus,
    ProjectCategory,
    PurchaseMethod,
)

MAX_LINE_COUNT = 5000
ATTACHMENT_SLOT = "attachments"


class RequisitionLine(Model):
    __tablename__ = "requisition_lines"
    __table_args__ = (
        create_search_index("requisition_lines"),
        sa.Index(None, "status", "company_code"),
        sa.UniqueConstraint("requisition_no", "item_no"),
        sa.CheckConstraint("quantity > 0", name="quantity"),
    )

    id: Mapped[PrimaryKey]
    requisition_no: Mapped[str]
    item_no: Mapped[int]
    company_code: Mapped[str] = mapped_column(sa.ForeignKey("companies.code"))
    status: Mapped[LineStatus] = mapped_column(default=LineStatus.OPEN)
    material_no: Mapped[str] = mapped_column(default="")
    material_name: Mapped[str]
    specification: Mapped[str] = mapped_column(default="")
    unit: Mapped[str]
    quantity: Mapped[int]
    delivery_date: Mapped[date | None]
    department: Mapped[str] = mapped_column(default="")
    remark: Mapped[str] = mapped_column(default="")
    supply_scope_code: Mapped[str | None] = mapped_column(sa.ForeignKey("supply_scopes.code"))
    planner_id: Mapped[int] = mapped_column(sa.ForeignKey("users.id"))
    search_text: Mapped[str] = create_search_column(
        "requisition_no", "material_no", "material_name", "specification", "department"
    )
    version: Mapped[Version]
    created_at: Mapped[CreatedAt]

    planner: Mapped[User] = relationship()
    live_entry: Mapped["OrderEntry | None"] = relationship(
        primaryjoin="and_(OrderEntry.line_id == RequisitionLine.id,"
        " OrderEntry.returned_at.is_(None))",
        viewonly=True,
    )
    files: Mapped[list[StoredFile]] = relationship(
        secondary=Attachment.__table__,
        primaryjoin="and_(Attachment.owner_type == 'requisition_lines',"
        " foreign(Attachment.owner_id) == RequisitionLine.id)",
        secondaryjoin="foreign(Attachment.file_id) == StoredFile.id",
        order_by=Attachment.id,
        lazy="selectin",
        viewonly=True,
    )


class PurchaseOrder(Model):
    __tablename__ = "purchase_orders"
    __table_args__ = (
        create_search_index("purchase_orders"),
        sa.Index(None, "status", "company_code"),
        sa.CheckConstraint("estimated_amount > 0", name="estimated_amount"),
        sa.CheckConstraint("(status = 'in_project') = (project_no IS NOT NULL)", name="project"),
    )

    id: Mapped[PrimaryKey]
    order_no: Mapped[str] = mapped_column(unique=True)
    title: Mapped[str]
    status: Mapped[OrderStatus] = mapped_column(default=OrderStatus.DRAFT)
    company_code: Mapped[str] = mapped_column(sa.ForeignKey("companies.code"))
    buyer_id: Mapped[int] = mapped_column(sa.ForeignKey("users.id"))
    department: Mapped[str] = mapped_column(default="")
    project_manager_id: Mapped[int] = mapped_column(sa.ForeignKey("users.id"))

    category: Mapped[ProjectCategory]
    purchase_method: Mapped[PurchaseMethod]
    evaluation_method: Mapped[EvaluationMethod]
    opening_method: Mapped[int] = mapped_column(default=1)
    # Keys of the dictionaries buyType and bidType.
    purchase_type: Mapped[str] = mapped_column(default="")
    bid_type: Mapped[str] = mapped_column(default="")
    is_public: Mapped[bool]
    is_urgent: Mapped[bool] = mapped_column(default=False)
    is_weighed: Mapped[bool] = mapped_column(default=False)
    has_site_briefing: Mapped[bool] = mapped_column(default=False)
    estimated_amount: Mapped[Amount]
    quote_valid_days: Mapped[int] = mapped_column(default=30)
    intended_date: Mapped[date | None]
    related_project_no: Mapped[str] = mapped_column(default="")
    explanation: Mapped[str] = mapped_column(default="")

    # The project that was made from this order.
    project_no: Mapped[str | None]
    cancel_reason: Mapped[str] = mapped_column(default="")
    search_text: Mapped[str] = create_search_column("order_no", "title")
    version: Mapped[Version]
    created_at: Mapped[CreatedAt] = mapped_column(index=True)

    buyer: Mapped[User] = relationship(foreign_keys=[buyer_id])
    project_manager: Mapped[User] = relationship(foreign_keys=[project_manager_id])
    entries: Mapped[list["OrderEntry"]] = relationship(
        back_populates="order", cascade="all, delete-orphan", order_by="OrderEntry.line_id"
    )

    @property
    def lines(self) -> list[RequisitionLine]:
        return [entry.line for entry in self.entries]

    @property
    def returned_line_ids(self) -> list[int]:
        return [entry.line_id for entry in self.entries if entry.returned_at]

    @property
    def files(self) -> list[StoredFile]:
        return list_attached_files(self, ATTACHMENT_SLOT)

    @property
    def approval_log(self) -> list[ApprovalRequest]:
        return list_approval_log(self.id, ApprovalKind.PURCHASE_ORDER)


class OrderEntry(Model):
    """A line's membership of an order. It stays as history when the line returns to purchasing."""

    __tablename__ = "purchase_order_entries"
    __table_args__ = (
        sa.Index(
            "uq_purchase_order_entries_live",
            "line_id",
            unique=True,
            postgresql_where=sa.text("returned_at IS NULL"),
        ),
    )

    order_id: Mapped[int] = mapped_column(sa.ForeignKey("purchase_orders.id"), primary_key=True)
    line_id: Mapped[int] = mapped_column(sa.ForeignKey("requisition_lines.id"), primary_key=True)
    returned_at: Mapped[datetime | None]

    order: Mapped[PurchaseOrder] = relationship(back_populates="entries")
    line: Mapped[RequisitionLine] = relationship(lazy="joined", innerjoin=True)
