"""Loads columns into plain dataclasses, which costs far less than loading entities."""

import dataclasses
from collections.abc import Callable, Sequence
from typing import Any

from sqlalchemy.orm import Bundle


class RecordBundle(Bundle[Any]):
    """Selects the fields of `record_class` from `entity`, except those that `sources` gives.

    The record is None when its first field is null, as after an outer join without a match.
    """

    def __init__(self, record_class: type, entity: Any, **sources: Any) -> None:
        names = [field.name for field in dataclasses.fields(record_class)]
        columns = [sources[name] if name in sources else getattr(entity, name) for name in names]
        super().__init__(record_class.__name__, *columns)
        self.record_class = record_class

    def create_row_processor(
        self, query: Any, procs: Sequence[Callable[[Any], Any]], labels: Sequence[str]
    ) -> Callable[[Any], Any]:
        def build_record(row: Any) -> Any:
            values = [read_value(row) for read_value in procs]
            return None if values[0] is None else self.record_class(*values)

        return build_record
