import uuid
from datetime import datetime
from typing import cast

import sqlalchemy as sa
from flask import Response, g, request

from ferrobid.core.api import BINARY, ApiBlueprint
from ferrobid.core.clock import get_now
from ferrobid.core.database import db, get_one_or_404
from ferrobid.core.errors import NotFoundError
from ferrobid.core.permissions import Permission
from ferrobid.core.schemas import Fields
from ferrobid.modules.accounts.sessions import get_current_user
from ferrobid.modules.bids.attachments import send_sealed_attachment, store_sealed_attachment
from ferrobid.modules.bids.content import QuoteAttachment
from ferrobid.modules.bids.drafts import DraftInput, save_draft
from ferrobid.modules.bids.lookup import get_own_bid, lock_bid_to_quote
from ferrobid.modules.bids.models import Quote, SealedAttachment
from ferrobid.modules.bids.quote_input_schemas import (
    QuoteDraftInputSchema,
    QuoteInputSchema,
    RoundQuerySchema,
    TaxRateInputSchema,
)
from ferrobid.modules.bids.quote_output_schemas import (
    OwnQuoteSchema,
    QuoteReceiptSchema,
    QuoteSheetSchema,
    SavedQuoteDraftSchema,
)
from ferrobid.modules.bids.quote_sheet import QuoteSheet, build_quote_sheet
from ferrobid.modules.bids.quotes import QuoteInput, submit_quote, withdraw_quote
from ferrobid.modules.bids.receipts import QuoteDetail, build_quote_detail
from ferrobid.modules.bids.sealing import can_read_sealed
from ferrobid.modules.bids.tax_rates import change_tax_rate
from ferrobid.modules.bids.windows import check_can_draft
from ferrobid.modules.files.schemas import FileSchema
from ferrobid.modules.files.uploads import read_attachment_upload

SUPPLIER = Permission.ACT_AS_SUPPLIER

blueprint = ApiBlueprint("quotes", __name__)


@blueprint.before_request  # type: ignore[untyped-decorator]
def record_arrival_time() -> None:
    """Time a submission once its body has arrived, before validation and any wait for a lock."""
    if request.is_json:
        request.get_data()
    g.arrived_at = get_now()


def get_arrival_time() -> datetime:
    return cast(datetime, g.arrived_at)


@blueprint.operation(
    "GET",
    "/bids/<int:bid_id>/quote-sheet",
    access=SUPPLIER,
    query=RoundQuerySchema,
    response=QuoteSheetSchema,
)
def get_quote_sheet(bid_id: int, query: Fields) -> QuoteSheet:
    user = get_current_user()
    return build_quote_sheet(get_own_bid(bid_id, user), query["round_no"], user)


@blueprint.operation(
    "PUT",
    "/bids/<int:bid_id>/quote-draft",
    access=SUPPLIER,
    body=QuoteDraftInputSchema,
    response=SavedQuoteDraftSchema,
)
def save_quote_draft(bid_id: int, body: DraftInput) -> Fields:
    user = get_current_user()
    bid = get_own_bid(bid_id, user, lock=True)
    draft = save_draft(bid, body, user)
    return {
        "version": draft.version,
        "saved_at": draft.saved_at,
        "project_revision": bid.project.revision,
    }


@blueprint.operation(
    "POST",
    "/bids/<int:bid_id>/quotes",
    access=SUPPLIER,
    body=QuoteInputSchema,
    response=QuoteReceiptSchema,
    status=201,
)
def submit_own_quote(bid_id: int, body: QuoteInput) -> Quote:
    user = get_current_user()
    return submit_quote(lock_bid_to_quote(bid_id, user), body, user, get_arrival_time())


@blueprint.operation(
    "GET", "/bids/<int:bid_id>/quotes", access=SUPPLIER, response=QuoteReceiptSchema(many=True)
)
def list_quote_receipts(bid_id: int) -> list[Quote]:
    bid = get_own_bid(bid_id, get_current_user())
    statement = sa.select(Quote).filter_by(bid_id=bid.id).order_by(Quote.id.desc())
    return list(db.session.scalars(statement))


@blueprint.operation(
    "GET", "/bids/<int:bid_id>/quotes/<int:quote_id>", access=SUPPLIER, response=OwnQuoteSchema
)
def get_own_quote(bid_id: int, quote_id: int) -> QuoteDetail:
    user = get_current_user()
    bid = get_own_bid(bid_id, user)
    quote = get_one_or_404(sa.select(Quote).filter_by(id=quote_id, bid_id=bid.id))
    return build_quote_detail(bid, quote, user)


@blueprint.operation(
    "DELETE", "/bids/<int:bid_id>/current-quote", access=SUPPLIER, query=RoundQuerySchema
)
def withdraw_own_quote(bid_id: int, query: Fields) -> None:
    user = get_current_user()
    withdraw_quote(get_own_bid(bid_id, user, lock=True), query["round_no"], user)


@blueprint.operation("PUT", "/bids/<int:bid_id>/tax-rate", access=SUPPLIER, body=TaxRateInputSchema)
def change_bid_tax_rate(bid_id: int, body: Fields) -> None:
    user = get_current_user()
    bid = get_own_bid(bid_id, user, lock=True)
    change_tax_rate(bid, body["tax_rate"], body["idempotency_key"], user, get_arrival_time())


@blueprint.operation(
    "POST", "/bids/<int:bid_id>/attachments", access=SUPPLIER, response=FileSchema, status=201
)
def upload_quote_attachment(bid_id: int) -> QuoteAttachment:
    """Encrypt and store the request body, sent like any other upload."""
    bid = get_own_bid(bid_id, get_current_user())
    check_can_draft(bid, bid.project.current_round.round_no, get_arrival_time())
    return store_sealed_attachment(bid, read_attachment_upload())


@blueprint.operation(
    "GET", "/bids/<int:bid_id>/attachments/<uuid:attachment_id>", access=SUPPLIER, response=BINARY
)
def download_own_quote_attachment(bid_id: int, attachment_id: uuid.UUID) -> Response:
    user = get_current_user()
    bid = get_own_bid(bid_id, user)
    record = get_one_or_404(sa.select(SealedAttachment).filter_by(id=attachment_id, bid_id=bid.id))
    if not can_read_sealed(user, record.created_at):
        raise NotFoundError()
    return send_sealed_attachment(bid.id, attachment_id)
