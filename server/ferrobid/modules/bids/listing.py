"""A supplier's bids, and the projects that it may sign up for."""

from enum import StrEnum, auto
from functools import lru_cache

import sqlalchemy as sa

from ferrobid.core.clock import get_now
from ferrobid.core.pagination import CountedPageQuery, Page, paginate, select_count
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


@lru_cache
def build_own_bids_query(keyword: str, phase: BidPhase | None) -> CountedPageQuery:
    """Suppliers reload this list most often near a deadline, so its statements are cached."""
    bids = (
        sa.select(Bid)
        .join(Bid.supplier)
        .join(Bid.project)
        .where(Supplier.user_id == sa.bindparam("user_id"))
        .where(contain_words(Project.search_text, keyword))
    )
    groups = select_count(bids).add_columns(BID_PHASE.label("phase")).group_by("phase").subquery()
    phase_counts = sa.func.json_object_agg(groups.c.phase, groups.c.count)
    if phase is not None:
        bids = bids.where(BID_PHASE.in_([phase.value]))
    page_statement = select_listed_bids(bids).order_by(Bid.id.desc())
    return CountedPageQuery(page_statement, sa.select(phase_counts))


def paginate_own_bids(user: User, query: Fields) -> Page:
    phase = query.get("status")
    own_bids_query = build_own_bids_query(query["keyword"], phase)
    rows, phase_counts = own_bids_query.fetch_page(query, user_id=user.id)
    phase_counts = phase_counts or {}
    total = phase_counts.get(phase, 0) if phase else sum(phase_counts.values())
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
