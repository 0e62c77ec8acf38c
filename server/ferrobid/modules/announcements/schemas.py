"""Everything here is public. A project's estimate is never a field."""

from datetime import date

from marshmallow import fields, validate

from ferrobid.core.pagination import PageQuerySchema
from ferrobid.core.schemas import Choice, DecimalString, OutputSchema, Text
from ferrobid.modules.announcements.search import AnnouncementStatus
from ferrobid.modules.content.schemas import ArticleSummarySchema
from ferrobid.modules.files.schemas import FileSchema
from ferrobid.modules.projects.enums import ProjectStatus
from ferrobid.modules.projects.schemas import (
    ProjectItemSchema,
    PublishedTermsSchema,
)
from ferrobid.modules.purchasing.enums import ProjectCategory, PurchaseMethod

DATE_RANGE = validate.Range(date(1970, 1, 1), date(2999, 12, 31), error="日期不正确")


class AnnouncementQuerySchema(PageQuerySchema):
    project_category = Choice(ProjectCategory)
    base_code = Text(20)
    begin_time = fields.Date(validate=DATE_RANGE)
    end_time = fields.Date(validate=DATE_RANGE)
    status = Choice(AnnouncementStatus)


class AnnouncementSummarySchema(OutputSchema):
    id = fields.Integer()
    project_no = fields.String()
    title = fields.String()
    project_category = Choice(ProjectCategory, attribute="category")
    purchase_method = Choice(PurchaseMethod)
    base_code = fields.String()
    company_code = fields.String()
    # None in the preview of an unpublished project.
    published_at = fields.AwareDateTime(allow_none=True)
    bid_time = fields.AwareDateTime()
    status = Choice(AnnouncementStatus)


class AnnouncementTermsSchema(PublishedTermsSchema):
    project_status = Choice(ProjectStatus, attribute="status")
    is_public = fields.Boolean()
    is_statutory = fields.Boolean()
    opening_method = fields.Integer()
    project_manager_name = fields.String()


class AnnouncedAmendmentSchema(OutputSchema):
    amendment_no = fields.Integer()
    content = fields.String()
    changes = fields.List(fields.String())
    created_at = fields.AwareDateTime()


class AnnouncementSchema(AnnouncementSummarySchema):
    quote_starts_at = fields.AwareDateTime()
    terms = fields.Nested(AnnouncementTermsSchema)
    items = fields.Nested(ProjectItemSchema, many=True)
    documents = fields.Nested(FileSchema, many=True)
    amendments = fields.Nested(AnnouncedAmendmentSchema, many=True)
    notices = fields.Nested(ArticleSummarySchema, many=True)


class StatisticsSchema(OutputSchema):
    supplier_count = fields.Integer()
    project_count = fields.Integer()
    expert_count = fields.Integer()
    total_amount = DecimalString()


class MonthlyAnnouncementCountSchema(OutputSchema):
    month = fields.String()
    counts_by_category = fields.Dict(keys=fields.String(), values=fields.Integer())
