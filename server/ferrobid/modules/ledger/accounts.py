"""Locks accounts and posts entries. Lock order: project, then bid, then accounts by id."""

from collections import defaultdict
from collections.abc import Collection, Iterable
from dataclasses import dataclass
from decimal import Decimal

import sqlalchemy as sa

from ferrobid.core.bulk_writes import Row, build_insert, insert_records
from ferrobid.core.database import db
from ferrobid.core.errors import ConflictError
from ferrobid.core.money import format_amount
from ferrobid.modules.ledger.models import DepositAccount, LedgerEntry
from ferrobid.modules.ledger.movements import EntryKind, Term, sum_term_changes
from ferrobid.modules.projects.models import Project

# A supplier id and a company code.
AccountKey = tuple[int, str]


@dataclass(frozen=True)
class Payer:
    name: str = ""
    account_no: str = ""


NO_PAYER = Payer()


@dataclass(frozen=True)
class Posting:
    account: DepositAccount
    kind: EntryKind
    amount: Decimal
    reference: str = ""
    payer: Payer = NO_PAYER


def lock_matching_accounts(*conditions: sa.ColumnElement[bool]) -> list[DepositAccount]:
    statement = (
        sa.select(DepositAccount)
        .where(*conditions)
        .order_by(DepositAccount.id)
        .with_for_update(key_share=True)
        .execution_options(populate_existing=True)
    )
    return list(db.session.scalars(statement))


def match_account_keys(keys: Iterable[AccountKey]) -> sa.ColumnElement[bool]:
    """Match by company, because PostgreSQL takes quadratic time for a list of pairs."""
    supplier_ids_by_company = defaultdict(list)
    for supplier_id, company_code in keys:
        supplier_ids_by_company[company_code].append(supplier_id)
    conditions = [
        (DepositAccount.company_code == company_code) & DepositAccount.supplier_id.in_(supplier_ids)
        for company_code, supplier_ids in supplier_ids_by_company.items()
    ]
    return sa.or_(*conditions)


def lock_accounts(keys: Collection[AccountKey]) -> dict[AccountKey, DepositAccount]:
    """Lock the accounts of `keys`, creating those that do not exist."""
    if not keys:
        return {}
    rows = [{"supplier_id": key[0], "company_code": key[1]} for key in sorted(keys)]
    db.session.execute(build_insert(DepositAccount, rows).on_conflict_do_nothing())
    accounts = lock_matching_accounts(match_account_keys(keys))
    return {(account.supplier_id, account.company_code): account for account in accounts}


def lock_account(supplier_id: int, company_code: str) -> DepositAccount:
    (account,) = lock_accounts([(supplier_id, company_code)]).values()
    return account


def lock_project_accounts(project: Project) -> list[DepositAccount]:
    """Lock every account that has paid for `project`, in one statement to keep the lock order."""
    account_ids = sa.select(LedgerEntry.account_id).where(LedgerEntry.project_id == project.id)
    return lock_matching_accounts(DepositAccount.id.in_(account_ids))


def apply_posting(posting: Posting) -> Row:
    """Change the account's amounts, and return the entry that records the change."""
    account = posting.account
    changes = sum_term_changes([(posting.kind, posting.amount)])
    if account.available_amount + changes[Term.AVAILABLE] < 0:
        raise ConflictError(
            "insufficient_balance",
            f"可用余额不足：需要{format_amount(posting.amount)}元，"
            f"当前可用{format_amount(account.available_amount)}元",
        )
    for term, change in changes.items():
        setattr(account, term, getattr(account, term) + change)
    return {
        "account_id": account.id,
        "company_code": account.company_code,
        "kind": posting.kind,
        "amount": posting.amount,
        "available_amount": account.available_amount,
        "frozen_amount": account.frozen_amount,
        "reference": posting.reference,
        "payer_name": posting.payer.name,
        "payer_account_no": posting.payer.account_no,
    }


def post_entry(
    account: DepositAccount,
    kind: EntryKind,
    amount: Decimal,
    *,
    project_id: int | None = None,
    reference: str = "",
    payer: Payer = NO_PAYER,
    note: str = "",
    reversed_entry_id: int | None = None,
) -> LedgerEntry:
    """Append an entry and apply it to `account`, which the caller has locked."""
    entry = LedgerEntry(
        **apply_posting(Posting(account, kind, amount, reference, payer)),
        account=account,
        project_id=project_id,
        note=note,
        reversed_entry_id=reversed_entry_id,
    )
    db.session.add(entry)
    return entry


def post_entries(postings: Iterable[Posting]) -> list[LedgerEntry]:
    """Like `post_entry`, in bulk. The entries are returned in the order of `postings`."""
    return insert_records(LedgerEntry, map(apply_posting, postings))


def list_supplier_accounts(supplier_id: int) -> list[DepositAccount]:
    statement = sa.select(DepositAccount).filter_by(supplier_id=supplier_id)
    return list(db.session.scalars(statement.order_by(DepositAccount.id)))


def select_payer_entries() -> sa.Select[LedgerEntry]:
    """Select the credits that name the paying bank account and have not been reversed."""
    return (
        sa.select(LedgerEntry)
        .join(LedgerEntry.account)
        .where(LedgerEntry.payer_account_no != "", ~LedgerEntry.reversal.has())
    )
