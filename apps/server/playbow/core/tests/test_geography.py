import math

import pytest
from hypothesis import given, settings
from hypothesis import strategies as st

from playbow.core.geography import EARTH_RADIUS_KM, Coordinates, compute_distance_km, format_cube
from playbow.core.serializers import PublicDistanceField
from playbow.profiles.models import Location
from test_support.factories import UserFactory

coordinates = st.builds(Coordinates, st.floats(-90, 90), st.floats(-180, 180))


@settings(derandomize=True, deadline=None)
@given(coordinates, coordinates)
def test_distance_equals_haversine_formula(first, second):
    haversine = (
        math.sin(math.radians(second.lat - first.lat) / 2) ** 2
        + math.cos(math.radians(first.lat))
        * math.cos(math.radians(second.lat))
        * math.sin(math.radians(second.lng - first.lng) / 2) ** 2
    )
    expected_km = 2 * EARTH_RADIUS_KM * math.asin(min(1, math.sqrt(haversine)))

    assert compute_distance_km(first, second) == pytest.approx(expected_km, abs=0.001)


@pytest.mark.parametrize(("chord_km", "expected_km"), [(0, 1), (0.3, 1), (2.4, 2), (2.6, 3)])
def test_public_distance_is_whole_km_and_at_least_one(chord_km, expected_km):
    assert PublicDistanceField().to_representation(chord_km) == expected_km


@pytest.mark.parametrize(
    ("origin", "target"),
    [
        pytest.param(Coordinates(47.6, -122.33), Coordinates(47.7, -122.2), id="diagonal"),
        pytest.param(Coordinates(-16.8, 179.99), Coordinates(-16.8, -179.98), id="antimeridian"),
        pytest.param(Coordinates(89.99, 0), Coordinates(89.99, 180), id="pole"),
    ],
)
@pytest.mark.parametrize(("margin_km", "is_included"), [(0.001, True), (-0.001, False)])
def test_radius_filter_agrees_with_haversine_distance(origin, target, margin_km, is_included):
    Location.objects.create(user=UserFactory(), lat=target.lat, lng=target.lng)
    radius_km = compute_distance_km(origin, target) + margin_km

    locations = Location.objects.filter(point__within=(format_cube(origin), radius_km))

    assert locations.exists() == is_included
