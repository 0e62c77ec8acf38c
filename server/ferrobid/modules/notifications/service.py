from collections.abc import Iterable, Iterator, Sequence
from dataclasses import dataclass

from ferrobid.core.bulk_writes import Row, insert_rows
from ferrobid.core.config import get_config
from ferrobid.core.database import db
from ferrobid.modules.accounts.models import User
from ferrobid.modules.notifications.models import Notification, OutboxMessage
from ferrobid.modules.notifications.outbox import build_mail_row, build_sms_row


@dataclass(frozen=True)
class Notice:
    """Shown in the app and sent by mail, and to a supplier by SMS too."""

    user: User
    title: str
    content: str
    # A path in the web app.
    link: str | None = None
    project_no: str | None = None

    def build_notification_row(self) -> Row:
        return {
            "user_id": self.user.id,
            "title": self.title,
            "content": self.content,
            "link": self.link,
            "project_no": self.project_no,
        }

    def build_outbox_rows(self) -> Iterator[Row]:
        user = self.user
        if user.email:
            link_text = f"\n\n查看详情：{get_config().public_url}{self.link}" if self.link else ""
            body = f"{user.name}，您好：\n\n{self.content}{link_text}\n"
            yield build_mail_row(user.email, self.title, body)
        if user.phone and user.is_supplier:
            yield build_sms_row(user.phone, self.title)


def notify_users(
    users: Iterable[User],
    title: str,
    content: str,
    *,
    link: str | None = None,
    project_no: str | None = None,
    is_in_app_only: bool = False,
) -> None:
    """Add a `Notice` for each user to the session, so that calls in a loop share one flush."""
    for user in dict.fromkeys(users):
        notice = Notice(user, title, content, link, project_no)
        db.session.add(Notification(**notice.build_notification_row()))
        if not is_in_app_only:
            db.session.add_all(OutboxMessage(**row) for row in notice.build_outbox_rows())


def insert_notices(notices: Sequence[Notice]) -> None:
    """Notify in bulk, which is several times faster than `notify_users` for thousands of users."""
    insert_rows(Notification, (notice.build_notification_row() for notice in notices))
    insert_rows(OutboxMessage, (row for notice in notices for row in notice.build_outbox_rows()))
