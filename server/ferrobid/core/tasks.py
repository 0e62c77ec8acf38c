"""Periodic Celery tasks. Each run is one transaction, like a request."""

from collections.abc import Callable
from datetime import timedelta

import sqlalchemy as sa
from celery import Celery
from celery.beat import PersistentScheduler, ScheduleEntry
from flask import Flask

from ferrobid.core.config import Config
from ferrobid.core.database import db
from ferrobid.core.engine import TCP_TIMEOUTS

Task = Callable[[], None]

task_intervals: dict[Task, timedelta] = {}


def schedule_task(interval: timedelta) -> Callable[[Task], Task]:
    """Run the decorated function every `interval`. It must tolerate overlapping runs."""

    def decorate(task: Task) -> Task:
        task_intervals[task] = interval
        return task

    return decorate


@schedule_task(timedelta(hours=1))
def purge_broker_messages() -> None:
    """Delete consumed messages, which the PostgreSQL broker never deletes itself."""
    if sa.inspect(db.engine).has_table("kombu_message"):
        db.session.execute(sa.text("DELETE FROM kombu_message WHERE NOT visible"))


def bind_task(app: Flask, task: Task) -> Task:
    def run_task() -> None:
        with app.app_context():
            task()
            db.session.commit()

    return run_task


class ReconnectingScheduler(PersistentScheduler):  # type: ignore[misc]
    """Connects for each publish. Celery's own keeps a closed channel after a database outage."""

    def apply_entry(self, entry: ScheduleEntry, producer: object = None) -> None:
        with self.app.connection_for_write() as connection:
            super().apply_entry(entry, producer=connection.Producer(auto_declare=False))


def create_celery(app: Flask, config: Config) -> Celery:
    celery = Celery("ferrobid", broker=config.celery_broker_url or f"sqla+{config.database_url}")
    celery.conf.update(
        beat_scheduler=f"{__name__}:{ReconnectingScheduler.__name__}",
        task_ignore_result=True,
        worker_hijack_root_logger=False,
        broker_connection_retry_on_startup=True,
        broker_connection_max_retries=None,
    )
    if not config.celery_broker_url:
        celery.conf.broker_transport_options = {"connect_args": TCP_TIMEOUTS}
    for task, interval in task_intervals.items():
        name = f"{task.__module__}.{task.__name__}"
        celery.task(bind_task(app, task), name=name, shared=False)
        celery.conf.beat_schedule[name] = {"task": name, "schedule": interval}
    return celery
