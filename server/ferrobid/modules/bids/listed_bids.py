"""A read-only bid for its supplier's list. It has the attributes of `Bid` that the list shows."""

from dataclasses import dataclass
from datetime import datetime
from decimal import Decimal

import sqlalchemy as sa
from sqlalchemy.orm import aliased

from ferrobid.core.bundles import RecordBundle
from ferrobid.modules.accounts.models import User
from ferrobid.modules.bids.models import Bid, BidRules, BidStatus, NoQuoteReason, Quote
from ferrobid.modules.projects.enums import ProjectStatus
from ferrobid.modules.projects.models import Project, QuoteRound
from ferrobid.modules.purchasing.enums import PurchaseMethod
from ferrobid.modules.suppliers.models import Supplier, SupplierStatus


@dataclass
class ListedSupplier:
    supplier_no: str
    status: SupplierStatus


@dataclass
class ListedRound:
    round_no: int
    starts_at: datetime
    ends_at: datetime


@dataclass
class ListedQuote:
    id: int
    version: int
    project_revision: int
    submitted_at: datetime


@dataclass
class ListedProject:
    id: int
    project_no: str
    title: str
    status: ProjectStatus
    revision: int
    company_code: str
    purchase_method: PurchaseMethod
    opening_method: int
    is_bulk: bool
    document_fee: Decimal
    deposit_amount: Decimal
    published_at: datetime | None
    buyer_name: str
    project_manager_name: str
    first_round: ListedRound
    second_round: ListedRound | None

    @property
    def rounds(self) -> list[ListedRound]:
        return [self.first_round, self.second_round] if self.second_round else [self.first_round]

    @property
    def current_round(self) -> ListedRound:
        return self.second_round or self.first_round


@dataclass
class ListedBid(BidRules):
    id: int
    status: BidStatus
    is_in_second_round: bool
    is_fee_paid: bool
    is_deposit_paid: bool
    tax_rate: int
    no_quote_reason: NoQuoteReason | None
    no_quote_reason_text: str
    project: ListedProject
    supplier: ListedSupplier
    first_quote: ListedQuote | None
    second_quote: ListedQuote | None


def select_listed_bids(bids: sa.Select[Bid]) -> sa.Select[ListedBid]:
    """Select a `ListedBid` for each of `bids`, which is joined to its project."""
    buyer, manager = aliased(User), aliased(User)
    first_round, second_round = aliased(QuoteRound), aliased(QuoteRound)
    first_quote, second_quote = aliased(Quote), aliased(Quote)
    project = RecordBundle(
        ListedProject,
        Project,
        buyer_name=buyer.name,
        project_manager_name=manager.name,
        first_round=RecordBundle(ListedRound, first_round),
        second_round=RecordBundle(ListedRound, second_round),
    )
    bid = RecordBundle(
        ListedBid,
        Bid,
        project=project,
        supplier=RecordBundle(ListedSupplier, Supplier),
        first_quote=RecordBundle(ListedQuote, first_quote),
        second_quote=RecordBundle(ListedQuote, second_quote),
    )
    return (
        bids.with_only_columns(bid)
        .outerjoin(Bid.supplier)
        .outerjoin(Project.buyer.of_type(buyer))
        .outerjoin(Project.project_manager.of_type(manager))
        .outerjoin(Project.rounds.of_type(first_round).and_(first_round.round_no == 1))
        .outerjoin(Project.rounds.of_type(second_round).and_(second_round.round_no == 2))
        .outerjoin(Bid.first_quote.of_type(first_quote))
        .outerjoin(Bid.second_quote.of_type(second_quote))
    )
