"""Copies a project's published terms into the dataclasses that the quote rules take."""

from dataclasses import fields

import sqlalchemy as sa

from ferrobid.core.database import db
from ferrobid.core.engine import allow_plan_reuse
from ferrobid.modules.bids.bulk_pricing import BulkTerms, QualityRule
from ferrobid.modules.bids.quote_rules import ItemTerms, QuoteTerms
from ferrobid.modules.projects.models import Project, ProjectItem
from ferrobid.modules.purchasing.enums import EvaluationMethod

COMPLETE_QUOTE_METHODS = (EvaluationMethod.LOWEST_TOTAL, EvaluationMethod.WEIGHTED_SCORE)

ITEM_TERMS = allow_plan_reuse(
    sa.select(
        ProjectItem.id, ProjectItem.line_no, ProjectItem.quantity, ProjectItem.ceiling_price
    ).where(ProjectItem.project_id == sa.bindparam("project_id"))
)


def build_bulk_terms(project: Project) -> BulkTerms:
    rules = [
        QualityRule(**{field.name: getattr(index, field.name) for field in fields(QualityRule)})
        for index in project.quality_indexes
    ]
    return BulkTerms(project.freight_tax_rate or 0, rules)


def load_quote_terms(project: Project) -> QuoteTerms:
    rows = db.session.execute(ITEM_TERMS, {"project_id": project.id})
    return QuoteTerms(
        items={
            item_id: ItemTerms(line_no, quantity, ceiling)
            for item_id, line_no, quantity, ceiling in rows
        },
        requires_every_item=project.evaluation_method in COMPLETE_QUOTE_METHODS,
        total_ceiling=project.total_ceiling,
        bulk=build_bulk_terms(project) if project.is_bulk else None,
    )
