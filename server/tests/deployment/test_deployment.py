"""Follows docs/deployment.md and docs/backup.md from an empty database."""

import os
import shutil
import signal
import subprocess

import httpx
import psycopg
import pytest

from dev.seed.accounts import SUPPLIER_PASSWORD
from tests.database import create_empty_database
from tests.deployment import tender
from tests.deployment.release import Release, generate_quote_key
from tests.deployment.services import (
    TIMEOUT_SECONDS,
    ExternalServices,
    serve_external_services,
    wait_until,
)
from tests.loopback import HOST, find_free_port


@pytest.fixture(scope="module")
def services():
    with serve_external_services(ExternalServices()) as external_services:
        yield external_services


@pytest.fixture(scope="module")
def release(config, services, tmp_path_factory):
    with create_empty_database(config) as url:
        # Sentry patches Flask and Celery, so it is on. Nothing listens at its address.
        settings = {"DATABASE_URL": url, "SENTRY_DSN": f"http://key@{HOST}:{find_free_port()}/1"}
        release = Release(tmp_path_factory.mktemp("release"), services.settings | settings)
        release.run_script("build")
        release.run_flask("db upgrade")
        release.run_flask("load-initial-data")
        yield release


def restore_backup(release, database_url, directory):
    """Back up, point the settings at a restored copy, and delete the original uploads."""
    dump_path, settings = directory / "database.dump", release.settings
    subprocess.run(
        ["pg_dump", "--format=custom", f"--file={dump_path}", settings["DATABASE_URL"]], check=True
    )
    subprocess.run(["pg_restore", "--no-owner", f"--dbname={database_url}", dump_path], check=True)
    uploads = shutil.move(settings["UPLOAD_DIRECTORY"], directory / "uploads")
    settings.update(DATABASE_URL=database_url, UPLOAD_DIRECTORY=uploads)


def rotate_quote_key(release):
    new_key = generate_quote_key("second")
    release.settings["QUOTE_KEYS"] = f"{new_key},{release.settings['QUOTE_KEYS']}"
    release.run_flask("rotate-quote-key")
    release.settings["QUOTE_KEYS"] = new_key


def find_scheduler_id(process):
    """Return the id of the newest match in the session of `process`; the older one is its shell."""
    command = ["pgrep", "--newest", f"--session={process.pid}", "--full", "celery .* beat"]
    return int(wait_until(lambda: subprocess.run(command, stdout=subprocess.PIPE).stdout))


def test_build_holds_no_test_login_or_dev_console(release):
    scripts = [path.read_text() for path in (release.directory / "web/dist").rglob("*.js")]

    assert scripts
    assert not any(SUPPLIER_PASSWORD in script or "/dev/" in script for script in scripts)


def test_start_fails_without_a_secret(release, monkeypatch, capfd):
    monkeypatch.setitem(release.settings, "SECRET_KEY", "")

    with pytest.raises(subprocess.CalledProcessError):
        release.run_script("start:server")

    assert "Invalid setting SECRET_KEY" in capfd.readouterr().err


def test_page_and_assets_are_served_with_their_headers(release):
    asset_name = next((release.directory / "web/dist/assets").glob("index-*.js")).name

    with release.start(), httpx.Client(base_url=release.url, trust_env=False) as client:
        page, asset = client.get("/tender"), client.get(f"/assets/{asset_name}")

    assert "default-src 'self'" in page.headers["Content-Security-Policy"]
    assert asset.headers["Content-Encoding"] == "gzip"
    assert "immutable" in asset.headers["Cache-Control"]


def test_start_fails_when_the_scheduler_dies(release):
    with release.start() as process:
        os.kill(find_scheduler_id(process), signal.SIGKILL)

        assert process.wait(TIMEOUT_SECONDS) != 0


def test_sealed_tender_is_awarded_after_restore_and_key_rotation(
    config, release, services, tmp_path
):
    url = release.url
    link = release.run_flask("create-admin --account admin --name Admin --email admin@example.com")
    with release.start():
        admin = tender.sign_in_with_link(url, link)
        manager_roles = ["buyer", "project_manager", "supplier_admin"]
        manager = tender.add_staff_member(url, services, admin, "manager", manager_roles)
        approver = tender.add_staff_member(url, services, admin, "approver", ["approver"])
        winner, loser = (tender.add_supplier(url, services, manager, number) for number in (1, 2))
        project_path = tender.publish_enquiry(manager, approver)
        attachment_path = tender.bid_on(project_path, services, winner, "113.00")
        tender.bid_on(project_path, services, loser, "120.00")

    with create_empty_database(config) as restored_url, pytest.MonkeyPatch.context() as patch:
        patch.setattr(release, "settings", dict(release.settings))
        restore_backup(release, restored_url, tmp_path)
        rotate_quote_key(release)
        with psycopg.connect(restored_url) as connection:
            connection.execute("UPDATE quote_rounds SET ends_at = now()")
        with release.start():
            tender.open_and_award(project_path, manager, approver)

            assert "1,130.00" in services.wait_for_mail("supplier1@example.com", "中标通知")
            assert winner.get(attachment_path).text == "offer at 113.00"
