"""A copy of the repository without its development code, operated as the docs describe."""

import base64
import os
import secrets
import shutil
import signal
import subprocess
from contextlib import contextmanager, suppress

import httpx

from ferrobid.core.config import REPOSITORY_DIRECTORY
from tests.deployment.services import wait_until
from tests.loopback import HOST, find_free_port

COPIED_DIRECTORIES = ("server/ferrobid", "server/migrations", "web/src")
COPIED_FILES = (
    "package.json",
    "server/gunicorn.conf.py",
    "web/package.json",
    "web/index.html",
    "web/tsconfig.json",
    "web/vite.config.ts",
)
LINKED_DIRECTORIES = ("node_modules", "web/node_modules", "server/.venv")


def generate_quote_key(key_id):
    return f"{key_id}:{base64.b64encode(secrets.token_bytes(32)).decode()}"


class Release:
    def __init__(self, directory, settings):
        self.directory = directory
        address = f"{HOST}:{find_free_port()}"
        self.url = f"http://{address}"
        self.settings = settings | {
            "PUBLIC_URL": self.url,
            "BIND_ADDRESS": address,
            "WEB_CONCURRENCY": 2,
            "UPLOAD_DIRECTORY": directory / "uploads",
            "SECRET_KEY": secrets.token_urlsafe(32),
            "QUOTE_KEYS": generate_quote_key("first"),
        }
        for name in COPIED_DIRECTORIES:
            shutil.copytree(REPOSITORY_DIRECTORY / name, directory / name)
        for name in COPIED_FILES:
            shutil.copy(REPOSITORY_DIRECTORY / name, directory / name)
        for name in LINKED_DIRECTORIES:
            (directory / name).symlink_to(REPOSITORY_DIRECTORY / name)

    def build_process_options(self):
        """Write `.env`, which is the only source of settings, and return the subprocess options."""
        lines = [f"{name}={value}\n" for name, value in self.settings.items()]
        (self.directory / ".env").write_text("".join(lines))
        environment = {name: os.environ[name] for name in os.environ.keys() - self.settings.keys()}
        return {"cwd": self.directory, "env": environment}

    def run_script(self, *arguments):
        command = ["npm", "run", "--silent", *arguments]
        options = self.build_process_options()
        return subprocess.run(
            command, stdout=subprocess.PIPE, text=True, check=True, **options
        ).stdout

    def run_flask(self, command_line):
        return self.run_script("flask", "--", *command_line.split())

    def is_ready(self):
        try:
            return httpx.get(f"{self.url}/api/readiness", trust_env=False).is_success
        except httpx.TransportError:
            return False

    @contextmanager
    def start(self):
        options = self.build_process_options()
        with subprocess.Popen(["npm", "start"], start_new_session=True, **options) as process:
            try:
                wait_until(self.is_ready)
                yield process
            finally:
                with suppress(ProcessLookupError):
                    os.killpg(process.pid, signal.SIGKILL)
