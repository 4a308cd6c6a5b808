"""For each kind of notification, the condition that its text is still true."""

from datetime import datetime

from django.db.models import Exists, OuterRef, Q

from playbow.accounts.models import User
from playbow.live_sessions.selectors import LIVE_NOTIFICATION_KINDS, get_open_sessions
from playbow.matches.selectors import get_active_matches
from playbow.meetups import timing
from playbow.meetups.models import OPEN_STATUSES, Meetup, Participant
from playbow.meetups.selectors import get_expected_attendees
from playbow.notifications.kinds import NotificationKind as Kind


def build_conditions(user: User, now: datetime) -> dict[tuple[Kind, ...], Q]:
    """A kind without a condition states a past event, which stays true."""
    meetup_ids = Participant.objects.filter(user=user).values("meetup_id")
    open_proposal_ids = meetup_ids.filter(
        response=Participant.Response.PENDING,
        meetup__status__in=OPEN_STATUSES,
        meetup__starts_at__gt=now,
    )
    attending_actors = get_expected_attendees().filter(
        meetup=OuterRef("target_id"),
        user=OuterRef("actor"),
        meetup__status=Meetup.Status.ACCEPTED,
        meetup__starts_at__gte=now - timing.MEETUP_DURATION,
    )
    check_in_prompt_ids = meetup_ids.filter(prompt_due_at=None, alert_due_at__isnull=False)
    departure_prompt_ids = meetup_ids.filter(
        departure_timer__prompt_due_at=None, departure_timer__alert_due_at__isnull=False
    )
    open_sessions = get_open_sessions(now).filter(id=OuterRef("target_id"))
    return {
        (Kind.MATCH, Kind.GROUP_MATCH): Q(target_id__in=get_active_matches(user).values("id")),
        LIVE_NOTIFICATION_KINDS: Q(Exists(open_sessions)),
        (Kind.MEETUP_PROPOSED,): Q(target_id__in=open_proposal_ids),
        (Kind.MEETUP_ACCEPTED, Kind.MEETUP_MOVED): Q(Exists(attending_actors)),
        (Kind.CHECK_IN_PROMPT,): Q(target_id__in=check_in_prompt_ids),
        (Kind.DEPARTURE_PROMPT,): Q(target_id__in=departure_prompt_ids),
    }
