from datetime import timedelta
from uuid import uuid4

import pytest
import time_machine

from ferrobid.modules.payments.models import RefundRequest
from tests.client import create_client
from tests.factories.payments import (
    build_paid_result,
    create_charged_bid,
    fund_account,
    post_qr_payment,
    post_refund,
    send_callback,
)
from tests.factories.suppliers import create_supplier
from tests.ledger_checks import list_records

PAYOUT = {"reference": "OUT001", "interestAmount": "1.25"}


@pytest.fixture
def account(supplier):
    return fund_account(supplier, "1000.00")


@pytest.fixture
def refund(client, account):
    post_refund(client, "600.00")
    return list_records(RefundRequest)[0]


def pay_refund(finance_client, refund):
    return finance_client.post(f"/api/finance/refunds/{refund.id}/payout", json=PAYOUT)


def test_request_freezes_its_amount(refund, account):
    assert (account.available_amount, account.frozen_amount) == (400, 600)


def test_request_cannot_exceed_the_available_amount(client, refund):
    assert post_refund(client, "400.01").json["code"] == "insufficient_balance"


def test_retry_creates_no_second_request(client, account):
    key = str(uuid4())

    responses = [post_refund(client, "100.00", idempotencyKey=key) for _ in range(2)]

    assert responses[0].json == responses[1].json
    assert account.frozen_amount == 100


def test_payee_is_the_approved_deposit_account(refund, supplier):
    assert refund.payee_account_no == supplier.bank_accounts[0].account_no


def test_payee_is_the_paying_account_without_an_approved_one():
    bid = create_charged_bid()
    client = create_client(bid.supplier.user)
    payment_no = post_qr_payment(client, bid).json["paymentNo"]
    send_callback(build_paid_result(payment_no, "10.00", payer_account_no="6217001234"))

    assert post_refund(client, "10.00").json["payeeAccountNo"] == "6217001234"


def test_request_without_any_payee_is_refused():
    account = fund_account(create_supplier(), "10.00")

    response = post_refund(create_client(account.supplier.user), "10.00")

    assert (response.json["code"], account.frozen_amount) == ("payee_missing", 0)


def test_payout_keeps_the_interest_outside_the_equation(finance_client, refund, account):
    pay_refund(finance_client, refund)

    assert (account.paid_amount, account.refunded_amount, account.frozen_amount) == (1000, 600, 0)
    assert (refund.reference, str(refund.interest_amount)) == ("OUT001", "1.25")


def test_refund_is_paid_once(finance_client, refund):
    pay_refund(finance_client, refund)

    assert pay_refund(finance_client, refund).json["code"] == "invalid_transition"


def test_rejection_makes_the_money_available(finance_client, refund, account):
    finance_client.post(f"/api/finance/refunds/{refund.id}/rejection", json={"reason": "户名不符"})

    assert (refund.status, account.available_amount) == ("rejected", 1000)


def test_reversal_of_a_bounced_payout_makes_the_money_available(finance_client, refund, account):
    pay_refund(finance_client, refund)

    path = f"/api/finance/entries/{refund.entry_id}/reversal"
    finance_client.post(path, json={"reason": "银行退票"})

    assert (refund.status, account.available_amount) == ("reversed", 1000)


@pytest.mark.parametrize(("extra_seconds", "expected"), [(0, False), (1, True)])
def test_request_is_overdue_after_five_days(finance_client, refund, extra_seconds, expected):
    instant = refund.created_at + timedelta(days=5, seconds=extra_seconds)

    with time_machine.travel(instant, tick=False):
        (record,) = finance_client.get("/api/finance/refunds").json["records"]

    assert record["isOverdue"] is expected


def test_overdue_filter_omits_recent_requests(client, finance_client, refund):
    refund.created_at -= timedelta(days=6)
    post_refund(client, "1.00")

    records = finance_client.get("/api/finance/refunds?isOverdue=1").json["records"]

    assert [record["id"] for record in records] == [refund.id]


def test_dashboard_links_to_the_overdue_requests_that_it_counts(client, finance_client, refund):
    refund.created_at -= timedelta(days=6)
    post_refund(client, "1.00")

    queues = finance_client.get("/api/dashboard").json["queues"]

    (queue,) = (queue for queue in queues if "逾期" in queue["label"])
    assert finance_client.get(f"/api{queue['link']}").json["total"] == queue["count"] == 1


def test_bank_batch_holds_only_pending_requests(client, finance_client, refund):
    pay_refund(finance_client, refund)
    pending_refund = post_refund(client, "1.00").json

    assert finance_client.get("/api/finance/refund-batch").json == [pending_refund]


def test_refund_of_another_company_is_out_of_reach(other_finance_client, refund):
    assert pay_refund(other_finance_client, refund).status_code == 404
    assert other_finance_client.get("/api/finance/refund-batch?companyCode=CZ").json == []
