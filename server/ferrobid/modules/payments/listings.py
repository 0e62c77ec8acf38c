"""The lists that a supplier sees of its own accounts, and finance of its companies'."""

from dataclasses import dataclass
from typing import Any

import sqlalchemy as sa
from sqlalchemy.orm import InstrumentedAttribute, selectinload

from ferrobid.core.clock import get_day_end, get_day_start, get_now
from ferrobid.core.pagination import Page, paginate, paginate_by_status
from ferrobid.core.schemas import Fields
from ferrobid.core.search import contain_words, match_search_text, normalize_text
from ferrobid.modules.accounts.models import User
from ferrobid.modules.bids.models import Bid
from ferrobid.modules.ledger.models import DepositAccount, Hold, LedgerEntry
from ferrobid.modules.payments.models import (
    REFUND_PERIOD,
    BankTransfer,
    Fee,
    RefundRequest,
    RefundStatus,
)
from ferrobid.modules.projects.models import Project
from ferrobid.modules.suppliers.identifiers import normalize_identifier
from ferrobid.modules.suppliers.models import Supplier

Condition = sa.ColumnElement[bool]


def list_company_codes(user: User, query: Fields) -> list[str]:
    """Return the user's companies, narrowed to the query's company if it names one."""
    return [code for code in user.company_codes if query.get("company_code", code) == code]


@dataclass(frozen=True)
class AccountScope:
    """The accounts whose rows a list shows. None does not restrict."""

    company_codes: list[str] | None
    account_ids: sa.Select[int] | None

    def match_rows(
        self, company_code: InstrumentedAttribute[str], account_id: InstrumentedAttribute[int]
    ) -> Condition:
        return sa.and_(
            sa.true() if self.company_codes is None else company_code.in_(self.company_codes),
            sa.true() if self.account_ids is None else account_id.in_(self.account_ids),
        )


def select_account_ids(supplier_condition: Condition) -> sa.Select[int]:
    statement = sa.select(DepositAccount.id).join(DepositAccount.supplier)
    return statement.where(supplier_condition).correlate(None)


def build_company_scope(user: User, query: Fields) -> AccountScope:
    """The keyword never matches a project, since the result would reveal its bidders."""
    keyword = query.get("keyword")
    account_ids = (
        select_account_ids(contain_words(Supplier.search_text, keyword)) if keyword else None
    )
    return AccountScope(list_company_codes(user, query), account_ids)


def build_own_scope(user: User, query: Fields) -> AccountScope:
    company_codes = [query["company_code"]] if "company_code" in query else None
    return AccountScope(company_codes, select_account_ids(Supplier.user_id == user.id))


def load_account_supplier(account_relationship: Any) -> Any:
    return selectinload(account_relationship).selectinload(DepositAccount.supplier)


def select_accounts(scope: AccountScope) -> sa.Select[DepositAccount]:
    condition = scope.match_rows(DepositAccount.company_code, DepositAccount.id)
    statement = sa.select(DepositAccount).options(selectinload(DepositAccount.supplier))
    return statement.where(condition).order_by(DepositAccount.supplier_id, DepositAccount.id)


def page_entries(scope: AccountScope, query: Fields) -> Page:
    statement = (
        sa.select(LedgerEntry)
        .where(scope.match_rows(LedgerEntry.company_code, LedgerEntry.account_id))
        .options(
            load_account_supplier(LedgerEntry.account),
            selectinload(LedgerEntry.project),
            selectinload(LedgerEntry.reversal),
        )
        .order_by(LedgerEntry.id.desc())
    )
    if "kind" in query:
        statement = statement.where(LedgerEntry.kind == query["kind"])
    if "begin_date" in query:
        statement = statement.where(LedgerEntry.created_at >= get_day_start(query["begin_date"]))
    if "end_date" in query:
        statement = statement.where(LedgerEntry.created_at < get_day_end(query["end_date"]))
    return paginate(statement, query)


def select_refunds(scope: AccountScope) -> sa.Select[RefundRequest]:
    """Select the pending requests, oldest first, and then the others, newest first."""
    return (
        sa.select(RefundRequest)
        # An outer join, which PostgreSQL leaves out when no condition reads the hold.
        .outerjoin(RefundRequest.hold)
        .where(scope.match_rows(RefundRequest.company_code, Hold.account_id))
        .options(selectinload(RefundRequest.hold).options(load_account_supplier(Hold.account)))
        .order_by(RefundRequest.queue_position, RefundRequest.id.desc())
    )


def match_overdue_refunds() -> Condition:
    return sa.and_(
        RefundRequest.status == RefundStatus.PENDING,
        RefundRequest.created_at < get_now() - REFUND_PERIOD,
    )


def page_refunds(scope: AccountScope, query: Fields) -> Page:
    statement = select_refunds(scope)
    if query.get("is_overdue"):
        statement = statement.where(match_overdue_refunds())
    return paginate_by_status(statement, RefundRequest.status, query, has_status_index=True)


def page_fees(scope: AccountScope, query: Fields) -> Page:
    statement = (
        sa.select(Fee)
        .where(scope.match_rows(Fee.company_code, Fee.account_id))
        .options(load_account_supplier(Fee.account), selectinload(Fee.project))
        .order_by(Fee.id.desc())
    )
    return paginate_by_status(statement, Fee.status, query, has_status_index=True)


def match_transfers(keyword: str) -> Condition:
    """A reference or an account number is stored without the separators that a user may type."""
    if not keyword:
        return sa.true()
    phrase = normalize_text(keyword)
    phrases = {phrase}
    if phrase.isascii() and (identifier := normalize_identifier(phrase)):
        phrases.add(identifier.lower())
    return sa.or_(*(BankTransfer.search_text.contains(each, autoescape=True) for each in phrases))


def page_transfers(user: User, query: Fields) -> Page:
    statement = (
        sa.select(BankTransfer)
        .where(
            BankTransfer.company_code.in_(list_company_codes(user, query)),
            match_transfers(query["keyword"]),
        )
        .options(
            selectinload(BankTransfer.entry).options(load_account_supplier(LedgerEntry.account))
        )
        .order_by(BankTransfer.id.desc())
    )
    return paginate_by_status(statement, BankTransfer.status, query, has_status_index=True)


def filter_holds_by_keyword(statement: sa.Select[Hold, int], keyword: str) -> sa.Select[Hold, int]:
    """Match the supplier or the project. Joining only their matches lets each use its index."""
    accounts = select_account_ids(match_search_text(Supplier.search_text, keyword)).subquery()
    matches_project = match_search_text(Project.search_text, keyword)
    projects = sa.select(Project.id).where(matches_project).subquery()
    return (
        statement.outerjoin_from(Hold, accounts, accounts.c.id == Hold.account_id)
        .outerjoin_from(Hold, projects, projects.c.id == Hold.project_id)
        .where(accounts.c.id.is_not(None) | projects.c.id.is_not(None))
    )


def page_deposits(user: User, query: Fields) -> Page:
    """Page the holds of the companies' opened projects. Their bidders are no longer secret."""
    bid_id = (
        sa.select(Bid.id)
        .join(DepositAccount, DepositAccount.supplier_id == Bid.supplier_id)
        .where(Bid.project_id == Hold.project_id, DepositAccount.id == Hold.account_id)
        .correlate(Hold)
    )
    statement = (
        sa.select(Hold, bid_id.scalar_subquery().label("bid_id"))
        .where(
            Hold.project_company_code.in_(list_company_codes(user, query)),
            ~sa.exists().where(Project.id == Hold.project_id, Project.opened_at.is_(None)),
        )
        .options(load_account_supplier(Hold.account), selectinload(Hold.project))
        .order_by(Hold.id.desc())
    )
    if keyword := query["keyword"]:
        statement = filter_holds_by_keyword(statement, keyword)
    page = paginate_by_status(statement, Hold.status, query, has_status_index=True)
    page.records = [{"hold": hold, "bid_id": bid_id} for hold, bid_id in page.records]
    return page
