"""A request is one transaction, unless its view only reads and asks for none."""

from flask import Flask, current_app, request
from flask.typing import ResponseReturnValue

from ferrobid.core.access import ViewT
from ferrobid.core.database import db


class TransactionalFlask(Flask):
    """Commits when a view returns. After an exception, closing the session rolls back."""

    def dispatch_request(self) -> ResponseReturnValue:
        response = super().dispatch_request()
        db.session.commit()
        return response


def skip_transaction(view: ViewT) -> ViewT:
    """Run a read-only view in autocommit mode. Apply it below the route decorator."""
    view.skips_transaction = True  # type: ignore[attr-defined]
    return view


def apply_autocommit() -> None:
    view = current_app.view_functions.get(request.endpoint or "")
    if getattr(view, "skips_transaction", False):
        db.session.connection(execution_options={"isolation_level": "AUTOCOMMIT"})
