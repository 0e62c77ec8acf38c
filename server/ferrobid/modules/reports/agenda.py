"""The individual tasks and deadlines on a user's dashboard."""

from collections.abc import Callable
from dataclasses import dataclass
from datetime import datetime, timedelta

import sqlalchemy as sa
from sqlalchemy.orm import contains_eager, joinedload, selectinload

from ferrobid.core.clock import get_now
from ferrobid.core.database import db
from ferrobid.core.permissions import Permission
from ferrobid.modules.accounts.models import User
from ferrobid.modules.amendments.models import Question
from ferrobid.modules.approvals.models import ApprovalRequest
from ferrobid.modules.awards.models import Award, AwardLot, LotStatus, Objection
from ferrobid.modules.bids.models import Bid
from ferrobid.modules.evaluation.links import build_scoring_link
from ferrobid.modules.evaluation.models import Clarification, CommitteeMember, MemberStatus
from ferrobid.modules.payments.models import REFUND_PERIOD, RefundRequest
from ferrobid.modules.projects.enums import ProjectStatus
from ferrobid.modules.projects.models import Project, QuoteRound
from ferrobid.modules.reports.queues import select_pending_approvals, select_pending_refunds
from ferrobid.modules.suppliers.application_log import KIND_LABELS, get_review_link
from ferrobid.modules.suppliers.application_models import ApplicationStatus, SupplierApplication
from ferrobid.modules.suppliers.models import Supplier

AGENDA_LENGTH = 12
CONTRACT_LEAD_TIME = timedelta(days=7)
CONTRACT_PERIOD = timedelta(days=30)
OBJECTION_ANSWER_PERIOD = timedelta(days=3)


@dataclass(frozen=True)
class AgendaItem:
    action: str
    title: str
    link: str
    due_at: datetime | None = None
    # False for a date that is only awaited.
    is_actionable: bool = True


def list_approvals(user: User) -> list[AgendaItem]:
    statement = select_pending_approvals(user).order_by(ApprovalRequest.id).limit(AGENDA_LENGTH)
    requests = db.session.scalars(statement)
    return [AgendaItem("审批", request.title, request.page_path) for request in requests]


def list_round_deadlines(user: User) -> list[AgendaItem]:
    projects = db.session.scalars(
        sa.select(Project)
        .join(Project.rounds)
        .where(Project.status == ProjectStatus.PUBLISHED, QuoteRound.opened_at.is_(None))
        .where((Project.project_manager_id == user.id) | (Project.buyer_id == user.id))
        .options(selectinload(Project.rounds))
        .order_by(QuoteRound.ends_at)
        .limit(AGENDA_LENGTH)
    )
    items = []
    for project in projects:
        ends_at = project.current_round.ends_at
        has_ended = ends_at <= get_now()
        is_actionable = has_ended and project.project_manager_id == user.id
        action = "待开标" if has_ended else "报价截止"
        items.append(AgendaItem(action, project.title, project.page_path, ends_at, is_actionable))
    return items


def build_contract_item(project: Project, due_at: datetime) -> AgendaItem:
    """A contract that is not due soon sorts among the dates ahead, so it hides no deadline."""
    is_due_soon = due_at - get_now() <= CONTRACT_LEAD_TIME
    return AgendaItem("登记合同", project.title, project.page_path, due_at, is_due_soon)


def list_manager_tasks(user: User) -> list[AgendaItem]:
    own_projects = sa.select(Project).filter_by(project_manager_id=user.id).limit(AGENDA_LENGTH)
    has_question = sa.exists().where(Question.project_id == Project.id, Question.answer.is_(None))
    asked = own_projects.where(Project.status == ProjectStatus.PUBLISHED, has_question)
    objected = (
        own_projects.add_columns(Objection.created_at)
        .join(Objection, Objection.project_id == Project.id)
        .where(Objection.answered_at.is_(None))
    )
    with_award = own_projects.join(
        Award, sa.and_(Award.project_id == Project.id, Award.is_in_force)
    )
    in_notice = with_award.add_columns(Award.notice_ends_at).where(
        Project.status == ProjectStatus.CANDIDATE_NOTICE
    )
    awarded = (
        with_award.add_columns(Award.awarded_at)
        .where(Project.status == ProjectStatus.AWARDED)
        .order_by(Award.awarded_at)
    )
    return [
        *(AgendaItem("答疑", each.title, each.page_path) for each in db.session.scalars(asked)),
        *(
            AgendaItem("答复异议", each.title, each.page_path, raised_at + OBJECTION_ANSWER_PERIOD)
            for each, raised_at in db.session.execute(objected)
        ),
        *(
            AgendaItem("公示结束后定标", each.title, each.page_path, ends_at, ends_at <= get_now())
            for each, ends_at in db.session.execute(in_notice)
            if ends_at
        ),
        *(
            build_contract_item(each, awarded_at + CONTRACT_PERIOD)
            for each, awarded_at in db.session.execute(awarded)
            if awarded_at
        ),
    ]


def list_refunds(user: User) -> list[AgendaItem]:
    refunds = db.session.scalars(
        select_pending_refunds(user)
        .options(joinedload(RefundRequest.hold))
        .order_by(RefundRequest.id)
        .limit(AGENDA_LENGTH)
    )
    return [
        AgendaItem(
            "退款",
            f"{refund.payee_name} {refund.hold.amount:,}元",
            "/finance/refunds?status=pending",
            refund.created_at + REFUND_PERIOD,
        )
        for refund in refunds
    ]


def list_applications(_user: User) -> list[AgendaItem]:
    applications = db.session.scalars(
        sa.select(SupplierApplication)
        .filter_by(status=ApplicationStatus.SUBMITTED)
        .options(joinedload(SupplierApplication.supplier))
        .order_by(SupplierApplication.submitted_at)
        .limit(AGENDA_LENGTH)
    )
    return [
        AgendaItem("审核", f"{each.supplier.name}的{KIND_LABELS[each.kind]}", get_review_link(each))
        for each in applications
    ]


def list_assignments(user: User) -> list[AgendaItem]:
    members = db.session.scalars(
        sa.select(CommitteeMember)
        .filter_by(expert_id=user.id)
        .join(CommitteeMember.project)
        .where(CommitteeMember.status.in_((MemberStatus.INVITED, MemberStatus.SCORING)))
        .where(Project.status == ProjectStatus.OPENED)
        .options(contains_eager(CommitteeMember.project))
    )
    return [
        AgendaItem("评审", each.project.title, build_scoring_link(each.project)) for each in members
    ]


def list_supplier_tasks(user: User) -> list[AgendaItem]:
    is_own_bid = Bid.supplier.has(Supplier.user_id == user.id)
    bids = sa.select(Bid).where(is_own_bid).options(joinedload(Bid.project)).limit(AGENDA_LENGTH)
    asked = (
        bids.add_columns(Clarification.due_at)
        .join(Clarification)
        .where(Clarification.answered_at.is_(None), Clarification.due_at > get_now())
        .where(Bid.project.has(Project.ended_at.is_(None)))
    )
    won = (
        bids.add_columns(AwardLot.awarded_at)
        .join(AwardLot)
        .where(AwardLot.status == LotStatus.AWARDED)
    )
    return [
        *(
            AgendaItem("回复澄清", bid.project.title, bid.page_path, due_at)
            for bid, due_at in db.session.execute(asked)
        ),
        *(
            AgendaItem(
                "已中标，签订合同", bid.project.title, bid.page_path, won_at + CONTRACT_PERIOD
            )
            for bid, won_at in db.session.execute(won)
            if won_at
        ),
    ]


SOURCES: dict[Permission, Callable[[User], list[AgendaItem]]] = {
    Permission.DECIDE_APPROVALS: list_approvals,
    Permission.MANAGE_PROJECTS: list_manager_tasks,
    Permission.READ_PROJECTS: list_round_deadlines,
    Permission.MANAGE_FINANCE: list_refunds,
    Permission.MANAGE_SUPPLIERS: list_applications,
    Permission.SCORE_BIDS: list_assignments,
    Permission.ACT_AS_SUPPLIER: list_supplier_tasks,
}


def list_agenda(user: User) -> list[AgendaItem]:
    """List what the user can do now, then the dates ahead, each by due time."""
    items = [
        item
        for permission, list_items in SOURCES.items()
        if permission in user.permissions
        for item in list_items(user)
    ]
    now = get_now()
    items.sort(key=lambda item: (not item.is_actionable, item.due_at or now))
    return items[:AGENDA_LENGTH]
