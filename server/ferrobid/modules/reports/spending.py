"""Spend and savings of the projects that were awarded in a period."""

from dataclasses import dataclass
from decimal import Decimal
from typing import Any

import sqlalchemy as sa

from ferrobid.core.clock import SHANGHAI
from ferrobid.core.database import db
from ferrobid.core.money import ZERO, round_amount
from ferrobid.core.schemas import Fields
from ferrobid.modules.accounts.models import User
from ferrobid.modules.awards.models import WON_STATUSES, Award, AwardLot
from ferrobid.modules.projects.models import Project
from ferrobid.modules.reports.scope import ReportScope
from ferrobid.modules.reports.supplier_statistics import calculate_percentage
from ferrobid.modules.suppliers.models import Supplier

SECONDS_PER_DAY = 86_400
TOP_SUPPLIER_COUNT = 20

MONTH = sa.func.to_char(sa.func.timezone(SHANGHAI.key, Award.awarded_at), "YYYY-MM")


@dataclass
class Spending:
    """Savings count only projects awarded in full, since a partial award is cheap for no merit."""

    key: str
    project_count: int = 0
    amount: Decimal = ZERO
    comparable_estimate: Decimal = ZERO
    savings: Decimal = ZERO
    bidder_count: int = 0
    # From publication to award, over all the projects.
    cycle_seconds: Decimal = ZERO

    @property
    def savings_rate(self) -> Decimal | None:
        return calculate_percentage(self.savings, self.comparable_estimate)

    @property
    def mean_bidder_count(self) -> Decimal | None:
        return self.calculate_mean(Decimal(self.bidder_count))

    @property
    def mean_cycle_days(self) -> Decimal | None:
        return self.calculate_mean(self.cycle_seconds / SECONDS_PER_DAY)

    def calculate_mean(self, total: Decimal) -> Decimal | None:
        return round_amount(total / self.project_count) if self.project_count else None

    def add_row(self, row: sa.Row[*tuple[Any, ...]]) -> None:
        self.project_count += row.project_count
        self.amount += row.amount
        self.comparable_estimate += row.comparable_estimate or 0
        self.savings += row.savings or 0
        self.bidder_count += int(row.bidder_count)
        self.cycle_seconds += row.cycle_seconds


def load_spending_rows(user: User, scope: ReportScope) -> list[sa.Row[*tuple[Any, ...]]]:
    total, is_comparable = sa.func.sum, Award.covers_all_items
    statement = (
        sa.select(
            MONTH.label("month"),
            Project.base_code,
            Project.category,
            sa.func.count().label("project_count"),
            total(Project.awarded_amount).label("amount"),
            total(Project.estimated_amount).filter(is_comparable).label("comparable_estimate"),
            total(Project.estimated_amount - Project.awarded_amount)
            .filter(is_comparable)
            .label("savings"),
            total(Award.bidder_count).label("bidder_count"),
            sa.extract("epoch", total(Award.awarded_at - Project.published_at)).label(
                "cycle_seconds"
            ),
        )
        .join_from(Award, Project)
        .where(Award.is_in_force, scope.match_period(Award.awarded_at), scope.match_projects(user))
        .group_by("month", Project.base_code, Project.category)
    )
    return list(db.session.execute(statement))


def group_spending(rows: list[sa.Row[*tuple[Any, ...]]], column_name: str) -> list[Spending]:
    groups: dict[str, Spending] = {}
    for row in rows:
        key = str(getattr(row, column_name))
        groups.setdefault(key, Spending(key)).add_row(row)
    return [groups[key] for key in sorted(groups)]


def list_top_suppliers(user: User, scope: ReportScope) -> list[sa.Row[*tuple[Any, ...]]]:
    totals = (
        sa.select(AwardLot.supplier_id, sa.func.sum(AwardLot.amount).label("amount"))
        .join(AwardLot.award)
        .join(Award.project)
        .where(AwardLot.status.in_(WON_STATUSES))
        .where(scope.match_period(AwardLot.awarded_at), scope.match_projects(user))
        .group_by(AwardLot.supplier_id)
        .order_by(sa.desc("amount"), AwardLot.supplier_id)
        .limit(TOP_SUPPLIER_COUNT)
        .subquery()
    )
    statement = sa.select(Supplier.id, Supplier.supplier_no, Supplier.name, totals.c.amount)
    statement = statement.join(totals, totals.c.supplier_id == Supplier.id)
    return list(db.session.execute(statement.order_by(totals.c.amount.desc(), Supplier.id)))


def build_spending_report(user: User, scope: ReportScope) -> Fields:
    rows = load_spending_rows(user, scope)
    total = Spending("total")
    for row in rows:
        total.add_row(row)
    return {
        "total": total,
        "by_month": group_spending(rows, "month"),
        "by_base": group_spending(rows, "base_code"),
        "by_category": group_spending(rows, "category"),
        "top_suppliers": list_top_suppliers(user, scope),
    }
