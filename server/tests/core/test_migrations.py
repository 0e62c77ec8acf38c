import flask_migrate
import sqlalchemy as sa

from ferrobid.core.database import Model, db
from ferrobid.modules.ledger.holds import open_hold
from ferrobid.modules.ledger.models import DepositAccount
from tests.factories.awards import approve_award
from tests.factories.evaluation import create_opened_project
from tests.factories.payments import create_charged_bid, fund_account, pay_bid

FIRST_RELEASED_REVISION = "0003"


def read_all_rows():
    rows = {
        name: db.session.execute(sa.select(table).order_by(*table.primary_key)).all()
        for name, table in Model.metadata.tables.items()
    }
    db.session.commit()
    return rows


def test_rows_of_the_first_release_are_unchanged_by_the_upgrade():
    bid = create_charged_bid()
    pay_bid(bid)
    fund_account(bid.supplier, "100.00")
    open_hold(db.session.scalar(sa.select(DepositAccount)), 100)
    approve_award(create_opened_project()[0])
    expected_rows = read_all_rows()
    flask_migrate.downgrade(revision=FIRST_RELEASED_REVISION)

    flask_migrate.upgrade()

    assert read_all_rows() == expected_rows
