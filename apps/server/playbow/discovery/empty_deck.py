"""Finds the setting that has to change for an empty deck to get a card."""

from dataclasses import dataclass, field, replace

from django.db.models import TextChoices

from playbow.core.geography import convert_to_distance_km
from playbow.discovery.cards import get_nearest_dogs
from playbow.discovery.conditions import DeckSearch, FilterName
from playbow.profiles.models import MAX_DISTANCE_KM

SUGGESTED_DISTANCES_KM = [5, 10, 25]


@dataclass(frozen=True)
class EmptyReason:
    class Kind(TextChoices):
        FILTERS = "filters"
        DISTANCE = "distance"
        # No setting helps: there is no unswiped dog within MAX_DISTANCE_KM.
        NO_DOGS = "no_dogs"

    kind: Kind
    # For FILTERS, the filters to clear.
    filter_names: list[FilterName] = field(default_factory=list)
    # For DISTANCE, a `max_km` that reaches a dog.
    suggested_max_km: int | None = None


def find_empty_reason(search: DeckSearch) -> EmptyReason:
    dogs = get_nearest_dogs(
        replace(search, max_km=MAX_DISTANCE_KM, condition_by_filter={}), limit=1
    )
    if not dogs:
        return EmptyReason(EmptyReason.Kind.NO_DOGS)
    distance_km = convert_to_distance_km(dogs[0].chord_km)
    if search.condition_by_filter and distance_km <= search.max_km:
        return EmptyReason(EmptyReason.Kind.FILTERS, filter_names=find_blocking_filters(search))
    sufficient_distances_km = [km for km in SUGGESTED_DISTANCES_KM if km >= distance_km]
    max_km = min(sufficient_distances_km, default=MAX_DISTANCE_KM)
    return EmptyReason(EmptyReason.Kind.DISTANCE, suggested_max_km=max_km)


def find_blocking_filters(search: DeckSearch) -> list[FilterName]:
    """Return the first filter whose removal admits a dog, or all filters if none suffices."""
    conditions = search.condition_by_filter
    for name in conditions:
        other_conditions = {other: conditions[other] for other in conditions if other != name}
        if get_nearest_dogs(replace(search, condition_by_filter=other_conditions), limit=1):
            return [name]
    return list(conditions)
