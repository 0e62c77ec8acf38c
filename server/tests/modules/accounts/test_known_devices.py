import pytest

from ferrobid.core.permissions import Role
from ferrobid.modules.accounts.codes import REQUESTED_LINK_LIFETIME, issue_sign_in_code
from ferrobid.modules.accounts.known_devices import COOKIE_NAME
from ferrobid.modules.accounts.verification import MAX_ATTEMPT_COUNT
from tests.client import create_client
from tests.factories.accounts import (
    PASSWORD,
    create_password_user,
    create_user,
    get_signed_in_user_id,
    receive_code,
    request_code,
    reset_password,
    sign_in,
)

PHONE = "13800000001"


@pytest.fixture(autouse=True)
def one_code_a_day(config, monkeypatch):
    monkeypatch.setattr(config, "daily_codes_per_recipient", 1)


@pytest.fixture
def user():
    return create_password_user(phone=PHONE)


@pytest.fixture
def known_client(user):
    client = create_client()
    assert sign_in(client, user.account).status_code == 200
    return client


@pytest.fixture
def buyer():
    return create_user(Role.BUYER)


@pytest.fixture
def buyer_client(buyer):
    client = create_client()
    code = issue_sign_in_code(buyer, REQUESTED_LINK_LIFETIME)
    client.post("/api/auth/sign-in/code", json={"code": code})
    return client


def request_link(client, account):
    with client.post("/api/auth/sign-in-links", json={"account": account}) as response:
        return response.status_code


def test_known_device_resets_the_password_after_an_unknown_device_used_the_daily_cap(
    client, known_client, user, clock
):
    request_code(client, "password_reset", PHONE)
    clock.shift(60)

    code = receive_code(known_client, "password_reset", PHONE)

    assert reset_password(known_client, user.account, PHONE, code).status_code == 204


def test_unknown_device_does_not_replace_the_code_of_a_known_device(
    client, known_client, user, clock
):
    code = receive_code(known_client, "password_reset", PHONE)
    clock.shift(60)

    receive_code(client, "password_reset", PHONE)

    assert reset_password(known_client, user.account, PHONE, code).status_code == 204


def test_unknown_device_does_not_use_up_the_attempts_of_a_known_device(client, known_client, user):
    code = receive_code(known_client, "password_reset", PHONE)

    for _ in range(MAX_ATTEMPT_COUNT):
        reset_password(client, user.account, PHONE, "wrong")

    assert reset_password(known_client, user.account, PHONE, code).status_code == 204


def test_known_device_has_a_daily_cap(known_client):
    receive_code(known_client, "password_reset", PHONE)

    assert request_code(known_client, "registration", PHONE).status_code == 429


def test_resend_wait_spans_known_and_unknown_devices(client, known_client):
    receive_code(client, "password_reset", PHONE)

    response = request_code(known_client, "password_reset", PHONE)

    assert response.json["message"] == "获取过于频繁，请60秒后再试"


def test_device_is_known_for_the_new_phone_after_a_phone_change(known_client):
    new_phone = "13800000002"
    code = receive_code(known_client, "phone_change", new_phone)
    body = {"currentPassword": PASSWORD, "phone": new_phone, "code": code}

    known_client.put("/api/account/phone", json=body)

    assert request_code(known_client, "password_reset", new_phone).status_code == 204


def test_device_is_not_known_for_another_phone(client, known_client):
    receive_code(client, "password_reset", "13800000002")

    assert request_code(known_client, "password_reset", "13800000002").status_code == 429


def test_failed_sign_in_sets_no_cookie(client, user):
    sign_in(client, user.account, "Wrong@2027")

    assert client.get_cookie(COOKIE_NAME) is None


def test_cookie_signs_nobody_in(client, known_client):
    client.set_cookie(COOKIE_NAME, known_client.get_cookie(COOKIE_NAME).value)

    assert get_signed_in_user_id(client) is None


def test_known_device_gets_a_link_after_an_unknown_device_used_the_daily_cap(
    client, buyer, buyer_client, clock
):
    request_link(client, buyer.account)
    clock.shift(60)

    assert request_link(client, buyer.account) == 429
    assert request_link(buyer_client, buyer.account) == 204


def test_known_device_has_one_daily_cap_for_the_account_and_the_email(buyer, buyer_client):
    assert request_link(buyer_client, buyer.account) == 204
    assert request_link(buyer_client, buyer.email) == 429
