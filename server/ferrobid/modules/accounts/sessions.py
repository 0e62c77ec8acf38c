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

USER_BY_TOKEN_HASH = allow_plan_reuse(
    sa.select(User, UserSession.id, UserSession.is_locked)
    .join(UserSession.user)
    .where(UserSession.token_hash == sa.bindparam("token_hash"))
    .where(UserSession.expires_at > sa.bindparam("now"), User.is_active)
)


@dataclass
class SignedInUser(UserMixin):  # type: ignore[misc]
    """Flask-Login's `current_user`: a user within one session."""

    token: str
    user: User
    session_id: int
    is_locked: bool

    def get_id(self) -> str:
        return self.token

    @property
    def id(self) -> int:
        return self.user.id

    @property
    def name(self) -> str:
        return self.user.name

    @property
    def permissions(self) -> set[Permission]:
        return self.user.permissions


def hash_token(token: str) -> str:
    return hashlib.sha256(token.encode()).hexdigest()


def load_signed_in_user(token: str) -> SignedInUser | None:
    parameters = {"token_hash": hash_token(token), "now": get_now()}
    row = db.session.execute(USER_BY_TOKEN_HASH, parameters).one_or_none()
    return SignedInUser(token, *row) if row else None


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
    return SignedInUser(token, user, add_record(session).id, is_locked=False)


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
    if not current_user.is_authenticated:
        return None
    return db.session.get(UserSession, current_user.session_id)


def get_current_session() -> UserSession:
    """Return the caller's session, even if it is locked."""
    session = find_current_session()
    if session is None:
        raise UnauthenticatedError()
    return session


def get_current_user() -> User:
    """Return the caller of a view that is not public."""
    return cast(User, current_user.user)
