"""Admits the group's existing suppliers from a spreadsheet: every row, or none."""

from collections.abc import Iterable
from dataclasses import dataclass
from itertools import chain, starmap

from ferrobid.core.bulk_writes import (
    Row,
    insert_records,
    insert_rows,
    split_into_batches,
)
from ferrobid.core.document_numbers import allocate_document_nos
from ferrobid.core.errors import InvalidInputError
from ferrobid.core.permissions import Role
from ferrobid.modules.accounts.models import User
from ferrobid.modules.audit.service import record_audit
from ferrobid.modules.notifications.service import Notice, insert_notices
from ferrobid.modules.reference_data.interbank import get_bank_code, is_valid_interbank_no
from ferrobid.modules.suppliers.models import (
    Supplier,
    SupplierBankAccount,
    SupplierSource,
    SupplierStatus,
)
from ferrobid.modules.suppliers.profile import BankAccount, SupplierProfile
from ferrobid.modules.suppliers.profile_in_force import (
    build_bank_account_rows,
    build_supplier_values,
    build_user_values,
)
from ferrobid.modules.suppliers.profile_references import INVALID_INTERBANK_NO_MESSAGE
from ferrobid.modules.suppliers.profile_rules import (
    BANK_FORMATS,
    FORMATS,
    REQUIRED_BANK_MESSAGES,
    REQUIRED_MESSAGES,
    FieldErrors,
    find_malformed_values,
    find_missing_values,
)
from ferrobid.modules.suppliers.reservations import (
    Identifier,
    add_approved_reservations,
    find_conflicts,
    get_identifiers_by_path,
)

REQUIRED_FIELDS = ("credit_code", "name", "legal_representative", "email", "agent_phone")
BANK_FIELDS = ("bank_name", "branch_name", "interbank_no", "account_no")


@dataclass(frozen=True)
class ImportedSupplier:
    credit_code: str
    name: str
    legal_representative: str
    email: str
    agent_name: str
    agent_phone: str
    registered_address: str
    bank_name: str
    branch_name: str
    interbank_no: str
    account_no: str

    def build_profile(self) -> SupplierProfile:
        profile = SupplierProfile.model_validate(self, from_attributes=True)
        profile.bank_accounts[0] = BankAccount.model_validate(self, from_attributes=True)
        profile.bank_accounts[0].bank_no = get_bank_code(self.interbank_no)
        return profile


def find_row_errors(profile: SupplierProfile, prefix: str) -> FieldErrors:
    required_messages = {name: REQUIRED_MESSAGES[name] for name in REQUIRED_FIELDS}
    yield from find_missing_values(profile, required_messages, prefix)
    yield from find_malformed_values(profile, FORMATS, prefix)
    account = profile.bank_accounts[0]
    if account == BankAccount():
        return
    bank_messages = {name: REQUIRED_BANK_MESSAGES[name] for name in BANK_FIELDS}
    if not is_valid_interbank_no(account.interbank_no):
        yield f"{prefix}interbankNo", INVALID_INTERBANK_NO_MESSAGE
    yield from find_missing_values(account, bank_messages, prefix)
    yield from find_malformed_values(account, BANK_FORMATS, prefix)


def check_rows(profiles: Iterable[SupplierProfile]) -> None:
    errors: dict[str, str] = {}
    paths_by_identifier: dict[Identifier, str] = {}
    for index, profile in enumerate(profiles):
        errors.update(find_row_errors(profile, f"rows.{index}."))
        for profile_path, identifier in get_identifiers_by_path(profile).items():
            path = f"rows.{index}.{profile_path.rpartition('.')[2]}"
            if paths_by_identifier.setdefault(identifier, path) != path:
                errors[path] = "与前面的行重复"
    errors |= find_conflicts({path: key for key, path in paths_by_identifier.items()}, None)
    if errors:
        raise InvalidInputError(errors)


def build_user_row(supplier_no: str, profile: SupplierProfile) -> Row:
    return build_user_values(profile) | {
        # Registration refuses hyphens, so nobody can have taken this account name.
        "account": f"S-{supplier_no}",
        "phone": profile.agent_phone,
        "credit_code": profile.credit_code,
        "roles": [Role.SUPPLIER],
    }


def build_supplier_row(supplier_no: str, profile: SupplierProfile, user: User) -> Row:
    return build_supplier_values(supplier_no, profile) | {
        "supplier_no": supplier_no,
        "user_id": user.id,
        "status": SupplierStatus.ACTIVE,
        "source": SupplierSource.IMPORT,
    }


def insert_suppliers(profiles: list[SupplierProfile], actor: User) -> None:
    numbered_profiles = list(zip(allocate_document_nos("GY", len(profiles)), profiles, strict=True))
    users = insert_records(User, starmap(build_user_row, numbered_profiles))
    supplier_rows = [
        build_supplier_row(supplier_no, profile, user)
        for (supplier_no, profile), user in zip(numbered_profiles, users, strict=True)
    ]
    suppliers = insert_records(Supplier, supplier_rows)
    profiles_by_supplier_id = dict(zip((each.id for each in suppliers), profiles, strict=True))
    bank_account_rows = starmap(build_bank_account_rows, profiles_by_supplier_id.items())
    insert_rows(SupplierBankAccount, chain.from_iterable(bank_account_rows))
    add_approved_reservations(profiles_by_supplier_id)
    for supplier in suppliers:
        record_audit(actor, "supplier.import", supplier, f"导入供应商：{supplier.name}")
    content = "请在登录页点击“忘记密码”，以统一社会信用代码为账户，凭联系人手机验证码设置密码。"
    insert_notices(
        [Notice(user, "供应商账户已开通", content, link="/supplier/profile") for user in users]
    )


def import_suppliers(rows: list[ImportedSupplier], actor: User) -> None:
    # Each profile is built twice, because all of them together would take about 50 MB.
    check_rows(row.build_profile() for row in rows)
    for profiles in split_into_batches(row.build_profile() for row in rows):
        insert_suppliers(profiles, actor)
