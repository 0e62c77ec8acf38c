"""Reference data. An entry is deactivated, never deleted, because records refer to it."""

import sqlalchemy as sa
from sqlalchemy.orm import Mapped, mapped_column

from ferrobid.core.database import Model, PrimaryKey, Version
from ferrobid.core.search import create_search_column, create_search_index

BASE_CODES = ("CZ", "NT", "HA")


class CatalogEntry(Model):
    """A named entry whose code never changes."""

    __abstract__ = True

    code: Mapped[str] = mapped_column(primary_key=True, sort_order=-1)
    name: Mapped[str] = mapped_column(sort_order=-1)
    is_active: Mapped[bool] = mapped_column(default=True)
    version: Mapped[Version]


class TreeEntry(CatalogEntry):
    """An entry with a parent in the same table. An active entry has only active ancestors."""

    __abstract__ = True

    parent_code: Mapped[str | None]


class Base(CatalogEntry):
    """A production site of the group."""

    __tablename__ = "bases"


class Company(CatalogEntry):
    __tablename__ = "companies"

    base_code: Mapped[str] = mapped_column(sa.ForeignKey("bases.code"))
    payee_bank_name: Mapped[str] = mapped_column(default="")
    payee_account_no: Mapped[str] = mapped_column(default="")


class DictionaryEntry(Model):
    __tablename__ = "dictionary_entries"
    __table_args__ = (sa.UniqueConstraint("dictionary_code", "key"),)

    id: Mapped[PrimaryKey]
    dictionary_code: Mapped[str]
    key: Mapped[str]
    label: Mapped[str]
    sort_order: Mapped[int] = mapped_column(default=0)
    is_active: Mapped[bool] = mapped_column(default=True)
    version: Mapped[Version]


class Region(TreeEntry):
    __tablename__ = "regions"

    parent_code: Mapped[str | None] = mapped_column(sa.ForeignKey("regions.code"), index=True)


class SupplyScope(TreeEntry):
    __tablename__ = "supply_scopes"

    parent_code: Mapped[str | None] = mapped_column(sa.ForeignKey("supply_scopes.code"))


class CertificateType(TreeEntry):
    __tablename__ = "certificate_types"

    parent_code: Mapped[str | None] = mapped_column(sa.ForeignKey("certificate_types.code"))


class Material(TreeEntry):
    """A category, or a material that can be ordered. Only the latter has a unit."""

    __tablename__ = "materials"
    __table_args__ = (create_search_index("materials"), sa.Index(None, "parent_code", "code"))

    parent_code: Mapped[str | None] = mapped_column(sa.ForeignKey("materials.code"))
    specification: Mapped[str] = mapped_column(default="")
    unit: Mapped[str] = mapped_column(default="")
    inventory_type: Mapped[str] = mapped_column(default="")
    supply_scope_code: Mapped[str | None] = mapped_column(sa.ForeignKey("supply_scopes.code"))
    search_text: Mapped[str] = create_search_column("code", "name", "specification")

    @property
    def is_leaf(self) -> bool:
        return self.unit != ""


class Bank(CatalogEntry):
    """A bank or a category of banks, under the first three digits of its interbank numbers."""

    __tablename__ = "banks"


class BankBranch(CatalogEntry):
    """`code` is the branch's 12-digit interbank number."""

    __tablename__ = "bank_branches"
    __table_args__ = (
        sa.Index(None, "bank_code", "code"),
        sa.CheckConstraint("bank_code = left(code, 3)", name="bank_prefix"),
    )

    bank_code: Mapped[str] = mapped_column(sa.ForeignKey("banks.code"))
    # Unindexed: one bank's branches are scanned quickly, and an index would slow the import.
    search_text: Mapped[str] = create_search_column("code", "name")
