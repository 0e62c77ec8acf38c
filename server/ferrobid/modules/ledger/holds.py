"""Freezes money, and ends each hold exactly once. An account's lock covers its holds."""

from decimal import Decimal

import sqlalchemy as sa

from ferrobid.core.clock import get_now
from ferrobid.core.database import add_record, db
from ferrobid.core.money import format_amount
from ferrobid.core.state_machine import check_transition
from ferrobid.modules.accounts.models import User
from ferrobid.modules.audit.service import record_audit
from ferrobid.modules.ledger.accounts import lock_matching_accounts, post_entry
from ferrobid.modules.ledger.models import DepositAccount, Hold, HoldStatus, LedgerEntry
from ferrobid.modules.ledger.movements import EntryKind
from ferrobid.modules.notifications.service import notify_users
from ferrobid.modules.projects.models import Project
from ferrobid.modules.suppliers.models import Supplier

SUPPLIER_DEPOSITS_PATH = "/supplier/deposits"

HOLD_TRANSITIONS = {
    HoldStatus.OPEN: {HoldStatus.RELEASED, HoldStatus.FORFEITED, HoldStatus.PAID_OUT}
}
DEPOSIT_ENTRY_KINDS = {
    HoldStatus.OPEN: EntryKind.DEPOSIT_HOLD,
    HoldStatus.RELEASED: EntryKind.DEPOSIT_RELEASE,
    HoldStatus.FORFEITED: EntryKind.FORFEIT,
}
REFUND_ENTRY_KINDS = {
    HoldStatus.OPEN: EntryKind.REFUND_HOLD,
    HoldStatus.RELEASED: EntryKind.REFUND_RELEASE,
    HoldStatus.PAID_OUT: EntryKind.REFUND,
}


def get_entry_kind(project_id: int | None, status: HoldStatus) -> EntryKind:
    return (REFUND_ENTRY_KINDS if project_id is None else DEPOSIT_ENTRY_KINDS)[status]


def open_hold(account: DepositAccount, amount: Decimal, project_id: int | None = None) -> Hold:
    post_entry(account, get_entry_kind(project_id, HoldStatus.OPEN), amount, project_id=project_id)
    project = db.session.get_one(Project, project_id) if project_id else None
    return add_record(
        Hold(
            account=account,
            project_id=project_id,
            project_company_code=project.company_code if project else None,
            amount=amount,
        )
    )


def end_hold(hold: Hold, status: HoldStatus, *, reference: str = "", note: str = "") -> LedgerEntry:
    check_transition(HOLD_TRANSITIONS, hold.status, status)
    hold.status, hold.ended_at = status, get_now()
    return post_entry(
        hold.account,
        get_entry_kind(hold.project_id, status),
        hold.amount,
        project_id=hold.project_id,
        reference=reference,
        note=note,
    )


def select_deposit_holds(project_id: int, supplier_id: int) -> sa.Select[Hold]:
    return (
        sa.select(Hold)
        .join(Hold.account)
        .where(Hold.project_id == project_id, DepositAccount.supplier_id == supplier_id)
        .order_by(Hold.id)
    )


def lock_deposit_holds(project_id: int, supplier_id: int) -> list[Hold]:
    """Lock the accounts that carry a supplier's deposit, and return its open holds."""
    statement = select_deposit_holds(project_id, supplier_id).where(Hold.status == HoldStatus.OPEN)
    account_ids = statement.with_only_columns(Hold.account_id).correlate(None)
    lock_matching_accounts(DepositAccount.id.in_(account_ids))
    return list(db.session.scalars(statement.execution_options(populate_existing=True)))


def release_deposit(project: Project, supplier: Supplier, actor: User | None) -> None:
    """Make the supplier's deposit for `project` available again, if it has an open hold."""
    holds = lock_deposit_holds(project.id, supplier.id)
    if not holds:
        return
    if any(hold.is_forfeit_pending for hold in holds):
        for hold in holds:
            hold.is_release_deferred = True
        return
    amount = sum((end_hold(hold, HoldStatus.RELEASED).amount for hold in holds), Decimal())
    notify_users(
        [supplier.user],
        "保证金已解冻",
        f"项目“{project.title}”的保证金{format_amount(amount)}元已转为可用余额，"
        "可用于其他项目，也可申请退款。",
        link=SUPPLIER_DEPOSITS_PATH,
        project_no=project.project_no,
        is_in_app_only=True,
    )
    summary = f"解冻保证金：{supplier.name}"
    record_audit(
        actor, "deposit.release", holds[0], summary, project=project, is_bidder_activity=True
    )
