"""Index the large lists"""

import sqlalchemy as sa
from alembic import op

revision = "0004"
down_revision = "0003"

# Table, column, type, expression, and whether it is nullable.
COMPUTED_COLUMNS = (
    (
        "bank_transfers",
        "search_text",
        sa.Text,
        "lower(normalize(reference || ' ' || payer_name || ' ' || payer_account_no, NFKC))",
        False,
    ),
    (
        "users",
        "search_text",
        sa.Text,
        "lower(normalize(account || ' ' || name || ' ' || coalesce(email, '') || ' ' || department, NFKC))",
        False,
    ),
    (
        "refund_requests",
        "queue_position",
        sa.BigInteger,
        "CASE WHEN status = 'pending' THEN id END",
        True,
    ),
    (
        "supplier_applications",
        "history_time",
        sa.DateTime(timezone=True),
        "CASE WHEN status NOT IN ('submitted', 'joint_review') THEN submitted_at END",
        True,
    ),
)


def add_project_company_to_holds():
    op.add_column("holds", sa.Column("project_company_code", sa.Text))
    op.execute(
        "UPDATE holds SET project_company_code = projects.company_code "
        "FROM projects WHERE projects.id = holds.project_id"
    )
    op.create_foreign_key(None, "holds", "companies", ["project_company_code"], ["code"])
    op.create_check_constraint(
        "project", "holds", "(project_id IS NULL) = (project_company_code IS NULL)"
    )


def add_supplier_to_award_lots():
    op.add_column("award_lots", sa.Column("supplier_id", sa.BigInteger))
    op.execute(
        "UPDATE award_lots SET supplier_id = bids.supplier_id "
        "FROM bids WHERE bids.id = award_lots.bid_id"
    )
    op.alter_column("award_lots", "supplier_id", nullable=False)
    op.create_foreign_key(None, "award_lots", "suppliers", ["supplier_id"], ["id"])


def upgrade():
    add_supplier_to_award_lots()
    add_project_company_to_holds()
    for table_name, name, column_type, expression, is_nullable in COMPUTED_COLUMNS:
        computed = sa.Computed(expression, persisted=True)
        op.add_column(table_name, sa.Column(name, column_type, computed, nullable=is_nullable))
    op.create_index(None, "holds", ["status", "project_company_code", "project_id"])
    op.create_index(None, "bank_transfers", ["status", "company_code"])
    op.create_index(None, "supplier_applications", ["history_time"])
    op.create_index(
        "ix_refund_requests_queue", "refund_requests", ["queue_position", sa.text("id DESC")]
    )
    op.create_index(
        "ix_projects_unopened", "projects", ["id"], postgresql_where=sa.text("opened_at IS NULL")
    )
    op.create_index(
        "ix_projects_announcement_counts",
        "projects",
        ["category", "base_code"],
        postgresql_where=sa.text("is_public AND published_at IS NOT NULL"),
    )


def downgrade():
    op.drop_index("ix_projects_announcement_counts")
    op.drop_index("ix_projects_unopened")
    op.drop_index("ix_bank_transfers_status_company_code")
    # Dropping a column drops its indexes and constraints too.
    for table_name, name, *_ in COMPUTED_COLUMNS:
        op.drop_column(table_name, name)
    op.drop_column("holds", "project_company_code")
    op.drop_column("award_lots", "supplier_id")
