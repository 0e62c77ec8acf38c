"""Stores approval requests. The module that owns the subject acts on the decision."""

from dataclasses import dataclass
from typing import Any

import sqlalchemy as sa

from ferrobid.core.clock import get_now
from ferrobid.core.database import add_record, db
from ferrobid.core.errors import ConflictError, ForbiddenError, InvalidInputError
from ferrobid.core.permissions import Role
from ferrobid.modules.accounts.models import User
from ferrobid.modules.accounts.scope import check_company_scope, list_users_with_role
from ferrobid.modules.approvals.models import ApprovalKind, ApprovalRequest, ApprovalStatus
from ferrobid.modules.audit.service import record_audit
from ferrobid.modules.notifications.inbox import mark_linked_notifications_read
from ferrobid.modules.notifications.service import notify_users


@dataclass(frozen=True)
class Decision:
    # The request that the approver read; a later resubmission is not decided by mistake.
    request_id: int
    is_approved: bool
    comment: str = ""


def find_pending_request(kind: ApprovalKind, subject_id: int) -> ApprovalRequest | None:
    """Find and lock the subject's pending request."""
    return db.session.scalar(
        sa.select(ApprovalRequest)
        .filter_by(kind=kind, subject_id=subject_id, status=ApprovalStatus.PENDING)
        .with_for_update()
    )


def request_approval(
    kind: ApprovalKind,
    subject_id: int,
    actor: User,
    *,
    company_code: str | None,
    title: str,
    link: str,
    reason: str = "",
    payload: dict[str, Any] | None = None,
) -> ApprovalRequest:
    """Create a request and notify the approvers. `link` is the subject's page in the web app."""
    if find_pending_request(kind, subject_id):
        raise ConflictError("approval_pending", "已有待审批的申请，请勿重复提交")
    request = add_record(
        ApprovalRequest(
            kind=kind,
            subject_id=subject_id,
            company_code=company_code,
            title=title,
            reason=reason,
            link=link,
            payload=payload or {},
            submitted_by=actor,
        )
    )
    approvers = list_users_with_role(Role.APPROVER, company_code)
    notify_users(
        (approver for approver in approvers if approver.id != actor.id),
        f"待审批：{title}",
        f"{actor.name}提交了审批申请，请及时处理。",
        link=request.page_path,
    )
    record_audit(
        actor, "approval.request", request, f"提交审批：{title}", company_code=company_code
    )
    return request


def close_request(request: ApprovalRequest, status: ApprovalStatus, actor: User) -> None:
    request.status = status
    request.decided_by = actor
    request.decided_at = get_now()


def decide_approval(
    kind: ApprovalKind, subject_id: int, actor: User, decision: Decision
) -> ApprovalRequest:
    """Record `decision` on the subject's pending request and notify its submitter."""
    request = find_pending_request(kind, subject_id)
    if request is None or request.id != decision.request_id:
        raise ConflictError("approval_not_pending", "该申请已处理或已撤回，请刷新后查看")
    if request.company_code is not None:
        check_company_scope(actor, request.company_code)
    if request.submitted_by_id == actor.id:
        raise ForbiddenError("self_approval", "不能审批自己提交的申请")
    if not decision.is_approved and not decision.comment:
        raise InvalidInputError({"comment": "驳回时请填写审批意见"})

    status = ApprovalStatus.APPROVED if decision.is_approved else ApprovalStatus.REJECTED
    close_request(request, status, actor)
    request.comment = decision.comment
    mark_linked_notifications_read(actor, request.page_path)
    summary = f"{'审批通过' if decision.is_approved else '审批驳回'}：{request.title}"
    content = f"审批人：{actor.name}。审批意见：{decision.comment or '同意'}"
    notify_users([request.submitted_by], summary, content, link=request.link)
    record_audit(actor, f"approval.{status}", request, summary, company_code=request.company_code)
    return request


def withdraw_approval(kind: ApprovalKind, subject_id: int, actor: User) -> None:
    """Withdraw the subject's pending request, if it has one."""
    request = find_pending_request(kind, subject_id)
    if request is not None:
        close_request(request, ApprovalStatus.WITHDRAWN, actor)
        summary = f"撤回审批：{request.title}"
        record_audit(
            actor, "approval.withdraw", request, summary, company_code=request.company_code
        )


def list_approval_log(subject_id: int, *kinds: ApprovalKind) -> list[ApprovalRequest]:
    return list(
        db.session.scalars(
            sa.select(ApprovalRequest)
            .where(ApprovalRequest.kind.in_(kinds), ApprovalRequest.subject_id == subject_id)
            .order_by(ApprovalRequest.id)
        )
    )
