"""Puts a profile in force on its supplier."""

from datetime import date

from ferrobid.core.bulk_writes import Row
from ferrobid.core.database import assign_values
from ferrobid.core.search import build_search_text
from ferrobid.modules.suppliers.models import ExpiringDocument, Supplier, SupplierBankAccount
from ferrobid.modules.suppliers.profile import BankSlot, SupplierProfile


def build_user_values(profile: SupplierProfile) -> Row:
    return {"name": profile.name, "email": profile.email}


def build_supplier_values(supplier_no: str, profile: SupplierProfile) -> Row:
    return {
        "profile": profile,
        "name": profile.name,
        "email": profile.email,
        "credit_code": profile.credit_code,
        "legal_representative": profile.legal_representative,
        "phone": profile.phone,
        "agent_name": profile.agent_name,
        "agent_phone": profile.agent_phone,
        "shareholder_names": [shareholder.name for shareholder in profile.shareholders],
        "supply_scope_codes": [scope.code for scope in profile.supply_scopes],
        "search_text": build_search_text(
            supplier_no,
            profile.name,
            profile.former_name,
            profile.credit_code,
            profile.legal_representative,
            profile.agent_name,
        ),
    }


def apply_profile(supplier: Supplier, profile: SupplierProfile) -> None:
    assign_values(supplier.user, build_user_values(profile))
    assign_values(supplier, build_supplier_values(supplier.supplier_no, profile))


def build_bank_account_rows(supplier_id: int, profile: SupplierProfile) -> list[Row]:
    return [
        {"supplier_id": supplier_id, "slot": slot} | account.model_dump(exclude={"bank_no", "area"})
        for slot, account in zip(BankSlot, profile.bank_accounts, strict=True)
        if account.account_no
    ]


def list_expiring_documents(supplier: Supplier) -> list[ExpiringDocument]:
    """Existing rows are reused, so that their reminders are not repeated."""
    profile = supplier.profile
    expiries = {
        ("营业执照", profile.term_ends_on),
        ("授权委托书", profile.authorization_ends_on),
        *((certificate.name, certificate.expires_on) for certificate in profile.certificates),
    }
    existing = {(row.name, row.expires_on.isoformat()): row for row in supplier.expiring_documents}
    return [
        existing.get((name, expires_on))
        or ExpiringDocument(name=name, expires_on=date.fromisoformat(expires_on))
        for name, expires_on in expiries
        if expires_on
    ]


def apply_approved_profile(supplier: Supplier, profile: SupplierProfile) -> None:
    """Also enable what needs approval: sign-in by credit code, refund accounts and reminders."""
    apply_profile(supplier, profile)
    supplier.user.credit_code = profile.credit_code
    bank_account_rows = build_bank_account_rows(supplier.id, profile)
    supplier.bank_accounts = [SupplierBankAccount(**row) for row in bank_account_rows]
    supplier.expiring_documents = list_expiring_documents(supplier)
