from marshmallow import fields

from ferrobid.core.schemas import Choice, DecimalString, OutputSchema
from ferrobid.modules.bids.models import QuoteStatus
from ferrobid.modules.bids.quote_sheet import PrefillSource
from ferrobid.modules.bids.schemas import OwnBidSchema
from ferrobid.modules.files.schemas import FileSchema
from ferrobid.modules.projects.schemas import ProjectQualityIndexSchema, QuotedItemSchema


class QuoteReceiptSchema(OutputSchema):
    id = fields.Integer()
    round_no = fields.Integer()
    version = fields.Integer()
    project_revision = fields.Integer()
    status = Choice(QuoteStatus)
    digest = fields.String()
    submitted_at = fields.AwareDateTime()
    ended_at = fields.AwareDateTime(allow_none=True)


class SavedQuoteDraftSchema(OutputSchema):
    version = fields.Integer()
    saved_at = fields.AwareDateTime()
    # The project's current revision, which tells an open screen of an amendment.
    project_revision = fields.Integer()


class QuoteSheetItemSchema(OutputSchema):
    item = fields.Nested(QuotedItemSchema)
    is_changed = fields.Boolean()
    first_round_price = DecimalString(4, allow_none=True)
    earlier_price = DecimalString(4, allow_none=True)


class DraftLineSchema(OutputSchema):
    item_id = fields.Integer()
    unit_price = fields.String()
    brand = fields.String()
    delivery_days = fields.String()
    remark = fields.String()
    freight = fields.String()
    offered_quantity = fields.String()
    minimum_lot = fields.String()
    origin = fields.String()
    quality_values = fields.Dict(keys=fields.String(), values=fields.String())


class DraftContentSchema(OutputSchema):
    tax_rate = fields.Integer()
    payment_terms = fields.String()
    lines = fields.Nested(DraftLineSchema, many=True)
    attachments = fields.Nested(FileSchema, many=True)


class QuoteSheetSchema(OutputSchema):
    round_no = fields.Integer()
    project_revision = fields.Integer(attribute="project.revision")
    is_bulk = fields.Boolean(attribute="project.is_bulk")
    requires_every_item = fields.Boolean()
    total_ceiling = DecimalString(attribute="project.total_ceiling", allow_none=True)
    required_payment_terms = fields.String(attribute="project.payment_terms")
    freight_tax_rate = fields.Integer(attribute="project.freight_tax_rate", allow_none=True)
    quality_rules = fields.Nested(
        ProjectQualityIndexSchema, many=True, attribute="project.quality_indexes"
    )
    items = fields.Nested(QuoteSheetItemSchema, many=True)
    first_round_tax_rate = fields.Integer(allow_none=True)
    source = Choice(PrefillSource)
    values = fields.Nested(DraftContentSchema)
    draft_version = fields.Integer()
    draft_saved_at = fields.AwareDateTime(allow_none=True)


class ReceiptBulkOfferSchema(OutputSchema):
    freight = DecimalString(4)
    offered_quantity = fields.Integer()
    minimum_lot = fields.Integer()
    origin = fields.String()
    quality_values = fields.Dict(keys=fields.String(), values=DecimalString(4))


class ReceiptLineSchema(OutputSchema):
    item = fields.Nested(QuotedItemSchema, allow_none=True)
    quantity = fields.Integer(attribute="line.quantity")
    unit_price = DecimalString(4, attribute="line.unit_price")
    amount = DecimalString(attribute="line.amount")
    brand = fields.String(attribute="line.brand")
    delivery_days = fields.Integer(attribute="line.delivery_days", allow_none=True)
    remark = fields.String(attribute="line.remark")
    bulk = fields.Nested(ReceiptBulkOfferSchema, attribute="line.bulk", allow_none=True)


class ReceiptContentSchema(OutputSchema):
    tax_rate = fields.Integer()
    payment_terms = fields.String()
    gross_total = DecimalString()
    attachments = fields.Nested(FileSchema, many=True)


class OwnQuoteSchema(OutputSchema):
    bid = fields.Nested(OwnBidSchema)
    supplier_name = fields.String(attribute="bid.supplier.name")
    quality_rules = fields.Nested(
        ProjectQualityIndexSchema, many=True, attribute="bid.project.quality_indexes"
    )
    receipt = fields.Nested(QuoteReceiptSchema)
    content = fields.Nested(ReceiptContentSchema, allow_none=True)
    lines = fields.Nested(ReceiptLineSchema, many=True)
