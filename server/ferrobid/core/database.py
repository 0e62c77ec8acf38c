"""The session, the declarative base and the column types that modules share."""

import enum
from datetime import datetime
from decimal import Decimal
from functools import cache
from typing import Annotated, Any, Protocol, TypeVar, cast

import sqlalchemy as sa
from flask_sqlalchemy import SQLAlchemy
from sqlalchemy.dialects.postgresql import JSONB
from sqlalchemy.orm import DeclarativeBase, mapped_column

from ferrobid.core.clock import get_now
from ferrobid.core.errors import ConflictError, NotFoundError

PrimaryKey = Annotated[int, mapped_column(sa.BigInteger, sa.Identity(), primary_key=True)]
CreatedAt = Annotated[datetime, mapped_column(default=get_now)]
Amount = Annotated[Decimal, mapped_column(sa.Numeric(18, 2))]
UnitPrice = Annotated[Decimal, mapped_column(sa.Numeric(16, 4))]
Version = Annotated[int, mapped_column(sa.Integer, default=1)]


def create_enum_type(enum_class: type[enum.Enum]) -> sa.Enum:
    """Store members by value in a text column, so that a new member needs no migration."""
    return sa.Enum(
        enum_class,
        native_enum=False,
        length=40,
        values_callable=lambda members: [member.value for member in members],
    )


class Model(DeclarativeBase):
    metadata = sa.MetaData(
        naming_convention={
            "pk": "pk_%(table_name)s",
            "fk": "fk_%(table_name)s_%(column_0_name)s",
            "uq": "uq_%(table_name)s_%(column_0_N_name)s",
            "ix": "ix_%(table_name)s_%(column_0_N_name)s",
            "ck": "ck_%(table_name)s_%(constraint_name)s",
        }
    )
    type_annotation_map = {  # noqa: RUF012
        str: sa.Text,
        int: sa.BigInteger,
        datetime: sa.DateTime(timezone=True),
        dict[str, Any]: JSONB,
        list[str]: sa.ARRAY(sa.Text),
        enum.StrEnum: create_enum_type(enum.StrEnum),
    }


db = SQLAlchemy(metadata=Model.metadata, session_options={"expire_on_commit": False})

ModelT = TypeVar("ModelT", bound=Model)


def limit_statement_time(seconds: int) -> None:
    """Lower the statement timeout for the transactions that the current session begins."""

    @sa.event.listens_for(db.session(), "after_begin")
    def set_timeout(_session: object, _transaction: object, connection: sa.Connection) -> None:
        connection.execute(sa.select(sa.func.set_config("statement_timeout", f"{seconds}s", True)))


def get_or_404(model: type[ModelT], primary_key: object, *, lock: bool = False) -> ModelT:
    """With `lock`, reread the row and hold its lock until the transaction ends."""
    lock_options = {"of": model, "key_share": True} if lock else None  # FOR NO KEY UPDATE
    record = db.session.get(
        model, primary_key, with_for_update=lock_options, populate_existing=lock
    )
    if record is None:
        raise NotFoundError()
    return record


def get_one_or_404(statement: sa.Select[ModelT]) -> ModelT:
    record = db.session.scalar(statement)
    if record is None:
        raise NotFoundError()
    return record


def add_record(record: ModelT) -> ModelT:
    """Insert `record` now, so that its id and defaults are set."""
    db.session.add(record)
    db.session.flush()
    return record


@cache
def build_insert_returning_id(model: type[Model]) -> sa.Insert:
    table = cast(sa.Table, model.__table__)
    return table.insert().returning(table.c.id)


def insert_transient_record(record: Model) -> None:
    """Insert a new `record` and set its id, without the cost of the ORM's unit of work.

    The record stays outside the session, and its other defaults are not read back.
    """
    # Pending rows go first, so that ids keep the order of events.
    db.session.flush()
    values = {name: value for name, value in vars(record).items() if name in record.__table__.c}
    record_id = db.session.connection().scalar(build_insert_returning_id(type(record)), values)
    assign_values(record, {"id": record_id})


def assign_values(record: Model, values: dict[str, Any]) -> None:
    """Set the attributes that `values` names. Its keys come from a schema, never from a client."""
    for name, value in values.items():
        setattr(record, name, value)


class Versioned(Protocol):
    @property
    def version(self) -> Any: ...

    @version.setter
    def version(self, value: Any) -> None: ...


def advance_version(record: Versioned, expected_version: int) -> None:
    """Refuse an edit that was based on an older version. The caller holds the row's lock."""
    if record.version != expected_version:
        raise ConflictError("stale_version", "内容已被他人修改，请刷新查看最新内容后再保存")
    record.version += 1
