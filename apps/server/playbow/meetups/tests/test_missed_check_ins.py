from unittest.mock import Mock

import pytest
from django.db import transaction

from dev.fake_push_sender import FakePushSender
from playbow.accounts.models import User
from playbow.core.tasks import record_heartbeat
from playbow.core.time_format import format_local_time
from playbow.meetups.deadlines import process_next_batch
from playbow.meetups.models import Meetup
from playbow.notifications.models import QueuedEmail
from playbow.realtime.handlers import handle_new_socket
from test_support.clients import create_client, run_commit_callbacks
from test_support.concurrency import run_concurrently
from test_support.meetups import post_action, run_scheduler

pytestmark = pytest.mark.usefixtures("meetup", "contact")


@pytest.fixture
def miss_check_in(set_time_from_start):
    def run_at_deadline():
        set_time_from_start(minutes=45)
        run_scheduler()

    return run_at_deadline


@pytest.mark.parametrize(("offset_seconds", "expected"), [(-1, []), (0, ["check_in_prompt"])])
def test_prompt_is_due_after_30_minutes(
    ana, set_time_from_start, get_push_kinds, offset_seconds, expected
):
    set_time_from_start(minutes=30, seconds=offset_seconds)

    run_scheduler()

    assert get_push_kinds(ana) == expected


def test_prompt_is_emailed(ana, set_time_from_start, mailoutbox):
    set_time_from_start(minutes=30)

    run_scheduler()

    assert [email.subject for email in mailoutbox if email.to == [ana.email]] == [
        "Have you arrived?"
    ]


@pytest.mark.parametrize(("offset_seconds", "expected"), [(-1, []), (0, ["Ana hasn't checked in"])])
def test_alert_is_due_after_45_minutes(
    contact, set_time_from_start, pushes, offset_seconds, expected
):
    set_time_from_start(minutes=45, seconds=offset_seconds)

    run_scheduler()

    assert [push["title"] for push in pushes[contact.id]] == expected


def test_alert_stores_missed_check_in(ana, miss_check_in):
    miss_check_in()

    assert ana.check_ins.get().kind == "missed"


def test_alert_email_uses_time_zone_of_contact(meetup, contact, miss_check_in, mailoutbox):
    User.objects.filter(id=contact.id).update(time_zone="Asia/Tokyo")

    miss_check_in()

    [email] = [email for email in mailoutbox if email.to == [contact.email]]
    assert format_local_time(meetup.starts_at, "Asia/Tokyo") in email.body


def test_alert_is_stored_when_push_fails(contact, miss_check_in, monkeypatch):
    monkeypatch.setattr(FakePushSender, "send", Mock(side_effect=ConnectionError))

    miss_check_in()

    assert len(create_client(contact).get("/notifications/summary").json()["unreadAlerts"]) == 1


def test_alert_is_sent_after_worker_outage(contact, set_time_from_start, get_push_kinds):
    set_time_from_start(hours=5)

    run_scheduler()

    assert get_push_kinds(contact) == ["check_in_missed"]


@pytest.mark.django_db(transaction=True)
def test_two_workers_send_one_alert(contact, set_time_from_start, get_push_kinds):
    set_time_from_start(minutes=45)

    run_concurrently(run_scheduler, run_scheduler)

    assert get_push_kinds(contact) == ["check_in_missed"]


def test_check_in_prevents_alert(ana, meetup, set_time_from_start, miss_check_in):
    set_time_from_start(minutes=44)
    post_action(ana, meetup, "check-ins")

    miss_check_in()

    assert ana.check_ins.get().kind == "arrived"


def test_late_check_in_resolves_alert(ana, meetup, contact, miss_check_in, get_push_kinds):
    miss_check_in()

    post_action(ana, meetup, "check-ins")

    assert get_push_kinds(contact) == ["check_in_missed", "alert_resolved"]


def test_unread_alert_is_replayed_on_connect(contact, miss_check_in, socket_events):
    miss_check_in()
    socket_events.records.clear()

    with run_commit_callbacks():
        handle_new_socket(contact, "socket")

    [update] = socket_events.get_payloads(contact, "meetup:update")
    assert update["watchedAttendees"][0]["state"] == "check_in_missed"


def test_prompt_without_contacts_says_that_nobody_will_be_alerted(ben, run_scheduler_at, pushes):
    run_scheduler_at(minutes=30)

    assert "nobody will be alerted" in pushes[ben.id][0]["body"]


@pytest.mark.django_db(transaction=True)
def test_worker_skips_locked_meetup(meetup, set_time_from_start):
    set_time_from_start(minutes=45)

    with transaction.atomic():
        Meetup.objects.select_for_update().get(id=meetup.id)
        [processed_ids] = run_concurrently(lambda: process_next_batch(excluded_ids=[]))

    assert processed_ids == []


@pytest.mark.parametrize(("delay_seconds", "expected_status"), [(29, 200), (31, 503)])
class TestSchedulerHealth:
    def test_reports_overdue_deadline(
        self, client, set_time_from_start, delay_seconds, expected_status
    ):
        set_time_from_start(minutes=30, seconds=delay_seconds)
        record_heartbeat()

        assert client.get("/health/scheduler").status_code == expected_status

    def test_reports_unsent_email(
        self, client, set_time_from_start, delay_seconds, expected_status
    ):
        set_time_from_start(minutes=0)
        QueuedEmail.objects.create(content={"to": "mom@example.com"}, is_urgent=True)
        set_time_from_start(seconds=delay_seconds)
        record_heartbeat()

        assert client.get("/health/scheduler").status_code == expected_status
