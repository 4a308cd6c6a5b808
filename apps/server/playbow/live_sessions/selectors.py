from datetime import datetime
from typing import TypeVar
from uuid import UUID

from django.db.models import Case, F, FloatField, Q, QuerySet, Value, When, prefetch_related_objects
from django.db.models.functions import Cast, Coalesce, Sin
from django.db.models.lookups import Exact, IsNull, LessThanOrEqual
from django.utils import timezone

from playbow.accounts.models import User
from playbow.blocks.selectors import build_visibility_filter
from playbow.core.geography import EARTH_RADIUS_KM, ChordDistance, format_cube
from playbow.group_sessions.selectors import get_friends
from playbow.live_sessions.models import Audience, LiveSession, Relationship
from playbow.matches.models import Match, MatchMember
from playbow.notifications.kinds import NotificationKind
from playbow.profiles.models import DEFAULT_DISTANCE_KM, MAX_DISTANCE_KM, Location
from playbow.profiles.selectors import find_location, get_filter, get_location

Row = TypeVar("Row", LiveSession, Location)

MAX_LISTED_SESSION_COUNT = 100
LIVE_NOTIFICATION_KINDS = (NotificationKind.NEARBY_LIVE, NotificationKind.VISIT_PLANNED)


def get_open_sessions(now: datetime | None = None) -> QuerySet[LiveSession]:
    """Return the planned and the running sessions."""
    return LiveSession.objects.filter(ends_at__gt=now or timezone.now())


def get_running_sessions() -> QuerySet[LiveSession]:
    return get_open_sessions().filter(started_at__lte=timezone.now())


def get_planned_sessions() -> QuerySet[LiveSession]:
    return get_open_sessions().filter(started_at__gt=timezone.now())


def filter_visible_sessions(sessions: QuerySet[LiveSession], viewer: User) -> QuerySet[LiveSession]:
    """Return the `sessions` that `viewer` owns, or whose audience includes `viewer`."""
    is_in_range = Q(user=viewer)
    if origin := find_location(viewer):
        is_in_range |= Q(point__within=(origin.point, get_filter(viewer).max_km))
    return filter_by_audience(sessions.filter(is_in_range), viewer, F("audience"))


def get_audience(session: LiveSession) -> QuerySet[Location]:
    """Return the location of each other user to whom `session` is visible."""
    max_km = Cast(Coalesce("user__filter__max_km", DEFAULT_DISTANCE_KM), FloatField())
    max_chord_km = 2 * EARTH_RADIUS_KM * Sin(max_km / (2 * EARTH_RADIUS_KM))
    center = format_cube(session)
    locations = Location.objects.exclude(user=session.user).filter(
        LessThanOrEqual(ChordDistance("point", center), max_chord_km),
        point__within=(center, MAX_DISTANCE_KM),
    )
    return filter_by_audience(locations, session.user, Value(session.audience))


def get_remaining_audience(session: LiveSession, user_ids: list[UUID]) -> dict[UUID, str | None]:
    """Recheck everything but the distance of `user_ids`, and return each one's relationship."""
    locations = Location.objects.filter(user_id__in_array=user_ids)
    audience = filter_by_audience(locations, session.user, Value(session.audience))
    return dict(audience.values_list("user_id", F("relationship")))


def filter_by_audience(rows: QuerySet[Row], user: User, audience: F | Value) -> QuerySet[Row]:
    """Keep the `rows` whose user shares a session of `audience` with `user`.

    The condition is symmetric, so `user` can be the owner or the viewer. Each row is annotated
    with the `relationship` of the two users, or None.
    """
    annotated_rows = rows.annotate(relationship=build_relationship(user))
    return annotated_rows.filter(
        build_visibility_filter(user, "user"),
        Q(Exact(audience, Audience.EVERYONE)) | Q(user=user) | Q(relationship__isnull=False),
    )


def build_relationship(user: User) -> Case:
    members = MatchMember.objects.filter(match__members__user=user, match__kind=Match.Kind.PAIR)
    partner_ids = members.exclude(user=user).values("user_id")
    active_partner_ids = partner_ids.filter(match__status=Match.Status.ACTIVE)
    return Case(
        When(user__in=active_partner_ids, then=Value(Relationship.MATCH)),
        # Friends whose pair match is closed have no relationship.
        When(user__in=partner_ids, then=None),
        When(user__in=get_friends(user), then=Value(Relationship.FRIEND)),
    )


def get_nearby_sessions(viewer: User, *, include_planned: bool) -> list[LiveSession]:
    """Return the viewer's own sessions, then matches' and friends', then others', nearest first.

    Planned sessions follow the running ones in the same order, and have a limit of their own.
    """
    sessions = (
        filter_visible_sessions(get_open_sessions(), viewer)
        .select_related("user")
        .order_by(
            Exact(F("user_id"), viewer.id).desc(),
            IsNull(F("relationship"), True),
            ChordDistance("point", get_location(viewer).point),
            "started_at",
        )
    )
    is_running = Q(started_at__lte=timezone.now())
    nearby_sessions = list(sessions.filter(is_running)[:MAX_LISTED_SESSION_COUNT])
    if include_planned:
        nearby_sessions += sessions.exclude(is_running)[:MAX_LISTED_SESSION_COUNT]
    prefetch_related_objects(nearby_sessions, "dogs")
    return nearby_sessions
