"""A supplier's bids, and the projects that it may sign up for."""

from enum import StrEnum, auto
from functools import lru_cache

import sqlalchemy as sa
from sqlalchemy.dialects.postgresql import array

from ferrobid.core.clock import get_now
from ferrobid.core.engine import inline_constant
from ferrobid.core.pagination import CountedPageQuery, Page, paginate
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


PHASES_BY_STATUS = {
    ProjectStatus.PUBLISHED: BidPhase.QUOTING,
    ProjectStatus.OPENED: BidPhase.EVALUATING,
    ProjectStatus.PENDING_AWARD_APPROVAL: BidPhase.EVALUATING,
    ProjectStatus.CANDIDATE_NOTICE: BidPhase.EVALUATING,
}
BID_PHASE = sa.case(
    {inline_constant(status): inline_constant(phase) for status, phase in PHASES_BY_STATUS.items()},
    value=Project.status,
    else_=inline_constant(BidPhase.ENDED),
)
IS_IN_PHASE = {phase: BID_PHASE.in_([inline_constant(phase)]) for phase in BidPhase}
# In the order of `BidPhase`.
PHASE_COUNTS = array(sa.func.count().filter(IS_IN_PHASE[phase]) for phase in BidPhase)
# Unlike a join, it lets the index on a supplier's bids give their order.
OWN_SUPPLIER_ID = (
    sa.select(Supplier.id)
    .where(Supplier.user_id == sa.bindparam("user_id"))
    .correlate(None)
    .scalar_subquery()
)


@lru_cache
def build_own_bids_query(keyword: str, phase: BidPhase | None) -> CountedPageQuery:
    """Suppliers reload this list most often near a deadline, so its statements are cached."""
    bids = (
        sa.select(Bid)
        .join(Bid.project)
        .where(Bid.supplier_id == OWN_SUPPLIER_ID, contain_words(Project.search_text, keyword))
    )
    count_statement = bids.with_only_columns(PHASE_COUNTS)
    if phase is not None:
        bids = bids.where(IS_IN_PHASE[phase])
    return CountedPageQuery(select_listed_bids(bids).order_by(Bid.id.desc()), count_statement)


def paginate_own_bids(user: User, query: Fields) -> Page:
    phase = query.get("status")
    rows, counts = build_own_bids_query(query["keyword"], phase).fetch_page(query, user_id=user.id)
    phase_counts = {
        each.value: count for each, count in zip(BidPhase, counts, strict=True) if count
    }
    total = phase_counts.get(phase, 0) if phase else sum(counts)
    return Page([row[0] for row in rows], total, phase_counts)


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
