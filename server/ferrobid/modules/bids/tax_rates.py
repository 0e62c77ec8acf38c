import uuid
from datetime import datetime

from ferrobid.core.errors import ConflictError
from ferrobid.modules.accounts.models import User
from ferrobid.modules.bids.drafts import change_draft_tax_rate
from ferrobid.modules.bids.models import Bid, Quote
from ferrobid.modules.bids.quote_rules import check_tax_rate
from ferrobid.modules.bids.quotes import (
    QuoteInput,
    QuoteLineInput,
    record_bid_activity,
    submit_quote,
)
from ferrobid.modules.bids.sealing import can_read_sealed, unseal_quote
from ferrobid.modules.bids.terms import load_quote_terms
from ferrobid.modules.bids.windows import check_can_draft


def build_resubmission(
    bid: Bid, quote: Quote, tax_rate: int, idempotency_key: uuid.UUID
) -> QuoteInput:
    content = unseal_quote(quote)
    return QuoteInput(
        idempotency_key=idempotency_key,
        round_no=bid.project.current_round.round_no,
        project_revision=quote.project_revision,
        tax_rate=tax_rate,
        lines=[
            QuoteLineInput(
                item_id, line.unit_price, line.brand, line.delivery_days, line.remark, line.bulk
            )
            for item_id, line in content.lines.items()
        ],
        payment_terms=content.payment_terms,
        attachment_ids=[attachment.id for attachment in content.attachments],
    )


def change_tax_rate(
    bid: Bid, tax_rate: int, idempotency_key: uuid.UUID, actor: User, changed_at: datetime
) -> None:
    """Change the rate of a locked `bid`. A quote that counts is resubmitted at the same prices."""
    round_no = bid.project.current_round.round_no
    quote = (bid.second_quote or bid.first_quote) if bid.has_first_quote else None
    if quote is None:
        check_can_draft(bid, round_no, changed_at)
        check_tax_rate(tax_rate, load_quote_terms(bid.project))
        bid.tax_rate = tax_rate
        record_bid_activity(bid, actor, "bid.change_tax_rate", "修改税率")
    elif can_read_sealed(actor, quote.submitted_at):
        resubmission = build_resubmission(bid, quote, tax_rate, idempotency_key)
        submit_quote(bid, resubmission, actor, changed_at, keeps_draft=True)
    else:
        raise ConflictError("quote_not_readable", "账号找回前的报价不能直接修改税率，请重新报价")
    change_draft_tax_rate(bid, round_no, tax_rate, actor)
