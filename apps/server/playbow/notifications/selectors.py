from uuid import UUID

from django.db.models import QuerySet

from playbow.accounts.models import User
from playbow.blocks.selectors import build_visibility_filter
from playbow.core.cached_sql import cache_sql
from playbow.notifications.kinds import TOGGLE_BY_CATEGORY, NotificationKind
from playbow.notifications.models import Notification, NotificationSettings, PushToken


def get_notifications(user: User) -> QuerySet[Notification]:
    return Notification.objects.filter(build_visibility_filter(user, "actor"), recipient=user)


def get_notification_settings(user: User) -> NotificationSettings:
    return NotificationSettings.objects.filter(user=user).first() or NotificationSettings(user=user)


def filter_subscribed_users(users: QuerySet[User], kind: NotificationKind) -> QuerySet[User]:
    """Return the `users` who have not disabled `kind`."""
    if toggle_name := TOGGLE_BY_CATEGORY.get(kind.category):
        return users.exclude(**{f"notification_settings__{toggle_name}": False})
    return users


def get_subscribed_ids(users: QuerySet[User], kind: NotificationKind) -> list[UUID]:
    return list(filter_subscribed_users(users, kind).values_list("id", flat=True))


@cache_sql
def fetch_active_push_tokens(user_ids: list[UUID]) -> QuerySet[PushToken]:
    return PushToken.objects.filter(user_id__in_array=user_ids, device_session__revoked_at=None)
