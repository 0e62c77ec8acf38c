from marshmallow import fields, validate

from ferrobid.core.pagination import PageQuerySchema
from ferrobid.core.schemas import Choice, Id, InputSchema, OutputSchema, Text
from ferrobid.modules.reference_data.catalogs import Catalog
from ferrobid.modules.reference_data.material_import import MaterialRow
from ferrobid.modules.reference_data.schemas import CompanySchema, TreeQuerySchema

MAX_IMPORT_ROW_COUNT = 5000
CODE_FORMAT = validate.Regexp(
    r"[A-Za-z0-9][A-Za-z0-9._-]*\Z", error="编码只能包含字母、数字、点、下划线和连字符"
)


class CatalogEntryQuerySchema(TreeQuerySchema):
    catalog = Choice(Catalog, required=True)


class NamedInputSchema(InputSchema):
    name = Text(required=True, required_message="请输入名称")


class CreationSchema(InputSchema):
    code = Text(40, required=True, required_message="请输入编码", validate=CODE_FORMAT)
    parent_code = Text(40)


class RevisionSchema(InputSchema):
    is_active = fields.Boolean(required=True)
    version = Id(required=True)


class CatalogEntryCreationSchema(NamedInputSchema, CreationSchema):
    catalog = Choice(Catalog, required=True)


class CatalogEntryUpdateSchema(NamedInputSchema, RevisionSchema):
    catalog = Choice(Catalog, required=True)


class MaterialFieldsSchema(NamedInputSchema):
    specification = Text(500, load_default="")
    unit = Text(20, load_default="")
    inventory_type = Text(40, load_default="")
    supply_scope_code = Text(40, allow_none=True, validate=CODE_FORMAT)


class MaterialCreationSchema(MaterialFieldsSchema, CreationSchema):
    pass


class MaterialUpdateSchema(MaterialFieldsSchema, RevisionSchema):
    pass


class MaterialRowSchema(MaterialCreationSchema):
    input_class = MaterialRow

    supply_scope_code = Text(40)


class MaterialImportSchema(InputSchema):
    materials = fields.Nested(
        MaterialRowSchema,
        many=True,
        required=True,
        validate=validate.Length(1, MAX_IMPORT_ROW_COUNT, error="一次可导入{min}至{max}行"),
    )


class CompanyFieldsSchema(NamedInputSchema):
    base_code = Text(40, required=True, required_message="请选择基地")
    payee_bank_name = Text()
    payee_account_no = Text(
        validate=validate.Regexp(r"([0-9]{8,32})?\Z", error="收款账号应为8至32位数字")
    )


class CompanyCreationSchema(CompanyFieldsSchema, CreationSchema):
    pass


class CompanyUpdateSchema(CompanyFieldsSchema, RevisionSchema):
    pass


class CompanyDetailSchema(CompanySchema):
    payee_bank_name = fields.String()
    payee_account_no = fields.String()
    version = fields.Integer()


class DictionarySchema(OutputSchema):
    code = fields.String()
    name = fields.String()
    is_editable = fields.Boolean()


class DictionaryEntryQuerySchema(PageQuerySchema):
    code = Text(40, required=True)


class DictionaryEntryFieldsSchema(InputSchema):
    label = Text(100, required=True, required_message="请输入名称")
    sort_order = fields.Integer(
        required=True, validate=validate.Range(0, 9999, error="请输入0至9999的整数")
    )


class DictionaryEntryCreationSchema(DictionaryEntryFieldsSchema):
    key = Text(40, required=True, required_message="请输入键值", validate=CODE_FORMAT)


class DictionaryEntryUpdateSchema(DictionaryEntryFieldsSchema, RevisionSchema):
    pass
