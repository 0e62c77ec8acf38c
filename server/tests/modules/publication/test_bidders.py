from datetime import timedelta

import pytest
import time_machine

from ferrobid.core.clock import get_now
from ferrobid.core.permissions import Role
from ferrobid.modules.bids.models import BidStatus, NoQuoteReason
from ferrobid.modules.suppliers.models import SupplierStatus
from tests.client import create_client
from tests.factories.accounts import create_user
from tests.factories.bids import create_bid
from tests.factories.drafts import list_notification_texts
from tests.factories.evaluation import end_and_open_round
from tests.factories.projects import create_project
from tests.factories.quotes import create_quoted_bid

PRICES = ["7391.17", "7391.17", "7391.17"]


def get_bidders(project, user=None):
    return create_client(user or project.project_manager).get(f"/api/projects/{project.id}/bidders")


def post_reminder(project, user=None):
    return create_client(user or project.buyer).post(f"/api/projects/{project.id}/reminders")


def test_table_shows_states_and_no_price():
    project = create_project()
    create_quoted_bid(project, PRICES)
    create_bid(project, no_quote_reason=NoQuoteReason.LOGISTICS_COST)

    response = get_bidders(project, project.buyer)

    states = [(row["quoteState"], row["noQuoteReason"], row["isValid"]) for row in response.json]
    assert states == [("submitted", None, True), ("declined", "3", False)]
    assert "7391.17" not in response.text


def test_table_marks_the_quote_that_the_opening_left_sealed():
    project = create_project()
    bids = [create_quoted_bid(project, PRICES) for _ in range(4)]
    bids[0].supplier.status = SupplierStatus.SUSPENDED

    end_and_open_round(project)

    assert [row["excludedRoundNos"] for row in get_bidders(project).json] == [[1], [], [], []]


@pytest.mark.parametrize("role", [Role.PROJECT_MANAGER, Role.BUYER, Role.APPROVER, Role.AUDITOR])
def test_other_staff_see_table_only_after_opening(role):
    project, user = create_project(), create_user(role)
    assert get_bidders(project, user).status_code == 403

    project.opened_at = get_now()
    assert get_bidders(project, user).status_code == 200


def test_statutory_project_masks_identity_before_opening():
    project = create_project(is_statutory=True)
    bid = create_bid(project, no_quote_reason=NoQuoteReason.OTHER, no_quote_reason_text="我司停产")
    bid.supplier.agent_name = "王经理"

    (row,) = get_bidders(project).json

    assert (row["supplierName"], row["supplierId"], row["supplierNo"]) == ("投标人1", None, None)
    assert (row["contact"], row["noQuoteReasonText"]) == ("", "")


def test_statutory_project_shows_names_after_opening():
    project = create_project(is_statutory=True, opened_at=get_now())
    bid = create_bid(project)

    assert get_bidders(project).json[0]["supplierName"] == bid.supplier.name


def test_reminder_reaches_only_bidders_that_owe_quote():
    project = create_project()
    bids = [
        create_bid(project, status=BidStatus.INVITED),
        create_quoted_bid(project, PRICES),
        create_bid(project, no_quote_reason=NoQuoteReason.CANNOT_SUPPLY),
        create_bid(project, status=BidStatus.LEFT),
    ]

    assert post_reminder(project).json == {"remindedCount": 1}
    assert [len(list_notification_texts(bid.supplier.user)) for bid in bids] == [1, 0, 0, 0]


def test_reminder_is_sent_at_most_hourly():
    project = create_project()
    create_bid(project)
    post_reminder(project)

    assert post_reminder(project).json["code"] == "reminded_recently"
    with time_machine.travel(get_now() + timedelta(hours=1)):
        assert post_reminder(project).status_code == 200


def test_other_staff_cannot_remind():
    assert post_reminder(create_project(), create_user(Role.BUYER)).status_code == 403
