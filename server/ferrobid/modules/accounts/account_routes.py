"""The signed-in user's password, phone and sessions."""

import sqlalchemy as sa

from ferrobid.core.access import Audience
from ferrobid.core.api import ApiBlueprint
from ferrobid.core.database import db, get_one_or_404
from ferrobid.core.permissions import Permission
from ferrobid.core.schemas import Fields
from ferrobid.modules.accounts.credentials import change_password, change_phone
from ferrobid.modules.accounts.known_devices import remember_device
from ferrobid.modules.accounts.models import UserSession
from ferrobid.modules.accounts.schemas import (
    PasswordChangeInputSchema,
    PhoneChangeInputSchema,
    UserSessionListSchema,
)
from ferrobid.modules.accounts.sessions import (
    end_user_sessions,
    get_current_session,
    get_current_user,
    list_active_sessions,
)
from ferrobid.modules.audit.service import record_audit

blueprint = ApiBlueprint("account", __name__)


@blueprint.operation(
    "PUT", "/account/password", access=Permission.ACT_AS_SUPPLIER, body=PasswordChangeInputSchema
)
def change_own_password(body: Fields) -> None:
    change_password(get_current_session(), body["current_password"], body["password"])


@blueprint.operation(
    "PUT", "/account/phone", access=Permission.ACT_AS_SUPPLIER, body=PhoneChangeInputSchema
)
def change_own_phone(body: Fields) -> None:
    session = get_current_session()
    change_phone(session, body["current_password"], body["phone"], body["code"])
    remember_device(session.user)


@blueprint.operation(
    "GET", "/account/sessions", access=Audience.SIGNED_IN, response=UserSessionListSchema
)
def list_own_sessions() -> Fields:
    session = get_current_session()
    return {"sessions": list_active_sessions(session.user), "current_session_id": session.id}


@blueprint.operation("DELETE", "/account/sessions", access=Audience.SIGNED_IN)
def end_other_sessions() -> None:
    user = get_current_user()
    end_user_sessions(user, kept_session=get_current_session())
    record_audit(user, "account.end_sessions", user, "退出其他全部设备")


@blueprint.operation("DELETE", "/account/sessions/<int:session_id>", access=Audience.SIGNED_IN)
def end_own_session(session_id: int) -> None:
    user = get_current_user()
    statement = sa.select(UserSession).filter_by(id=session_id, user_id=user.id)
    db.session.delete(get_one_or_404(statement))
    record_audit(user, "account.end_sessions", user, "退出一台设备")
