from typing import Any

from rest_framework import serializers

from playbow.core.serializers import AwareDateTimeField, ReferenceSerializer
from playbow.live_sessions.models import Audience, Relationship
from playbow.parks.serializers import VenueSerializer
from playbow.profiles.dog_serializers import DogSummarySerializer
from playbow.profiles.serializers import OwnerSummarySerializer

DURATION_MINUTES_OPTIONS = [30, 60, 120]


class LiveSessionInputSerializer(VenueSerializer):
    duration_minutes = serializers.ChoiceField(DURATION_MINUTES_OPTIONS)
    dog_ids = serializers.ListField(child=serializers.UUIDField(), min_length=1, required=False)
    started_at = AwareDateTimeField(required=False)
    audience = serializers.ChoiceField(Audience.choices, required=False)
    client_id = serializers.UUIDField(required=False)


class LiveSessionQuerySerializer(serializers.Serializer[Any]):
    include_planned = serializers.BooleanField(default=False)


class LiveSessionSerializer(VenueSerializer):
    id = serializers.UUIDField()
    user_id = serializers.UUIDField()
    owner = OwnerSummarySerializer(source="user")
    dogs = DogSummarySerializer(many=True)
    started_at = serializers.DateTimeField()
    ends_at = serializers.DateTimeField()
    is_planned = serializers.BooleanField()
    audience = serializers.ChoiceField(Audience.choices)
    # An annotation of `filter_by_audience`. It is null for a session without one.
    relationship = serializers.ChoiceField(Relationship.choices, allow_null=True)


class LiveSessionListSerializer(serializers.Serializer[Any]):
    results = LiveSessionSerializer(many=True)


class LiveEndSerializer(ReferenceSerializer):
    user_id = serializers.UUIDField()
