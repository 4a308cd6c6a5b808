"""Prompts to an attendee, and updates and alerts to their safety contacts."""

from dataclasses import asdict
from uuid import uuid4

from playbow.core.emails import Email
from playbow.core.time_format import format_local_time
from playbow.core.transactions import isolate_failure
from playbow.meetups.models import AlertRecipient, Participant
from playbow.meetups.selectors import get_contacts
from playbow.meetups.share_links import build_meetup_page_url
from playbow.notifications.email_queue import queue_email
from playbow.notifications.kinds import ALERT_KINDS, NotificationKind
from playbow.notifications.models import Notification
from playbow.notifications.services import Push, notify_user, send_push
from playbow.safety_contacts.email_contacts import build_contact_page_url

# The title template and the body template of each kind.
SAFETY_TEXTS = {
    NotificationKind.CHECK_IN_PROMPT: (
        "Have you arrived?",
        "Open your meetup at {park} and let us know.",
    ),
    NotificationKind.DEPARTURE_PROMPT: (
        "Are you home safe?",
        "Open your meetup at {park} and let us know.",
    ),
    NotificationKind.CHECK_IN_ARRIVED: (
        "{name} has arrived",
        "{name} arrived safely at {park} for the meetup on {time}.",
    ),
    NotificationKind.CHECK_IN_MISSED: (
        "{name} hasn't checked in",
        "{name} was due at {park} on {time} and hasn't checked in. Try to reach them.",
    ),
    NotificationKind.DEPARTURE_CONFIRMED: (
        "{name} is home safe",
        "{name} is home after the meetup at {park}.",
    ),
    NotificationKind.DEPARTURE_MISSED: (
        "{name} hasn't checked in",
        "{name} hasn't confirmed getting home from {park} (meetup on {time}). Try to reach them.",
    ),
    NotificationKind.HELP_REQUESTED: (
        "{name} needs help",
        "{name} asked for help at {park} (meetup on {time}). Call them now.",
    ),
    NotificationKind.ALERT_RESOLVED: (
        "{name} is safe",
        "{name} has now checked in. The alert about {park} is over.",
    ),
    NotificationKind.ATTENDEE_DELETED: (
        "{name}'s account was deleted",
        "{name}'s account was deleted during the meetup at {park} on {time}, so they can no "
        "longer check in or end an alert. Try to reach them.",
    ),
    NotificationKind.ATTENDEE_UNAVAILABLE: (
        "{name}'s account is unavailable",
        "{name}'s account became unavailable during the meetup at {park} on {time}, so they can no "
        "longer check in or end an alert. Try to reach them.",
    ),
}

ACCOUNT_CLOSED_KINDS = (NotificationKind.ATTENDEE_DELETED, NotificationKind.ATTENDEE_UNAVAILABLE)


def send_prompt(attendee: Participant, kind: NotificationKind) -> None:
    user = attendee.user
    title, request = render_texts(attendee, kind, user.time_zone)
    if get_contacts(attendee):
        body = f"{request} Otherwise your safety contacts will be alerted."
    else:
        body = f"{request} You have no safety contacts, so nobody will be alerted."
    notify_user(user.id, Push(kind, title, body, target_id=attendee.meetup_id), actor=user)
    queue_email(
        {"to": user.email, "subject": title, "paragraphs": [body]}, actor=user, is_urgent=True
    )


def notify_contacts(attendee: Participant, kind: NotificationKind) -> None:
    """Send an update that belongs to no alert: by push in the app, and otherwise by email."""
    for contact in get_contacts(attendee):
        with isolate_failure(f"Sending {kind} about Participant {attendee.id}"):
            push_to_contact(attendee, kind, contact)
            if contact.user_id is None or kind in ACCOUNT_CLOSED_KINDS:
                queue_email(build_email(attendee, kind, contact), actor=None, is_urgent=True)


def notify_recipient(
    attendee: Participant, kind: NotificationKind, recipient: AlertRecipient
) -> None:
    """Send an alert, or an update to it, by push and by an email with the recipient's own link."""
    push_to_contact(attendee, kind, recipient)
    email = build_email(attendee, kind, recipient)
    email["action"] = {"label": "See the meetup", "url": build_meetup_page_url(recipient.token)}
    queue_email(email, actor=None, is_urgent=True)


def push_to_contact(attendee: Participant, kind: NotificationKind, contact: AlertRecipient) -> None:
    if contact.user is None:
        return
    title, body = render_texts(attendee, kind, contact.time_zone)
    push_id = contact.id if kind in ALERT_KINDS else uuid4()
    push = Push(kind, title, body, target_id=attendee.meetup_id, push_id=push_id)
    # A notification whose actor is banned or deleted would be hidden.
    actor = contact.user if kind in ACCOUNT_CLOSED_KINDS else attendee.user
    Notification.objects.create(recipient=contact.user, actor=actor, **asdict(push))
    # A queued push would wait behind the deadline task, which shares the safety queue.
    send_push(push, user_ids=[contact.user.id])


def build_email(attendee: Participant, kind: NotificationKind, contact: AlertRecipient) -> Email:
    _, body = render_texts(attendee, kind, contact.time_zone)
    email: Email = {
        "to": contact.address,
        "subject": "Playbow safety alert" if kind in ALERT_KINDS else "Playbow safety update",
        "paragraphs": [body],
    }
    if contact.email_contact:
        opt_out_url = build_contact_page_url(contact.email_contact)
        email["opt_out"] = {"label": "Stop these emails", "url": opt_out_url}
    return email


def render_texts(attendee: Participant, kind: NotificationKind, time_zone: str) -> tuple[str, str]:
    title_template, body_template = SAFETY_TEXTS[kind]
    values = {
        "name": attendee.owner.display_name,
        "park": attendee.meetup.park_name,
        "time": format_local_time(attendee.meetup.starts_at, time_zone),
    }
    return title_template.format_map(values), body_template.format_map(values)
