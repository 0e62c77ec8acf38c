"""The paged lists that the pickers and the administration pages share."""

from typing import TypeVar

import sqlalchemy as sa

from ferrobid.core.pagination import Page, build_page_parameters
from ferrobid.core.schemas import Fields
from ferrobid.core.search import contain_words, match_columns, match_search_text, normalize_text
from ferrobid.modules.reference_data.models import BankBranch, CatalogEntry, Material, TreeEntry
from ferrobid.modules.reference_data.service import list_dictionary_entries

EntryT = TypeVar("EntryT", bound=CatalogEntry)


def match_keyword(model: type[CatalogEntry], keyword: str) -> sa.ColumnElement[bool]:
    if model is Material:
        return match_search_text(Material.search_text, keyword)
    if model is BankBranch:
        return contain_words(BankBranch.search_text, keyword)
    return match_columns(keyword, model.code, model.name)


def select_entries(model: type[EntryT], query: Fields) -> sa.Select[EntryT]:
    statement = sa.select(model).where(match_keyword(model, query["keyword"])).order_by(model.code)
    if issubclass(model, TreeEntry) and not query["keyword"]:
        statement = statement.filter_by(parent_code=query["parent_code"])
    return statement if query["includes_inactive"] else statement.where(model.is_active)


def search_dictionary(dictionary_code: str, query: Fields) -> Page:
    """Filter in memory, because some dictionaries are derived from a catalog and have no rows."""
    keyword = normalize_text(query["keyword"])
    entries = [
        entry
        for entry in list_dictionary_entries(dictionary_code)
        if keyword in normalize_text(entry.key) or keyword in normalize_text(entry.label)
    ]
    offset = build_page_parameters(query)["offset"]
    return Page(entries[offset : offset + query["page_size"]], len(entries))
