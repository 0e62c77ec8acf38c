from datetime import timedelta

import pytest

from ferrobid.core.clock import get_now
from ferrobid.modules.bids.models import BidStatus, NoQuoteReason
from ferrobid.modules.projects.enums import ProjectStatus
from ferrobid.modules.suppliers.models import SupplierStatus
from tests.client import create_client
from tests.database import capture_statements
from tests.factories.bids import create_bid
from tests.factories.projects import create_project
from tests.factories.quotes import create_quote, create_quoted_bid
from tests.modules.bids.steps import PRICES, post_quote, start_second_round


def get_only_row(client):
    (row,) = client.get("/api/bids").json["records"]
    return row


def test_list_holds_only_the_suppliers_own_bids(client, bid, project):
    create_bid(project)

    assert get_only_row(client)["id"] == bid.id


def test_invited_supplier_without_a_quote_is_not_quoted(client, bid, project):
    bid.status = BidStatus.INVITED
    create_quoted_bid(project, PRICES)

    row = get_only_row(client)

    assert (row["quoteState"], row["nextStep"]) == ("not_quoted", "accept_invitation")


@pytest.mark.parametrize(
    ("project_changes", "has_quote", "expected_step"),
    [
        ({"document_fee": 200, "deposit_amount": 5000}, False, "pay_fee"),
        ({"deposit_amount": 5000}, False, "pay_deposit"),
        ({}, False, "quote"),
        ({}, True, "await_opening"),
        ({"revision": 2}, True, "requote"),
        ({"status": ProjectStatus.OPENED}, True, "await_result"),
        ({"status": ProjectStatus.OPENED}, False, "excluded"),
        ({"status": ProjectStatus.OPENED, "revision": 2}, True, "excluded"),
        ({"status": ProjectStatus.AWARDED}, True, "view_result"),
        ({"status": ProjectStatus.FAILED}, True, "terminated"),
    ],
)
def test_next_step_follows_the_project(client, bid, project_changes, has_quote, expected_step):
    if has_quote:
        create_quote(bid, PRICES)
    for name, value in project_changes.items():
        setattr(bid.project, name, value)

    assert get_only_row(client)["nextStep"] == expected_step


def test_suspended_suppliers_quote_is_shown_as_not_counting(client, bid):
    create_quote(bid, PRICES)
    bid.supplier.status = SupplierStatus.SUSPENDED

    assert get_only_row(client)["nextStep"] == "not_eligible"


def test_declined_bid_is_not_asked_to_pay(client, bid, project):
    project.document_fee = 200
    bid.no_quote_reason = NoQuoteReason.UNWILLING_TO_PAY

    assert get_only_row(client)["nextStep"] == "declined"


def test_second_round_asks_for_a_second_quote(client, bid, project):
    create_quote(bid, PRICES)
    start_second_round(project, bid)

    assert get_only_row(client)["nextStep"] == "quote_second_round"


def test_row_equals_the_bid_read_on_its_own(client, bid, project):
    create_quote(bid, PRICES)
    start_second_round(project, bid)
    post_quote(client, bid, roundNo=2)

    row = get_only_row(client)

    assert row["secondQuote"] is not None
    assert row == client.get(f"/api/bids/{bid.id}").json


def test_empty_phase_still_counts_the_others(client, bid):
    page = client.get("/api/bids?status=ended").json

    assert page == {"records": [], "total": 0, "statusCounts": {"quoting": 1}}


def test_keyword_without_a_match_gives_an_empty_page(client, bid):
    page = client.get("/api/bids?keyword=航空").json

    assert page == {"records": [], "total": 0, "statusCounts": {}}


def test_list_filters_by_phase_and_counts_every_phase(client, bid):
    ended_bid = create_bid(create_project(status=ProjectStatus.COMPLETED), bid.supplier)

    page = client.get("/api/bids?status=ended").json

    assert [row["id"] for row in page["records"]] == [ended_bid.id]
    assert page["statusCounts"] == {"quoting": 1, "ended": 1}


def test_list_searches_project_titles(client, bid):
    coal_bid = create_bid(create_project(title="焦煤采购"), bid.supplier)

    assert [row["id"] for row in client.get("/api/bids?keyword=焦煤").json["records"]] == [
        coal_bid.id
    ]


def test_statement_count_does_not_grow_with_rows(client, bid):
    client.get("/api/bids")
    with capture_statements() as one_row_statements:
        client.get("/api/bids")
    for _ in range(5):
        create_quoted_bid(create_project(), PRICES, bid.supplier)
    client.get("/api/bids")

    with capture_statements() as statements:
        assert len(client.get("/api/bids").json["records"]) == 6

    assert len(statements) == len(one_row_statements)


@pytest.mark.parametrize("path", ["/api/bids", "/api/open-projects", "/api/bids/{id}/quote-sheet"])
def test_estimate_is_never_shown(client, bid, project, path):
    project.estimated_amount = 987654

    response = client.get(path.format(id=bid.id))

    assert response.status_code == 200
    assert "987654" not in response.text


def test_open_projects_are_the_public_and_own_invited_ones_that_still_run(client, bid, project):
    invited_project = create_project(is_public=False)
    create_bid(invited_project, bid.supplier, status=BidStatus.INVITED)
    public_project = create_project()
    create_bid(public_project)
    create_bid(create_project(is_public=False), status=BidStatus.INVITED)
    create_project(status=ProjectStatus.DRAFT)
    create_project().current_round.ends_at = get_now() - timedelta(seconds=1)

    rows = create_client(bid.supplier.user).get("/api/open-projects").json["records"]

    assert [(row["project"]["id"], row["bidStatus"]) for row in rows] == [
        (project.id, "joined"),
        (invited_project.id, "invited"),
        (public_project.id, None),
    ]
