import uuid
from datetime import date, datetime
from decimal import Decimal

import sqlalchemy as sa
from sqlalchemy.dialects.postgresql import ARRAY
from sqlalchemy.ext.hybrid import hybrid_property
from sqlalchemy.orm import Mapped, mapped_column, relationship

from ferrobid.core.database import Amount, CreatedAt, Model, PrimaryKey, UnitPrice, Version
from ferrobid.core.money import ZERO
from ferrobid.core.search import create_search_index
from ferrobid.modules.accounts.models import User
from ferrobid.modules.projects.enums import PriceScoreMethod, ProjectStatus
from ferrobid.modules.purchasing.enums import EvaluationMethod, ProjectCategory, PurchaseMethod
from ferrobid.modules.purchasing.models import PurchaseOrder
from ferrobid.modules.suppliers.models import Supplier

MAX_ITEM_COUNT = 5000
MAX_BID_COUNT = 200

# Attachment slots. Bidders can download the published ones; the source file is internal.
DOCUMENT_SLOT = "documents"
DRAWING_SLOT = "drawings"
SOURCE_FILE_SLOT = "source_files"
PUBLISHED_SLOTS = (DOCUMENT_SLOT, DRAWING_SLOT)


class Project(Model):
    __tablename__ = "projects"
    __table_args__ = (
        create_search_index("projects"),
        sa.Index(
            "ix_projects_announcements",
            "published_at",
            "id",
            postgresql_include=["category", "base_code", "status"],
            postgresql_where=sa.text("is_public AND published_at IS NOT NULL"),
        ),
        # Its repeated keys are stored once, so that a count reads a few pages.
        sa.Index(
            "ix_projects_announcement_counts",
            "category",
            "base_code",
            postgresql_where=sa.text("is_public AND published_at IS NOT NULL"),
        ),
        # Covers the filters of the staff list, so that its counts read no table row.
        sa.Index(
            "ix_projects_list_filters",
            "status",
            "company_code",
            "purchase_method",
            "category",
            "project_manager_id",
            "buyer_id",
        ),
        # Covers the joins that only limit another list to companies or to opened projects.
        sa.Index(None, "id", "company_code", "opened_at"),
        sa.Index("ix_projects_unopened", "id", postgresql_where=sa.text("opened_at IS NULL")),
        sa.CheckConstraint("document_fee >= 0 AND deposit_amount >= 0", name="charges"),
        sa.CheckConstraint("opening_method IN (1, 2)", name="opening_method"),
    )

    id: Mapped[PrimaryKey]
    project_no: Mapped[str] = mapped_column(unique=True)
    title: Mapped[str]
    status: Mapped[ProjectStatus] = mapped_column(default=ProjectStatus.DRAFT)
    company_code: Mapped[str] = mapped_column(sa.ForeignKey("companies.code"))
    base_code: Mapped[str] = mapped_column(sa.ForeignKey("bases.code"))
    category: Mapped[ProjectCategory]
    purchase_method: Mapped[PurchaseMethod]
    is_public: Mapped[bool]
    is_statutory: Mapped[bool] = mapped_column(default=False)
    # The number of quote rounds that the project may have.
    opening_method: Mapped[int] = mapped_column(default=1)
    supply_scope_codes: Mapped[list[str]] = mapped_column(ARRAY(sa.Text), default=list)

    buyer_id: Mapped[int] = mapped_column(sa.ForeignKey("users.id"), index=True)
    buyer_phone: Mapped[str] = mapped_column(default="")
    project_manager_id: Mapped[int] = mapped_column(sa.ForeignKey("users.id"), index=True)
    project_manager_phone: Mapped[str] = mapped_column(default="")

    # Published terms, as plain text.
    description: Mapped[str] = mapped_column(default="")
    qualification_requirements: Mapped[str] = mapped_column(default="")
    delivery_address: Mapped[str] = mapped_column(default="")
    payment_terms: Mapped[str] = mapped_column(default="")
    quote_valid_days: Mapped[int] = mapped_column(default=30)
    candidate_notice_days: Mapped[int] = mapped_column(default=0)

    # Tax-inclusive, and never shown to suppliers.
    estimated_amount: Mapped[Amount]
    total_ceiling: Mapped[Amount | None]
    # The tax-inclusive total of the award, for the portal's statistics.
    awarded_amount: Mapped[Amount | None]
    document_fee: Mapped[Amount] = mapped_column(default=ZERO)
    deposit_amount: Mapped[Amount] = mapped_column(default=ZERO)

    evaluation_method: Mapped[EvaluationMethod]
    # For `weighted_score`.
    price_weight: Mapped[int | None]
    price_score_method: Mapped[PriceScoreMethod | None]
    penalty_factor_above: Mapped[Decimal | None]
    penalty_factor_below: Mapped[Decimal | None]
    # For `bulk`; both are percentages.
    freight_tax_rate: Mapped[int | None]
    max_share_percent: Mapped[int | None]

    # Incremented when an amendment changes items or terms, which outdates earlier quotes.
    revision: Mapped[int] = mapped_column(default=1)
    search_text: Mapped[str] = mapped_column(default="", deferred=True)
    version: Mapped[Version]
    created_at: Mapped[CreatedAt]
    published_at: Mapped[datetime | None]
    # The first opening. Until then the bidders are secret.
    opened_at: Mapped[datetime | None]
    ended_at: Mapped[datetime | None]
    end_reason: Mapped[str] = mapped_column(default="")
    purchase_order_id: Mapped[int | None] = mapped_column(sa.ForeignKey("purchase_orders.id"))
    # The failed project that this one restarts.
    restarted_from_id: Mapped[int | None] = mapped_column(sa.ForeignKey("projects.id"), unique=True)

    purchase_order: Mapped[PurchaseOrder | None] = relationship()
    buyer: Mapped[User] = relationship(foreign_keys=[buyer_id])
    project_manager: Mapped[User] = relationship(foreign_keys=[project_manager_id])
    items: Mapped[list["ProjectItem"]] = relationship(
        cascade="all, delete-orphan", order_by="ProjectItem.line_no"
    )
    # Round one exists from the draft on.
    rounds: Mapped[list["QuoteRound"]] = relationship(
        cascade="all, delete-orphan", order_by="QuoteRound.round_no"
    )
    criteria: Mapped[list["ScoringCriterion"]] = relationship(
        cascade="all, delete-orphan", order_by="ScoringCriterion.id"
    )
    quality_indexes: Mapped[list["QualityIndex"]] = relationship(
        cascade="all, delete-orphan", order_by="QualityIndex.id"
    )
    invitations: Mapped[list["Invitation"]] = relationship(
        cascade="all, delete-orphan", order_by="Invitation.supplier_id"
    )

    @property
    def page_path(self) -> str:
        """The project's page for staff in the web app."""
        return f"/bidding/projects/{self.id}"

    @property
    def buyer_name(self) -> str:
        return self.buyer.name

    @property
    def project_manager_name(self) -> str:
        return self.project_manager.name

    @property
    def current_round(self) -> "QuoteRound":
        return self.rounds[-1]

    @hybrid_property
    def is_bulk(self) -> bool:
        return self.evaluation_method == EvaluationMethod.BULK


class ProjectItem(Model):
    """An item keeps its id through amendments, because quotes refer to it."""

    __tablename__ = "project_items"
    __table_args__ = (
        sa.Index(None, "project_id", "line_no"),
        sa.CheckConstraint("quantity > 0", name="quantity"),
    )

    id: Mapped[PrimaryKey]
    project_id: Mapped[int] = mapped_column(sa.ForeignKey("projects.id"))
    line_no: Mapped[int]
    material_no: Mapped[str] = mapped_column(default="", index=True)
    material_name: Mapped[str]
    specification: Mapped[str] = mapped_column(default="")
    unit: Mapped[str]
    quantity: Mapped[int]
    delivery_date: Mapped[date | None]
    department: Mapped[str] = mapped_column(default="")
    remark: Mapped[str] = mapped_column(default="")
    ceiling_price: Mapped[UnitPrice | None]
    requisition_line_id: Mapped[int | None] = mapped_column(sa.ForeignKey("requisition_lines.id"))
    # One of the files in the project's drawing slot.
    drawing_file_id: Mapped[uuid.UUID | None] = mapped_column(sa.ForeignKey("stored_files.id"))
    # The project revision at which this item was added or last changed.
    revision: Mapped[int] = mapped_column(default=1)


class QuoteRound(Model):
    __tablename__ = "quote_rounds"
    __table_args__ = (sa.CheckConstraint("starts_at < ends_at", name="window"),)

    project_id: Mapped[int] = mapped_column(sa.ForeignKey("projects.id"), primary_key=True)
    round_no: Mapped[int] = mapped_column(primary_key=True)
    starts_at: Mapped[datetime]
    ends_at: Mapped[datetime] = mapped_column(index=True)
    opened_at: Mapped[datetime | None]
    # When staff last reminded the bidders that had not quoted.
    reminded_at: Mapped[datetime | None]


class ScoringCriterion(Model):
    __tablename__ = "scoring_criteria"

    id: Mapped[PrimaryKey]
    project_id: Mapped[int] = mapped_column(sa.ForeignKey("projects.id"), index=True)
    name: Mapped[str]
    description: Mapped[str] = mapped_column(default="")
    # The highest score that an expert can give.
    weight: Mapped[int]


class QualityIndex(Model):
    """A declared quality of bulk goods. It applies to every item of its project."""

    __tablename__ = "quality_indexes"
    __table_args__ = (sa.CheckConstraint("step > 0 AND bonus_cap >= 0", name="parameters"),)

    id: Mapped[PrimaryKey]
    project_id: Mapped[int] = mapped_column(sa.ForeignKey("projects.id"), index=True)
    name: Mapped[str]
    unit: Mapped[str] = mapped_column(default="%")
    base_value: Mapped[Decimal]
    is_lower_better: Mapped[bool]
    step: Mapped[Decimal]
    amount_per_step: Mapped[Decimal]
    rejection_limit: Mapped[Decimal]
    bonus_cap: Mapped[Decimal] = mapped_column(default=ZERO)


class Invitation(Model):
    __tablename__ = "invitations"

    project_id: Mapped[int] = mapped_column(sa.ForeignKey("projects.id"), primary_key=True)
    supplier_id: Mapped[int] = mapped_column(sa.ForeignKey("suppliers.id"), primary_key=True)

    supplier: Mapped[Supplier] = relationship(lazy="selectin")


class ProjectRemark(Model):
    """An internal note, which suppliers never see."""

    __tablename__ = "project_remarks"

    id: Mapped[PrimaryKey]
    project_id: Mapped[int] = mapped_column(sa.ForeignKey("projects.id"), index=True)
    content: Mapped[str]
    author_id: Mapped[int] = mapped_column(sa.ForeignKey("users.id"))
    created_at: Mapped[CreatedAt]

    author: Mapped[User] = relationship(lazy="selectin")
