"""The stored notifications of live sessions, which also record each recipient's recent pushes."""

from collections.abc import Collection
from dataclasses import asdict
from datetime import timedelta
from uuid import UUID

from django.db import connection
from django.db.models import Count, Max, Q
from django.utils import timezone

from playbow.accounts.models import User
from playbow.core.time_format import format_local_time
from playbow.live_sessions.locks import lock_recipients
from playbow.live_sessions.models import LiveSession
from playbow.live_sessions.selectors import LIVE_NOTIFICATION_KINDS, get_open_sessions
from playbow.notifications.activity_checks import schedule_activity_checks
from playbow.notifications.kinds import NotificationKind
from playbow.notifications.models import Notification
from playbow.notifications.selectors import get_subscribed_ids
from playbow.notifications.services import Push

MAX_LIVE_PUSHES_PER_HOUR = 3


def build_start_push(session: LiveSession) -> Push:
    dogs = session.dogs.all()
    return Push(
        kind=NotificationKind.NEARBY_LIVE,
        title=f"{dogs[0].name} is heading out" if len(dogs) == 1 else "Dogs nearby are heading out",
        body=f"{session.user.name} is live at {session.park_name}.",
        target_id=session.id,
    )


def build_plan_push(session: LiveSession) -> Push:
    dogs, owner = session.dogs.all(), session.user
    start_time = format_local_time(session.started_at, owner.time_zone)
    return Push(
        kind=NotificationKind.VISIT_PLANNED,
        title=f"{dogs[0].name if len(dogs) == 1 else owner.name} has a park visit planned",
        body=f"{owner.name} plans to be at {session.park_name} on {start_time}.",
        target_id=session.id,
    )


def store_notifications(push: Push, *, owner: User, user_ids: list[UUID]) -> list[UUID]:
    """Store `push` for the subscribed users, and return the ids of those to push it to.

    A user who has reached the hourly limit is skipped. If a user's push of the last hour was
    about a session of `owner` that has since ended, `push` replaces that notification instead.
    """
    lock_recipients(user_ids)
    active_users = User.objects.filter(id__in_array=user_ids, status=User.Status.ACTIVE)
    recipient_ids = set(get_subscribed_ids(active_users, push.kind))
    open_session_ids = get_open_sessions().filter(user=owner).values("id")
    is_repeat = Q(actor=owner, kind=push.kind)
    recent_notifications = Notification.objects.filter(
        recipient_id__in_array=list(recipient_ids),
        kind__in=LIVE_NOTIFICATION_KINDS,
        created_at__gt=timezone.now() - timedelta(hours=1),
    )
    histories = recent_notifications.values_list("recipient_id").annotate(
        push_count=Count("*"),
        duplicate_count=Count("id", filter=is_repeat & Q(target_id=push.target_id)),
        stale_id=Max("id", filter=is_repeat & ~Q(target_id__in=open_session_ids)),
    )
    replaced_ids = []
    for recipient_id, push_count, duplicate_count, stale_id in histories:
        if duplicate_count or stale_id or push_count >= MAX_LIVE_PUSHES_PER_HOUR:
            recipient_ids.remove(recipient_id)
        if stale_id and not duplicate_count:
            replaced_ids.append(stale_id)

    Notification.objects.filter(id__in=replaced_ids).update(read_at=None, **asdict(push))
    insert_notifications(push, actor=owner, recipient_ids=recipient_ids)
    if push.kind == NotificationKind.VISIT_PLANNED:
        schedule_activity_checks(recipient_ids)
    return list(recipient_ids)


def insert_notifications(push: Push, *, actor: User, recipient_ids: Collection[UUID]) -> None:
    """Insert in SQL, because `bulk_create` would take most of a fan-out's CPU time."""
    row_values = {**asdict(push), "actor_id": actor.id, "created_at": timezone.now()}
    with connection.cursor() as cursor:
        cursor.execute(
            """
            INSERT INTO notifications_notification
                (recipient_id, actor_id, created_at, push_id, kind, title, body, target_id)
            SELECT
                unnest(%(recipient_ids)s::uuid[]), %(actor_id)s, %(created_at)s,
                %(push_id)s, %(kind)s, %(title)s, %(body)s, %(target_id)s
            """,
            {**row_values, "kind": push.kind.value, "recipient_ids": list(recipient_ids)},
        )
