from typing import Any, cast
from uuid import UUID

from django.db.models import Q, QuerySet

from playbow.accounts.models import User
from playbow.blocks.selectors import build_visibility_filter
from playbow.core.cached_sql import cache_sql, get_row_or_404
from playbow.profiles.errors import DogRequiredError, LocationRequiredError
from playbow.profiles.models import Dog, Filter, Location


@cache_sql
def fetch_own_dogs(user: User) -> QuerySet[Dog]:
    return Dog.objects.filter(owner=user).order_by("created_at")


def get_selected_dog(user: User, selected_dog_id: UUID | None) -> Dog:
    """Return the user's dog with `selected_dog_id`, or their first dog if it is None."""
    dogs = fetch_own_dogs(user)
    if selected_dog_id is not None:
        return get_row_or_404([dog for dog in dogs if dog.id == selected_dog_id])
    if not dogs:
        raise DogRequiredError
    return dogs[0]


def get_visible_dogs(viewer: User) -> QuerySet[Dog]:
    return Dog.objects.filter(build_visibility_filter(viewer, "owner"))


def find_location(user: User) -> Location | None:
    return next(iter(fetch_locations(user)), None)


def get_location(user: User) -> Location:
    if location := find_location(user):
        return location
    raise LocationRequiredError


def get_filter(user: User) -> Filter:
    return next(iter(fetch_filters(user)), None) or Filter(user=user)


@cache_sql
def fetch_locations(user: User) -> QuerySet[Location]:
    return Location.objects.filter(user=user)


@cache_sql
def fetch_filters(user: User) -> QuerySet[Filter]:
    return Filter.objects.filter(user=user)


def get_profile(user: User) -> User:
    """Return the stored `user` with everything that ProfileSerializer reads."""
    [profile] = fetch_profile(user.id)
    profile.current_location = find_location(user)
    profile.has_location = profile.current_location is not None
    profile.deck_filter = get_filter(user)
    profile.own_dogs = fetch_own_dogs(user)
    return cast(User, profile)


@cache_sql
def fetch_profile(user_id: UUID) -> QuerySet[Any]:
    return User.objects.filter(id=user_id).annotate(
        has_new_dog_subscription=Q(new_dog_subscription__isnull=False),
    )
