"""What a user has not seen, within their toggles, mutes and blocks."""

from dataclasses import dataclass
from datetime import datetime, timedelta
from uuid import UUID

from django.db.models import Count, F, Min, Q

from playbow.accounts.models import User
from playbow.chat.models import Message
from playbow.live_sessions.selectors import filter_visible_sessions, get_planned_sessions
from playbow.matches.selectors import build_members_prefetch, get_active_matches
from playbow.missed_activity.models import EmailHistory
from playbow.notifications.kinds import NotificationKind
from playbow.notifications.models import ActivityCheck
from playbow.notifications.selectors import get_notification_settings, get_notifications
from playbow.notifications.undeliverable_addresses import get_undeliverable_addresses

# A row's timestamp is assigned at most this long before its transaction schedules the check.
MAX_SCHEDULING_DELAY = timedelta(seconds=10)


@dataclass(frozen=True)
class Activity:
    """An unseen match, the unread messages of one chat, or an unread planned visit."""

    kind: NotificationKind
    # The id of a match or of a live session.
    target_id: UUID
    unseen_since: datetime
    # Like `unseen_since`, but ignoring what precedes the ActivityCheck. None if all of it does.
    new_since: datetime | None
    item_count: int = 1


def get_unseen_activities(check: ActivityCheck) -> list[Activity]:
    """Return what an email to `check.user` would cover, newest first."""
    user, cutoff = check.user, check.first_activity_at - MAX_SCHEDULING_DELAY
    toggles = get_notification_settings(user)
    if not toggles.activity_email or not can_receive_email(user):
        return []
    activities = []
    if toggles.matches:
        activities += get_match_activities(user, cutoff)
    if toggles.messages:
        activities += get_message_activities(user, cutoff)
    if toggles.nearby_live:
        activities += get_visit_activities(user, cutoff)
    return sorted(activities, key=lambda item: item.new_since or item.unseen_since, reverse=True)


def can_receive_email(user: User) -> bool:
    # An Apple account can lack an address.
    has_address = bool(user.email) and not get_undeliverable_addresses([user.email])
    return has_address and user.status == User.Status.ACTIVE


def get_match_activities(user: User, cutoff: datetime) -> list[Activity]:
    unseen_ids = user.match_memberships.filter(has_seen_match=False).values("match_id")
    matches = get_active_matches(user).filter(id__in=unseen_ids)
    return [
        build_activity(NotificationKind.MATCH, match.id, match.created_at, cutoff)
        for match in matches.prefetch_related(build_members_prefetch())
        if not match.is_read_only
    ]


def get_message_activities(user: User, cutoff: datetime) -> list[Activity]:
    unread_messages = Message.objects.filter(
        match__in=get_active_matches(user).exclude(mutes__user=user),
        match__members__user=user,
        sequence__gt=F("match__members__last_read_sequence"),
        sender__status=User.Status.ACTIVE,
        # A meetup card has its own email.
        meetup=None,
    ).exclude(sender=user)
    chats = unread_messages.values(target_id=F("match_id")).annotate(
        unseen_since=Min("sent_at"),
        new_since=Min("sent_at", filter=Q(sent_at__gte=cutoff)),
        item_count=Count("*"),
    )
    return [Activity(kind=NotificationKind.MESSAGE, **chat) for chat in chats]


def get_visit_activities(user: User, cutoff: datetime) -> list[Activity]:
    notifications = get_notifications(user).filter(
        read_at=None,
        kind=NotificationKind.VISIT_PLANNED,
        target_id__in=filter_visible_sessions(get_planned_sessions(), user).values("id"),
    )
    return [
        build_activity(NotificationKind.VISIT_PLANNED, session_id, created_at, cutoff)
        for session_id, created_at in notifications.values_list("target_id", "created_at")
    ]


def build_activity(
    kind: NotificationKind, target_id: UUID, created_at: datetime, cutoff: datetime
) -> Activity:
    new_since = created_at if created_at >= cutoff else None
    return Activity(kind, target_id, unseen_since=created_at, new_since=new_since)


def get_email_history(user: User) -> EmailHistory:
    return EmailHistory.objects.filter(user=user).first() or EmailHistory(user=user)
