"""Writes thousands of rows in the current transaction, with few statements and little memory."""

from collections.abc import Iterable, Iterator, Sequence
from itertools import islice
from operator import attrgetter
from typing import Any, TypeVar

import pydantic_core
import sqlalchemy as sa
from sqlalchemy.dialects.postgresql import Insert, insert

from ferrobid.core.database import Model, ModelT, db

BATCH_SIZE = 1000

# Values by column name.
Row = dict[str, Any]
ItemT = TypeVar("ItemT")


def split_into_batches(items: Iterable[ItemT]) -> Iterator[list[ItemT]]:
    iterator = iter(items)
    while batch := list(islice(iterator, BATCH_SIZE)):
        yield batch


def build_insert(model: type[Model], rows: Sequence[Row]) -> Insert:
    """Build one statement that inserts `rows` in order. All of them have the same keys.

    They are sent as one JSON parameter, because psycopg parses each placeholder in Python. An
    omitted column gets its default, which is computed once.
    """
    names = list(rows[0])
    columns = [sa.column(name, model.__table__.c[name].type) for name in names]
    document = sa.cast(sa.literal(pydantic_core.to_json(rows).decode()), sa.JSON)
    recordset = sa.func.json_to_recordset(document).table_valued(*columns)
    return insert(model).from_select(names, sa.select(recordset.render_derived(with_types=True)))


def insert_rows(model: type[Model], rows: Iterable[Row]) -> None:
    for batch in split_into_batches(rows):
        db.session.execute(build_insert(model, batch))


def insert_records(model: type[ModelT], rows: Iterable[Row]) -> list[ModelT]:
    """Insert `rows` and return their records in the same order. `model` has an identity key."""
    records: list[ModelT] = []
    for batch in split_into_batches(rows):
        records += db.session.scalars(build_insert(model, batch).returning(model))
    # RETURNING guarantees no order, but the ids are generated in the order of the rows.
    return sorted(records, key=attrgetter("id"))
