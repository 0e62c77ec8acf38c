"""What the pickers read."""

import sqlalchemy as sa

from ferrobid.core.access import Audience
from ferrobid.core.api import ApiBlueprint
from ferrobid.core.database import db
from ferrobid.core.pagination import Page, create_page_schema, paginate
from ferrobid.core.permissions import Permission
from ferrobid.core.schemas import Fields
from ferrobid.modules.reference_data.dictionaries import PROJECT_CATEGORY_NAMES
from ferrobid.modules.reference_data.models import (
    Bank,
    BankBranch,
    CatalogEntry,
    CertificateType,
    Company,
    DictionaryEntry,
    Material,
    Region,
    SupplyScope,
)
from ferrobid.modules.reference_data.queries import select_entries
from ferrobid.modules.reference_data.schemas import (
    BranchQuerySchema,
    CatalogEntrySchema,
    CatalogQuerySchema,
    DictionaryEntrySchema,
    MaterialSchema,
    OrganizationSchema,
    RegionQuerySchema,
    TreeQuerySchema,
)
from ferrobid.modules.reference_data.service import (
    ROOT_REGION_CODE,
    list_bases,
    list_dictionary_entries,
    list_entries,
)

ENTRY_LIST = CatalogEntrySchema(many=True)
ENTRY_PAGE = create_page_schema(CatalogEntrySchema)

blueprint = ApiBlueprint("reference_data", __name__)


@blueprint.operation("GET", "/organization", access=Audience.PUBLIC, response=OrganizationSchema)
def get_organization() -> Fields:
    categories = [{"code": code, "name": name} for code, name in PROJECT_CATEGORY_NAMES.items()]
    return {
        "bases": list_bases(),
        "companies": list_entries(Company),
        "project_categories": categories,
    }


@blueprint.operation(
    "GET",
    "/dictionaries/<code>",
    access=Audience.SIGNED_IN,
    response=DictionaryEntrySchema(many=True),
)
def get_dictionary(code: str) -> list[DictionaryEntry]:
    return list_dictionary_entries(code)


@blueprint.operation(
    "GET", "/regions", access=Audience.SIGNED_IN, query=RegionQuerySchema, response=ENTRY_LIST
)
def list_regions(query: Fields) -> list[Region]:
    parent_code = None if query["parent_code"] == ROOT_REGION_CODE else query["parent_code"]
    statement = sa.select(Region).filter_by(parent_code=parent_code).order_by(Region.code)
    return list(db.session.scalars(statement))


@blueprint.operation("GET", "/supply-scopes", access=Audience.SIGNED_IN, response=ENTRY_LIST)
def list_supply_scopes() -> list[CatalogEntry]:
    return list_entries(SupplyScope)


@blueprint.operation("GET", "/certificate-types", access=Audience.SIGNED_IN, response=ENTRY_LIST)
def list_certificate_types() -> list[CatalogEntry]:
    return list_entries(CertificateType)


@blueprint.operation(
    "GET", "/banks", access=Audience.SIGNED_IN, query=CatalogQuerySchema, response=ENTRY_PAGE
)
def list_banks(query: Fields) -> Page:
    return paginate(select_entries(Bank, query), query)


@blueprint.operation(
    "GET", "/bank-branches", access=Audience.SIGNED_IN, query=BranchQuerySchema, response=ENTRY_PAGE
)
def list_bank_branches(query: Fields) -> Page:
    statement = select_entries(BankBranch, query).filter_by(bank_code=query["bank_code"])
    return paginate(statement, query)


@blueprint.operation(
    "GET",
    "/materials",
    access=(Permission.READ_PURCHASING, Permission.MANAGE_REFERENCE_DATA),
    query=TreeQuerySchema,
    response=create_page_schema(MaterialSchema),
)
def list_materials(query: Fields) -> Page:
    return paginate(select_entries(Material, query), query)
