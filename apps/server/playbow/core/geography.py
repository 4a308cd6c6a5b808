"""Distances on a spherical Earth, and nearest-neighbor search with PostgreSQL's `cube`.

A position is indexed as a 3-D point in km. The chord between two such points increases with
their haversine distance, so ordering by chord is exact and the antimeridian is no special case.
"""

import math
from dataclasses import dataclass
from typing import Any, Protocol

from django.db import models
from django.db.models import Func, Value
from django.db.models.functions import Cos, Radians, Sin
from django.db.models.sql.compiler import SQLCompiler

EARTH_RADIUS_KM = 6371.0088


class Position(Protocol):
    @property
    def lat(self) -> float: ...

    @property
    def lng(self) -> float: ...


@dataclass(frozen=True)
class Coordinates:
    lat: float
    lng: float


def compute_distance_km(first: Position, second: Position) -> float:
    """Return the haversine distance between two positions."""
    chord_km = math.dist(convert_to_cartesian(first), convert_to_cartesian(second))
    return convert_to_distance_km(chord_km)


def convert_to_cartesian(position: Position) -> tuple[float, float, float]:
    lat, lng = math.radians(position.lat), math.radians(position.lng)
    return (
        EARTH_RADIUS_KM * math.cos(lat) * math.cos(lng),
        EARTH_RADIUS_KM * math.cos(lat) * math.sin(lng),
        EARTH_RADIUS_KM * math.sin(lat),
    )


def convert_to_distance_km(chord_km: float) -> float:
    return 2 * EARTH_RADIUS_KM * math.asin(min(1, chord_km / (2 * EARTH_RADIUS_KM)))


class CubeField(models.Field[str, str]):
    def db_type(self, connection: object) -> str:
        return "cube"


def create_point_field() -> models.GeneratedField:
    """Return a column that PostgreSQL derives from the model's `lat` and `lng`."""
    lat, lng = Radians("lat"), Radians("lng")
    point = Func(
        EARTH_RADIUS_KM * Cos(lat) * Cos(lng),
        EARTH_RADIUS_KM * Cos(lat) * Sin(lng),
        EARTH_RADIUS_KM * Sin(lat),
        template="cube(ARRAY[%(expressions)s])",
        output_field=CubeField(),
    )
    return models.GeneratedField(expression=point, output_field=CubeField(), db_persist=True)


def format_cube(position: Position) -> str:
    return str(convert_to_cartesian(position))


class ChordDistance(Func):
    """The chord in km from `point_field` to `center`. A GiST index can return rows in its order."""

    template = "(%(expressions)s::cube)"
    arg_joiner = " <-> "
    output_field = models.FloatField()

    def __init__(self, point_field: str, center: str | models.Subquery) -> None:
        super().__init__(point_field, Value(center) if isinstance(center, str) else center)


@CubeField.register_lookup
class WithinRadius(models.Lookup[tuple[str, float]]):
    """`point__within=(center, radius_km)`. `center` is a `point` value, or from `format_cube`."""

    lookup_name = "within"
    prepare_rhs = False

    def as_sql(self, compiler: SQLCompiler, connection: object) -> tuple[str, list[Any]]:
        point, _ = compiler.compile(self.lhs)
        center, radius_km = self.rhs
        chord_km = f"{2 * EARTH_RADIUS_KM} * sin(%s / {2 * EARTH_RADIUS_KM}::float)"
        # The box bounds the index scan; the chord comparison then removes the box's corners.
        box = f"cube_enlarge(%s::cube, {chord_km}, 3)"
        sql = f"({point} <@ {box} AND {point} <-> %s::cube <= {chord_km})"
        return sql, [center, radius_km, center, radius_km]
