"""Delivers mail and SMS at least once, retrying with exponential backoff."""

import logging
from datetime import timedelta

import sqlalchemy as sa

from ferrobid.core.bulk_writes import Row
from ferrobid.core.clock import get_now
from ferrobid.core.database import db
from ferrobid.core.tasks import schedule_task
from ferrobid.integrations import get_integrations
from ferrobid.integrations.errors import IntegrationError
from ferrobid.integrations.mail import Mail
from ferrobid.integrations.sms import Sms, SmsTemplate
from ferrobid.modules.notifications.models import Channel, OutboxMessage

logger = logging.getLogger(__name__)

FIRST_RETRY_DELAY = timedelta(seconds=15)
MAX_RETRY_DOUBLINGS = 8
SENT_MESSAGE_RETENTION = timedelta(days=90)


def build_mail_row(recipient: str, subject: str, body: str) -> Row:
    payload = {"subject": subject, "body": body}
    return {"channel": Channel.MAIL, "recipient": recipient, "payload": payload}


def build_sms_row(phone: str, title: str) -> Row:
    return {"channel": Channel.SMS, "recipient": phone, "payload": {"title": title}}


def enqueue_mail(recipient: str, subject: str, body: str) -> None:
    db.session.add(OutboxMessage(**build_mail_row(recipient, subject, body)))


def enqueue_sms(phone: str, title: str) -> None:
    db.session.add(OutboxMessage(**build_sms_row(phone, title)))


def deliver_message(message: OutboxMessage) -> None:
    integrations = get_integrations()
    if message.channel is Channel.MAIL:
        integrations.mail_sender.send_mail(Mail(message.recipient, **message.payload))
    else:
        sms = Sms(message.recipient, SmsTemplate.NOTIFICATION, message.payload)
        integrations.sms_sender.send_sms(sms)


def lock_next_due_message(channel: Channel) -> OutboxMessage | None:
    return db.session.scalar(
        sa.select(OutboxMessage)
        .where(
            OutboxMessage.channel == channel,
            OutboxMessage.sent_at.is_(None),
            OutboxMessage.next_attempt_at <= get_now(),
        )
        .order_by(OutboxMessage.next_attempt_at)
        .limit(1)
        .with_for_update(skip_locked=True)
    )


def send_due_messages(channel: Channel) -> None:
    """Send until none is due or one fails, so that an outage costs one timeout per run."""
    while message := lock_next_due_message(channel):
        message.attempt_count += 1
        try:
            deliver_message(message)
        except IntegrationError as error:
            doublings = min(message.attempt_count - 1, MAX_RETRY_DOUBLINGS)
            message.next_attempt_at = get_now() + FIRST_RETRY_DELAY * 2**doublings
            logger.warning(
                "outbox message not sent: message_id=%s, attempt_count=%s, error=%s",
                message.id,
                message.attempt_count,
                error,
            )
            db.session.commit()
            return
        message.sent_at = get_now()
        db.session.commit()


@schedule_task(timedelta(seconds=5))
def send_outbox() -> None:
    for channel in Channel:
        send_due_messages(channel)


def get_oldest_unsent_age() -> timedelta:
    created_at = db.session.scalar(
        sa.select(sa.func.min(OutboxMessage.created_at)).where(OutboxMessage.sent_at.is_(None))
    )
    return get_now() - created_at if created_at else timedelta(0)


@schedule_task(timedelta(hours=1))
def purge_sent_messages() -> None:
    expired = OutboxMessage.sent_at < get_now() - SENT_MESSAGE_RETENTION
    db.session.execute(sa.delete(OutboxMessage).where(expired))
