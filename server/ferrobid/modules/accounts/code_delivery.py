"""Sends codes and sign-in links, within the resend wait and the daily caps."""

import logging
from collections.abc import Callable
from datetime import timedelta

from ferrobid.core.config import get_config
from ferrobid.core.database import db
from ferrobid.core.errors import AppError
from ferrobid.integrations import get_integrations
from ferrobid.integrations.errors import IntegrationError
from ferrobid.integrations.mail import Mail
from ferrobid.integrations.sms import Sms, SmsTemplate
from ferrobid.modules.accounts.codes import (
    DEFAULT_ENTRY_PATH,
    REQUESTED_LINK_LIFETIME,
    issue_sign_in_link,
)
from ferrobid.modules.accounts.known_devices import get_recipient_key, is_known_device
from ferrobid.modules.accounts.lookup import find_staff_user
from ferrobid.modules.accounts.models import CodePurpose
from ferrobid.modules.accounts.rate_limits import (
    RateLimit,
    get_client_network,
    record_hit,
    refund_hit,
)
from ferrobid.modules.accounts.verification import CODE_LIFETIME_MINUTES, generate_code, store_code

logger = logging.getLogger(__name__)

RESEND_WAIT = timedelta(seconds=60)
DAY = timedelta(days=1)
DAILY_CAP_MESSAGE = "今日获取次数已达上限，请24小时后再试"


def create_delivery_limits(purpose: CodePurpose, recipient: str, cap_key: str) -> list[RateLimit]:
    """The resend wait applies to `recipient` in every browser; the daily cap to `cap_key`."""
    config = get_config()
    address_key = f"codes-from:{get_client_network()}"
    return [
        RateLimit(address_key, config.daily_codes_per_address, DAY, DAILY_CAP_MESSAGE),
        RateLimit(f"codes-to:{cap_key}", config.daily_codes_per_recipient, DAY, DAILY_CAP_MESSAGE),
        RateLimit(f"resend:{purpose}:{recipient}", 1, RESEND_WAIT, "获取过于频繁，请60秒后再试"),
    ]


def deliver_code(purpose: CodePurpose, recipient: str, send_code: Callable[[str], None]) -> None:
    limits = create_delivery_limits(purpose, recipient, get_recipient_key(recipient))
    record_hit(*limits)
    code = generate_code(purpose)
    try:
        send_code(code)
    except IntegrationError as error:
        logger.warning("verification code not sent: purpose=%s, error=%s", purpose, error)
        refund_hit(*limits)
        db.session.commit()
        raise AppError(503, "code_not_sent", "验证码发送失败，请稍后重试") from error
    store_code(purpose, recipient, code)


def send_phone_code(purpose: CodePurpose, phone: str) -> None:
    """Send to any phone, so that neither the answer nor its timing reveals a registered one."""

    def send_code(code: str) -> None:
        sms = Sms(phone, SmsTemplate.VERIFICATION_CODE, {"code": code})
        get_integrations().sms_sender.send_sms(sms)

    deliver_code(purpose, phone, send_code)


def send_unlock_code(email: str) -> None:
    def send_code(code: str) -> None:
        body = f"您的屏幕解锁验证码是 {code}，{CODE_LIFETIME_MINUTES}分钟内有效，请勿告知他人。\n"
        get_integrations().mail_sender.send_mail(Mail(email, "钢衡招采解锁验证码", body))

    deliver_code(CodePurpose.UNLOCK, email, send_code)


def prepare_sign_in_link(account_or_email: str, redirect: str) -> Callable[[], None]:
    """Issue a link if the person exists, and return the function that sends it.

    The caller runs it after responding, so that the mail server's delay reveals no one.
    """
    user = find_staff_user(account_or_email)
    # Counting by the typed name hides from the caller which account and email belong together.
    recipient = cap_key = f"link:{account_or_email.lower()}"
    if user and user.email and is_known_device(user.email):
        cap_key = get_recipient_key(user.email)
    record_hit(*create_delivery_limits(CodePurpose.SIGN_IN, recipient, cap_key))
    if user is None or user.email is None:
        return lambda: None
    query = {"redirect": redirect} if redirect else {}
    url = issue_sign_in_link(user, DEFAULT_ENTRY_PATH, query, REQUESTED_LINK_LIFETIME)
    sender = get_integrations().authorization_code_sender
    user_id, email, name = user.id, user.email, user.name

    def send_link() -> None:
        try:
            sender.send_sign_in_link(email=email, name=name, url=url)
        except IntegrationError as error:
            logger.error("sign-in link not sent: user_id=%s, error=%s", user_id, error)

    return send_link
