from datetime import datetime
from enum import StrEnum, auto

import sqlalchemy as sa
from sqlalchemy.dialects.postgresql import ARRAY
from sqlalchemy.orm import Mapped, mapped_column, relationship

from ferrobid.core.database import CreatedAt, Model, PrimaryKey, Version, create_enum_type
from ferrobid.core.permissions import Permission, Role, collect_permissions
from ferrobid.core.search import create_search_column


class User(Model):
    """A supplier's account, a staff member or an expert. Only suppliers have a password."""

    __tablename__ = "users"
    __table_args__ = (
        sa.Index("uq_users_account", sa.text("lower(account)"), unique=True),
        sa.Index(
            "uq_users_staff_email",
            sa.text("lower(email)"),
            unique=True,
            postgresql_where=sa.text("NOT roles @> '{supplier}'"),
        ),
        sa.Index(None, "roles", postgresql_using="gin"),
    )

    id: Mapped[PrimaryKey]
    account: Mapped[str]
    name: Mapped[str]
    phone: Mapped[str | None] = mapped_column(index=True)
    email: Mapped[str | None]
    department: Mapped[str] = mapped_column(default="")
    password_hash: Mapped[str | None]
    # Set when the supplier is approved; it then signs in like the account name.
    credit_code: Mapped[str | None] = mapped_column(unique=True)
    roles: Mapped[list[Role]] = mapped_column(ARRAY(create_enum_type(Role)))
    company_codes: Mapped[list[str]] = mapped_column(ARRAY(sa.Text), default=list)
    specialties: Mapped[list[str]] = mapped_column(ARRAY(sa.Text), default=list)
    is_active: Mapped[bool] = mapped_column(default=True)
    # Quotes and drafts sealed before an account recovery can be replaced but not read.
    recovered_at: Mapped[datetime | None]
    version: Mapped[Version]
    created_at: Mapped[CreatedAt]
    search_text: Mapped[str] = create_search_column(
        "account", "name", "coalesce(email, '')", "department"
    )

    @property
    def permissions(self) -> set[Permission]:
        return collect_permissions(self.roles)

    @property
    def is_supplier(self) -> bool:
        return Role.SUPPLIER in self.roles


STAFF_ROLES = [role for role in Role if role is not Role.SUPPLIER]
IS_STAFF = User.roles.overlap(STAFF_ROLES)
IS_SUPPLIER = User.roles.contains([Role.SUPPLIER])


class UserSession(Model):
    __tablename__ = "user_sessions"

    id: Mapped[PrimaryKey]
    token_hash: Mapped[str] = mapped_column(unique=True)
    user_id: Mapped[int] = mapped_column(sa.ForeignKey("users.id"), index=True)
    ip_address: Mapped[str | None]
    user_agent: Mapped[str] = mapped_column(default="")
    is_locked: Mapped[bool] = mapped_column(default=False)
    created_at: Mapped[CreatedAt]
    expires_at: Mapped[datetime]

    user: Mapped[User] = relationship(lazy="joined", innerjoin=True)


class SignInCode(Model):
    """The code in a staff member's or an expert's sign-in link."""

    __tablename__ = "sign_in_codes"

    code_hash: Mapped[str] = mapped_column(primary_key=True)
    user_id: Mapped[int] = mapped_column(sa.ForeignKey("users.id"), index=True)
    expires_at: Mapped[datetime]


class CodePurpose(StrEnum):
    REGISTRATION = auto()
    SIGN_IN = auto()
    PASSWORD_RESET = auto()
    PHONE_CHANGE = auto()
    UNLOCK = auto()
    CAPTCHA = auto()


class VerificationCode(Model):
    """A short code that a person types. A new one replaces the previous one."""

    __tablename__ = "verification_codes"

    purpose: Mapped[CodePurpose] = mapped_column(primary_key=True)
    recipient: Mapped[str] = mapped_column(primary_key=True)
    code_hash: Mapped[str]
    attempt_count: Mapped[int]
    expires_at: Mapped[datetime]


class RateLimitCounter(Model):
    __tablename__ = "rate_limit_counters"

    key: Mapped[str] = mapped_column(primary_key=True)
    hit_count: Mapped[int]
    expires_at: Mapped[datetime]
