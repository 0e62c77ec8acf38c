from marshmallow import fields

from ferrobid.core.pagination import PageQuerySchema
from ferrobid.core.schemas import InputSchema, OutputSchema, Text
from ferrobid.modules.reference_data.service import ROOT_REGION_CODE


class BaseSchema(OutputSchema):
    code = fields.String()
    name = fields.String()
    is_active = fields.Boolean()


class CompanySchema(BaseSchema):
    base_code = fields.String()


class CategorySchema(OutputSchema):
    code = fields.String()
    name = fields.String()


class OrganizationSchema(OutputSchema):
    bases = fields.Nested(BaseSchema, many=True)
    companies = fields.Nested(CompanySchema, many=True)
    project_categories = fields.Nested(CategorySchema, many=True)


class DictionaryEntrySchema(OutputSchema):
    id = fields.Integer()
    key = fields.String()
    label = fields.String()
    sort_order = fields.Integer()
    is_active = fields.Boolean()
    version = fields.Integer()


class CatalogEntrySchema(BaseSchema):
    parent_code = fields.String(allow_none=True, dump_default=None)
    version = fields.Integer()


class MaterialSchema(CatalogEntrySchema):
    specification = fields.String()
    unit = fields.String()
    inventory_type = fields.String()
    supply_scope_code = fields.String(allow_none=True)
    is_leaf = fields.Boolean()


class RegionQuerySchema(InputSchema):
    parent_code = Text(40, load_default=ROOT_REGION_CODE)


class CatalogQuerySchema(PageQuerySchema):
    includes_inactive = fields.Boolean(load_default=False)


class BranchQuerySchema(CatalogQuerySchema):
    bank_code = Text(40, required=True, required_message="请先输入开户行名称！")


class TreeQuerySchema(CatalogQuerySchema):
    """Lists the children of `parent_code`. A keyword searches every level instead."""

    parent_code = Text(40, load_default=None)
