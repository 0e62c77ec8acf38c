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
    if type(field) is fields.Nested:
        return partial(field.schema.dump, many=field.schema.many or field.many)
    return converters.get(type(field))


def get_value_reader(record: Any) -> Callable[[str, Any], Any]:
    """Return a function of a name and a default. A row's attributes are slower than its keys."""
    if isinstance(record, Mapping):
        return record.get
    return record._mapping.get if isinstance(record, sa.Row) else partial(getattr, record)


def create_serializer(schema: Schema, converters: Converters) -> Callable[[Any], dict[str, Any]]:
    """Return a function that gives the result of `Schema.dump` for one record, without hooks."""
    steps = [
        (name, field, field.attribute or name, field.data_key, find_converter(field, converters))
        for name, field in schema.dump_fields.items()
    ]

    def serialize_record(record: Any) -> dict[str, Any]:
        read_value = get_value_reader(record)
        result = {}
        for name, field, attribute, key, convert in steps:
            if convert and (value := read_value(attribute, missing)) is not missing:
                result[key or name] = None if value is None else convert(value)
            # marshmallow handles the other fields, dotted attributes and defaults.
            elif (value := field.serialize(name, record)) is not missing:
                result[key or name] = value
        return result

    return serialize_record
