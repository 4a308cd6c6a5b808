"""A dog, and the viewer's relation to it."""

from typing import Any, cast
from uuid import UUID

from django.db.models import OuterRef, QuerySet, Subquery
from django.shortcuts import get_object_or_404

from playbow.accounts.models import User
from playbow.core.geography import ChordDistance
from playbow.discovery.cards import add_compatibility
from playbow.discovery.conditions import OWNER_POINT_FIELD
from playbow.live_sessions.selectors import filter_visible_sessions, get_running_sessions
from playbow.matches.selectors import get_active_matches
from playbow.profiles.models import Dog, Location
from playbow.profiles.selectors import fetch_own_dogs, get_selected_dog, get_visible_dogs


def get_dog_profile(*, viewer: User, dog_id: UUID, selected_dog_id: UUID | None) -> Dog:
    """Return the dog with everything that DogProfileSerializer reads."""
    dogs = get_visible_dogs(viewer).select_related("owner")
    dog = get_object_or_404(annotate_relation(dogs, viewer), id=dog_id)
    if dog.owner == viewer:
        dog.chord_km = dog.match_id = None
    add_compatibility([dog], get_selected_dog(viewer, selected_dog_id))
    dog.other_dogs = [other for other in fetch_own_dogs(dog.owner) if other != dog]
    sessions = get_running_sessions().filter(user=dog.owner, dogs=dog)
    dog.live_session = filter_visible_sessions(sessions, viewer).first() if sessions else None
    return cast(Dog, dog)


def annotate_relation(dogs: QuerySet[Dog], viewer: User) -> QuerySet[Any]:
    locations = Location.objects.filter(user=viewer)
    matches = get_active_matches(viewer).filter(members__user=OuterRef("owner"))
    # The pair match, or else the latest group match.
    ordered_matches = matches.order_by("member_ids__len", "-last_activity_at")
    return dogs.annotate(
        chord_km=ChordDistance(OWNER_POINT_FIELD, Subquery(locations.values("point"))),
        swipe_direction=Subquery(viewer.swipes.filter(dog=OuterRef("id")).values("direction")),
        match_id=Subquery(ordered_matches.values("id")[:1]),
    )
