from collections.abc import Callable
from typing import Any, Protocol

import sqlalchemy as sa

from ferrobid.core.access import Actor
from ferrobid.core.database import Model, db
from ferrobid.core.http import get_client_address
from ferrobid.modules.audit.models import AuditEntry


class AuditedProject(Protocol):
    @property
    def id(self) -> int: ...

    @property
    def company_code(self) -> str: ...


def record_audit(
    actor: Actor | None,
    action: str,
    subject: Model,
    summary: str,
    *,
    project: AuditedProject | None = None,
    company_code: str | None = None,
    is_bidder_activity: bool = False,
    details: dict[str, Any] | None = None,
    save_entry: Callable[[Model], None] = db.session.add,
) -> None:
    """Add an audit entry to the current transaction.

    `actor` is None for the system. `action` is an identifier such as `project.publish`, and
    `summary` is Chinese text for the auditor. Neither `summary` nor `details` may hold a price,
    code, password or ID number.
    """
    state = sa.inspect(subject)
    if state.identity is None:
        db.session.flush()
    save_entry(
        AuditEntry(
            actor_id=actor.id if actor else None,
            actor_name=actor.name if actor else "系统",
            ip_address=get_client_address(),
            action=action,
            summary=summary,
            subject_type=subject.__tablename__,
            subject_id="/".join(map(str, state.identity or ())),
            project_id=project.id if project else None,
            company_code=project.company_code if project else company_code,
            is_bidder_activity=is_bidder_activity,
            details=details or {},
        )
    )
