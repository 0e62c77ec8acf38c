from datetime import UTC
from types import SimpleNamespace

from hypothesis import given
from hypothesis import strategies as st
from marshmallow import fields

from ferrobid.core.schemas import CamelCaseSchema, Choice, DecimalString, OutputSchema
from ferrobid.modules.projects.enums import ProjectStatus


def create_schema(base_class):
    owner_schema = base_class.from_dict({"full_name": fields.String()})
    return base_class.from_dict(
        {
            "row_count": fields.Integer(),
            "title": fields.String(attribute="name"),
            "is_public": fields.Boolean(),
            "created_at": fields.AwareDateTime(),
            "amount": DecimalString(),
            "status": Choice(ProjectStatus),
            "tags": fields.List(fields.String()),
            "owner": fields.Nested(owner_schema),
            "items": fields.Nested(owner_schema, many=True),
            "owner_name": fields.String(attribute="owner.full_name", dump_default=""),
            "tenant_id": fields.String(dump_default="000000"),
        }
    )()


OWNERS = st.builds(SimpleNamespace, full_name=st.text())
VALUES = st.fixed_dictionaries(
    {
        "name": st.none() | st.text() | st.uuids(),
        "owner": st.none() | OWNERS,
        "items": st.lists(OWNERS, max_size=2),
    },
    optional={
        "row_count": st.none() | st.integers() | st.decimals(0, 100, places=0),
        "is_public": st.none() | st.booleans(),
        "created_at": st.none() | st.datetimes(timezones=st.just(UTC)),
        "amount": st.none() | st.decimals(-(10**12), 10**12, places=4),
        "status": st.none() | st.sampled_from(ProjectStatus),
        "tags": st.lists(st.text(), max_size=2),
    },
)
RECORDS = VALUES | VALUES.map(lambda values: SimpleNamespace(**values))

OUTPUT_SCHEMA = create_schema(OutputSchema)
MARSHMALLOW_SCHEMA = create_schema(CamelCaseSchema)


@given(st.lists(RECORDS, max_size=3))
def test_output_schema_gives_the_result_of_marshmallow(records):
    assert OUTPUT_SCHEMA.dump(records, many=True) == MARSHMALLOW_SCHEMA.dump(records, many=True)
