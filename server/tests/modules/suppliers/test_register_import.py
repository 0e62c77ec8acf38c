import pytest
import sqlalchemy as sa

from ferrobid.core import bulk_writes
from ferrobid.core.database import db
from ferrobid.core.permissions import Role
from ferrobid.modules.notifications.models import OutboxMessage
from ferrobid.modules.suppliers.models import Supplier
from tests.factories.supplier_applications import (
    create_applicant,
    create_staff_client,
    create_submitted_applicant,
)


def build_row(number, **overrides):
    return {
        "creditCode": f"91320400MB{number:08d}",
        "name": f"存量供应商{number}",
        "legalRepresentative": "法人",
        "email": f"supplier{number}@example.com",
        "agentName": "联系人",
        "agentPhone": f"136{number:08d}",
        "registeredAddress": "",
        "bankName": "中国银行",
        "branchName": "总行",
        "interbankNo": "104100000004",
        "accountNo": f"62170000{number:08d}",
    } | overrides


def import_rows(*rows, role=Role.SUPPLIER_ADMIN):
    return create_staff_client(role).post("/api/supplier-imports", json={"rows": rows})


def list_suppliers():
    return db.session.scalars(sa.select(Supplier)).all()


def test_imported_supplier_is_active_and_has_no_password():
    import_rows(build_row(1))

    (supplier,) = list_suppliers()
    assert (supplier.status, supplier.user.password_hash) == ("active", None)
    assert (supplier.user.credit_code, supplier.user.phone) == ("91320400MB00000001", "13600000001")


def test_each_row_keeps_its_user_and_bank_account_across_batches(monkeypatch):
    monkeypatch.setattr(bulk_writes, "BATCH_SIZE", 2)
    rows = [build_row(number) for number in (3, 1, 2)]

    import_rows(*rows)

    assert {
        (supplier.profile.name, supplier.user.phone, supplier.bank_accounts[0].account_no)
        for supplier in list_suppliers()
    } == {(row["name"], row["agentPhone"], row["accountNo"]) for row in rows}


def test_imported_supplier_is_notified_by_mail_and_sms():
    import_rows(build_row(1))

    messages = db.session.execute(sa.select(OutboxMessage.channel, OutboxMessage.recipient))
    assert sorted(messages) == [("mail", "supplier1@example.com"), ("sms", "13600000001")]


def test_grouped_account_no_is_normalized():
    import_rows(build_row(1, accountNo="６２１７ 0000-0000 0001"))

    assert list_suppliers()[0].bank_accounts[0].account_no == "6217000000000001"


def test_line_break_in_name_becomes_a_space():
    import_rows(build_row(1, name="常州甲机电\n有限公司"))

    assert list_suppliers()[0].name == "常州甲机电 有限公司"


def test_bank_account_is_optional():
    import_rows(build_row(1, bankName="", branchName="", interbankNo="", accountNo=""))

    assert list_suppliers()[0].bank_accounts == []


@pytest.mark.parametrize(
    ("key", "value", "message"),
    [
        ("creditCode", "123", "信用代码格式错误"),
        ("creditCode", "91320400mb00000001", "与前面的行重复"),
        ("accountNo", "6217000000000001", "与前面的行重复"),
        ("accountNo", "6217000000000002.0", "账号应为6至32位数字或字母"),
        ("accountNo", "62170001/62170002", "账号应为6至32位数字或字母"),
        ("agentPhone", "110", "请输入正确的11位手机号码"),
        ("branchName", "", "支行必填"),
        ("interbankNo", "104100000005", "联行号有误，请核对"),
    ],
)
def test_bad_row_is_named_and_nothing_is_imported(key, value, message):
    response = import_rows(build_row(1), build_row(2, **{key: value}))

    assert response.json["fieldErrors"] == {f"rows.1.{key}": message}
    assert list_suppliers() == []


def test_registered_credit_code_is_refused():
    credit_code = create_submitted_applicant().profile["creditCode"]

    response = import_rows(build_row(1, creditCode=credit_code))

    assert response.json["fieldErrors"] == {"rows.0.creditCode": "该信用号已经被注册"}


def test_imported_credit_code_cannot_be_registered():
    import_rows(build_row(1))

    assert create_applicant().submit({"creditCode": "91320400MB00000001"}).status_code == 422


def test_buyer_cannot_import():
    assert import_rows(build_row(1), role=Role.BUYER).status_code == 403
