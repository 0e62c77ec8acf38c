from marshmallow import fields, validate

from ferrobid.core.schemas import Choice, Id, InputSchema, OutputSchema
from ferrobid.modules.bids.models import BidStatus, NoQuoteReason, QuoteState
from ferrobid.modules.projects.models import MAX_BID_COUNT


class BidderRowSchema(OutputSchema):
    supplier_id = fields.Integer(allow_none=True)
    supplier_no = fields.String(allow_none=True)
    supplier_name = fields.String()
    contact = fields.String()
    status = Choice(BidStatus)
    is_fee_paid = fields.Boolean()
    is_deposit_paid = fields.Boolean()
    quote_state = Choice(QuoteState)
    quoted_at = fields.AwareDateTime(allow_none=True)
    excluded_round_nos = fields.List(fields.Integer())
    is_in_second_round = fields.Boolean()
    has_second_quote = fields.Boolean()
    no_quote_reason = Choice(NoQuoteReason, allow_none=True)
    no_quote_reason_text = fields.String()
    is_valid = fields.Boolean()


class ReminderResultSchema(OutputSchema):
    reminded_count = fields.Integer()


class InvitationsInputSchema(InputSchema):
    supplier_ids = fields.List(
        Id(),
        required=True,
        validate=validate.Length(1, MAX_BID_COUNT, error="请选择{min}至{max}家供应商"),
    )
