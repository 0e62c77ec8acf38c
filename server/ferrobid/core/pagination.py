"""Paged lists. Every statement passed here must be ordered with a unique tie-breaker."""

from dataclasses import dataclass, field
from functools import cache
from typing import Any, TypeVar, cast

import sqlalchemy as sa
from marshmallow import Schema, fields, validate
from sqlalchemy.orm import InstrumentedAttribute

from ferrobid.core.database import db
from ferrobid.core.engine import allow_plan_reuse
from ferrobid.core.errors import ConflictError
from ferrobid.core.schemas import Fields, InputSchema, OutputSchema, Text

MAX_PAGE_SIZE = 100
MAX_EXPORT_ROW_COUNT = 20_000

SelectT = TypeVar("SelectT", bound=sa.GenerativeSelect)
StatusColumn = InstrumentedAttribute[Any] | sa.ColumnElement[Any]


class PageQuerySchema(InputSchema):
    keyword = Text(100, load_default="")
    page_num = fields.Integer(
        load_default=1, validate=validate.Range(1, 1_000_000, error="页码不正确")
    )
    page_size = fields.Integer(
        load_default=10, validate=validate.Range(1, MAX_PAGE_SIZE, error="每页最多{max}条")
    )


@dataclass
class Page:
    records: list[Any]
    total: int
    status_counts: dict[str, int] = field(default_factory=dict)


@cache
def create_page_schema(
    record_schema: type[Schema], *, has_status_counts: bool = False
) -> type[Schema]:
    page_fields: dict[str, fields.Field[Any]] = {
        "records": fields.Nested(record_schema, many=True),
        "total": fields.Integer(),
    }
    if has_status_counts:
        page_fields["status_counts"] = fields.Dict(keys=fields.String(), values=fields.Integer())
    name = record_schema.__name__.removesuffix("Schema")
    return OutputSchema.from_dict(page_fields, name=f"{name}PageSchema")


def fetch_records(statement: sa.Select[*tuple[Any, ...]], query: Fields) -> list[Any]:
    """Return one page: entities if `statement` selects one, otherwise rows."""
    result = db.session.execute(add_page_placeholders(statement), build_page_parameters(query))
    return list(result.scalars() if len(result.keys()) == 1 else result)


def add_page_placeholders(statement: SelectT) -> SelectT:
    """Page a statement that is built only once. `build_page_parameters` gives the values."""
    return statement.limit(sa.bindparam("limit")).offset(sa.bindparam("offset"))


def build_page_parameters(query: Fields) -> dict[str, int]:
    return {"limit": query["page_size"], "offset": (query["page_num"] - 1) * query["page_size"]}


class CountedPageQuery:
    """Fetches a page and the single value of `count_statement` in one round trip."""

    def __init__(
        self, page_statement: sa.Select[*tuple[Any, ...]], count_statement: sa.Select[Any]
    ) -> None:
        count_column = count_statement.correlate(None).scalar_subquery()
        self.page_statement = allow_plan_reuse(
            add_page_placeholders(page_statement.add_columns(count_column))
        )
        self.count_statement = count_statement

    def fetch_page(self, query: Fields, **parameters: object) -> tuple[list[Any], Any]:
        """Return the rows, which end with the count, and the count."""
        all_parameters = parameters | build_page_parameters(query)
        rows = list(db.session.execute(self.page_statement, all_parameters))
        return rows, rows[0][-1] if rows else db.session.scalar(self.count_statement, parameters)


def select_count(statement: sa.Select[*tuple[Any, ...]]) -> sa.Select[int]:
    return statement.with_only_columns(sa.func.count(), maintain_column_froms=True).order_by(None)


def count_rows(statement: sa.Select[*tuple[Any, ...]]) -> int:
    return db.session.execute(select_count(statement)).scalar_one()


def count_statuses_in_one_scan(
    statement: sa.Select[*tuple[Any, ...]], status_column: StatusColumn
) -> dict[str, int]:
    grouped_statement = select_count(statement).add_columns(status_column).group_by(status_column)
    return {str(status): row_count for row_count, status in db.session.execute(grouped_statement)}


def count_statuses_by_index(
    statement: sa.Select[*tuple[Any, ...]], status_column: StatusColumn
) -> dict[str, int]:
    """Count each status's range of an index, which is over twice as fast as grouping its rows."""
    statuses = cast(sa.Enum, status_column.type).enums
    count_statement = select_count(statement)
    subqueries = (count_statement.where(status_column == each) for each in statuses)
    row_counts = db.session.execute(sa.select(*(each.scalar_subquery() for each in subqueries)))
    return {
        status: row_count
        for status, row_count in zip(statuses, row_counts.one(), strict=True)
        if row_count
    }


def paginate(statement: sa.Select[*tuple[Any, ...]], query: Fields) -> Page:
    total = count_rows(statement)
    return Page(fetch_records(statement, query) if total else [], total)


def paginate_by_status(
    statement: sa.Select[*tuple[Any, ...]],
    status_column: StatusColumn,
    query: Fields,
    *,
    has_status_index: bool = False,
) -> Page:
    """Page the rows in the optional `query["status"]`, and count every status for the tabs.

    `has_status_index` says that an index covers the status and every filter but the keyword.
    """
    if has_status_index and not query.get("keyword"):
        status_counts = count_statuses_by_index(statement, status_column)
    else:
        status_counts = count_statuses_in_one_scan(statement, status_column)
    total = sum(status_counts.values())
    if (status := query.get("status")) is not None:
        statement = statement.where(status_column == status)
        total = status_counts.get(status, 0)
    return Page(fetch_records(statement, query) if total else [], total, status_counts)


def fetch_export_rows(statement: sa.Select[*tuple[Any, ...]]) -> list[Any]:
    """Return every row for an export, or refuse one that is too large."""
    rows = list(db.session.execute(statement.limit(MAX_EXPORT_ROW_COUNT + 1)))
    if len(rows) > MAX_EXPORT_ROW_COUNT:
        raise ConflictError("export_too_large", f"一次最多导出{MAX_EXPORT_ROW_COUNT}条，请缩小范围")
    return rows
