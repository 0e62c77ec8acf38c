"""Bank transfers into a company's payee account, matched to suppliers by the paying account."""

from collections import Counter, defaultdict
from collections.abc import Collection, Iterable, Mapping
from dataclasses import asdict, dataclass
from datetime import date
from decimal import Decimal

import sqlalchemy as sa

from ferrobid.core.bulk_writes import Row, insert_records, split_into_batches
from ferrobid.core.database import db, get_or_404
from ferrobid.core.errors import ConflictError
from ferrobid.core.money import ZERO, format_amount
from ferrobid.core.state_machine import check_transition
from ferrobid.modules.accounts.models import User
from ferrobid.modules.accounts.scope import check_company_scope
from ferrobid.modules.audit.service import record_audit
from ferrobid.modules.ledger.accounts import (
    Payer,
    Posting,
    lock_account,
    lock_accounts,
    post_entries,
)
from ferrobid.modules.ledger.holds import SUPPLIER_DEPOSITS_PATH
from ferrobid.modules.ledger.models import DepositAccount
from ferrobid.modules.ledger.movements import EntryKind
from ferrobid.modules.notifications.service import Notice, insert_notices
from ferrobid.modules.payments.models import BankTransfer, Payment, TransferStatus
from ferrobid.modules.suppliers.models import Supplier, SupplierBankAccount

TRANSFER_TRANSITIONS = {
    TransferStatus.UNMATCHED: {
        TransferStatus.CREDITED,
        TransferStatus.IGNORED,
        TransferStatus.VOIDED,
    },
    TransferStatus.IGNORED: {TransferStatus.CREDITED, TransferStatus.VOIDED},
    # By a reversal of its entry.
    TransferStatus.CREDITED: {TransferStatus.UNMATCHED},
}


@dataclass(frozen=True)
class TransferInput:
    reference: str
    received_on: date
    payer_name: str
    payer_account_no: str
    amount: Decimal


@dataclass(frozen=True)
class TransferCounts:
    credited_count: int
    unmatched_count: int
    skipped_count: int


def filter_new_transfers(company_code: str, inputs: list[TransferInput]) -> list[TransferInput]:
    """Leave out what is already recorded, and refuse a reference that names two transfers."""
    reference_counts = Counter(row.reference for row in inputs)
    for reference, row_count in reference_counts.items():
        if row_count > 1:
            message = f"流水号{reference}出现了{row_count}次，请核对后只保留一行"
            raise ConflictError("repeated_reference", message)
    statement = sa.select(BankTransfer).where(
        BankTransfer.reference.in_(reference_counts), BankTransfer.status != TransferStatus.VOIDED
    )
    recorded = {transfer.reference: transfer for transfer in db.session.scalars(statement)}
    for row in inputs:
        transfer = recorded.get(row.reference)
        if transfer is not None and not is_same_transfer(transfer, company_code, row):
            message = f"流水号{row.reference}已登记过，但收款公司、付款账号或金额不同，请核对"
            raise ConflictError("conflicting_reference", message)
    # A bank's statement may also list the QR payments, which the gateway has already credited.
    qr_references = db.session.scalars(
        sa.select(Payment.transaction_no).where(Payment.transaction_no.in_(reference_counts))
    )
    known_references = {*recorded, *qr_references}
    return [row for row in inputs if row.reference not in known_references]


def is_same_transfer(transfer: BankTransfer, company_code: str, row: TransferInput) -> bool:
    return (
        transfer.company_code == company_code
        and transfer.payer_account_no == row.payer_account_no
        and transfer.amount == row.amount
    )


def find_account_owners(account_nos: Collection[str]) -> dict[str, int]:
    """Return the supplier id per account number that exactly one supplier has had approved."""
    statement = sa.select(SupplierBankAccount.account_no, SupplierBankAccount.supplier_id).where(
        SupplierBankAccount.account_no.in_(account_nos)
    )
    supplier_ids = defaultdict(set)
    for account_no, supplier_id in db.session.execute(statement):
        supplier_ids[account_no].add(supplier_id)
    return {account_no: ids.pop() for account_no, ids in supplier_ids.items() if len(ids) == 1}


def change_transfer_status(transfer: BankTransfer, status: TransferStatus, note: str) -> None:
    check_transition(TRANSFER_TRANSITIONS, transfer.status, status)
    transfer.status, transfer.note = status, note


def audit_transfer(transfer: BankTransfer, actor: User, summary: str) -> None:
    record_audit(
        actor,
        f"transfer.{transfer.status}",
        transfer,
        f"{summary}：流水号{transfer.reference}",
        company_code=transfer.company_code,
    )


def build_posting(transfer: TransferInput | BankTransfer, account: DepositAccount) -> Posting:
    payer = Payer(transfer.payer_name, transfer.payer_account_no)
    return Posting(account, EntryKind.TRANSFER, transfer.amount, transfer.reference, payer)


def build_credit_notice(user: User, amounts: list[Decimal]) -> Notice:
    content = (
        f"贵司的{len(amounts)}笔转账共{format_amount(sum(amounts, ZERO))}元已计入可用余额。"
        "如用于缴纳标书费或保证金，请在“我的投标”中选择余额支付。"
    )
    return Notice(user, "银行转账已入账", content, link=SUPPLIER_DEPOSITS_PATH)


def notify_credited_suppliers(postings: Iterable[Posting]) -> None:
    """Send each supplier one notification, however many of its transfers a statement holds."""
    amounts_by_supplier_id = defaultdict(list)
    for posting in postings:
        amounts_by_supplier_id[posting.account.supplier_id].append(posting.amount)
    statement = (
        sa.select(Supplier.id, User)
        .join(Supplier.user)
        .where(Supplier.id.in_(amounts_by_supplier_id))
    )
    notices = [
        build_credit_notice(user, amounts_by_supplier_id[supplier_id])
        for supplier_id, user in db.session.execute(statement)
    ]
    insert_notices(notices)


def build_transfer_row(company_code: str, row: TransferInput, entry_id: int | None) -> Row:
    status = TransferStatus.UNMATCHED if entry_id is None else TransferStatus.CREDITED
    return asdict(row) | {"company_code": company_code, "status": status, "entry_id": entry_id}


def insert_transfers(
    company_code: str, inputs: list[TransferInput], postings: Mapping[str, Posting], actor: User
) -> None:
    """Insert `inputs`, and credit those whose reference is a key of `postings`."""
    entries = post_entries(postings[row.reference] for row in inputs if row.reference in postings)
    entry_ids = {entry.reference: entry.id for entry in entries}
    rows = [build_transfer_row(company_code, row, entry_ids.get(row.reference)) for row in inputs]
    for transfer in insert_records(BankTransfer, rows):
        audit_transfer(transfer, actor, "登记银行来款")


def record_transfers(company_code: str, inputs: list[TransferInput], actor: User) -> TransferCounts:
    """Record the new transfers, all or none, and credit those whose payer is a known supplier."""
    check_company_scope(actor, company_code)
    owner_ids = find_account_owners({row.payer_account_no for row in inputs})
    accounts = lock_accounts({(supplier_id, company_code) for supplier_id in owner_ids.values()})
    new_inputs = filter_new_transfers(company_code, inputs)
    postings = {
        row.reference: build_posting(row, accounts[owner_ids[row.payer_account_no], company_code])
        for row in new_inputs
        if row.payer_account_no in owner_ids
    }
    for batch in split_into_batches(new_inputs):
        insert_transfers(company_code, batch, postings, actor)
    notify_credited_suppliers(postings.values())
    return TransferCounts(
        credited_count=len(postings),
        unmatched_count=len(new_inputs) - len(postings),
        skipped_count=len(inputs) - len(new_inputs),
    )


def lock_transfer(transfer_id: int, actor: User) -> BankTransfer:
    transfer = get_or_404(BankTransfer, transfer_id, lock=True)
    check_company_scope(actor, transfer.company_code)
    return transfer


def match_transfer(transfer_id: int, supplier_id: int, reason: str, actor: User) -> None:
    supplier = get_or_404(Supplier, supplier_id)
    company_code = get_or_404(BankTransfer, transfer_id).company_code
    account = lock_account(supplier.id, company_code)
    transfer = lock_transfer(transfer_id, actor)
    postings = [build_posting(transfer, account)]
    # Posting flushes, and a constraint refuses a credited transfer without its entry.
    (entry,) = post_entries(postings)
    change_transfer_status(transfer, TransferStatus.CREDITED, reason)
    transfer.entry = entry
    notify_credited_suppliers(postings)
    audit_transfer(transfer, actor, f"认领来款至{supplier.name}")


def ignore_transfer(transfer_id: int, reason: str, actor: User) -> None:
    transfer = lock_transfer(transfer_id, actor)
    change_transfer_status(transfer, TransferStatus.IGNORED, reason)
    audit_transfer(transfer, actor, "忽略来款")


def void_transfer(transfer_id: int, reason: str, actor: User) -> None:
    transfer = lock_transfer(transfer_id, actor)
    change_transfer_status(transfer, TransferStatus.VOIDED, reason)
    audit_transfer(transfer, actor, "作废来款")
