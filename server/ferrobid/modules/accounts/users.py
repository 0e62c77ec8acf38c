"""Administration of staff and experts, and deactivation of any user."""

from collections.abc import Sequence
from dataclasses import asdict, dataclass, field

import sqlalchemy as sa

from ferrobid.core.bulk_writes import insert_records, split_into_batches
from ferrobid.core.database import advance_version, db
from ferrobid.core.errors import ConflictError, InvalidInputError
from ferrobid.core.permissions import Role
from ferrobid.modules.accounts.codes import revoke_sign_in_codes
from ferrobid.modules.accounts.models import IS_STAFF, User
from ferrobid.modules.accounts.sessions import end_user_sessions
from ferrobid.modules.audit.service import record_audit
from ferrobid.modules.reference_data.models import Company

# These roles see nothing without a company.
COMPANY_SCOPED_ROLES = {Role.BUYER, Role.PROJECT_MANAGER, Role.APPROVER, Role.FINANCE, Role.AUDITOR}


@dataclass(frozen=True)
class StaffInput:
    account: str
    name: str
    email: str
    roles: list[Role]
    phone: str | None = None
    department: str = ""
    company_codes: list[str] = field(default_factory=list)
    specialties: list[str] = field(default_factory=list)


def find_input_errors(
    inputs: Sequence[StaffInput], edited_user_id: int | None = None
) -> list[dict[str, str]]:
    """Return the field errors of each input, comparing it with the others and the database."""
    is_other_user = User.id.is_distinct_from(edited_user_id)
    account, email = sa.func.lower(User.account), sa.func.lower(User.email)
    has_account = account.in_([staff.account.lower() for staff in inputs])
    taken_accounts = set(db.session.scalars(sa.select(account).where(is_other_user, has_account)))
    taken_emails = set(db.session.scalars(sa.select(email).where(is_other_user, IS_STAFF)))
    company_codes = set(db.session.scalars(sa.select(Company.code)))

    errors_by_input = []
    for staff in inputs:
        errors = {}
        if staff.account.lower() in taken_accounts:
            errors["account"] = f"账号{staff.account}已存在"
        if staff.email.lower() in taken_emails:
            errors["email"] = f"邮箱{staff.email}已被其他用户使用"
        if not company_codes.issuperset(staff.company_codes):
            errors["companyCodes"] = "业务公司不存在"
        if not staff.company_codes and COMPANY_SCOPED_ROLES.intersection(staff.roles):
            errors["companyCodes"] = "所选角色需要至少一家业务公司"
        taken_accounts.add(staff.account.lower())
        taken_emails.add(staff.email.lower())
        errors_by_input.append(errors)
    return errors_by_input


def check_staff_input(staff: StaffInput, edited_user_id: int | None = None) -> None:
    (errors,) = find_input_errors([staff], edited_user_id)
    if errors:
        raise InvalidInputError(errors)


def insert_staff_users(inputs: Sequence[StaffInput], actor: User | None) -> list[User]:
    users = insert_records(User, map(asdict, inputs))
    for user in users:
        details = {"roles": user.roles, "company_codes": user.company_codes}
        record_audit(actor, "user.create", user, f"新增用户：{user.name}", details=details)
    return users


def create_staff_user(staff: StaffInput, actor: User | None) -> User:
    check_staff_input(staff)
    return insert_staff_users([staff], actor)[0]


def import_staff_users(inputs: Sequence[StaffInput], actor: User) -> None:
    """Create every user, or none."""
    field_errors = {
        f"users.{index}.{name}": message
        for index, errors in enumerate(find_input_errors(inputs))
        for name, message in errors.items()
    }
    if field_errors:
        raise InvalidInputError(field_errors)
    for batch in split_into_batches(inputs):
        insert_staff_users(batch, actor)


def revoke_access(user: User) -> None:
    revoke_sign_in_codes(user)
    end_user_sessions(user)


def update_staff_user(user: User, staff: StaffInput, version: int, actor: User) -> None:
    """The caller holds the lock of `user`."""
    if user.is_supplier:
        raise ConflictError("supplier_account", "供应商账户的资料由供应商自行维护")
    if user.id == actor.id and Role.ADMIN not in staff.roles:
        raise InvalidInputError({"roles": "不能取消自己的系统管理员角色"})
    check_staff_input(staff, user.id)
    advance_version(user, version)
    changes = {name: value for name, value in asdict(staff).items() if getattr(user, name) != value}
    for name, value in changes.items():
        setattr(user, name, value)
    if "email" in changes:
        revoke_access(user)
    record_audit(actor, "user.update", user, f"修改用户：{user.name}", details=changes)


def set_user_active(user: User, is_active: bool, actor: User) -> None:
    """The caller holds the lock of `user`."""
    if user.id == actor.id:
        raise ConflictError("own_account", "不能停用自己的账户")
    if user.is_active == is_active:
        return
    user.is_active = is_active
    if is_active:
        record_audit(actor, "user.activate", user, f"启用用户：{user.name}")
    else:
        revoke_access(user)
        record_audit(actor, "user.deactivate", user, f"停用用户：{user.name}")
