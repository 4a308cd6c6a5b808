"""Fields and helpers that every app's serializers share."""

import math
from datetime import datetime
from functools import cache
from typing import Any

from rest_framework import serializers
from rest_framework.exceptions import ValidationError

from playbow.core.geography import convert_to_distance_km

SerializerClass = type[serializers.Serializer[Any]]


@cache
def get_serializer(serializer_class: SerializerClass, partial: bool) -> serializers.Serializer[Any]:
    # Each instance builds its own fields, which costs more than most requests' values.
    return serializer_class(partial=partial)


def serialize(serializer_class: SerializerClass, instance: object) -> dict[str, Any]:
    return get_serializer(serializer_class, False).to_representation(instance)


def validate_input(
    serializer_class: SerializerClass, data: object, *, partial: bool = False
) -> dict[str, Any]:
    """Return the validated values of `data`, or raise ValidationError."""
    return dict(get_serializer(serializer_class, partial).run_validation(data))


class AwareDateTimeField(serializers.DateTimeField):
    """Refuses a time without an offset, which DateTimeField would silently read as UTC."""

    def enforce_timezone(self, value: datetime) -> datetime:
        if value.tzinfo is None:
            raise ValidationError("The time needs a UTC offset, such as Z or +01:00.")
        return super().enforce_timezone(value)


class PublicDistanceField(serializers.IntegerField):
    """A chord's distance as users may see it: in whole km, and at least 1."""

    def to_representation(self, value: float) -> int:
        return max(1, round(convert_to_distance_km(value)))


class ReferenceSerializer(serializers.Serializer[Any]):
    id = serializers.UUIDField()


def validate_finite(value: float) -> None:
    if not math.isfinite(value):
        raise ValidationError("A valid number is required.")


class CoordinatesSerializer(serializers.Serializer[Any]):
    lat = serializers.FloatField(min_value=-90, max_value=90, validators=[validate_finite])
    lng = serializers.FloatField(min_value=-180, max_value=180, validators=[validate_finite])
