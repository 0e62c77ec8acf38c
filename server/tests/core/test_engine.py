import sqlalchemy as sa

from ferrobid.core.database import db
from ferrobid.core.engine import allow_plan_reuse

# More than psycopg's threshold for preparing a statement.
EXECUTION_COUNT = 10


def count_preparations(statement, label):
    for _ in range(EXECUTION_COUNT):
        db.session.execute(statement)
    query = "SELECT count(*) FROM pg_prepared_statements WHERE strpos(statement, :label) > 0"
    return db.session.scalar(sa.text(query), {"label": label})


def test_marked_statement_is_prepared():
    statement = allow_plan_reuse(sa.select(sa.literal(1).label("marked_value")))

    assert count_preparations(statement, "marked_value") == 1


def test_other_statement_is_planned_for_its_parameters():
    statement = sa.select(sa.literal(1).label("other_value"))

    assert count_preparations(statement, "other_value") == 0
