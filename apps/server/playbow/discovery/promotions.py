"""The dogs that get a slot in a deck page at any distance within the viewer's range.

The dogs of owners who have booped the viewer come first. The dogs of a few randomly sampled owners
are promoted too, so that a distant card does not reveal a boop.
"""

import math
import random

from django.db.models import Q, QuerySet, Subquery
from django.utils import timezone

from playbow.accounts.models import User
from playbow.core.cached_sql import cache_sql
from playbow.core.geography import EARTH_RADIUS_KM, Coordinates, format_cube
from playbow.discovery.cards import AnnotatedDog, get_candidates
from playbow.discovery.conditions import DeckSearch
from playbow.discovery.models import Swipe
from playbow.profiles.models import Location

PROMOTED_DOG_COUNT = 5
SAMPLED_OWNER_COUNT = 3
# The radius around a sampled position in which an owner is selected, as a share of `max_km`.
SAMPLE_RADIUS_RATIO = 0.2


def get_promoted_dogs(search: DeckSearch) -> list[AnnotatedDog]:
    arguments = (search.viewer, search.origin.point, search.max_km)
    dogs = fetch_dogs_of_boopers(*arguments, condition=search.condition)
    if len(dogs) < PROMOTED_DOG_COUNT:
        radius_km = SAMPLE_RADIUS_RATIO * search.max_km
        points = map(format_cube, sample_positions(search))
        sampled_dogs = fetch_sampled_dogs(
            *arguments, radius_km, *points, condition=search.condition
        )
        dogs += [dog for dog in sampled_dogs if dog not in dogs]
    return dogs[:PROMOTED_DOG_COUNT]


@cache_sql
def fetch_dogs_of_boopers(
    viewer: User, center: str, max_km: float, *, condition: Q
) -> QuerySet[AnnotatedDog]:
    boops = Swipe.objects.filter(dog__owner=viewer, direction=Swipe.Direction.BOOP)
    candidates = get_candidates(viewer, center, max_km, condition)
    return candidates.filter(owner__in=boops.values("swiper_id"))[:PROMOTED_DOG_COUNT]


@cache_sql
def fetch_sampled_dogs(
    viewer: User, center: str, max_km: float, radius_km: float, *points: str, condition: Q
) -> QuerySet[AnnotatedDog]:
    """Return the candidates of any one owner within `radius_km` of each of `points`."""
    locations = Location.objects.values("user_id")
    owner_ids = [
        Subquery(locations.filter(point__within=(point, radius_km))[:1]) for point in points
    ]
    candidates = get_candidates(viewer, center, max_km, condition)
    return candidates.filter(owner__id__in=owner_ids)[:PROMOTED_DOG_COUNT]


def sample_positions(search: DeckSearch) -> list[Coordinates]:
    """Return positions in range. They are fixed for a day, so a refetch returns the same page."""
    generator = random.Random(f"{search.viewer.id}:{timezone.now().date()}")
    radius_degrees = math.degrees(search.max_km / EARTH_RADIUS_KM)
    lng_scale = math.cos(math.radians(search.origin.lat))
    positions = []
    for _ in range(SAMPLED_OWNER_COUNT):
        offset_degrees = generator.uniform(0, radius_degrees)
        bearing = generator.uniform(0, math.tau)
        lat = search.origin.lat + offset_degrees * math.cos(bearing)
        lng = search.origin.lng + offset_degrees * math.sin(bearing) / lng_scale
        positions.append(Coordinates(lat, lng))
    return positions
