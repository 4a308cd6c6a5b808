from typing import Any, TypeAlias, TypedDict

from django.db.models import F, Q, QuerySet
from django_stubs_ext import WithAnnotations

from playbow.accounts.models import User
from playbow.core.cached_sql import cache_sql
from playbow.core.geography import ChordDistance
from playbow.core.query_planner import force_index_order
from playbow.discovery.conditions import OWNER_POINT_FIELD, DeckSearch, build_swipeable_condition
from playbow.profiles.compatibility import compute_compatibility
from playbow.profiles.models import Dog


class CardAnnotations(TypedDict):
    chord_km: float
    compatibility: int | None


AnnotatedDog: TypeAlias = "WithAnnotations[Dog, CardAnnotations]"


def get_candidates(
    viewer: User, center: str, max_km: float, condition: Q
) -> QuerySet[AnnotatedDog]:
    """Return the dogs within `max_km` that meet `condition`, and that `viewer` can swipe on."""
    is_in_range = Q(owner__location__point__within=(center, max_km))
    dogs = Dog.objects.filter(build_swipeable_condition(viewer), is_in_range, condition)
    return annotate_card_fields(dogs, center)


@force_index_order()
def get_nearest_dogs(search: DeckSearch, limit: int) -> list[AnnotatedDog]:
    return fetch_nearest_dogs(
        search.viewer, search.origin.point, search.max_km, condition=search.condition, limit=limit
    )


@cache_sql
def fetch_nearest_dogs(
    viewer: User, center: str, max_km: float, *, condition: Q, limit: int
) -> QuerySet[AnnotatedDog]:
    return get_candidates(viewer, center, max_km, condition).order_by("chord_km")[:limit]


def annotate_card_fields(dogs: QuerySet[Dog], center: str) -> QuerySet[Any]:
    return dogs.annotate(
        chord_km=ChordDistance(OWNER_POINT_FIELD, center), account_type=F("owner__account_type")
    )


def add_compatibility(dogs: list[AnnotatedDog], selected_dog: Dog) -> list[AnnotatedDog]:
    for dog in dogs:
        dog.compatibility = compute_compatibility(selected_dog.quiz_vector, dog.quiz_vector)
    return dogs
