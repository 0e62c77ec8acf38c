import sqlalchemy as sa

from ferrobid.core.clock import get_now
from ferrobid.core.database import db
from ferrobid.modules.accounts.models import User
from ferrobid.modules.notifications.models import Notification


def match_unread(user: User) -> sa.ColumnElement[bool]:
    return sa.and_(Notification.user_id == user.id, Notification.read_at.is_(None))


def count_unread_notifications(user: User) -> int:
    return db.session.execute(sa.select(sa.func.count()).where(match_unread(user))).scalar_one()


def mark_notifications_read(user: User, notification_ids: list[int] | None) -> None:
    """Mark all of `user`'s notifications when `notification_ids` is None."""
    statement = sa.update(Notification).where(match_unread(user)).values(read_at=get_now())
    if notification_ids is not None:
        statement = statement.where(Notification.id.in_(notification_ids))
    db.session.execute(statement)


def mark_linked_notifications_read(user: User, link: str) -> None:
    statement = sa.update(Notification).where(match_unread(user), Notification.link == link)
    db.session.execute(statement.values(read_at=get_now()))
