"""Registration, every way to sign in, and the password reset."""

from ferrobid.core.access import Audience
from ferrobid.core.api import ApiBlueprint
from ferrobid.core.config import get_config
from ferrobid.core.database import limit_statement_time
from ferrobid.core.schemas import Fields
from ferrobid.modules.accounts import schemas
from ferrobid.modules.accounts.captchas import Captcha, issue_captcha
from ferrobid.modules.accounts.code_delivery import send_phone_code
from ferrobid.modules.accounts.codes import redeem_sign_in_code
from ferrobid.modules.accounts.credentials import PasswordReset, reset_password
from ferrobid.modules.accounts.known_devices import remember_device
from ferrobid.modules.accounts.models import CodePurpose, User
from ferrobid.modules.accounts.registration import (
    Registration,
    check_account_available,
    record_account_check,
    register_supplier,
)
from ferrobid.modules.accounts.sessions import start_session
from ferrobid.modules.accounts.sign_in import (
    PasswordSignIn,
    authenticate_by_password,
    authenticate_by_phone,
    check_phone_sign_in_enabled,
)
from ferrobid.modules.audit.service import record_audit

blueprint = ApiBlueprint("sign_in", __name__)


@blueprint.before_request  # type: ignore[untyped-decorator]
def shorten_statement_timeout() -> None:
    """Answer with the retry message within seconds when the database is slow."""
    limit_statement_time(get_config().database_timeout_seconds)


def admit_user(user: User, summary: str, *, is_remembered: bool = False) -> Fields:
    record_audit(user, "account.sign_in", user, summary)
    start_session(user, is_remembered=is_remembered)
    remember_device(user)
    return {"user": user, "is_locked": False}


@blueprint.operation(
    "POST", "/auth/captchas", access=Audience.PUBLIC, response=schemas.CaptchaSchema
)
def create_captcha() -> Captcha:
    return issue_captcha()


@blueprint.operation(
    "POST", "/auth/phone-codes", access=Audience.PUBLIC, body=schemas.PhoneCodeRequestSchema
)
def request_phone_code(body: Fields) -> None:
    purpose = CodePurpose(body["purpose"])
    if purpose is CodePurpose.SIGN_IN:
        check_phone_sign_in_enabled()
    send_phone_code(purpose, body["phone"])


@blueprint.operation(
    "POST",
    "/auth/sign-in/password",
    access=Audience.PUBLIC,
    body=schemas.PasswordSignInInputSchema,
    response=schemas.SessionStateSchema,
)
def sign_in_by_password(body: PasswordSignIn) -> Fields:
    return admit_user(authenticate_by_password(body), "密码登录", is_remembered=body.is_remembered)


@blueprint.operation(
    "POST",
    "/auth/sign-in/phone",
    access=Audience.PUBLIC,
    body=schemas.PhoneSignInInputSchema,
    response=schemas.SessionStateSchema,
)
def sign_in_by_phone(body: Fields) -> Fields:
    return admit_user(authenticate_by_phone(body["phone"], body["code"]), "手机验证码登录")


@blueprint.operation(
    "POST",
    "/auth/sign-in/code",
    access=Audience.PUBLIC,
    body=schemas.CodeInputSchema,
    response=schemas.SessionStateSchema,
)
def sign_in_by_code(body: Fields) -> Fields:
    return admit_user(redeem_sign_in_code(body["code"]), "授权码登录")


@blueprint.operation(
    "POST", "/auth/account-check", access=Audience.PUBLIC, body=schemas.AccountCheckInputSchema
)
def check_account(body: Fields) -> None:
    """Succeed if the account name can be registered."""
    record_account_check()
    check_account_available(body["account"])


@blueprint.operation(
    "POST",
    "/auth/registration",
    access=Audience.PUBLIC,
    body=schemas.RegistrationInputSchema,
    response=schemas.SessionStateSchema,
    status=201,
)
def register_account(body: Fields) -> Fields:
    registration = Registration(body["account"], body["password"], body["phone"], body["code"])
    return admit_user(register_supplier(registration), "注册后登录")


@blueprint.operation(
    "POST", "/auth/password-reset", access=Audience.PUBLIC, body=schemas.PasswordResetInputSchema
)
def reset_forgotten_password(body: PasswordReset) -> None:
    reset_password(body)
