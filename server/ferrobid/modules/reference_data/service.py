"""What other modules read of the reference data."""

from collections.abc import Collection, Sequence

import sqlalchemy as sa
from sqlalchemy.dialects.postgresql import array

from ferrobid.core.database import db
from ferrobid.modules.reference_data.dictionaries import BASE_CODE, COMPANY_CODE
from ferrobid.modules.reference_data.models import (
    BASE_CODES,
    Base,
    CatalogEntry,
    Company,
    DictionaryEntry,
    Region,
    SupplyScope,
)

# Stands for the parent of the provinces in the API and in regions.csv.
ROOT_REGION_CODE = "00"
DICTIONARY_CATALOGS: dict[str, type[CatalogEntry]] = {COMPANY_CODE: Company, BASE_CODE: Base}


def list_entries(model: type[CatalogEntry]) -> list[CatalogEntry]:
    return list(db.session.scalars(sa.select(model).order_by(model.code)))


def list_bases() -> list[Base]:
    """List the original bases in their customary order, then any that were added."""
    position = sa.func.array_position(array(BASE_CODES), Base.code)
    return list(db.session.scalars(sa.select(Base).order_by(position, Base.code)))


def list_dictionary_entries(dictionary_code: str) -> list[DictionaryEntry]:
    if model := DICTIONARY_CATALOGS.get(dictionary_code):
        return [
            DictionaryEntry(
                id=index,
                key=entry.code,
                label=entry.name,
                sort_order=index,
                is_active=entry.is_active,
                version=entry.version,
            )
            for index, entry in enumerate(list_entries(model))
        ]
    return list(
        db.session.scalars(
            sa.select(DictionaryEntry)
            .where(DictionaryEntry.dictionary_code == dictionary_code)
            .order_by(DictionaryEntry.sort_order, DictionaryEntry.id)
        )
    )


def select_active_keys(dictionary_code: str) -> sa.Select[str]:
    return sa.select(DictionaryEntry.key).filter_by(dictionary_code=dictionary_code, is_active=True)


def is_active_dictionary_key(dictionary_code: str, key: str) -> bool:
    if model := DICTIONARY_CATALOGS.get(dictionary_code):
        return are_active_codes(model, [key])
    return db.session.scalar(select_active_keys(dictionary_code).filter_by(key=key)) is not None


def are_active_codes(model: type[CatalogEntry], codes: Collection[str]) -> bool:
    statement = sa.select(model.code).where(model.code.in_(codes), model.is_active)
    return set(db.session.scalars(statement)) == set(codes)


def get_names(model: type[CatalogEntry], codes: Collection[str]) -> dict[str, str]:
    rows = db.session.execute(sa.select(model.code, model.name).where(model.code.in_(codes)))
    return {row.code: row.name for row in rows}


def is_region_path(codes: Sequence[str]) -> bool:
    """Tell whether `codes` lead from a province to an active region without active children."""
    if not codes:
        return False
    statement = sa.select(Region).where(
        Region.is_active, Region.code.in_(codes) | (Region.parent_code == codes[-1])
    )
    parent_codes = {region.code: region.parent_code for region in db.session.scalars(statement)}
    return parent_codes == dict(zip(codes, [None, *codes], strict=False))


def expand_supply_scopes(codes: Collection[str]) -> set[str]:
    """Return `codes` with their ancestors and descendants, which is what a scope matches."""
    scopes = db.session.scalars(sa.select(SupplyScope))
    parent_codes = {scope.code: scope.parent_code for scope in scopes}

    def list_path(code: str | None) -> list[str]:
        return [] if code is None else [code, *list_path(parent_codes.get(code))]

    paths = (list_path(code) for code in parent_codes)
    return {code for path in paths if not set(path).isdisjoint(codes) for code in path}
