"""The bidder table, which shows who has paid and quoted but never a price, and reminders."""

from dataclasses import dataclass
from datetime import datetime, timedelta

import sqlalchemy as sa

from ferrobid.core.clock import format_instant, get_now
from ferrobid.core.database import db
from ferrobid.core.errors import ConflictError
from ferrobid.modules.accounts.models import User
from ferrobid.modules.audit.service import record_audit
from ferrobid.modules.bids.lookup import list_project_bids
from ferrobid.modules.bids.models import (
    Bid,
    BidStatus,
    NoQuoteReason,
    Quote,
    QuoteState,
    QuoteStatus,
)
from ferrobid.modules.bids.notices import notify_bidder
from ferrobid.modules.projects.access import are_bidder_names_masked
from ferrobid.modules.projects.models import Project
from ferrobid.modules.projects.states import check_before_deadline
from ferrobid.modules.suppliers.models import BIDDING_STATUSES

MIN_REMINDER_INTERVAL = timedelta(hours=1)


@dataclass(frozen=True)
class BidderRow:
    # While names are masked, the identifiers are None and the identifying texts are blank.
    supplier_id: int | None
    supplier_no: str | None
    supplier_name: str
    contact: str
    status: BidStatus
    is_fee_paid: bool
    is_deposit_paid: bool
    quote_state: QuoteState
    quoted_at: datetime | None
    # The rounds whose opening left this bid's quote sealed.
    excluded_round_nos: list[int]
    is_in_second_round: bool
    has_second_quote: bool
    no_quote_reason: NoQuoteReason | None
    no_quote_reason_text: str
    is_valid: bool


def list_excluded_quotes(project: Project) -> list[Quote]:
    statement = (
        sa.select(Quote)
        .join(Bid, Bid.id == Quote.bid_id)
        .where(Bid.project_id == project.id, Quote.status == QuoteStatus.EXCLUDED)
    )
    return list(db.session.scalars(statement))


def build_bidder_row(
    bid: Bid, row_no: int, excluded_quotes: list[Quote], *, is_masked: bool
) -> BidderRow:
    excluded_by_round_no = {
        quote.round_no: quote for quote in excluded_quotes if quote.bid_id == bid.id
    }
    first_quote = bid.first_quote or excluded_by_round_no.get(1)
    supplier = bid.supplier
    contact = f"{supplier.agent_name} {supplier.agent_phone or supplier.phone}".strip()
    return BidderRow(
        supplier_id=None if is_masked else supplier.id,
        supplier_no=None if is_masked else supplier.supplier_no,
        supplier_name=f"投标人{row_no}" if is_masked else supplier.name,
        contact="" if is_masked else contact,
        status=bid.status,
        is_fee_paid=bid.is_fee_paid,
        is_deposit_paid=bid.is_deposit_paid,
        quote_state=bid.quote_state,
        quoted_at=first_quote.submitted_at if first_quote else None,
        excluded_round_nos=list(excluded_by_round_no),
        is_in_second_round=bid.is_in_second_round,
        has_second_quote=bid.has_second_quote,
        no_quote_reason=bid.no_quote_reason,
        no_quote_reason_text="" if is_masked else bid.no_quote_reason_text,
        is_valid=bid.is_valid,
    )


def list_bidder_rows(project: Project) -> list[BidderRow]:
    is_masked = are_bidder_names_masked(project)
    excluded_quotes = list_excluded_quotes(project)
    return [
        build_bidder_row(bid, row_no, excluded_quotes, is_masked=is_masked)
        for row_no, bid in enumerate(list_project_bids(project), start=1)
    ]


def is_participating(bid: Bid) -> bool:
    """Whether the bid may quote in the current round."""
    return (
        bid.status is not BidStatus.LEFT
        and bid.supplier.status in BIDDING_STATUSES
        and (bid.project.current_round.round_no == 1 or bid.is_in_second_round)
    )


def list_participating_bids(project: Project) -> list[Bid]:
    return list(filter(is_participating, list_project_bids(project)))


def is_quote_awaited(bid: Bid) -> bool:
    if bid.project.current_round.round_no == 1:
        return bid.quote_state in (QuoteState.NOT_QUOTED, QuoteState.OUTDATED)
    return not bid.has_second_quote


def remind_bidders(project: Project, actor: User) -> int:
    """Remind the locked project's bidders that owe a quote, and return their count."""
    check_before_deadline(project)
    quote_round = project.current_round
    if quote_round.reminded_at and get_now() < quote_round.reminded_at + MIN_REMINDER_INTERVAL:
        raise ConflictError("reminded_recently", "1小时内已提醒过，请稍后再试")
    bids = list(filter(is_quote_awaited, list_participating_bids(project)))
    if not bids:
        raise ConflictError("nobody_to_remind", "没有需要提醒的供应商")
    content = f"您尚未提交有效报价。报价将于{format_instant(quote_round.ends_at)}截止，请及时提交。"
    for bid in bids:
        notify_bidder(bid, "报价提醒", content)
    quote_round.reminded_at = get_now()
    record_audit(actor, "project.remind", project, "提醒未报价的供应商", project=project)
    return len(bids)
