"""Keeps credit codes, agent ID numbers and bank accounts unique across companies."""

import sqlalchemy as sa
from sqlalchemy.dialects.postgresql import insert

from ferrobid.core.bulk_writes import insert_rows
from ferrobid.core.database import db
from ferrobid.core.errors import InvalidInputError
from ferrobid.modules.suppliers.models import IdentifierKind, IdentifierReservation, Supplier
from ferrobid.modules.suppliers.profile import SupplierProfile

Identifier = tuple[IdentifierKind, str]

IN_USE_MESSAGES = {
    IdentifierKind.CREDIT_CODE: "该信用号已经被注册",
    IdentifierKind.AGENT_ID_NO: "该身份证号已被使用",
    IdentifierKind.BANK_ACCOUNT_NO: "该银行账号已有公司使用，请更换其他账号！",
}
PENDING_ACCOUNT_MESSAGE = "该银行账号在流程中已有公司使用，请更换其他账号！"

RESERVATION_KEY = sa.tuple_(IdentifierReservation.kind, IdentifierReservation.value)


def get_identifiers_by_path(profile: SupplierProfile) -> dict[str, Identifier]:
    identifiers = {
        "creditCode": (IdentifierKind.CREDIT_CODE, profile.credit_code),
        "agentIdNo": (IdentifierKind.AGENT_ID_NO, profile.agent_id_no),
        **{
            f"bankAccounts.{index}.accountNo": (IdentifierKind.BANK_ACCOUNT_NO, account.account_no)
            for index, account in enumerate(profile.bank_accounts)
        },
    }
    return {path: identifier for path, identifier in identifiers.items() if identifier[1]}


def get_conflict_message(reservation: IdentifierReservation) -> str:
    if reservation.kind is IdentifierKind.BANK_ACCOUNT_NO and not reservation.is_approved:
        return PENDING_ACCOUNT_MESSAGE
    return IN_USE_MESSAGES[reservation.kind]


def find_conflicts(
    identifiers_by_path: dict[str, Identifier], supplier: Supplier | None
) -> dict[str, str]:
    """Return a message per path whose identifier a company other than `supplier` holds."""
    reservations = db.session.scalars(
        sa.select(IdentifierReservation).where(
            # Separate lists, because an import has too many pairs for one row comparison.
            IdentifierReservation.kind.in_(IdentifierKind),
            IdentifierReservation.value.in_(value for _, value in identifiers_by_path.values()),
            IdentifierReservation.supplier_id.is_distinct_from(supplier and supplier.id),
        )
    )
    messages = {(item.kind, item.value): get_conflict_message(item) for item in reservations}
    return {path: messages[key] for path, key in identifiers_by_path.items() if key in messages}


def reserve_identifiers(supplier: Supplier, profile: SupplierProfile) -> None:
    """Reserve those of `profile`'s identifiers that `supplier` lacks, or raise a field error."""
    identifiers_by_path = get_identifiers_by_path(profile)
    # An insert waits for a concurrent insert of the same key; sorted keys prevent a deadlock.
    rows = [
        {"kind": kind, "value": value, "supplier_id": supplier.id, "is_approved": False}
        for kind, value in sorted(set(identifiers_by_path.values()))
    ]
    db.session.execute(insert(IdentifierReservation).on_conflict_do_nothing(), rows)
    if conflicts := find_conflicts(identifiers_by_path, supplier):
        raise InvalidInputError(conflicts, code="identifier_in_use")


def add_approved_reservations(profiles_by_supplier_id: dict[int, SupplierProfile]) -> None:
    """Reserve in bulk, after `find_conflicts`. A concurrent reservation fails the transaction."""
    rows = [
        {"kind": kind, "value": value, "supplier_id": supplier_id, "is_approved": True}
        for supplier_id, profile in profiles_by_supplier_id.items()
        for kind, value in set(get_identifiers_by_path(profile).values())
    ]
    insert_rows(IdentifierReservation, rows)


def release_pending_identifiers(supplier: Supplier, kept: SupplierProfile | None = None) -> None:
    db.session.execute(
        sa.delete(IdentifierReservation).where(
            IdentifierReservation.supplier_id == supplier.id,
            ~IdentifierReservation.is_approved,
            RESERVATION_KEY.not_in(get_identifiers_by_path(kept).values() if kept else []),
        )
    )


def approve_identifiers(supplier: Supplier, profile: SupplierProfile) -> None:
    """Mark `profile`'s reserved identifiers as approved, and release `supplier`'s others."""
    db.session.execute(
        sa.update(IdentifierReservation)
        .where(IdentifierReservation.supplier_id == supplier.id)
        .values(is_approved=RESERVATION_KEY.in_(get_identifiers_by_path(profile).values()))
        .execution_options(synchronize_session=False)
    )
    release_pending_identifiers(supplier)
