from datetime import timedelta

import time_machine

from ferrobid.core.clock import get_now
from ferrobid.core.database import db


def travel_back(*, days: float = 0, hours: float = 0) -> time_machine.travel:
    """Return a context in which the services see an earlier time."""
    # A pending row gets its creation time when it is flushed.
    db.session.flush()
    return time_machine.travel(get_now() - timedelta(days=days, hours=hours))
