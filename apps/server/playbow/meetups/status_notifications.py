"""Pushes and emails about a meetup's status."""

from datetime import timedelta

from django.utils import timezone

from playbow.accounts.models import User
from playbow.core.time_format import format_local_time
from playbow.meetups.models import Meetup
from playbow.notifications.email_queue import queue_email
from playbow.notifications.kinds import NotificationKind
from playbow.notifications.models import Notification
from playbow.notifications.services import Push, notify_user

MAX_EMAILS_PER_MATCH_PER_DAY = 5

# The title, which is also the email's subject, and the body template of each kind.
STATUS_TEXTS = {
    NotificationKind.MEETUP_PROPOSED: ("New meetup proposal", "{name} proposed {park} on {time}."),
    NotificationKind.MEETUP_ACCEPTED: ("Meetup accepted", "{name} is coming to {park} on {time}."),
    NotificationKind.MEETUP_DECLINED: ("Meetup declined", "{name} can't make {park} on {time}."),
    NotificationKind.MEETUP_MOVED: ("Meetup moved", "Your meetup is now at {park} on {time}."),
    NotificationKind.PROPOSAL_CANCELLED: (
        "Meetup cancelled",
        "The proposal for {park} on {time} was cancelled.",
    ),
    NotificationKind.MEETUP_CANCELLED: (
        "Meetup cancelled",
        "Your meetup at {park} on {time} was cancelled.",
    ),
}

CANCELLATION_KINDS = (NotificationKind.PROPOSAL_CANCELLED, NotificationKind.MEETUP_CANCELLED)
# Without an email of these kinds, the recipient could go to a meetup that no longer exists.
ESSENTIAL_KINDS = (NotificationKind.MEETUP_CANCELLED, NotificationKind.MEETUP_MOVED)


def notify_status_change(meetup: Meetup, kind: NotificationKind, changed_by: User) -> None:
    title, body_template = STATUS_TEXTS[kind]
    for participant in meetup.participants.exclude(user=changed_by).select_related("user"):
        recipient = participant.user
        # A cancellation names nobody and is attributed to its recipient. It therefore arrives,
        # and reads the same, whether an unmatch, a block, a ban or a deletion caused it.
        actor = recipient if kind in CANCELLATION_KINDS else changed_by
        body = body_template.format(
            name=actor.name,
            park=meetup.park_name,
            time=format_local_time(meetup.starts_at, recipient.time_zone),
        )
        push = Push(kind, title, body, target_id=meetup.id)
        is_notified = notify_user(recipient.id, push, actor=actor)
        if is_notified and (kind in ESSENTIAL_KINDS or is_within_email_limit(meetup, recipient)):
            queue_email(
                {"to": recipient.email, "subject": title, "paragraphs": [body]}, actor=actor
            )


def is_within_email_limit(meetup: Meetup, recipient: User) -> bool:
    recent_notifications = Notification.objects.filter(
        recipient=recipient,
        kind__in=STATUS_TEXTS,
        target_id__in=Meetup.objects.filter(match_id=meetup.match_id).values("id"),
        created_at__gt=timezone.now() - timedelta(days=1),
    )
    return recent_notifications.count() <= MAX_EMAILS_PER_MATCH_PER_DAY
