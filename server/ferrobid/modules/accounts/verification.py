"""Short codes that a person types. Each is bound to a purpose and a recipient."""

import hmac
import secrets
import string
from datetime import timedelta

import sqlalchemy as sa
from sqlalchemy.dialects.postgresql import insert

from ferrobid.core.clock import get_now
from ferrobid.core.config import get_config
from ferrobid.core.database import db
from ferrobid.core.errors import InvalidInputError
from ferrobid.modules.accounts.known_devices import get_recipient_key
from ferrobid.modules.accounts.models import CodePurpose, VerificationCode

CODE_LIFETIME_MINUTES = 5
MAX_ATTEMPT_COUNT = 5
# Four digits alone could be guessed. Characters that look alike are left out.
SHORT_CODE_ALPHABET = "23456789ABCDEFGHJKMNPQRSTUVWXYZ"


def generate_code(purpose: CodePurpose) -> str:
    if purpose in (CodePurpose.SIGN_IN, CodePurpose.CAPTCHA):
        return "".join(secrets.choice(SHORT_CODE_ALPHABET) for _ in range(4))
    return "".join(secrets.choice(string.digits) for _ in range(6))


def hash_code(purpose: CodePurpose, recipient: str, code: str) -> str:
    """Keyed, because a plain hash of so short a code is reversed by trying every code."""
    message = f"{purpose}:{recipient}:{code.upper()}"
    return hmac.new(get_config().secret_key.encode(), message.encode(), "sha256").hexdigest()


def store_code(purpose: CodePurpose, recipient: str, code: str) -> None:
    values = {
        "code_hash": hash_code(purpose, recipient, code),
        "attempt_count": 0,
        "expires_at": get_now() + timedelta(minutes=CODE_LIFETIME_MINUTES),
    }
    db.session.execute(
        insert(VerificationCode)
        .values(purpose=purpose, recipient=get_recipient_key(recipient), **values)
        .on_conflict_do_update(index_elements=["purpose", "recipient"], set_=values)
    )


def redeem_code(purpose: CodePurpose, recipient: str, code: str) -> None:
    """Use the code up in the current transaction; after a rollback it is valid again.

    A wrong attempt commits, so that it is counted. Call this before any other write.
    """
    key = get_recipient_key(recipient)
    is_target = (VerificationCode.purpose == purpose) & (VerificationCode.recipient == key)
    code_hash = db.session.scalar(
        sa.update(VerificationCode)
        .where(
            is_target,
            VerificationCode.expires_at > get_now(),
            VerificationCode.attempt_count < MAX_ATTEMPT_COUNT,
        )
        .values(attempt_count=VerificationCode.attempt_count + 1)
        .returning(VerificationCode.code_hash)
    )
    if code_hash is None:
        raise InvalidInputError({"code": "验证码已失效，请重新获取"}, code="code_expired")
    if not hmac.compare_digest(code_hash, hash_code(purpose, recipient, code)):
        db.session.commit()
        raise InvalidInputError({"code": "验证码错误"}, code="wrong_code")
    db.session.execute(sa.delete(VerificationCode).where(is_target))
