from datetime import timedelta

import click
from flask import Flask
from flask.cli import with_appcontext
from flask_migrate import Migrate
from werkzeug.middleware.proxy_fix import ProxyFix

from ferrobid.core.access import enforce_access
from ferrobid.core.config import SERVER_DIRECTORY, Config
from ferrobid.core.csrf import enforce_csrf_token
from ferrobid.core.database import db
from ferrobid.core.engine import build_engine_options, register_engine_listeners
from ferrobid.core.error_handlers import register_error_handlers
from ferrobid.core.http import MAX_JSON_BYTES, JsonProvider, add_response_headers
from ferrobid.core.monitoring import configure_monitoring
from ferrobid.core.openapi import create_api
from ferrobid.core.transactions import TransactionalFlask, apply_autocommit
from ferrobid.initial_data import load_initial_data
from ferrobid.integrations import Integrations
from ferrobid.modules import load_blueprints
from ferrobid.modules.accounts.sessions import login_manager
from ferrobid.web_app import serve_web_app


def configure_flask(app: Flask, config: Config) -> None:
    app.config.update(
        SECRET_KEY=config.secret_key,
        MAX_CONTENT_LENGTH=MAX_JSON_BYTES,
        SESSION_COOKIE_NAME="ferrobid_session",
        SESSION_COOKIE_SAMESITE="Lax",
        SESSION_COOKIE_SECURE=config.public_url.startswith("https://"),
        SESSION_REFRESH_EACH_REQUEST=False,
        PERMANENT_SESSION_LIFETIME=timedelta(days=30),
        WTF_CSRF_TIME_LIMIT=None,
        SQLALCHEMY_DATABASE_URI=config.database_url,
        SQLALCHEMY_ENGINE_OPTIONS=build_engine_options(config),
    )
    app.json = JsonProvider(app)


@click.command("load-initial-data")
@with_appcontext
def load_initial_data_command() -> None:
    """Add the bundled reference data and help articles. Existing rows are kept."""
    load_initial_data()
    db.session.commit()


def create_app(config: Config, integrations: Integrations) -> Flask:
    app = TransactionalFlask("ferrobid", static_folder=None)
    app.extensions["config"] = config
    app.extensions["integrations"] = integrations
    configure_flask(app, config)
    configure_monitoring(app, config)

    db.init_app(app)
    with app.app_context():
        register_engine_listeners(db.engine)
    Migrate(app, db, directory=str(SERVER_DIRECTORY / "migrations"))
    login_manager.init_app(app)
    app.before_request(apply_autocommit)
    app.before_request(enforce_access)
    app.before_request(enforce_csrf_token)
    app.after_request(add_response_headers)

    api = create_api(app)
    for blueprint in load_blueprints():
        api.register_blueprint(blueprint)
    register_error_handlers(app)
    app.cli.add_command(load_initial_data_command)
    serve_web_app(app, config)

    proxy_count = config.trusted_proxy_count
    app.wsgi_app = ProxyFix(app.wsgi_app, x_for=proxy_count, x_proto=proxy_count)  # type: ignore[method-assign]
    return app
