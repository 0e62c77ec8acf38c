import pytest

from ferrobid.core.errors import AppError
from ferrobid.core.permissions import Role
from ferrobid.modules.approvals.models import ApprovalKind
from ferrobid.modules.approvals.service import (
    Decision,
    decide_approval,
    request_approval,
    withdraw_approval,
)
from tests.client import create_client
from tests.factories.accounts import create_user

KIND = ApprovalKind.PROJECT


def submit_request(subject_id=1):
    submitter = create_user(Role.PROJECT_MANAGER, Role.APPROVER)
    return request_approval(KIND, subject_id, submitter, company_code="CZ", title="轴承", link="/")


def decide_request(request, approver, *, is_approved=True):
    decide_approval(KIND, request.subject_id, approver, Decision(request.id, is_approved))


def test_submitter_cannot_approve():
    request = submit_request()

    with pytest.raises(AppError, match="self_approval"):
        decide_request(request, request.submitted_by)


def test_decision_marks_only_its_own_notification_as_read():
    approver = create_user(Role.APPROVER)
    request, pending_request = submit_request(1), submit_request(2)

    decide_request(request, approver)

    page = create_client(approver).get("/api/notifications?status=unread").json
    assert [record["link"] for record in page["records"]] == [pending_request.page_path]


def test_rejection_needs_a_comment():
    with pytest.raises(AppError, match="invalid_input"):
        decide_request(submit_request(), create_user(Role.APPROVER), is_approved=False)


def test_approver_of_another_company_cannot_decide():
    with pytest.raises(AppError, match="not_found"):
        decide_request(submit_request(), create_user(Role.APPROVER, company_codes=["NT"]))


def test_decision_on_a_replaced_request_is_refused():
    first_request = submit_request()
    withdraw_approval(KIND, 1, first_request.submitted_by)
    submit_request()

    with pytest.raises(AppError, match="approval_not_pending"):
        decide_request(first_request, create_user(Role.APPROVER))


def test_inbox_lists_pending_requests_first():
    approver = create_user(Role.APPROVER)
    submit_request(subject_id=1)
    decide_request(submit_request(subject_id=2), approver)

    records = create_client(approver).get("/api/approvals").json["records"]

    assert [record["status"] for record in records] == ["pending", "approved"]


def test_inbox_omits_other_companies():
    submit_request()
    client = create_client(create_user(Role.APPROVER, company_codes=["NT"]))

    assert client.get("/api/approvals").json["total"] == 0
