"""The counts of waiting work on a staff member's dashboard."""

from collections.abc import Callable
from dataclasses import dataclass
from typing import Any

import sqlalchemy as sa

from ferrobid.core.pagination import count_rows
from ferrobid.core.permissions import Permission, Role
from ferrobid.core.schemas import Fields
from ferrobid.modules.accounts.models import User
from ferrobid.modules.approvals.inbox import select_visible_requests
from ferrobid.modules.approvals.models import ApprovalRequest, ApprovalStatus
from ferrobid.modules.content.models import Article, ArticleStatus
from ferrobid.modules.evaluation.models import RiskFlag
from ferrobid.modules.payments.listings import match_overdue_refunds
from ferrobid.modules.payments.models import (
    BankTransfer,
    Fee,
    FeeStatus,
    RefundRequest,
    RefundStatus,
    TransferStatus,
)
from ferrobid.modules.projects.enums import ProjectStatus
from ferrobid.modules.projects.models import Project
from ferrobid.modules.projects.states import UNDECIDED_STATUSES
from ferrobid.modules.purchasing.enums import LineStatus, OrderStatus
from ferrobid.modules.purchasing.models import PurchaseOrder, RequisitionLine
from ferrobid.modules.suppliers.application_models import ApplicationStatus, SupplierApplication

Statement = sa.Select[*tuple[Any, ...]]


@dataclass(frozen=True)
class Queue:
    permission: Permission
    label: str
    link: str
    select_rows: Callable[[User], Statement]


def select_pending_approvals(user: User) -> Statement:
    return select_visible_requests(user).where(
        ApprovalRequest.status == ApprovalStatus.PENDING, ApprovalRequest.submitted_by_id != user.id
    )


def select_open_lines(user: User) -> Statement:
    statement = sa.select(RequisitionLine).filter_by(status=LineStatus.OPEN)
    return statement.where(RequisitionLine.company_code.in_(user.company_codes))


def select_pending_refunds(user: User) -> Statement:
    statement = sa.select(RefundRequest).filter_by(status=RefundStatus.PENDING)
    return statement.where(RefundRequest.company_code.in_(user.company_codes))


def select_overdue_refunds(user: User) -> Statement:
    return select_pending_refunds(user).where(match_overdue_refunds())


def select_unmatched_transfers(user: User) -> Statement:
    statement = sa.select(BankTransfer).filter_by(status=TransferStatus.UNMATCHED)
    return statement.where(BankTransfer.company_code.in_(user.company_codes))


def select_uninvoiced_fees(user: User) -> Statement:
    statement = sa.select(Fee).filter_by(status=FeeStatus.INVOICE_DUE)
    return statement.where(Fee.company_code.in_(user.company_codes))


def select_undecided_risk_flags(user: User) -> Statement:
    return (
        sa.select(RiskFlag)
        .join(RiskFlag.project)
        .where(Project.status.in_(UNDECIDED_STATUSES), Project.company_code.in_(user.company_codes))
    )


def create_own_project_queue(label: str, status: ProjectStatus) -> Queue:
    return Queue(
        Permission.MANAGE_PROJECTS,
        label,
        f"/bidding/projects?isMine=1&status={status}",
        lambda user: sa.select(Project).filter_by(project_manager_id=user.id, status=status),
    )


def create_application_queue(label: str, status: ApplicationStatus) -> Queue:
    return Queue(
        Permission.MANAGE_SUPPLIERS,
        label,
        f"/manage/supplier-applications?status={status}",
        lambda _: sa.select(SupplierApplication).filter_by(status=status),
    )


QUEUES = (
    Queue(
        Permission.DECIDE_APPROVALS,
        "待我审批",
        "/approvals?status=pending",
        select_pending_approvals,
    ),
    Queue(
        Permission.MANAGE_PURCHASING,
        "待委托的请购明细",
        "/entrust/requisition-lines?status=open",
        select_open_lines,
    ),
    Queue(
        Permission.MANAGE_PURCHASING,
        "我的委托单草稿",
        "/entrust/tend_order_basewh?isMine=1&status=draft",
        lambda user: sa.select(PurchaseOrder).filter_by(buyer_id=user.id, status=OrderStatus.DRAFT),
    ),
    Queue(
        Permission.MANAGE_PROJECTS,
        "待生成项目的委托单",
        "/entrust/tend_order_basewh?isMine=1&status=approved",
        lambda user: sa.select(PurchaseOrder).filter_by(
            project_manager_id=user.id, status=OrderStatus.APPROVED
        ),
    ),
    create_own_project_queue("已发布的项目", ProjectStatus.PUBLISHED),
    create_own_project_queue("评标中的项目", ProjectStatus.OPENED),
    create_own_project_queue("待登记合同的项目", ProjectStatus.AWARDED),
    create_application_queue("待审核的供应商申请", ApplicationStatus.SUBMITTED),
    create_application_queue("联合评审中的申请", ApplicationStatus.JOINT_REVIEW),
    Queue(
        Permission.MANAGE_FINANCE,
        "待认领的来款",
        "/finance/transfers?status=unmatched",
        select_unmatched_transfers,
    ),
    Queue(
        Permission.MANAGE_FINANCE,
        "待处理的退款",
        "/finance/refunds?status=pending",
        select_pending_refunds,
    ),
    Queue(
        Permission.MANAGE_FINANCE,
        "逾期未退的退款",
        "/finance/refunds?status=pending&isOverdue=1",
        select_overdue_refunds,
    ),
    Queue(
        Permission.MANAGE_FINANCE,
        "待开票的标书费",
        "/finance/invoices?status=invoice_due",
        select_uninvoiced_fees,
    ),
    Queue(
        Permission.READ_AUDIT,
        "未定标项目的风险提示",
        "/audit/risk-flags?isUndecided=1",
        select_undecided_risk_flags,
    ),
    Queue(
        Permission.MANAGE_CONTENT,
        "文章草稿",
        "/publishing/articles?status=draft",
        lambda _: sa.select(Article).filter_by(status=ArticleStatus.DRAFT),
    ),
    Queue(
        Permission.MANAGE_USERS,
        "在用的员工与专家账号",
        "/system/users?status=active",
        lambda _: sa.select(User).where(User.is_active, ~User.roles.contains([Role.SUPPLIER])),
    ),
)


def list_queues(user: User) -> list[Fields]:
    return [
        {"label": queue.label, "link": queue.link, "count": count_rows(queue.select_rows(user))}
        for queue in QUEUES
        if queue.permission in user.permissions
    ]
