from collections.abc import Iterable, Iterator
from contextlib import contextmanager
from uuid import UUID

from django.utils import timezone

from playbow.accounts.models import User
from playbow.core.serializers import ReferenceSerializer
from playbow.matches.models import Match
from playbow.meetups.details import MeetupDetail
from playbow.meetups.models import Meetup, Participant
from playbow.meetups.selectors import (
    fetch_undismissed_alerts,
    get_visible_meetups,
    get_watcher_ids,
    prefetch_attendees,
)
from playbow.meetups.serializers import MeetupSerializer
from playbow.realtime.events import SocketEvent

MEETUP_UPDATE = SocketEvent("meetup:update", MeetupSerializer)
MEETUP_HIDDEN = SocketEvent("meetup:hidden", ReferenceSerializer)


def emit_status_updates(meetup_ids: Iterable[UUID]) -> None:
    """Emit each meetup to its participants and to the attendees' safety contacts."""
    for meetup in load_meetups(meetup_ids):
        emit_to_viewers(meetup, get_viewer_ids(meetup))


def emit_safety_updates(attendees: list[Participant]) -> None:
    """Emit each attendee's meetup to them and their contacts, but not to the other attendees."""
    for meetup in load_meetups(attendee.meetup_id for attendee in attendees):
        for attendee in meetup.participants.all():
            if attendee in attendees:
                emit_to_viewers(meetup, {attendee.user_id, *get_watcher_ids(attendee)})


def replay_unread_alerts(user: User) -> None:
    """Emit each meetup with an alert that the user has not dismissed."""
    if alert_ids := [recipient.alert_id for recipient in fetch_undismissed_alerts(user)]:
        meetups = prefetch_attendees(get_visible_meetups(user, timezone.now()))
        for meetup in meetups.filter(participants__alerts__in=alert_ids).distinct():
            emit_to_viewers(meetup, [user.id])


@contextmanager
def emit_lost_access(meetup_ids: list[UUID]) -> Iterator[None]:
    """Emit `meetup:hidden` to each user who can see a meetup on entry, but not on exit."""
    viewer_ids_by_meetup = {meetup: get_viewer_ids(meetup) for meetup in load_meetups(meetup_ids)}
    yield
    for meetup in load_meetups(meetup_ids):
        MEETUP_HIDDEN.emit(meetup, user_ids=viewer_ids_by_meetup[meetup] - get_viewer_ids(meetup))


def emit_to_viewers(meetup: Meetup, viewer_ids: Iterable[UUID]) -> None:
    for viewer_id in viewer_ids:
        MEETUP_UPDATE.emit(MeetupDetail(meetup, viewer_id), user_ids=[viewer_id])


def load_meetups(meetup_ids: Iterable[UUID]) -> Iterable[Meetup]:
    return prefetch_attendees(Meetup.objects.filter(id__in=meetup_ids))


def get_viewer_ids(meetup: Meetup) -> set[UUID]:
    is_match_active = meetup.match.status == Match.Status.ACTIVE
    viewer_ids = set()
    for participant in meetup.participants.all():
        if is_match_active or participant.is_monitored:
            viewer_ids |= {participant.user_id, *get_watcher_ids(participant)}
    return viewer_ids
