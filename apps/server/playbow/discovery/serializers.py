from typing import Any

from rest_framework import serializers

from playbow.accounts.models import AccountType
from playbow.chat.serializers import MatchSerializer
from playbow.core.serializers import PublicDistanceField
from playbow.discovery.conditions import FilterName
from playbow.discovery.deck import Deck
from playbow.discovery.empty_deck import EmptyReason
from playbow.discovery.models import Swipe
from playbow.live_sessions.models import LiveSession
from playbow.profiles.dog_serializers import (
    CARD_FIELDS,
    SUMMARY_FIELDS,
    DogSerializer,
    DogSummarySerializer,
)
from playbow.profiles.serializers import OwnerSummarySerializer, SelectedDogQuerySerializer


class DeckQuerySerializer(SelectedDogQuerySerializer):
    session_id = serializers.UUIDField(required=False)


class DeckCardSerializer(DogSerializer):
    dog_id = serializers.UUIDField(source="id")
    account_type = serializers.ChoiceField(AccountType.choices)
    distance_km = PublicDistanceField(source="chord_km")
    compatibility = serializers.IntegerField(allow_null=True)

    class Meta(DogSerializer.Meta):
        fields = [
            "dog_id",
            *SUMMARY_FIELDS,
            *CARD_FIELDS,
            "account_type",
            "distance_km",
            "compatibility",
        ]


class EmptyReasonSerializer(serializers.Serializer[EmptyReason]):
    kind = serializers.ChoiceField(EmptyReason.Kind.choices)
    filter_names = serializers.ListField(child=serializers.ChoiceField(FilterName.choices))
    suggested_max_km = serializers.IntegerField(allow_null=True)


class DeckSerializer(serializers.Serializer[Deck]):
    results = DeckCardSerializer(source="cards", many=True)
    empty_reason = EmptyReasonSerializer(allow_null=True)


class LiveSessionSummarySerializer(serializers.ModelSerializer[LiveSession]):
    class Meta:
        model = LiveSession
        fields = ["id", "park_name", "ends_at"]


class DogProfileSerializer(DogSerializer):
    owner = OwnerSummarySerializer()
    other_dogs = DogSummarySerializer(many=True)
    distance_km = PublicDistanceField(source="chord_km", allow_null=True)
    compatibility = serializers.IntegerField(allow_null=True)
    swipe_direction = serializers.ChoiceField(Swipe.Direction.choices, allow_null=True)
    match_id = serializers.UUIDField(allow_null=True)
    live_session = LiveSessionSummarySerializer(allow_null=True)

    class Meta(DogSerializer.Meta):
        fields = [
            *DogSerializer.Meta.fields,
            "owner",
            "other_dogs",
            "distance_km",
            "compatibility",
            "swipe_direction",
            "match_id",
            "live_session",
        ]


class SwipeSerializer(serializers.Serializer[Any]):
    client_id = serializers.UUIDField()
    dog_id = serializers.UUIDField()
    direction = serializers.ChoiceField(Swipe.Direction.choices)
    session_id = serializers.UUIDField(required=False, allow_null=True)
    selected_dog_id = serializers.UUIDField(required=False)


class SwipeResultSerializer(serializers.Serializer[Any]):
    matches = MatchSerializer(many=True)
    is_group_limit_reached = serializers.BooleanField()
