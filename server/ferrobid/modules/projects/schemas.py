from marshmallow import fields

from ferrobid.core.schemas import Choice, DecimalString, OutputSchema
from ferrobid.modules.approvals.schemas import ApprovalRequestSchema
from ferrobid.modules.files.schemas import FileSchema
from ferrobid.modules.projects.enums import PriceScoreMethod, ProjectStatus
from ferrobid.modules.purchasing.enums import EvaluationMethod, ProjectCategory, PurchaseMethod


class PurchaseMethodRulesSchema(OutputSchema):
    code = Choice(PurchaseMethod)
    min_valid_bid_count = fields.Integer()
    can_be_public = fields.Boolean()
    can_be_invited = fields.Boolean()
    has_fee = fields.Boolean()
    has_deposit = fields.Boolean()
    is_tender = fields.Boolean()


class QuotedItemSchema(OutputSchema):
    id = fields.Integer()
    line_no = fields.Integer()
    material_no = fields.String()
    material_name = fields.String()
    specification = fields.String()
    unit = fields.String()
    quantity = fields.Integer()
    delivery_date = fields.Date(allow_none=True)
    remark = fields.String()
    ceiling_price = DecimalString(allow_none=True)


class ProjectItemSchema(QuotedItemSchema):
    department = fields.String()
    drawing_file_id = fields.UUID(allow_none=True)
    revision = fields.Integer()


class ProjectRoundSchema(OutputSchema):
    round_no = fields.Integer()
    starts_at = fields.AwareDateTime()
    ends_at = fields.AwareDateTime()
    opened_at = fields.AwareDateTime(allow_none=True)


class ProjectCriterionSchema(OutputSchema):
    id = fields.Integer()
    name = fields.String()
    description = fields.String()
    weight = fields.Integer()


class ProjectQualityIndexSchema(OutputSchema):
    id = fields.Integer()
    name = fields.String()
    unit = fields.String()
    base_value = DecimalString()
    is_lower_better = fields.Boolean()
    step = DecimalString()
    amount_per_step = DecimalString()
    rejection_limit = DecimalString()
    bonus_cap = DecimalString()


class InvitedSupplierSchema(OutputSchema):
    id = fields.Integer()
    supplier_no = fields.String()
    name = fields.String()


class ProjectReferenceSchema(OutputSchema):
    id = fields.Integer()
    project_no = fields.String()


class ProjectOrderSchema(OutputSchema):
    id = fields.Integer()
    order_no = fields.String()


class ProjectSummarySchema(ProjectReferenceSchema):
    title = fields.String()
    status = Choice(ProjectStatus)
    company_code = fields.String()
    category = Choice(ProjectCategory)
    purchase_method = Choice(PurchaseMethod)
    is_public = fields.Boolean()
    is_statutory = fields.Boolean()
    estimated_amount = DecimalString()
    project_manager_id = fields.Integer()
    project_manager_name = fields.String(attribute="project_manager.name")
    current_round = fields.Nested(ProjectRoundSchema)


class EvaluationTermsSchema(OutputSchema):
    """How bids are ranked. Every field is published with the project."""

    evaluation_method = Choice(EvaluationMethod)
    price_weight = fields.Integer(allow_none=True)
    price_score_method = Choice(PriceScoreMethod, allow_none=True)
    penalty_factor_above = DecimalString(allow_none=True)
    penalty_factor_below = DecimalString(allow_none=True)
    freight_tax_rate = fields.Integer(allow_none=True)
    max_share_percent = fields.Integer(allow_none=True)
    criteria = fields.Nested(ProjectCriterionSchema, many=True)
    quality_indexes = fields.Nested(ProjectQualityIndexSchema, many=True)


class PublishedTermsSchema(EvaluationTermsSchema):
    """The terms that the announcement shows too, so every field here is public."""

    buyer_name = fields.String(attribute="buyer.name")
    buyer_phone = fields.String()
    project_manager_phone = fields.String()
    description = fields.String()
    qualification_requirements = fields.String()
    delivery_address = fields.String()
    payment_terms = fields.String()
    quote_valid_days = fields.Integer()
    candidate_notice_days = fields.Integer()
    total_ceiling = DecimalString(allow_none=True)
    document_fee = DecimalString()
    deposit_amount = DecimalString()


class ProjectSchema(ProjectSummarySchema, PublishedTermsSchema):
    version = fields.Integer()
    revision = fields.Integer()
    base_code = fields.String()
    opening_method = fields.Integer()
    supply_scope_codes = fields.List(fields.String())
    buyer_id = fields.Integer()
    rounds = fields.Nested(ProjectRoundSchema, many=True)
    created_at = fields.AwareDateTime()
    published_at = fields.AwareDateTime(allow_none=True)
    opened_at = fields.AwareDateTime(allow_none=True)
    ended_at = fields.AwareDateTime(allow_none=True)
    end_reason = fields.String()

    is_own_manager = fields.Boolean()
    is_project_staff = fields.Boolean()
    can_see_bidders = fields.Boolean()
    min_valid_bid_count = fields.Integer()
    item_count = fields.Integer()
    # None when the list is secret from the user.
    invited_suppliers = fields.List(fields.Nested(InvitedSupplierSchema), allow_none=True)
    documents = fields.Nested(FileSchema, many=True)
    drawings = fields.Nested(FileSchema, many=True)
    source_files = fields.Nested(FileSchema, many=True)
    approval_log = fields.Nested(ApprovalRequestSchema, many=True)
    purchase_order = fields.Nested(ProjectOrderSchema, allow_none=True)
    restarted_from = fields.Nested(ProjectReferenceSchema, allow_none=True)
    restarted_as = fields.Nested(ProjectReferenceSchema, allow_none=True)


class ChecklistEntrySchema(OutputSchema):
    code = fields.String()
    requirement = fields.String()
    is_met = fields.Boolean()


class ProjectRemarkSchema(OutputSchema):
    id = fields.Integer()
    content = fields.String()
    author_name = fields.String(attribute="author.name")
    created_at = fields.AwareDateTime()
