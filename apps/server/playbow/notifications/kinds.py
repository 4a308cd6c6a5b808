from enum import StrEnum
from typing import Any, Self

from django.db import models


class Category(models.TextChoices):
    """A value is also the id of the app's Android notification channel."""

    MATCHES = "matches"
    MESSAGES = "messages"
    MEETUPS = "meetups"
    NEARBY_LIVE = "nearbyLive"
    NEW_DOGS = "newDogs"
    SAFETY = "safety"


class TargetType(models.TextChoices):
    """The model of which `target_id` is an id."""

    MATCH = "match"
    DOG = "dog"
    MEETUP = "meetup"
    LIVE_SESSION = "live_session"
    # The id of the other user, or of an EmailContact.
    SAFETY_CONTACT = "safety_contact"
    # The id of the recipient.
    OWN_PROFILE = "own_profile"


class NotificationKind(StrEnum):
    category: Category
    target_type: TargetType

    def __new__(cls, value: str, *attributes: Any) -> Self:  # noqa: ANN401
        kind = str.__new__(cls, value)
        kind._value_ = value
        kind.category, kind.target_type = attributes
        return kind

    MATCH = "match", Category.MATCHES, TargetType.MATCH
    GROUP_MATCH = "group_match", Category.MATCHES, TargetType.MATCH
    MESSAGE = "message", Category.MESSAGES, TargetType.MATCH
    NEW_DOG = "new_dog", Category.NEW_DOGS, TargetType.DOG
    NEARBY_LIVE = "nearby_live", Category.NEARBY_LIVE, TargetType.LIVE_SESSION
    VISIT_PLANNED = "visit_planned", Category.NEARBY_LIVE, TargetType.LIVE_SESSION
    SAFETY_CONTACT_ADDED = "safety_contact_added", Category.SAFETY, TargetType.SAFETY_CONTACT
    SAFETY_CONTACT_OPTED_OUT = (
        "safety_contact_opted_out",
        Category.SAFETY,
        TargetType.SAFETY_CONTACT,
    )
    MEETUP_PROPOSED = "meetup_proposed", Category.MEETUPS, TargetType.MEETUP
    MEETUP_ACCEPTED = "meetup_accepted", Category.MEETUPS, TargetType.MEETUP
    MEETUP_DECLINED = "meetup_declined", Category.MEETUPS, TargetType.MEETUP
    PROPOSAL_CANCELLED = "proposal_cancelled", Category.MEETUPS, TargetType.MEETUP
    MEETUP_CANCELLED = "meetup_cancelled", Category.SAFETY, TargetType.MEETUP
    MEETUP_MOVED = "meetup_moved", Category.SAFETY, TargetType.MEETUP
    CHECK_IN_PROMPT = "check_in_prompt", Category.SAFETY, TargetType.MEETUP
    CHECK_IN_ARRIVED = "check_in_arrived", Category.SAFETY, TargetType.MEETUP
    CHECK_IN_MISSED = "check_in_missed", Category.SAFETY, TargetType.MEETUP
    DEPARTURE_PROMPT = "departure_prompt", Category.SAFETY, TargetType.MEETUP
    DEPARTURE_CONFIRMED = "departure_confirmed", Category.SAFETY, TargetType.MEETUP
    DEPARTURE_MISSED = "departure_missed", Category.SAFETY, TargetType.MEETUP
    HELP_REQUESTED = "help_requested", Category.SAFETY, TargetType.MEETUP
    ALERT_RESOLVED = "alert_resolved", Category.SAFETY, TargetType.MEETUP
    ATTENDEE_DELETED = "attendee_deleted", Category.SAFETY, TargetType.MEETUP
    ATTENDEE_UNAVAILABLE = "attendee_unavailable", Category.SAFETY, TargetType.MEETUP
    PHOTO_REMOVED = "photo_removed", Category.SAFETY, TargetType.OWN_PROFILE


# The kinds that announce a SafetyAlert.
ALERT_KINDS = [
    NotificationKind.CHECK_IN_MISSED,
    NotificationKind.DEPARTURE_MISSED,
    NotificationKind.HELP_REQUESTED,
]
# The NotificationSettings field that disables each category. The others cannot be disabled.
TOGGLE_BY_CATEGORY = {
    Category.MATCHES: "matches",
    Category.MESSAGES: "messages",
    Category.MEETUPS: "meetups",
    Category.NEARBY_LIVE: "nearby_live",
}


def get_queue_name(kind: str) -> str:
    """Return the Celery queue of a push. A safety push does not wait behind the others."""
    return "safety" if NotificationKind(kind).category == Category.SAFETY else "default"
