"""The Celery application and its periodic schedule."""

import logging.config
import os
from datetime import timedelta

from celery import Celery, signals
from django.conf import settings

os.environ.setdefault("DJANGO_SETTINGS_MODULE", "config.settings")

TASK_INTERVALS = {
    "playbow.meetups.tasks.process_due_deadlines": timedelta(seconds=1),
    "playbow.core.tasks.record_heartbeat": timedelta(seconds=5),
    "playbow.notifications.tasks.send_queued_emails": timedelta(seconds=5),
    "playbow.notifications.tasks.send_urgent_emails": timedelta(seconds=5),
    "playbow.live_sessions.tasks.queue_due_announcements": timedelta(seconds=5),
    "playbow.invites.tasks.announce_new_dogs": timedelta(seconds=15),
    "playbow.group_sessions.tasks.end_expired_sessions": timedelta(seconds=15),
    "playbow.live_sessions.tasks.close_expired_sessions": timedelta(seconds=15),
    "playbow.meetups.tasks.purge_expired_safety_data": timedelta(minutes=10),
    "playbow.meetups.tasks.send_cancellation_notices": timedelta(seconds=15),
    "playbow.missed_activity.tasks.process_due_checks": timedelta(seconds=15),
    "playbow.meetups.tasks.complete_finished_meetups": timedelta(minutes=1),
    "playbow.accounts.tasks.revoke_apple_tokens": timedelta(minutes=5),
    "playbow.moderation.tasks.purge_deleted_identities": timedelta(hours=1),
    "playbow.moderation.tasks.copy_report_photos": timedelta(minutes=1),
    "playbow.moderation.tasks.purge_expired_evidence": timedelta(hours=1),
    "playbow.group_sessions.tasks.purge_expired_decks": timedelta(hours=1),
    "playbow.accounts.tasks.purge_expired_credentials": timedelta(hours=1),
    "playbow.notifications.tasks.purge_old_notifications": timedelta(hours=1),
    "playbow.invites.tasks.purge_expired_announcements": timedelta(hours=1),
    "playbow.profiles.tasks.purge_stale_locations": timedelta(hours=1),
    "playbow.photos.tasks.purge_unused_photos": timedelta(hours=1),
}
MIN_TASK_LIFETIME = timedelta(minutes=1)

app = Celery("playbow")
app.config_from_object("django.conf:settings", namespace="CELERY")
app.autodiscover_tasks()
# Each run processes all due rows, so the runs that queue up during an outage can expire.
app.conf.beat_schedule = {
    task_name: {
        "task": task_name,
        "schedule": interval,
        "options": {"expires": max(interval, MIN_TASK_LIFETIME).total_seconds()},
    }
    for task_name, interval in TASK_INTERVALS.items()
}


@signals.setup_logging.connect
def configure_logging(**kwargs: object) -> None:
    """Use Django's logging configuration. Celery's own handlers would log task arguments."""
    logging.config.dictConfig(settings.LOGGING)
