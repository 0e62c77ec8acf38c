from ferrobid.core.access import get_current_actor
from ferrobid.core.api import ApiBlueprint
from ferrobid.core.pagination import Page, create_page_schema, paginate
from ferrobid.core.permissions import Permission
from ferrobid.core.schemas import Fields
from ferrobid.modules.reference_data.admin_schemas import (
    CatalogEntryCreationSchema,
    CatalogEntryQuerySchema,
    CatalogEntryUpdateSchema,
    CompanyCreationSchema,
    CompanyDetailSchema,
    CompanyUpdateSchema,
    DictionaryEntryCreationSchema,
    DictionaryEntryQuerySchema,
    DictionaryEntryUpdateSchema,
    DictionarySchema,
    MaterialCreationSchema,
    MaterialImportSchema,
    MaterialUpdateSchema,
)
from ferrobid.modules.reference_data.catalogs import CATALOG_MODELS, create_entry, update_entry
from ferrobid.modules.reference_data.dictionaries import DEFINITIONS, Dictionary
from ferrobid.modules.reference_data.dictionary_entries import (
    create_dictionary_entry,
    update_dictionary_entry,
)
from ferrobid.modules.reference_data.material_import import import_materials
from ferrobid.modules.reference_data.models import BankBranch, CatalogEntry, Company, Material
from ferrobid.modules.reference_data.queries import search_dictionary, select_entries
from ferrobid.modules.reference_data.schemas import CatalogEntrySchema, DictionaryEntrySchema
from ferrobid.modules.reference_data.service import list_entries

MANAGE = Permission.MANAGE_REFERENCE_DATA

blueprint = ApiBlueprint("reference_data_admin", __name__)


@blueprint.operation(
    "GET",
    "/catalog-entries",
    access=MANAGE,
    query=CatalogEntryQuerySchema,
    response=create_page_schema(CatalogEntrySchema),
)
def list_catalog_entries(query: Fields) -> Page:
    model = CATALOG_MODELS[query["catalog"]]
    statement = select_entries(model, query)
    if model is BankBranch:
        statement = statement.filter_by(bank_code=query["parent_code"])
    return paginate(statement, query)


@blueprint.operation("POST", "/catalog-entries", access=MANAGE, body=CatalogEntryCreationSchema)
def create_catalog_entry(body: Fields) -> None:
    create_entry(CATALOG_MODELS[body.pop("catalog")], body, get_current_actor())


@blueprint.operation("PUT", "/catalog-entries/<code>", access=MANAGE, body=CatalogEntryUpdateSchema)
def update_catalog_entry(code: str, body: Fields) -> None:
    update_entry(CATALOG_MODELS[body.pop("catalog")], code, body, get_current_actor())


@blueprint.operation("GET", "/companies", access=MANAGE, response=CompanyDetailSchema(many=True))
def list_companies() -> list[CatalogEntry]:
    return list_entries(Company)


@blueprint.operation("POST", "/companies", access=MANAGE, body=CompanyCreationSchema)
def create_company(body: Fields) -> None:
    create_entry(Company, body, get_current_actor())


@blueprint.operation("PUT", "/companies/<code>", access=MANAGE, body=CompanyUpdateSchema)
def update_company(code: str, body: Fields) -> None:
    update_entry(Company, code, body, get_current_actor())


@blueprint.operation("POST", "/materials", access=MANAGE, body=MaterialCreationSchema)
def create_material(body: Fields) -> None:
    create_entry(Material, body, get_current_actor())


@blueprint.operation("PUT", "/materials/<code>", access=MANAGE, body=MaterialUpdateSchema)
def update_material(code: str, body: Fields) -> None:
    update_entry(Material, code, body, get_current_actor())


@blueprint.operation("POST", "/material-imports", access=MANAGE, body=MaterialImportSchema)
def create_material_import(body: Fields) -> None:
    import_materials(body["materials"], get_current_actor())


@blueprint.operation("GET", "/dictionaries", access=MANAGE, response=DictionarySchema(many=True))
def list_dictionaries() -> list[Dictionary]:
    return list(DEFINITIONS)


@blueprint.operation(
    "GET",
    "/dictionary-entries",
    access=MANAGE,
    query=DictionaryEntryQuerySchema,
    response=create_page_schema(DictionaryEntrySchema),
)
def search_dictionary_entries(query: Fields) -> Page:
    return search_dictionary(query["code"], query)


@blueprint.operation(
    "POST", "/dictionaries/<code>", access=MANAGE, body=DictionaryEntryCreationSchema
)
def add_dictionary_entry(code: str, body: Fields) -> None:
    create_dictionary_entry(code, body, get_current_actor())


@blueprint.operation(
    "PUT", "/dictionaries/<code>/<int:entry_id>", access=MANAGE, body=DictionaryEntryUpdateSchema
)
def change_dictionary_entry(code: str, entry_id: int, body: Fields) -> None:
    update_dictionary_entry(code, entry_id, body, get_current_actor())
