import sqlalchemy as sa

from ferrobid.core.database import db
from ferrobid.core.engine import allow_plan_reuse
from tests.client import create_client

# More than psycopg's threshold for preparing a statement.
EXECUTION_COUNT = 10
BACKEND_PROCESS_ID = sa.select(sa.func.pg_backend_pid())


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


def test_connection_that_broke_while_idle_is_replaced(monkeypatch):
    monkeypatch.setattr("ferrobid.core.engine.MAX_UNCHECKED_IDLE_SECONDS", 0)
    db.session.close()
    db.engine.dispose()
    with db.engine.connect() as other_connection:
        with db.engine.connect() as connection:
            broken_process_id = connection.scalar(BACKEND_PROCESS_ID)
        other_connection.exec_driver_sql(f"SELECT pg_terminate_backend({broken_process_id}, 5000)")

        assert db.session.scalar(BACKEND_PROCESS_ID) != broken_process_id


def test_connection_is_transactional_again_after_a_view_without_a_transaction():
    db.session.close()
    db.engine.dispose()
    create_client().get("/api/announcements")

    transaction_ids = {db.session.scalar(sa.select(sa.func.txid_current())) for _ in range(2)}

    assert len(transaction_ids) == 1
