"""Takes over the balances of an earlier system, once per account."""

from collections import defaultdict
from dataclasses import dataclass
from decimal import Decimal

import sqlalchemy as sa

from ferrobid.core.bulk_writes import split_into_batches
from ferrobid.core.database import db
from ferrobid.core.errors import InvalidInputError
from ferrobid.core.search import normalize_text
from ferrobid.modules.accounts.models import User
from ferrobid.modules.audit.service import record_audit
from ferrobid.modules.ledger.accounts import AccountKey, Posting, lock_accounts, post_entries
from ferrobid.modules.ledger.models import DepositAccount, LedgerEntry
from ferrobid.modules.ledger.movements import EntryKind
from ferrobid.modules.reference_data.models import Company
from ferrobid.modules.suppliers.models import Supplier, SupplierStatus


@dataclass(frozen=True)
class OpeningBalanceInput:
    credit_code: str
    # The company's code or full name.
    company: str
    amount: Decimal


def find_supplier_ids(credit_codes: set[str]) -> dict[str, list[int]]:
    statement = sa.select(Supplier.credit_code, Supplier.id).where(
        Supplier.credit_code.in_(credit_codes), Supplier.status != SupplierStatus.REJECTED
    )
    supplier_ids = defaultdict(list)
    for credit_code, supplier_id in db.session.execute(statement):
        supplier_ids[credit_code].append(supplier_id)
    return supplier_ids


def resolve_account_keys(inputs: list[OpeningBalanceInput], actor: User) -> list[AccountKey]:
    companies = db.session.scalars(sa.select(Company).where(Company.code.in_(actor.company_codes)))
    company_codes = {
        normalize_text(label): company.code
        for company in companies
        for label in (company.code, company.name)
    }
    supplier_ids = find_supplier_ids({row.credit_code for row in inputs})
    keys, errors = [], {}
    for index, row in enumerate(inputs):
        company_code = company_codes.get(normalize_text(row.company))
        if len(supplier_ids[row.credit_code]) != 1:
            errors[f"rows.{index}.creditCode"] = f"没有信用代码为{row.credit_code}的供应商"
        elif company_code is None:
            errors[f"rows.{index}.company"] = f"“{row.company}”不是您负责的业务公司"
        else:
            keys.append((supplier_ids[row.credit_code][0], company_code))
    if errors:
        raise InvalidInputError(errors)
    return keys


def check_first_opening_balances(accounts: list[DepositAccount]) -> None:
    """Refuse an account that has an opening balance, in the ledger or earlier in `accounts`."""
    statement = sa.select(LedgerEntry.account_id).where(
        LedgerEntry.account_id.in_([account.id for account in accounts]),
        LedgerEntry.kind == EntryKind.OPENING_BALANCE,
        ~LedgerEntry.reversal.has(),
    )
    messages = dict.fromkeys(db.session.scalars(statement), "该账户已有期初余额，如有误请先冲正")
    errors = {}
    for index, account in enumerate(accounts):
        if account.id in messages:
            errors[f"rows.{index}.creditCode"] = messages[account.id]
        messages.setdefault(account.id, "该供应商在同一业务公司出现了多行，请合并")
    if errors:
        raise InvalidInputError(errors)


def import_opening_balances(inputs: list[OpeningBalanceInput], actor: User) -> None:
    """Credit every row or none. A zero balance needs no entry."""
    keys = resolve_account_keys(inputs, actor)
    accounts_by_key = lock_accounts(set(keys))
    accounts = [accounts_by_key[key] for key in keys]
    check_first_opening_balances(accounts)
    pairs = zip(accounts, inputs, strict=True)
    for batch in split_into_batches((account, row) for account, row in pairs if row.amount > 0):
        post_entries(
            Posting(account, EntryKind.OPENING_BALANCE, row.amount) for account, row in batch
        )
        for account, row in batch:
            summary = f"导入期初余额：{row.credit_code}"
            record_audit(actor, "account.open", account, summary, company_code=account.company_code)
