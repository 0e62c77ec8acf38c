from decimal import Decimal

import pytest

from ferrobid.core import bulk_writes
from ferrobid.core.bulk_writes import insert_records
from ferrobid.core.clock import get_today
from ferrobid.modules.payments.models import BankTransfer


def build_row(reference="R1", **overrides):
    return {
        "company_code": "CZ",
        "reference": reference,
        "received_on": get_today(),
        "payer_name": "",
        "payer_account_no": "6222",
        "amount": Decimal(1),
    } | overrides


def test_records_keep_the_order_of_their_rows_across_batches(monkeypatch):
    monkeypatch.setattr(bulk_writes, "BATCH_SIZE", 2)

    records = insert_records(BankTransfer, map(build_row, "ECADB"))

    assert [record.reference for record in records] == list("ECADB")


def test_omitted_column_gets_its_default():
    (record,) = insert_records(BankTransfer, [build_row()])

    assert (record.status, record.note, record.entry_id) == ("unmatched", "", None)


def test_amount_keeps_more_digits_than_a_float():
    amount = Decimal("9999999999999999.99")

    (record,) = insert_records(BankTransfer, [build_row(amount=amount)])

    assert record.amount == amount


@pytest.mark.parametrize("text", ["null", "007", '{"a": 1}', "'\\u0041 %s\n", "𠮷祥"])
def test_text_is_stored_verbatim(text):
    (record,) = insert_records(BankTransfer, [build_row(payer_name=text)])

    assert record.payer_name == text
