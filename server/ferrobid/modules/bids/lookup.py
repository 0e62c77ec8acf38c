"""Loads and locks bids. The lock order is project, then bid."""

import sqlalchemy as sa
from sqlalchemy.orm import contains_eager, defaultload, joinedload

from ferrobid.core.database import db
from ferrobid.core.engine import allow_plan_reuse
from ferrobid.core.errors import NotFoundError
from ferrobid.modules.accounts.models import User
from ferrobid.modules.bids.models import Bid
from ferrobid.modules.projects.models import Project
from ferrobid.modules.suppliers.models import Supplier

# Loader options for `Bid.quote_state`, `has_first_quote`, `has_second_quote` and `is_valid`.
WITH_CURRENT_QUOTES = (joinedload(Bid.first_quote), joinedload(Bid.second_quote))

IS_OWN_BID = sa.and_(Bid.id == sa.bindparam("bid_id"), Supplier.user_id == sa.bindparam("user_id"))
OWN_BID = allow_plan_reuse(
    sa.select(Bid)
    .join(Bid.supplier)
    .where(IS_OWN_BID)
    .options(
        contains_eager(Bid.supplier),
        joinedload(Bid.project, innerjoin=True).joinedload(Project.rounds),
    )
)
LOCKED_OWN_BID = OWN_BID.with_for_update(of=Bid, key_share=True).execution_options(
    populate_existing=True
)
# A third of the columns, which are all that a submission reads.
LOCKED_BID_TO_QUOTE = LOCKED_OWN_BID.options(
    defaultload(Bid.supplier).load_only(Supplier.status),
    defaultload(Bid.project).load_only(
        Project.status,
        Project.revision,
        Project.company_code,
        Project.document_fee,
        Project.deposit_amount,
        Project.evaluation_method,
        Project.total_ceiling,
        Project.freight_tax_rate,
    ),
)
SHARE_PROJECT_OF_OWN_BID = allow_plan_reuse(
    sa.select(Project.id)
    .join(Bid, Bid.project_id == Project.id)
    .join(Bid.supplier)
    .where(IS_OWN_BID)
    .with_for_update(of=Project, read=True)
)


def fetch_own_bid(statement: sa.Select[Bid], bid_id: int, user: User) -> Bid:
    result = db.session.scalars(statement, {"bid_id": bid_id, "user_id": user.id})
    bid = result.unique().one_or_none()
    if bid is None:
        raise NotFoundError()
    return bid


def lock_project_for_share(bid_id: int, user: User) -> None:
    """Lock in a separate statement, so that the next one sees what the lock's holder committed."""
    parameters = {"bid_id": bid_id, "user_id": user.id}
    db.session.connection().execute(SHARE_PROJECT_OF_OWN_BID, parameters)


def get_own_bid(bid_id: int, user: User, *, lock: bool = False) -> Bid:
    """Return a bid of `user`'s supplier. `lock` holds the project FOR SHARE, then the bid."""
    if lock:
        lock_project_for_share(bid_id, user)
    return fetch_own_bid(LOCKED_OWN_BID if lock else OWN_BID, bid_id, user)


def lock_bid_to_quote(bid_id: int, user: User) -> Bid:
    """Lock as `get_own_bid` does, and load less."""
    lock_project_for_share(bid_id, user)
    return fetch_own_bid(LOCKED_BID_TO_QUOTE, bid_id, user)


def list_project_bids(project: Project) -> list[Bid]:
    """Return every bid of `project`, with its supplier and current quotes, in one statement."""
    statement = (
        sa.select(Bid)
        .where(Bid.project_id == project.id)
        .options(joinedload(Bid.supplier, innerjoin=True), *WITH_CURRENT_QUOTES)
        .order_by(Bid.id)
        .execution_options(populate_existing=True)
    )
    return list(db.session.scalars(statement))


def list_valid_bids(project: Project) -> list[Bid]:
    return [bid for bid in list_project_bids(project) if bid.is_valid]
