import uuid
from datetime import timedelta

import pytest
from django.utils import timezone

from playbow.blocks.models import Block
from playbow.notifications.kinds import NotificationKind
from playbow.notifications.services import Push, notify_user
from playbow.notifications.tasks import purge_old_notifications
from test_support.clients import create_client, get_results, run_commit_callbacks

ALL_TOGGLES_OFF = {"matches": False, "messages": False, "meetups": False, "nearbyLive": False}


def send_notification(recipient, actor, kind=NotificationKind.MEETUP_DECLINED):
    with run_commit_callbacks():
        notify_user(recipient.id, Push(kind, "Title", "Body", uuid.uuid4()), actor=actor)


def get_summary(user):
    return create_client(user).get("/notifications/summary").json()


def test_push_is_also_listed(ana, ben, pushes):
    send_notification(ana, ben)

    assert get_results(ana, "/notifications")[0]["id"] == pushes[ana.id][0]["id"]


@pytest.mark.parametrize(
    ("toggle", "kind"),
    [
        ("matches", NotificationKind.MATCH),
        ("matches", NotificationKind.GROUP_MATCH),
        ("meetups", NotificationKind.MEETUP_PROPOSED),
        ("nearbyLive", NotificationKind.NEARBY_LIVE),
    ],
)
def test_toggle_disables_its_kind(ana, ben, pushes, toggle, kind):
    create_client(ana).patch("/me/notification-settings", {toggle: False})

    send_notification(ana, ben, kind)

    assert pushes[ana.id] == []


def test_safety_alert_ignores_toggles(ana, ben, pushes):
    create_client(ana).patch("/me/notification-settings", ALL_TOGGLES_OFF)

    send_notification(ana, ben, NotificationKind.CHECK_IN_MISSED)

    assert len(pushes[ana.id]) == 1


def test_blocked_actor_causes_no_push(ana, ben, pushes):
    Block.objects.create(blocker=ana, blocked=ben)

    send_notification(ana, ben)

    assert pushes[ana.id] == []


def test_marking_read_lowers_unread_count(ana, ben, pushes):
    send_notification(ana, ben)
    send_notification(ana, ben)

    create_client(ana).post("/notifications/read", {"notificationIds": [pushes[ana.id][0]["id"]]})

    assert get_summary(ana)["unreadCount"] == 1


@pytest.mark.parametrize(("age_days", "expected_count"), [(29, 1), (31, 0)])
def test_notifications_are_purged_after_30_days(ana, ben, time_machine, age_days, expected_count):
    send_notification(ana, ben)
    time_machine.move_to(timezone.now() + timedelta(days=age_days))

    purge_old_notifications()

    assert len(get_results(ana, "/notifications")) == expected_count
