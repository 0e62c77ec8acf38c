import gc
import os

from ferrobid.core.config import Settings, load_settings


class GunicornSettings(Settings):
    bind_address: str = "127.0.0.1:8000"
    web_concurrency: int = min(os.cpu_count() or 2, 8)


settings = load_settings(GunicornSettings)

wsgi_app = "ferrobid.wsgi:app"
bind = settings.bind_address
workers = settings.web_concurrency
worker_class = "gthread"
threads = 4
preload_app = True
# Instances on one host would share its path, and nothing uses it.
control_socket_disable = True


def when_ready(_server: object) -> None:
    """Exempt the preloaded app's objects from garbage collection, and collect less often.

    At the default threshold, a request that builds 100,000 objects scans them many times over.
    """
    gc.freeze()
    gc.set_threshold(20_000)
