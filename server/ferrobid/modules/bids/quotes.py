"""Submits, replaces and withdraws quotes. Callers hold the locks of `get_own_bid`."""

import uuid
from dataclasses import dataclass, field
from datetime import datetime
from decimal import Decimal

import sqlalchemy as sa

from ferrobid.core.clock import get_now
from ferrobid.core.database import db, insert_transient_record
from ferrobid.core.engine import allow_plan_reuse, inline_constant
from ferrobid.core.errors import ConflictError, InvalidInputError
from ferrobid.core.http import get_client_address
from ferrobid.modules.accounts.models import User
from ferrobid.modules.audit.service import record_audit
from ferrobid.modules.bids.attachments import resolve_attachments
from ferrobid.modules.bids.content import BulkOffer, QuoteContent, QuoteLine
from ferrobid.modules.bids.models import Bid, Quote, QuoteDraft, QuoteStatus
from ferrobid.modules.bids.quote_rules import (
    QuoteTerms,
    check_quote,
    check_second_quote,
    check_tax_rate,
)
from ferrobid.modules.bids.sealing import seal_quote, unseal_quote
from ferrobid.modules.bids.terms import TERMS_STATEMENT, build_quote_terms
from ferrobid.modules.bids.windows import check_before_deadline, check_can_submit
from ferrobid.modules.projects.models import Project

ROUND_NAMES = {1: "一次报价", 2: "二次报价"}

IS_IN_ROUND = sa.and_(
    Quote.bid_id == sa.bindparam("quoted_bid_id"), Quote.round_no == sa.bindparam("quoted_round_no")
)
RETRIED_QUOTE_ID = sa.select(Quote.id).where(
    Quote.bid_id == sa.bindparam("quoted_bid_id"), Quote.idempotency_key == sa.bindparam("key")
)
LATEST_VERSION = sa.select(sa.func.max(Quote.version)).where(IS_IN_ROUND)
# All that a submission reads once it holds its locks, in one round trip.
SUBMISSION_STATEMENT = TERMS_STATEMENT.add_columns(
    RETRIED_QUOTE_ID.scalar_subquery(), LATEST_VERSION.scalar_subquery()
)
REPLACE_CURRENT_QUOTE = allow_plan_reuse(
    sa.update(Quote)
    .where(IS_IN_ROUND, Quote.status == inline_constant(QuoteStatus.CURRENT))
    .values(status=QuoteStatus.REPLACED, ended_at=sa.bindparam("replaced_at"))
)
REPLACE_CURRENT_QUOTE_AND_DRAFT = REPLACE_CURRENT_QUOTE.add_cte(
    sa.delete(QuoteDraft)
    .where(QuoteDraft.bid_id == sa.bindparam("quoted_bid_id"))
    .where(QuoteDraft.round_no == sa.bindparam("quoted_round_no"))
    .cte()
)


@dataclass(frozen=True)
class QuoteLineInput:
    item_id: int
    # None means "not quoted".
    unit_price: Decimal | None
    brand: str = ""
    delivery_days: int | None = None
    remark: str = ""
    bulk: BulkOffer | None = None


@dataclass(frozen=True)
class QuoteInput:
    idempotency_key: uuid.UUID
    round_no: int
    project_revision: int
    tax_rate: int
    lines: list[QuoteLineInput]
    payment_terms: str = ""
    attachment_ids: list[uuid.UUID] = field(default_factory=list)


def check_project_revision(project: Project, revision: int) -> None:
    if revision != project.revision:
        raise ConflictError("stale_revision", "项目的物料或条款已变更，请刷新页面核对后重新报价")


def record_bid_activity(bid: Bid, actor: User, action: str, summary: str) -> None:
    record_audit(
        actor,
        action,
        bid,
        summary,
        project=bid.project,
        is_bidder_activity=True,
        save_entry=insert_transient_record,
    )


def build_lines(line_inputs: list[QuoteLineInput], terms: QuoteTerms) -> dict[int, QuoteLine]:
    item_ids = {line.item_id for line in line_inputs}
    if len(item_ids) < len(line_inputs) or not item_ids <= terms.items.keys():
        raise InvalidInputError({"lines": "报价中有重复或不属于本项目的物料"}, code="invalid_quote")
    return {
        line.item_id: QuoteLine(
            quantity=terms.items[line.item_id].quantity,
            unit_price=line.unit_price,
            brand=line.brand,
            delivery_days=line.delivery_days,
            remark=line.remark,
            bulk=line.bulk if terms.bulk else None,
        )
        for line in line_inputs
        if line.unit_price is not None
    }


def build_content(
    bid: Bid, quote_input: QuoteInput, terms: QuoteTerms, actor: User
) -> QuoteContent:
    """Check `quote_input` against the project's terms and, in round two, the first quote."""
    check_project_revision(bid.project, quote_input.project_revision)
    check_tax_rate(quote_input.tax_rate, terms)
    content = QuoteContent(
        tax_rate=quote_input.tax_rate,
        lines=build_lines(quote_input.lines, terms),
        payment_terms=quote_input.payment_terms,
        attachments=resolve_attachments(bid, quote_input.attachment_ids, actor),
    )
    check_quote(content, terms)
    if quote_input.round_no == 2 and bid.first_quote is not None:
        check_second_quote(unseal_quote(bid.first_quote), content, terms)
    return content


def submit_quote(
    bid: Bid,
    quote_input: QuoteInput,
    actor: User,
    submitted_at: datetime,
    *,
    keeps_draft: bool = False,
) -> Quote:
    """Seal a new current version. A retry returns its first result, even after the deadline."""
    round_no, idempotency_key = quote_input.round_no, quote_input.idempotency_key
    parameters = {"quoted_bid_id": bid.id, "quoted_round_no": round_no}
    *term_values, retried_id, latest_version = db.session.execute(
        SUBMISSION_STATEMENT, parameters | {"key": idempotency_key, "project_id": bid.project_id}
    ).one()
    if retried_id is not None:
        return db.session.get_one(Quote, retried_id)

    check_can_submit(bid, round_no, submitted_at)
    content = build_content(bid, quote_input, build_quote_terms(bid.project, term_values), actor)
    statement = REPLACE_CURRENT_QUOTE if keeps_draft else REPLACE_CURRENT_QUOTE_AND_DRAFT
    db.session.connection().execute(statement, parameters | {"replaced_at": submitted_at})
    quote = Quote(
        bid_id=bid.id,
        round_no=round_no,
        version=(latest_version or 0) + 1,
        project_revision=bid.project.revision,
        status=QuoteStatus.CURRENT,
        idempotency_key=idempotency_key,
        ip_address=get_client_address(),
        submitted_at=submitted_at,
    )
    seal_quote(quote, content)
    insert_transient_record(quote)
    # Assigning even an equal value would add the bid to the flush.
    if bid.tax_rate != content.tax_rate or bid.no_quote_reason is not None:
        bid.tax_rate = content.tax_rate
        bid.no_quote_reason, bid.no_quote_reason_text = None, ""
    summary = f"提交{ROUND_NAMES[round_no]}第{quote.version}版，摘要 {quote.digest}"
    record_bid_activity(bid, actor, "quote.submit", summary)
    db.session.expire(bid, ["first_quote", "second_quote"])
    return quote


def remove_current_quote(bid: Bid, quote: Quote, status: QuoteStatus, ended_at: datetime) -> None:
    """End `quote` without a successor. Without a second quote, the first one's tax rate applies."""
    quote.status = status
    quote.ended_at = ended_at
    db.session.expire(bid, ["first_quote", "second_quote"])
    if quote.round_no == 2 and bid.first_quote is not None:
        bid.tax_rate = unseal_quote(bid.first_quote).tax_rate


def withdraw_quote(bid: Bid, round_no: int, actor: User) -> None:
    now = get_now()
    check_before_deadline(bid.project, round_no, now)
    quote = bid.get_current_quote(round_no)
    if quote is None:
        raise ConflictError("no_current_quote", "没有可撤回的报价")
    remove_current_quote(bid, quote, QuoteStatus.WITHDRAWN, now)
    summary = f"撤回{ROUND_NAMES[round_no]}第{quote.version}版"
    record_bid_activity(bid, actor, "quote.withdraw", summary)
