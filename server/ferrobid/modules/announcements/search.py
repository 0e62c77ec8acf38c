"""The portal's view of projects: those that are public and have been published."""

from enum import StrEnum

import sqlalchemy as sa

from ferrobid.core.clock import get_day_end, get_day_start, get_now
from ferrobid.core.database import create_enum_type
from ferrobid.core.pagination import CountedPageQuery, Page, paginate, select_count
from ferrobid.core.schemas import Fields
from ferrobid.core.search import match_search_text
from ferrobid.modules.projects.enums import ProjectStatus
from ferrobid.modules.projects.models import Project, QuoteRound


class AnnouncementStatus(StrEnum):
    IN_PROGRESS = "0"
    ENDED = "1"


# Equals the predicate of the partial index `ix_projects_announcements`.
IS_ANNOUNCED = sa.and_(Project.is_public, Project.published_at.is_not(None))
# Only round one is open to the public, so its end is the announced deadline.
IS_FIRST_ROUND = sa.and_(QuoteRound.project_id == Project.id, QuoteRound.round_no == 1)

FIRST_DEADLINE = sa.select(QuoteRound.ends_at).where(IS_FIRST_ROUND).scalar_subquery()
IS_PUBLISHED = Project.status == ProjectStatus.PUBLISHED
NOW = sa.bindparam("now", callable_=get_now, type_=QuoteRound.ends_at.type)

SUMMARY_STATEMENT = sa.select(
    Project.id,
    Project.project_no,
    Project.title,
    Project.category,
    Project.purchase_method,
    Project.base_code,
    Project.company_code,
    Project.published_at,
    FIRST_DEADLINE.label("bid_time"),
    sa.type_coerce(
        sa.case(
            (IS_PUBLISHED & (FIRST_DEADLINE > NOW), AnnouncementStatus.IN_PROGRESS.value),
            else_=AnnouncementStatus.ENDED.value,
        ),
        create_enum_type(AnnouncementStatus),
    ).label("status"),
).order_by(Project.published_at.desc(), Project.id.desc())
ANNOUNCEMENTS = SUMMARY_STATEMENT.where(IS_ANNOUNCED)
# Every visit to the portal reads the unfiltered list, so its statement is built once.
UNFILTERED_LIST = CountedPageQuery(ANNOUNCEMENTS, select_count(ANNOUNCEMENTS))


def match_status(status: AnnouncementStatus) -> sa.ColumnElement[bool]:
    """Filter by the few ids in progress, so that a count reads only indexes."""
    running_ids = sa.select(QuoteRound.project_id).where(
        QuoteRound.round_no == 1, QuoteRound.ends_at > NOW
    )
    is_in_progress = IS_PUBLISHED & Project.id.in_(running_ids)
    return is_in_progress if status is AnnouncementStatus.IN_PROGRESS else ~is_in_progress


def list_conditions(query: Fields) -> list[sa.ColumnElement[bool]]:
    conditions = []
    if query["keyword"]:
        conditions.append(match_search_text(Project.search_text, query["keyword"]))
    if "project_category" in query:
        conditions.append(Project.category == query["project_category"])
    if "base_code" in query:
        conditions.append(Project.base_code == query["base_code"])
    if "begin_time" in query:
        conditions.append(Project.published_at >= get_day_start(query["begin_time"]))
    if "end_time" in query:
        conditions.append(Project.published_at < get_day_end(query["end_time"]))
    if "status" in query:
        conditions.append(match_status(query["status"]))
    return conditions


def paginate_announcements(query: Fields) -> Page:
    if conditions := list_conditions(query):
        return paginate(ANNOUNCEMENTS.where(*conditions), query)
    return Page(*UNFILTERED_LIST.fetch_page(query))
