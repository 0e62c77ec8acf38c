"""Copies a project's published terms into the dataclasses that the quote rules take."""

from collections.abc import Sequence
from dataclasses import fields
from typing import Any

import sqlalchemy as sa

from ferrobid.core.database import db
from ferrobid.core.engine import allow_plan_reuse
from ferrobid.modules.bids.bulk_pricing import BulkTerms, QualityRule
from ferrobid.modules.bids.quote_rules import ItemTerms, QuoteTerms
from ferrobid.modules.projects.models import Project, ProjectItem
from ferrobid.modules.purchasing.enums import EvaluationMethod
from ferrobid.modules.reference_data.dictionaries import TAX_RATE_CODE
from ferrobid.modules.reference_data.service import select_active_keys

COMPLETE_QUOTE_METHODS = (EvaluationMethod.LOWEST_TOTAL, EvaluationMethod.WEIGHTED_SCORE)

ITEM_COLUMNS = (
    ProjectItem.id,
    ProjectItem.line_no,
    ProjectItem.quantity,
    ProjectItem.ceiling_price,
)
# One row of arrays, which is read in one round trip and faster than a row for each item.
TERMS_STATEMENT = allow_plan_reuse(
    sa.select(
        sa.func.array(select_active_keys(TAX_RATE_CODE).scalar_subquery()),
        *(sa.func.array_agg(column) for column in ITEM_COLUMNS),
    ).where(ProjectItem.project_id == sa.bindparam("project_id"))
)


def build_bulk_terms(project: Project) -> BulkTerms:
    rules = [
        QualityRule(**{field.name: getattr(index, field.name) for field in fields(QualityRule)})
        for index in project.quality_indexes
    ]
    return BulkTerms(project.freight_tax_rate or 0, rules)


def build_quote_terms(project: Project, values: Sequence[Any]) -> QuoteTerms:
    """`values` are the columns of `TERMS_STATEMENT`. A published project has at least one item."""
    tax_rate_keys, *item_columns = values
    return QuoteTerms(
        tax_rate_keys=tax_rate_keys,
        items={
            item_id: ItemTerms(line_no, quantity, ceiling)
            for item_id, line_no, quantity, ceiling in zip(*item_columns, strict=True)
        },
        requires_every_item=project.evaluation_method in COMPLETE_QUOTE_METHODS,
        total_ceiling=project.total_ceiling,
        bulk=build_bulk_terms(project) if project.is_bulk else None,
    )


def load_quote_terms(project: Project) -> QuoteTerms:
    row = db.session.execute(TERMS_STATEMENT, {"project_id": project.id}).one()
    return build_quote_terms(project, row)
