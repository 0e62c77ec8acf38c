"""Two instances of the production entry points, each with its Celery worker and scheduler."""

import os
import signal
import socket
import subprocess
import sys
from collections.abc import Iterator
from contextlib import ExitStack, contextmanager
from dataclasses import dataclass, field
from pathlib import Path

import httpx

from ferrobid.core.config import get_config
from reliability.database import Cluster
from reliability.services import DelayableServices
from tests.deployment.services import serve_external_services, wait_until
from tests.loopback import HOST, find_free_port

INSTANCE_COUNT = 2
GUNICORN_WORKER_COUNT = 2
CELERY_COMMAND = (sys.executable, "-m", "celery", "--quiet", "--app=ferrobid.worker")


@dataclass
class ProcessGroup:
    command: list[str]
    environment: dict[str, str]
    log_path: Path
    leader: subprocess.Popen[bytes] | None = field(default=None, init=False)

    def start(self) -> None:
        with self.log_path.open("ab") as log:
            self.leader = subprocess.Popen(
                self.command, env=self.environment, stdout=log, stderr=log, start_new_session=True
            )

    def kill(self) -> None:
        if self.leader is not None:
            os.killpg(self.leader.pid, signal.SIGKILL)
            self.leader.wait()
            self.leader = None


@dataclass(frozen=True)
class Deployment:
    urls: list[str]
    servers: list[ProcessGroup]
    # The Celery workers and their schedulers.
    workers: list[ProcessGroup]
    redis: ProcessGroup | None
    cluster: Cluster
    services: DelayableServices
    upload_directory: Path
    log_path: Path


def is_ready(url: str) -> bool:
    try:
        return httpx.get(f"{url}/api/readiness", trust_env=False).is_success
    except httpx.TransportError:
        return False


def build_environment(settings: dict[str, object]) -> dict[str, str]:
    """Share the database, the secrets and the uploads with the app in this process."""
    names = {"database_url", "secret_key", "quote_keys", "public_url", "upload_directory"}
    shared = {name.upper(): getattr(get_config(), name) for name in names}
    return os.environ | {name: str(value) for name, value in (shared | settings).items()}


@contextmanager
def run_deployment(cluster: Cluster, directory: Path, *, uses_redis: bool) -> Iterator[Deployment]:
    with ExitStack() as stack:
        services = stack.enter_context(serve_external_services(DelayableServices()))
        # Crash reports go to a port that accepts connections and never answers.
        sentry_port = stack.enter_context(socket.create_server((HOST, 0))).getsockname()[1]
        redis_port = find_free_port()
        broker_url = (
            f"redis://{HOST}:{redis_port}/0" if uses_redis else f"sqla+{get_config().database_url}"
        )
        settings = {
            "SENTRY_DSN": f"http://key@{HOST}:{sentry_port}/1",
            "CELERY_BROKER_URL": broker_url,
            "WEB_CONCURRENCY": GUNICORN_WORKER_COUNT,
        }
        environment = build_environment(services.settings | settings)
        log_path = directory / "processes.log"

        def start_group(*command: str) -> ProcessGroup:
            group = ProcessGroup(list(command), environment, log_path)
            group.start()
            stack.callback(group.kill)
            return group

        redis_options = f"--bind {HOST} --port {redis_port} --dir {directory}".split()
        redis = start_group("redis-server", *redis_options, "--save", "") if uses_redis else None
        addresses = [f"{HOST}:{find_free_port()}" for _ in range(INSTANCE_COUNT)]
        servers = [
            start_group(sys.executable, "-m", "gunicorn", f"--bind={address}")
            for address in addresses
        ]
        workers = [
            start_group(*CELERY_COMMAND, *arguments)
            for index in range(INSTANCE_COUNT)
            for arguments in (
                ("worker", "--pool=threads", "--concurrency=2", f"--hostname=instance{index}"),
                ("beat", f"--schedule={directory}/beat{index}"),
            )
        ]
        urls = [f"http://{address}" for address in addresses]
        wait_until(lambda: all(map(is_ready, urls)))
        upload_directory = get_config().upload_directory
        yield Deployment(
            urls, servers, workers, redis, cluster, services, upload_directory, log_path
        )
