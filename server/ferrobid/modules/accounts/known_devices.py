"""Recognizes a browser in which the owner of a phone or mailbox has signed in.

Such a browser has codes and a daily cap of its own, which no unknown device can replace or exhaust.
The cookie is no credential: a code still has to be read from the phone or the mailbox.
"""

import hmac
from datetime import timedelta

from flask import Response, after_this_request, current_app, has_request_context, request

from ferrobid.core.config import get_config
from ferrobid.modules.accounts.models import User

COOKIE_NAME = "ferrobid_device"
COOKIE_LIFETIME = timedelta(days=365)


def sign_recipient(recipient: str) -> str:
    message = f"known-device:{recipient}"
    return hmac.new(get_config().secret_key.encode(), message.encode(), "sha256").hexdigest()


def remember_device(user: User) -> None:
    """Mark the browser for the recipient of `user`'s codes, replacing any earlier mark."""
    recipient = user.phone if user.is_supplier else user.email
    if recipient is None:
        return

    @after_this_request
    def set_device_cookie(response: Response) -> Response:
        response.set_cookie(
            COOKIE_NAME,
            sign_recipient(recipient),
            max_age=COOKIE_LIFETIME,
            secure=current_app.config["SESSION_COOKIE_SECURE"],
            httponly=True,
            samesite="Strict",
        )
        return response


def is_known_device(recipient: str) -> bool:
    cookie = request.cookies.get(COOKIE_NAME, "") if has_request_context() else ""
    return hmac.compare_digest(cookie.encode(), sign_recipient(recipient).encode())


def get_recipient_key(recipient: str) -> str:
    """Return the key of `recipient`'s codes and daily cap, as seen from the calling browser."""
    return f"known-device:{recipient}" if is_known_device(recipient) else recipient
