"""Serializes records with one call per field, where `Field.serialize` makes six or more."""

from collections.abc import Callable, Mapping
from functools import partial
from typing import Any

import sqlalchemy as sa
from marshmallow import Schema, fields, missing

Converter = Callable[[Any], Any]
# By the exact class of a field, since a subclass may read or format its value in another way.
Converters = Mapping[type, Converter]


def find_converter(field: fields.Field[Any], converters: Converters) -> Converter | None:
    if type(field) is not fields.Nested:
        return converters.get(type(field))
    if field.many or field.schema.many:
        return partial(field.schema.dump, many=True)
    return getattr(field.schema, "serialize_record", field.schema.dump)


def create_serializer(schema: Schema, converters: Converters) -> Callable[[Any], dict[str, Any]]:
    """Return a function that gives the result of `Schema.dump` for one record, without hooks."""
    steps = [
        (
            name,
            field,
            field.attribute or name,
            field.data_key or name,
            find_converter(field, converters),
        )
        for name, field in schema.dump_fields.items()
    ]

    def serialize_record(record: Any) -> dict[str, Any]:
        # A row's attributes are slower to read than its keys.
        source = record._mapping if isinstance(record, sa.Row) else record
        read_value: Callable[..., Any] = (
            type(source).get if isinstance(source, Mapping) else getattr
        )
        result = {}
        for name, field, attribute, key, convert in steps:
            if convert and (value := read_value(source, attribute, missing)) is not missing:
                result[key] = None if value is None else convert(value)
            # marshmallow handles the other fields, dotted attributes and defaults.
            elif (value := field.serialize(name, record)) is not missing:
                result[key] = value
        return result

    return serialize_record
