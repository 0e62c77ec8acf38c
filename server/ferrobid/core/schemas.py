"""Schema bases and fields: camelCase JSON, decimals as strings, Chinese messages."""

import re
from collections.abc import Callable
from datetime import date, datetime
from decimal import Decimal
from enum import StrEnum
from functools import cached_property
from typing import Any, ClassVar

from marshmallow import EXCLUDE, Schema, fields, post_load, validate

from ferrobid.core.serialization import Converters, create_serializer

# What a schema without an `input_class` loads.
Fields = dict[str, Any]

MAX_ID = 2**53 - 1
DECIMAL_PATTERN = re.compile(r"-?\d+(\.\d+)?", re.ASCII)
# PostgreSQL text holds neither NUL nor an unpaired surrogate.
UNSTORABLE_CHARACTERS = re.compile("[\x00\ud800-\udfff]")

FIELD_MESSAGES = {
    "required": "此项必填",
    "null": "此项必填",
    "invalid": "格式不正确",
    "invalid_uuid": "格式不正确",
    "invalid_awareness": "时间缺少时区",
    "unknown": "不是可选的值",
}


def convert_to_camel_case(name: str) -> str:
    first_word, *other_words = name.split("_")
    return first_word + "".join(word.title() for word in other_words)


class CamelCaseSchema(Schema):
    def on_bind_field(self, field_name: str, field_obj: fields.Field[Any]) -> None:
        field_obj.data_key = field_obj.data_key or convert_to_camel_case(field_name)


class InputSchema(CamelCaseSchema):
    """Loads a dict with snake_case keys, or an `input_class` instance when that is set."""

    input_class: ClassVar[Callable[..., Any] | None] = None
    error_messages = {"type": "格式不正确"}  # noqa: RUF012

    class Meta:
        unknown = EXCLUDE

    def on_bind_field(self, field_name: str, field_obj: fields.Field[Any]) -> None:
        super().on_bind_field(field_name, field_obj)
        # marshmallow's own messages are English; a message that a schema sets is kept.
        field_obj.error_messages = {
            key: FIELD_MESSAGES.get(key, "格式不正确") if str(message).isascii() else message
            for key, message in field_obj.error_messages.items()
        }

    @post_load
    def build_input(self, data: Fields, **_options: Any) -> Any:
        input_class = type(self).input_class
        return input_class(**data) if input_class else data


class OutputSchema(CamelCaseSchema):
    """Every field is present in the response; `allow_none=True` marks a nullable one."""

    def on_bind_field(self, field_name: str, field_obj: fields.Field[Any]) -> None:
        super().on_bind_field(field_name, field_obj)
        field_obj.required = True

    @cached_property
    def serialize_record(self) -> Callable[[Any], Fields]:
        return create_serializer(self, CONVERTERS)

    def dump(self, obj: Any, *, many: bool | None = None) -> Any:
        """Serialize faster than marshmallow, and call no `pre_dump` or `post_dump` hook."""
        if self.many if many is None else many:
            return [self.serialize_record(record) for record in obj]
        return self.serialize_record(obj)


class ErrorSchema(CamelCaseSchema):
    code = fields.String(required=True)
    message = fields.String(required=True)
    field_errors = fields.Dict(keys=fields.String(), values=fields.String())


class Text(fields.String):
    """Trimmed input text. With `required=True`, blank text is refused with `required_message`."""

    def __init__(
        self, max_length: int = 200, *, required_message: str = "此项必填", **options: Any
    ) -> None:
        super().__init__(
            error_messages={"required": required_message, "null": required_message}, **options
        )
        self.validators.append(validate.Length(max=max_length, error="最多{max}个字"))

    def _deserialize(self, value: Any, attr: str | None, data: Any, **options: Any) -> str:
        text = super()._deserialize(value, attr, data, **options).strip()
        if UNSTORABLE_CHARACTERS.search(text):
            raise self.make_error("invalid")
        if self.required and not text:
            raise self.make_error("required")
        return text


class Id(fields.Integer):
    def __init__(self, **options: Any) -> None:
        super().__init__(validate=validate.Range(1, MAX_ID, error="格式不正确"), **options)


def format_decimal(value: Decimal | int) -> str:
    return format(Decimal(value), "f")


class DecimalString(fields.Field[Decimal]):
    """A decimal as a JSON string. Input with too many digits is refused, never rounded."""

    default_error_messages = {  # noqa: RUF012
        "invalid": "请输入数字",
        "too_precise": "最多{places}位小数",
        "too_large": "数值过大",
    }

    def __init__(self, places: int = 2, *, integer_digits: int = 12, **options: Any) -> None:
        super().__init__(**options)
        self.places = places
        self.upper_bound = 10**integer_digits

    def _serialize(self, value: Decimal | None, attr: str | None, obj: Any, **options: Any) -> Any:
        return None if value is None else format_decimal(value)

    def _deserialize(self, value: Any, attr: str | None, data: Any, **options: Any) -> Decimal:
        if not isinstance(value, str) or not DECIMAL_PATTERN.fullmatch(value):
            raise self.make_error("invalid")
        if len(value.partition(".")[2].rstrip("0")) > self.places:
            raise self.make_error("too_precise", places=self.places)
        number = Decimal(value)
        if number.copy_abs() >= self.upper_bound:
            raise self.make_error("too_large")
        return number


class Choice(fields.Enum[Any]):
    """A member of a `StrEnum`, by value."""

    def __init__(self, enum_class: type[StrEnum], **options: Any) -> None:
        super().__init__(enum_class, by_value=fields.String, **options)


CONVERTERS: Converters = {
    fields.Boolean: bool,
    fields.Integer: int,
    fields.String: str,
    fields.AwareDateTime: datetime.isoformat,
    DecimalString: format_decimal,
    Choice: str,
}

POSITIVE = validate.Range(min=0, min_inclusive=False, error="必须大于零")
NOT_NEGATIVE = validate.Range(min=0, error="不能小于零")
SUPPORTED_DATES = validate.Range(date(2000, 1, 1), date(2999, 12, 31), error="日期超出范围")


class ReasonInputSchema(InputSchema):
    reason = Text(1000, required=True, required_message="请填写原因")
