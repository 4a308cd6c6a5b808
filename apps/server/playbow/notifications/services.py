from dataclasses import asdict, dataclass, field
from datetime import datetime
from uuid import UUID, uuid4

from django.db import transaction
from django.db.models import Q
from django.utils import timezone

from playbow.accounts.locks import lock_active_user
from playbow.accounts.models import User
from playbow.blocks.selectors import get_visible_users
from playbow.core.transactions import call_on_commit
from playbow.notifications.events import PUSH_MESSAGE
from playbow.notifications.kinds import NotificationKind, get_queue_name
from playbow.notifications.models import Notification, NotificationSettings, PushToken
from playbow.notifications.selectors import get_subscribed_ids
from playbow.notifications.tasks import deliver_push


@dataclass(frozen=True)
class Push:
    kind: NotificationKind
    title: str
    body: str
    target_id: UUID
    push_id: UUID = field(default_factory=uuid4)


def notify_user(recipient_id: UUID, push: Push, *, actor: User) -> bool:
    """Store a notification, and have a worker push it after the transaction commits.

    Returns False instead if the recipient has disabled its kind, or `actor` cannot see them.
    """
    if not get_subscribed_ids(get_visible_users(actor).filter(id=recipient_id), push.kind):
        return False
    Notification.objects.create(recipient_id=recipient_id, actor=actor, **asdict(push))
    arguments = ([recipient_id], PUSH_MESSAGE.serialize(push))
    call_on_commit(deliver_push.apply_async, arguments, queue=get_queue_name(push.kind))
    return True


def send_push(push: Push, *, user_ids: list[UUID]) -> None:
    """Deliver `push` from this process after the transaction commits. A worker runs any retry."""
    if user_ids:
        call_on_commit(deliver_push, user_ids, PUSH_MESSAGE.serialize(push))


@transaction.atomic
def mark_notifications_read(
    *, user: User, notification_ids: list[UUID], created_until: datetime | None = None
) -> None:
    lock_active_user(user)
    is_selected = Q(push_id__in=notification_ids)
    if created_until:
        is_selected |= Q(created_at__lte=created_until)
    unread_notifications = Notification.objects.filter(recipient=user, read_at=None)
    unread_notifications.filter(is_selected).update(read_at=timezone.now())


@transaction.atomic
def update_notification_settings(*, user: User, **toggles: bool) -> NotificationSettings:
    lock_active_user(user)
    return NotificationSettings.objects.update_or_create(user=user, defaults=toggles)[0]


@transaction.atomic
def register_push_token(*, user: User, device_session_id: UUID, token: str, platform: str) -> None:
    """Assign `token` to the device session, replacing its previous owner if it had one."""
    lock_active_user(user)
    values = {"platform": platform, "user": user, "device_session_id": device_session_id}
    PushToken.objects.update_or_create(token=token, defaults=values)
