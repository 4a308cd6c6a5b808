"""The stored notifications, checked against the current state of what they are about."""

from datetime import datetime
from uuid import UUID

from django.db.models import OuterRef, Q, QuerySet, Subquery, Value
from django.db.models.functions import Coalesce
from django.utils import timezone

from playbow.accounts.models import User
from playbow.core.cached_sql import cache_sql
from playbow.inbox.conditions import build_conditions
from playbow.live_sessions.models import LiveSession
from playbow.live_sessions.selectors import LIVE_NOTIFICATION_KINDS, filter_visible_sessions
from playbow.matches.models import MatchMember
from playbow.meetups.models import AlertRecipient
from playbow.notifications.models import Notification
from playbow.notifications.selectors import get_notifications
from playbow.profiles.models import Dog


def get_current_push_ids(user: User, **lookups: object) -> list[UUID]:
    """Return the `push_id` of each notification that matches `lookups` and is still true."""
    rows = fetch_current_notifications(user, timezone.now(), **lookups)
    # A hidden session's row stays stored, because it counts toward the hourly limit on pushes.
    hidden_ids = {row.target_id for row in rows if row.kind in LIVE_NOTIFICATION_KINDS}
    if hidden_ids:
        sessions = filter_visible_sessions(LiveSession.objects.filter(id__in=hidden_ids), user)
        hidden_ids -= {session.id for session in sessions}
    return [row.push_id for row in rows if row.target_id not in hidden_ids]


@cache_sql
def fetch_current_notifications(
    user: User, now: datetime, **lookups: object
) -> QuerySet[Notification]:
    notifications = get_notifications(user).filter(**lookups).only("push_id", "kind", "target_id")
    for kinds, condition in build_conditions(user, now).items():
        notifications = notifications.filter(~Q(kind__in=kinds) | condition)
    return notifications


@cache_sql
def fetch_inbox_rows(user: User, push_ids: list[UUID]) -> QuerySet[Notification]:
    """Return the notifications, newest first, with what ListedNotificationSerializer reads."""
    notifications = Notification.objects.filter(push_id__in_array=push_ids, recipient=user)
    alerts = AlertRecipient.objects.filter(user=user, id=OuterRef("push_id"))
    return notifications.order_by("-created_at").annotate(
        dog_photo_key=build_dog_photo_key(),
        resolved_at=Subquery(alerts.values("alert__resolved_at")),
    )


def build_dog_photo_key() -> Coalesce:
    """Select the photo of the actor's dog that the target concerns, or else of their first dog."""
    actor, target_id = OuterRef("actor"), OuterRef("target_id")
    memberships = MatchMember.objects.filter(user=actor)
    dogs = Dog.objects.filter(owner=actor)
    photo_key_queries = [
        memberships.filter(match=target_id).values_list("dog__photo_key"),
        memberships.filter(match__meetups=target_id).values_list("dog__photo_key"),
        LiveSession.objects.filter(id=target_id).values_list("dogs__photo_key"),
        dogs.filter(id=target_id).values_list("photo_key"),
        dogs.order_by("created_at").values_list("photo_key"),
    ]
    return Coalesce(*(Subquery(query[:1]) for query in photo_key_queries), Value(""))
