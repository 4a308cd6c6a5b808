"""The parts of a meetup that one viewer may see."""

from dataclasses import dataclass
from datetime import datetime
from uuid import UUID

from django.db.models import QuerySet, prefetch_related_objects
from django.shortcuts import get_object_or_404

from playbow.accounts.models import User
from playbow.blocks.selectors import get_visible_users
from playbow.matches.models import Match
from playbow.meetups.models import CheckIn, Meetup, Participant, SafetyAlert, SafetyState
from playbow.meetups.selectors import (
    ATTENDEE_PREFETCHES,
    get_contacts,
    get_current_alert,
    get_watcher_ids,
    prefetch_attendees,
)
from playbow.notifications.undeliverable_addresses import get_undeliverable_addresses
from playbow.profiles.models import Dog


@dataclass(frozen=True)
class ContactStatus:
    name: str
    is_alerted: bool
    is_unreachable: bool


@dataclass(frozen=True)
class ParticipantDetail:
    owner: User
    dog: Dog | None
    response: str


class AttendeeSafety:
    def __init__(self, attendee: Participant) -> None:
        self.attendee = attendee
        self.alert = get_current_alert(attendee)
        self.open_alert = self.alert if self.alert and self.alert.resolved_at is None else None
        self.has_open_alert = self.open_alert is not None

    @property
    def state(self) -> SafetyAlert.Kind | SafetyState:
        if self.open_alert:
            return SafetyAlert.Kind(self.open_alert.kind)
        return SafetyState(self.attendee.safety_state)

    @property
    def updated_at(self) -> datetime | None:
        return self.open_alert.raised_at if self.open_alert else self.attendee.safety_updated_at

    @property
    def contacts(self) -> list[ContactStatus]:
        contacts = get_contacts(self.attendee)
        recipients = self.open_alert.recipients.all() if self.open_alert else []
        alerted_ids = {recipient.contact_id for recipient in recipients}
        undeliverable_addresses = get_undeliverable_addresses(
            contact.address for contact in contacts
        )
        return [
            ContactStatus(
                name=contact.name,
                is_alerted=contact.contact_id in alerted_ids,
                is_unreachable=contact.address in undeliverable_addresses,
            )
            for contact in contacts
        ]


class MeetupDetail:
    """`meetup` has the ATTENDEE_PREFETCHES, and is visible to the user with `viewer_id`."""

    def __init__(self, meetup: Meetup, viewer_id: UUID) -> None:
        self.meetup = meetup
        self.viewer_id = viewer_id
        rows = meetup.participants.all()
        # None for a safety contact who is not in the match.
        self.participant = next((row for row in rows if row.user_id == viewer_id), None)
        self.dog_by_member_id = {row.user_id: row.dog for row in meetup.match.members.all()}
        self.watched_attendees = [
            AttendeeSafety(row) for row in rows if viewer_id in get_watcher_ids(row)
        ]

    @property
    def match_id(self) -> UUID | None:
        """None unless the viewer can open the match."""
        rows = self.meetup.participants.all()
        is_hidden = any(row.user.status == User.Status.BANNED for row in rows)
        is_open = self.meetup.match.status == Match.Status.ACTIVE and not is_hidden
        return self.meetup.match_id if is_open and self.viewer_id in self.dog_by_member_id else None

    @property
    def participants(self) -> list[ParticipantDetail]:
        if self.match_id is None:
            return []
        return [
            ParticipantDetail(row.owner, self.dog_by_member_id[row.user_id], row.current_response)
            for row in self.meetup.participants.all()
            if row.user_id in self.dog_by_member_id
        ]

    @property
    def note(self) -> str | None:
        return self.meetup.note if self.participant else None

    @property
    def own_safety(self) -> AttendeeSafety | None:
        if self.participant and self.participant.is_monitored:
            return AttendeeSafety(self.participant)
        return None

    @property
    def attendees(self) -> list[User]:
        owners = [row.owner for row in self.meetup.participants.all() if row.is_attendee]
        if self.participant or self.meetup.is_safety_window_open:
            return owners
        visible_users = get_visible_users(User(id=self.viewer_id))
        return list(visible_users.filter(id__in=[owner.id for owner in owners]).order_by("name"))

    @property
    def check_ins(self) -> list[CheckIn]:
        user_ids = {self.viewer_id, *(safety.attendee.user_id for safety in self.watched_attendees)}
        return [
            check_in for check_in in self.meetup.check_ins.all() if check_in.user_id in user_ids
        ]


def get_meetup_detail(meetups: QuerySet[Meetup], *, meetup_id: UUID, viewer: User) -> MeetupDetail:
    return MeetupDetail(get_object_or_404(prefetch_attendees(meetups), id=meetup_id), viewer.id)


def get_meetup_details(viewer: User, meetups: list[Meetup]) -> list[MeetupDetail]:
    prefetch_related_objects(meetups, *ATTENDEE_PREFETCHES)
    return [MeetupDetail(meetup, viewer.id) for meetup in meetups]
