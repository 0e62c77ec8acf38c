from datetime import timedelta
from decimal import Decimal

import pytest

from ferrobid.core import bulk_writes
from ferrobid.core.clock import get_today
from ferrobid.core.database import db
from ferrobid.modules.audit.models import AuditEntry
from ferrobid.modules.ledger.models import LedgerEntry
from ferrobid.modules.notifications.models import Notification
from ferrobid.modules.payments.models import BankTransfer
from ferrobid.modules.payments.settlement import list_payer_accounts
from tests.database import capture_statements
from tests.factories.payments import (
    build_paid_result,
    build_transfer_row,
    create_banked_supplier,
    post_balance_payment,
    post_qr_payment,
    post_transfers,
    send_callback,
)
from tests.ledger_checks import get_account, list_records

REASON = {"reason": "已与供应商核实"}


@pytest.fixture
def row(supplier):
    return build_transfer_row(supplier.bank_accounts[0].account_no, "1000.00")


def record_transfer(finance_client, row):
    post_transfers(finance_client, row)
    return list_records(BankTransfer)[-1]


def reverse_transfer(finance_client, entry_id):
    return finance_client.post(f"/api/finance/entries/{entry_id}/reversal", json=REASON)


def test_known_payer_is_credited_and_an_unknown_one_waits(finance_client, supplier, row):
    response = post_transfers(finance_client, row, build_transfer_row("6222000011112222"))

    assert response.json == {"creditedCount": 1, "unmatchedCount": 1, "skippedCount": 0}
    assert get_account(supplier).available_amount == 1000


def test_supplier_is_notified_once_per_statement(finance_client, row):
    post_transfers(finance_client, row, build_transfer_row(row["payerAccountNo"], "0.25"))

    (notification,) = list_records(Notification)
    assert "2笔转账共1,000.25元" in notification.content


def test_sql_statement_count_does_not_grow_with_the_payers(finance_client):
    def count_statements(payer_count):
        suppliers = [create_banked_supplier() for _ in range(payer_count)]
        rows = [build_transfer_row(payer.bank_accounts[0].account_no) for payer in suppliers]
        db.session.commit()
        db.session.expunge_all()
        with capture_statements() as statements:
            post_transfers(finance_client, *rows)
        return len(statements)

    assert count_statements(2) == count_statements(6)


def test_each_transfer_links_to_its_own_entry_across_batches(finance_client, row, monkeypatch):
    monkeypatch.setattr(bulk_writes, "BATCH_SIZE", 2)
    later_rows = [build_transfer_row(row["payerAccountNo"], amount) for amount in ("0.25", "3.00")]

    post_transfers(finance_client, build_transfer_row(), row, *later_rows)

    balances = [each.entry and each.entry.available_amount for each in list_records(BankTransfer)]
    assert balances == [None, Decimal("1000.00"), Decimal("1000.25"), Decimal("1003.25")]


def test_each_transfer_is_audited_with_its_status(finance_client, row):
    post_transfers(finance_client, row, build_transfer_row())

    credited, unmatched = list_records(BankTransfer)
    entries = list_records(AuditEntry, subject_type="bank_transfers")
    assert [(entry.action, int(entry.subject_id)) for entry in entries] == [
        ("transfer.credited", credited.id),
        ("transfer.unmatched", unmatched.id),
    ]


def test_payer_account_is_matched_despite_spaces(finance_client):
    create_banked_supplier("6222000011112222")

    response = post_transfers(finance_client, build_transfer_row("6222 0000 1111 ２２２２"))

    assert response.json["creditedCount"] == 1


def test_account_of_two_suppliers_waits_for_a_person(finance_client, row):
    create_banked_supplier(row["payerAccountNo"])

    assert post_transfers(finance_client, row).json["unmatchedCount"] == 1


def test_reference_is_credited_once_however_it_is_typed(finance_client, supplier, row):
    post_transfers(finance_client, row)

    response = post_transfers(finance_client, row | {"reference": f" {row['reference'].lower()}"})

    assert response.json["skippedCount"] == 1
    assert get_account(supplier).paid_amount == 1000


def test_known_reference_with_another_amount_refuses_the_whole_statement(finance_client, row):
    post_transfers(finance_client, row)

    response = post_transfers(finance_client, build_transfer_row(), row | {"amount": "1000.01"})

    assert response.json["code"] == "conflicting_reference"
    assert len(list_records(BankTransfer)) == 1


def test_statement_cannot_be_imported_again_for_another_company(
    finance_client, other_finance_client, row
):
    post_transfers(finance_client, row)

    response = post_transfers(other_finance_client, row, company_code="NT")

    assert response.json["code"] == "conflicting_reference"


def test_qr_payment_on_the_statement_is_not_credited_again(finance_client, client, bid, row):
    payment_no = post_qr_payment(client, bid).json["paymentNo"]
    send_callback(build_paid_result(payment_no, row["amount"], transaction_no=row["reference"]))

    response = post_transfers(finance_client, row)

    assert (response.json["skippedCount"], get_account(bid.supplier).paid_amount) == (1, 1000)


def test_reference_repeated_in_a_statement_is_refused(finance_client, row):
    assert post_transfers(finance_client, row, row).json["code"] == "repeated_reference"


def test_future_date_is_refused(finance_client, row):
    tomorrow = (get_today() + timedelta(days=1)).isoformat()

    response = post_transfers(finance_client, row | {"receivedOn": tomorrow})

    assert response.json["fieldErrors"] == {"rows.0.receivedOn": "到账日期不能晚于今天"}


def test_unmatched_transfer_is_credited_to_the_chosen_supplier(finance_client, supplier):
    transfer = record_transfer(finance_client, build_transfer_row())

    body = {"supplierId": supplier.id, **REASON}
    finance_client.post(f"/api/finance/transfers/{transfer.id}/match", json=body)

    (record,) = finance_client.get("/api/finance/transfers?status=credited").json["records"]
    assert record["supplierName"] == supplier.name


@pytest.mark.parametrize(("action", "expected_skipped_count"), [("ignore", 1), ("void", 0)])
def test_only_a_voided_reference_is_recorded_again(finance_client, action, expected_skipped_count):
    row = build_transfer_row()
    transfer = record_transfer(finance_client, row)
    finance_client.post(f"/api/finance/transfers/{transfer.id}/{action}", json=REASON)

    assert post_transfers(finance_client, row).json["skippedCount"] == expected_skipped_count


def test_credited_transfer_cannot_be_matched_again(finance_client, supplier, row):
    transfer = record_transfer(finance_client, row)

    body = {"supplierId": supplier.id, **REASON}
    response = finance_client.post(f"/api/finance/transfers/{transfer.id}/match", json=body)

    assert (response.json["code"], len(list_records(LedgerEntry))) == ("invalid_transition", 1)


def test_credited_transfer_cannot_be_voided(finance_client, row):
    transfer = record_transfer(finance_client, row)

    response = finance_client.post(f"/api/finance/transfers/{transfer.id}/void", json=REASON)

    assert response.json["code"] == "invalid_transition"


def test_reversal_takes_the_money_back_and_reopens_the_transfer(finance_client, supplier, row):
    transfer = record_transfer(finance_client, row)

    reverse_transfer(finance_client, transfer.entry_id)

    assert (transfer.status, get_account(supplier).paid_amount) == ("unmatched", 0)


def test_reversal_needs_the_available_amount(finance_client, client, bid, row):
    transfer = record_transfer(finance_client, row)
    post_balance_payment(client, bid, "fee", CZ="200.00")

    response = reverse_transfer(finance_client, transfer.entry_id)

    assert (response.json["code"], transfer.status) == ("insufficient_balance", "credited")


def test_payer_accounts_leave_out_reversed_transfers(finance_client, bid, row):
    record_transfer(finance_client, row)
    transfer = record_transfer(finance_client, build_transfer_row("6222000011112222"))
    body = {"supplierId": bid.supplier_id, **REASON}
    finance_client.post(f"/api/finance/transfers/{transfer.id}/match", json=body)

    reverse_transfer(finance_client, transfer.entry_id)

    assert list_payer_accounts(bid.project) == {bid.supplier_id: {row["payerAccountNo"]}}


def test_transfers_of_another_company_are_out_of_reach(
    finance_client, other_finance_client, supplier, row
):
    path = f"/api/finance/transfers/{record_transfer(finance_client, build_transfer_row()).id}"
    body = {"supplierId": supplier.id, **REASON}

    responses = [
        post_transfers(other_finance_client, build_transfer_row()),
        reverse_transfer(other_finance_client, record_transfer(finance_client, row).entry_id),
        *(
            other_finance_client.post(f"{path}/{action}", json=body)
            for action in ("match", "ignore", "void")
        ),
    ]

    assert {response.status_code for response in responses} == {404}


@pytest.mark.parametrize("keyword", ["TR-2027-001", "6222 0000 1111", "钢铁1"])
def test_transfer_is_found_as_the_statement_prints_it(finance_client, keyword):
    row = build_transfer_row("6222000011112222", reference="TR-2027-001", payerName="钢铁1公司")
    post_transfers(finance_client, row, build_transfer_row())

    page = finance_client.get("/api/finance/transfers", query_string={"keyword": keyword}).json

    assert [record["payerName"] for record in page["records"]] == ["钢铁1公司"]
