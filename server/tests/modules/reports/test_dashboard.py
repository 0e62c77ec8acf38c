from datetime import datetime, timedelta
from urllib.parse import urlsplit

import pytest

from ferrobid.core.clock import get_now
from ferrobid.core.permissions import Role
from ferrobid.modules.awards.decisions import count_risk_flags
from ferrobid.modules.awards.endings import end_project
from ferrobid.modules.awards.objections import raise_objection
from ferrobid.modules.evaluation.clarifications import ClarificationInput, request_clarification
from ferrobid.modules.projects.enums import ProjectStatus
from tests.client import create_client
from tests.factories.accounts import create_user
from tests.factories.awards import approve_award, create_approver, propose
from tests.factories.evaluation import (
    create_committee,
    create_opened_project,
    create_weighted_project,
    end_round,
)
from tests.factories.payments import create_banked_supplier, fund_account, post_refund
from tests.factories.projects import create_project
from tests.factories.purchasing import create_order
from tests.factories.supplier_applications import (
    create_approved_applicant,
    create_submitted_applicant,
)


def get_dashboard(user):
    return create_client(user).get("/api/dashboard").json


def list_actions(user):
    return [item["action"] for item in get_dashboard(user)["agenda"]]


@pytest.mark.parametrize("role", Role)
def test_new_user_has_an_empty_agenda(role):
    create_project()

    assert list_actions(create_user(role)) == []


def test_manager_is_told_to_open_an_ended_round():
    project = create_project()
    end_round(project)

    assert list_actions(project.project_manager) == ["待开标"]


def test_objection_comes_before_an_awaited_date():
    project, bids = create_opened_project(candidate_notice_days=1)
    approve_award(project)
    raise_objection(bids[0], "异议", bids[0].supplier.user)

    assert list_actions(project.project_manager) == ["答复异议", "公示结束后定标"]


def test_approver_sees_the_count_of_pending_requests():
    project, _ = create_opened_project()
    propose(project)

    assert get_dashboard(create_approver(project))["queues"][0]["count"] == 1


def test_expert_sees_an_assignment():
    project, _ = create_weighted_project()

    assert list_actions(create_committee(project)[0].expert) == ["评审"]


def test_winner_is_reminded_of_the_contract():
    project, bids = create_opened_project()
    approve_award(project)

    assert list_actions(bids[0].supplier.user) == ["已中标，签订合同"]


def test_manager_is_reminded_of_the_contract():
    project, _ = create_opened_project()
    approve_award(project)

    assert list_actions(project.project_manager) == ["登记合同"]


def test_distant_contract_follows_a_quote_deadline():
    project, _ = create_opened_project()
    approve_award(project)
    create_project(project_manager=project.project_manager)

    assert list_actions(project.project_manager) == ["报价截止", "登记合同"]


def test_finance_sees_a_refund_request_with_its_due_time():
    supplier = create_banked_supplier()
    fund_account(supplier, "2000.00")
    refund = post_refund(create_client(supplier.user), "1500.00").json

    (item,) = get_dashboard(create_user(Role.FINANCE))["agenda"]

    assert item["title"] == f"{supplier.name} 1,500.00元"
    period = datetime.fromisoformat(item["dueAt"]) - datetime.fromisoformat(refund["createdAt"])
    assert period == timedelta(days=5)


def test_supplier_admin_sees_only_the_applications_that_await_review():
    create_approved_applicant()
    applicant = create_submitted_applicant()

    (item,) = get_dashboard(create_user(Role.SUPPLIER_ADMIN))["agenda"]

    assert item["link"] == f"/manage/supplier-applications/{applicant.application_id}"


def cancel_project(project):
    end_project(project, ProjectStatus.CANCELLED, "需求取消", project.project_manager)


def test_objection_stays_on_the_agenda_after_the_project_ends():
    project, bids = create_opened_project(candidate_notice_days=1)
    approve_award(project)
    raise_objection(bids[0], "异议", bids[0].supplier.user)

    cancel_project(project)

    assert list_actions(project.project_manager) == ["答复异议"]


def test_clarification_leaves_the_agenda_when_the_project_ends():
    project, bids = create_opened_project()
    question = ClarificationInput(bids[0].id, "请说明品牌", get_now() + timedelta(days=1))
    request_clarification(project, question, project.project_manager)

    cancel_project(project)

    assert list_actions(bids[0].supplier.user) == []


def get_count_and_list_total(user, label, list_path):
    """Request `list_path` with the query of the queue's link."""
    queue = next(each for each in get_dashboard(user)["queues"] if each["label"] == label)
    page = create_client(user).get(list_path, query_string=urlsplit(queue["link"]).query).json
    return queue["count"], page["total"]


def test_order_queue_links_to_the_managers_own_orders():
    manager = create_order().project_manager
    create_order()

    assert get_count_and_list_total(manager, "待生成项目的委托单", "/api/purchase-orders") == (1, 1)


def test_risk_queue_links_to_the_flags_of_undecided_projects():
    outlier_quotes = [(13, ["1"]), (13, ["10"]), (13, ["11"])]
    project, _ = create_opened_project(outlier_quotes, quantities=[1])
    cancel_project(create_opened_project(outlier_quotes, quantities=[1])[0])

    counts = get_count_and_list_total(
        create_user(Role.AUDITOR), "未定标项目的风险提示", "/api/risk-flags"
    )

    assert counts == (count_risk_flags(project),) * 2
