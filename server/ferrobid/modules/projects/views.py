"""What staff read: the project list and one project's details."""

import sqlalchemy as sa
from sqlalchemy.orm import selectinload

from ferrobid.core.database import db
from ferrobid.core.pagination import Page, paginate_by_status
from ferrobid.core.schemas import Fields
from ferrobid.core.search import match_search_text
from ferrobid.modules.accounts.models import User
from ferrobid.modules.approvals.models import ApprovalKind
from ferrobid.modules.approvals.service import list_approval_log
from ferrobid.modules.files.attachments import list_files_by_slot
from ferrobid.modules.projects.access import can_see_bidders, can_see_invitations, is_project_staff
from ferrobid.modules.projects.copies import find_restart
from ferrobid.modules.projects.methods import METHOD_RULES
from ferrobid.modules.projects.models import (
    DOCUMENT_SLOT,
    DRAWING_SLOT,
    SOURCE_FILE_SLOT,
    Project,
    ProjectItem,
)

EQUALITY_FILTERS = ("purchase_method", "category", "company_code")
STORED_ATTRIBUTES = (
    *(column.key for column in Project.__table__.columns if column.key != "search_text"),
    *("buyer", "project_manager", "rounds", "current_round", "criteria", "quality_indexes"),
    "purchase_order",
)


def search_projects(user: User, query: Fields) -> Page:
    statement = (
        sa.select(Project)
        .where(
            Project.company_code.in_(user.company_codes),
            match_search_text(Project.search_text, query["keyword"]),
        )
        .filter_by(**{name: query[name] for name in EQUALITY_FILTERS if name in query})
        .options(selectinload(Project.rounds), selectinload(Project.project_manager))
        .order_by(Project.id.desc())
    )
    if query["is_mine"]:
        statement = statement.where(
            (Project.project_manager_id == user.id) | (Project.buyer_id == user.id)
        )
    return paginate_by_status(statement, Project.status, query, has_status_index=True)


def describe_project(project: Project, user: User) -> Fields:
    """Return what `ProjectSchema` serializes for `user`."""
    files = list_files_by_slot(project)
    item_count = sa.select(sa.func.count()).where(ProjectItem.project_id == project.id)
    invited_suppliers = [invitation.supplier for invitation in project.invitations]
    source_id = project.restarted_from_id
    return {name: getattr(project, name) for name in STORED_ATTRIBUTES} | {
        "is_own_manager": project.project_manager_id == user.id,
        "is_project_staff": is_project_staff(project, user),
        "can_see_bidders": can_see_bidders(project, user),
        "min_valid_bid_count": METHOD_RULES[project.purchase_method].min_valid_bid_count,
        "item_count": db.session.scalar(item_count),
        "invited_suppliers": invited_suppliers if can_see_invitations(project, user) else None,
        "documents": files.get(DOCUMENT_SLOT, []),
        "drawings": files.get(DRAWING_SLOT, []),
        "source_files": files.get(SOURCE_FILE_SLOT, []),
        "approval_log": list_approval_log(
            project.id, ApprovalKind.PROJECT, ApprovalKind.WINDOW_REOPENING
        ),
        "restarted_from": db.session.get(Project, source_id) if source_id else None,
        "restarted_as": find_restart(project),
    }
