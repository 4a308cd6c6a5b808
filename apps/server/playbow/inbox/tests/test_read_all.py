import uuid

from playbow.notifications.kinds import NotificationKind
from playbow.notifications.services import Push, notify_user
from playbow.safety_contacts.models import SafetyContact
from test_support.clients import create_client, get_results
from test_support.factories import create_match
from test_support.meetups import create_proposal, post_action


def create_notification(recipient, actor):
    push = Push(NotificationKind.MEETUP_DECLINED, "Title", "Body", uuid.uuid4())
    notify_user(recipient.id, push, actor=actor)


def get_newest_time(user):
    return get_results(user, "/notifications")[0]["createdAt"]


def mark_all_read(user, created_until):
    create_client(user).post(
        "/notifications/read", {"notificationIds": [], "createdUntil": created_until}
    )


def get_summary(user):
    return create_client(user).get("/notifications/summary").json()


def test_notifications_beyond_first_page_are_read(ana, ben):
    for _ in range(35):
        create_notification(ana, ben)

    mark_all_read(ana, get_newest_time(ana))

    assert get_summary(ana)["unreadCount"] == 0


def test_later_notification_stays_unread(ana, ben):
    create_notification(ana, ben)
    created_until = get_newest_time(ana)
    create_notification(ana, ben)

    mark_all_read(ana, created_until)

    assert get_summary(ana)["unreadCount"] == 1


def test_other_users_notifications_stay_unread(ana, ben):
    create_notification(ben, ana)

    mark_all_read(ana, get_newest_time(ben))

    assert get_summary(ben)["unreadCount"] == 1


def test_alert_is_read_but_not_dismissed(ana, ben, cleo, match, time_machine):
    create_match(ana, cleo)
    SafetyContact.objects.create(user=ana, contact=cleo)
    meetup = create_proposal(ana, match)
    post_action(ben, meetup, "accept")
    time_machine.move_to(meetup.starts_at)
    post_action(ana, meetup, "help")

    mark_all_read(cleo, get_newest_time(cleo))

    summary = get_summary(cleo)
    assert (summary["unreadCount"], len(summary["unreadAlerts"])) == (0, 1)
