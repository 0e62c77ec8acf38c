"""A supplier's bids, and the projects that it may sign up for."""

from enum import StrEnum, auto

import sqlalchemy as sa

from ferrobid.core.clock import get_now
from ferrobid.core.database import db
from ferrobid.core.engine import allow_plan_reuse
from ferrobid.core.pagination import Page, add_page_placeholders, build_page_parameters, paginate
from ferrobid.core.schemas import Fields
from ferrobid.core.search import contain_words, match_search_text
from ferrobid.modules.accounts.models import User
from ferrobid.modules.bids.listed_bids import select_listed_bids
from ferrobid.modules.bids.models import Bid
from ferrobid.modules.projects.enums import ProjectStatus
from ferrobid.modules.projects.models import Project, QuoteRound
from ferrobid.modules.suppliers.models import Supplier


class BidPhase(StrEnum):
    QUOTING = auto()
    EVALUATING = auto()
    ENDED = auto()


BID_PHASE = sa.case(
    {
        ProjectStatus.PUBLISHED: BidPhase.QUOTING.value,
        ProjectStatus.OPENED: BidPhase.EVALUATING.value,
        ProjectStatus.PENDING_AWARD_APPROVAL: BidPhase.EVALUATING.value,
        ProjectStatus.CANDIDATE_NOTICE: BidPhase.EVALUATING.value,
    },
    value=Project.status,
    else_=BidPhase.ENDED.value,
)

# Suppliers reload this list most often near a deadline, so its statements are built once.
OWN_BIDS = allow_plan_reuse(
    sa.select(Bid)
    .join(Bid.supplier)
    .join(Bid.project)
    .where(Supplier.user_id == sa.bindparam("user_id"))
)
PHASE_COUNTS = OWN_BIDS.with_only_columns(
    BID_PHASE, sa.func.count(), maintain_column_froms=True
).group_by(BID_PHASE)
BID_PAGE = add_page_placeholders(select_listed_bids(OWN_BIDS).order_by(Bid.id.desc()))


def paginate_own_bids(user: User, query: Fields) -> Page:
    count_statement, page_statement = PHASE_COUNTS, BID_PAGE
    if query["keyword"]:
        matches_keyword = contain_words(Project.search_text, query["keyword"])
        count_statement = count_statement.where(matches_keyword)
        page_statement = page_statement.where(matches_keyword)
    parameters = {"user_id": user.id, **build_page_parameters(query)}
    phase_counts: dict[str, int] = dict(db.session.execute(count_statement, parameters).all())
    total = sum(phase_counts.values())
    if phase := query.get("status"):
        page_statement = page_statement.where(BID_PHASE.in_([phase.value]))
        total = phase_counts.get(phase, 0)
    records = list(db.session.scalars(page_statement, parameters))
    return Page(records, total, phase_counts)


def paginate_open_projects(user: User, query: Fields) -> Page:
    """Page the public and invited projects whose round one has not ended, the soonest first."""
    supplier_id = sa.select(Supplier.id).where(Supplier.user_id == user.id).scalar_subquery()
    statement = (
        sa.select(
            Project,
            QuoteRound.starts_at,
            QuoteRound.ends_at,
            Bid.id.label("bid_id"),
            Bid.status.label("bid_status"),
        )
        .join(Project.rounds)
        .outerjoin_from(
            Project, Bid, (Bid.project_id == Project.id) & (Bid.supplier_id == supplier_id)
        )
        .where(
            QuoteRound.round_no == 1,
            Project.status == ProjectStatus.PUBLISHED,
            QuoteRound.ends_at > get_now(),
            Project.is_public | Bid.id.is_not(None),
            match_search_text(Project.search_text, query["keyword"]),
        )
        .order_by(QuoteRound.ends_at, Project.id)
    )
    if "category" in query:
        statement = statement.where(Project.category == query["category"])
    if "base_code" in query:
        statement = statement.where(Project.base_code == query["base_code"])
    return paginate(statement, query)
