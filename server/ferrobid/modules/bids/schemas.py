from marshmallow import fields, validate

from ferrobid.core.clock import get_now
from ferrobid.core.pagination import PageQuerySchema
from ferrobid.core.schemas import Choice, DecimalString, InputSchema, OutputSchema, Text
from ferrobid.modules.bids.listed_bids import ListedBid
from ferrobid.modules.bids.listing import BidPhase
from ferrobid.modules.bids.models import Bid, BidStatus, NoQuoteReason, QuoteState
from ferrobid.modules.bids.next_step import NextStep, determine_next_step
from ferrobid.modules.projects.enums import ProjectStatus
from ferrobid.modules.purchasing.enums import ProjectCategory, PurchaseMethod


class NextStepField(Choice):
    def get_value(self, obj: Bid | ListedBid, *_args: object, **_options: object) -> NextStep:
        return determine_next_step(obj, get_now())


class BidRoundSchema(OutputSchema):
    round_no = fields.Integer()
    starts_at = fields.AwareDateTime()
    ends_at = fields.AwareDateTime()


class BidProjectSchema(OutputSchema):
    """What a supplier sees of a project in its lists."""

    id = fields.Integer()
    project_no = fields.String()
    title = fields.String()
    company_code = fields.String()
    purchase_method = Choice(PurchaseMethod)
    is_bulk = fields.Boolean()
    document_fee = DecimalString()
    deposit_amount = DecimalString()


class OwnBidProjectSchema(BidProjectSchema):
    status = Choice(ProjectStatus)
    revision = fields.Integer()
    opening_method = fields.Integer()
    buyer_name = fields.String()
    project_manager_name = fields.String()
    published_at = fields.AwareDateTime(allow_none=True)
    rounds = fields.Nested(BidRoundSchema, many=True)


class CurrentQuoteSchema(OutputSchema):
    id = fields.Integer()
    version = fields.Integer()
    submitted_at = fields.AwareDateTime()


class OwnBidSchema(OutputSchema):
    id = fields.Integer()
    project = fields.Nested(OwnBidProjectSchema)
    supplier_no = fields.String(attribute="supplier.supplier_no")
    status = Choice(BidStatus)
    next_step = NextStepField(NextStep)
    quote_state = Choice(QuoteState)
    first_quote = fields.Nested(CurrentQuoteSchema, allow_none=True)
    second_quote = fields.Nested(CurrentQuoteSchema, allow_none=True)
    is_in_second_round = fields.Boolean()
    is_fee_paid = fields.Boolean()
    is_deposit_paid = fields.Boolean()
    tax_rate = fields.Integer()
    no_quote_reason = Choice(NoQuoteReason, allow_none=True)
    no_quote_reason_text = fields.String()


class OwnBidQuerySchema(PageQuerySchema):
    status = Choice(BidPhase)


class OpenProjectSchema(OutputSchema):
    project = fields.Nested(BidProjectSchema, attribute="Project")
    starts_at = fields.AwareDateTime()
    ends_at = fields.AwareDateTime()
    bid_id = fields.Integer(allow_none=True)
    bid_status = Choice(BidStatus, allow_none=True)


class OpenProjectQuerySchema(PageQuerySchema):
    category = Choice(ProjectCategory)
    base_code = Text(20)


class SignUpInputSchema(InputSchema):
    is_commitment_accepted = fields.Boolean(
        required=True, validate=validate.Equal(True, error="请阅读并同意投标承诺书")
    )


class NoQuoteReasonInputSchema(InputSchema):
    reason = Choice(
        NoQuoteReason,
        required=True,
        error_messages={"required": "请选择一项原因", "null": "请选择一项原因"},
    )
    text = Text(500, load_default="")
