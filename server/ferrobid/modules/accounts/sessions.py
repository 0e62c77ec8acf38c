"""Sessions are database rows; the Flask-Login cookie holds only a random token."""

import hashlib
import secrets
from dataclasses import dataclass
from datetime import timedelta
from typing import cast

import flask
import sqlalchemy as sa
from flask_login import LoginManager, UserMixin, current_user, login_user, logout_user

from ferrobid.core.clock import get_now
from ferrobid.core.database import add_record, db
from ferrobid.core.engine import allow_plan_reuse
from ferrobid.core.errors import UnauthenticatedError
from ferrobid.core.http import get_client_address
from ferrobid.core.permissions import Permission
from ferrobid.modules.accounts.models import User, UserSession

SESSION_LIFETIME = timedelta(hours=12)
REMEMBERED_SESSION_LIFETIME = timedelta(days=30)

SESSION_BY_TOKEN_HASH = allow_plan_reuse(
    sa.select(UserSession).where(UserSession.token_hash == sa.bindparam("token_hash"))
)


@dataclass
class SignedInUser(UserMixin):  # type: ignore[misc]
    """Flask-Login's `current_user`: a user within one session."""

    token: str
    session: UserSession

    def get_id(self) -> str:
        return self.token

    @property
    def id(self) -> int:
        return self.session.user_id

    @property
    def name(self) -> str:
        return self.session.user.name

    @property
    def permissions(self) -> set[Permission]:
        return self.session.user.permissions

    @property
    def is_locked(self) -> bool:
        return self.session.is_locked


def hash_token(token: str) -> str:
    return hashlib.sha256(token.encode()).hexdigest()


def load_signed_in_user(token: str) -> SignedInUser | None:
    session = db.session.scalar(SESSION_BY_TOKEN_HASH, {"token_hash": hash_token(token)})
    if session is None or session.expires_at <= get_now() or not session.user.is_active:
        return None
    return SignedInUser(token, session)


login_manager = LoginManager()
login_manager.user_loader(load_signed_in_user)
# It would compare IP addresses, which change on mobile networks.
login_manager.session_protection = None


def create_session(user: User, lifetime: timedelta, user_agent: str = "") -> SignedInUser:
    token = secrets.token_urlsafe(32)
    session = UserSession(
        token_hash=hash_token(token),
        user=user,
        ip_address=get_client_address(),
        user_agent=user_agent[:300],
        expires_at=get_now() + lifetime,
    )
    return SignedInUser(token, add_record(session))


def start_session(user: User, *, is_remembered: bool = False) -> None:
    end_session()
    lifetime = REMEMBERED_SESSION_LIFETIME if is_remembered else SESSION_LIFETIME
    login_user(create_session(user, lifetime, flask.request.user_agent.string))
    flask.session.permanent = is_remembered


def end_session() -> None:
    session = find_current_session()
    if session is not None:
        db.session.delete(session)
    logout_user()


def end_user_sessions(user: User, *, kept_session: UserSession | None = None) -> None:
    statement = sa.delete(UserSession).where(UserSession.user_id == user.id)
    if kept_session is not None:
        statement = statement.where(UserSession.id != kept_session.id)
    db.session.execute(statement)


def list_active_sessions(user: User) -> list[UserSession]:
    return list(
        db.session.scalars(
            sa.select(UserSession)
            .where(UserSession.user_id == user.id, UserSession.expires_at > get_now())
            .order_by(UserSession.id.desc())
        )
    )


def find_current_session() -> UserSession | None:
    return cast(UserSession, current_user.session) if current_user.is_authenticated else None


def get_current_session() -> UserSession:
    """Return the caller's session, even if it is locked."""
    session = find_current_session()
    if session is None:
        raise UnauthenticatedError()
    return session


def get_current_user() -> User:
    """Return the caller of a view that is not public."""
    return cast(User, current_user.session.user)
