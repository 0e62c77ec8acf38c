"""What a supplier has to do next about a bid."""

from datetime import datetime
from enum import StrEnum, auto

from ferrobid.modules.bids.listed_bids import ListedBid
from ferrobid.modules.bids.models import Bid, BidStatus, QuoteState
from ferrobid.modules.projects.enums import ProjectStatus
from ferrobid.modules.projects.states import EARLY_ENDINGS
from ferrobid.modules.suppliers.models import BIDDING_STATUSES

RESULT_STATUSES = (ProjectStatus.CANDIDATE_NOTICE, ProjectStatus.AWARDED, ProjectStatus.COMPLETED)


class NextStep(StrEnum):
    ACCEPT_INVITATION = auto()
    REJOIN = auto()
    DECLINED = auto()
    PAY_FEE = auto()
    PAY_DEPOSIT = auto()
    AWAIT_START = auto()
    QUOTE = auto()
    REQUOTE = auto()
    QUOTE_SECOND_ROUND = auto()
    AWAIT_OPENING = auto()
    AWAIT_RESULT = auto()
    VIEW_RESULT = auto()
    NOT_ELIGIBLE = auto()
    EXCLUDED = auto()
    TERMINATED = auto()


def determine_first_round_step(bid: Bid | ListedBid, now: datetime) -> NextStep:
    if bid.status is BidStatus.LEFT:
        return NextStep.REJOIN
    if bid.quote_state is QuoteState.DECLINED:
        return NextStep.DECLINED
    if bid.status is BidStatus.INVITED:
        return NextStep.ACCEPT_INVITATION
    if bid.is_fee_due:
        return NextStep.PAY_FEE
    if bid.is_deposit_due:
        return NextStep.PAY_DEPOSIT
    if bid.has_first_quote:
        return NextStep.AWAIT_OPENING
    if bid.quote_state is QuoteState.OUTDATED:
        return NextStep.REQUOTE
    return NextStep.AWAIT_START if now < bid.project.current_round.starts_at else NextStep.QUOTE


def determine_second_round_step(bid: Bid | ListedBid, now: datetime) -> NextStep:
    if now < bid.project.current_round.starts_at:
        return NextStep.AWAIT_START
    return NextStep.AWAIT_OPENING if bid.has_second_quote else NextStep.QUOTE_SECOND_ROUND


def determine_next_step(bid: Bid | ListedBid, now: datetime) -> NextStep:
    project = bid.project
    if project.status in EARLY_ENDINGS:
        return NextStep.TERMINATED
    if project.status is not ProjectStatus.PUBLISHED and not bid.has_first_quote:
        return NextStep.EXCLUDED
    if project.status in RESULT_STATUSES:
        return NextStep.VIEW_RESULT
    if bid.supplier.status not in BIDDING_STATUSES:
        return NextStep.NOT_ELIGIBLE
    if project.status is not ProjectStatus.PUBLISHED:
        return NextStep.AWAIT_RESULT
    quote_round = project.current_round
    if quote_round.round_no == 2 and not bid.is_in_second_round:
        return NextStep.EXCLUDED
    if now >= quote_round.ends_at:
        return NextStep.AWAIT_OPENING if bid.is_valid else NextStep.EXCLUDED
    if quote_round.round_no == 2:
        return determine_second_round_step(bid, now)
    return determine_first_round_step(bid, now)
