import zoneinfo
from typing import Any

from django.db.models import TextChoices
from rest_framework import serializers

from playbow.accounts.models import MAX_OWNER_NAME_LENGTH, User
from playbow.content_filter.validators import validate_public_text
from playbow.core.text_fields import SingleLineField, TextModelSerializer
from playbow.photos.serializers import PhotoUrlField, ThumbnailUrlField
from playbow.profiles import models
from playbow.profiles.dog_serializers import DogSerializer
from playbow.profiles.models import Dog, Filter, Location

TIME_ZONE_NAMES = zoneinfo.available_timezones()


class OwnerSummarySerializer(TextModelSerializer[User]):
    """A user as other users see them."""

    name = serializers.CharField(source="display_name")
    photo_url = PhotoUrlField(source="photo_key")
    thumbnail_url = ThumbnailUrlField(source="photo_key", read_only=True)

    class Meta:
        model = User
        fields = ["id", "name", "photo_url", "thumbnail_url", "account_type"]


def build_choice_list_field(choices: type[TextChoices]) -> serializers.ListField:
    child = serializers.ChoiceField(choices.choices)
    return serializers.ListField(child=child, max_length=len(choices), default=[])


class FilterSerializer(serializers.Serializer[Filter]):
    gender = serializers.ChoiceField(models.GENDER_FILTER_VALUES)
    account_type = serializers.ChoiceField(models.ACCOUNT_TYPE_FILTER_VALUES)
    max_km = serializers.IntegerField(min_value=1, max_value=models.MAX_DISTANCE_KM)
    dog_sizes = build_choice_list_field(Dog.Size)
    age_bands = build_choice_list_field(models.AgeBand)
    play_styles = build_choice_list_field(models.PlayStyle)


class LocationSerializer(serializers.ModelSerializer[Location]):
    class Meta:
        model = Location
        fields = ["lat", "lng", "updated_at"]


class ProfileSerializer(OwnerSummarySerializer):
    name = SingleLineField(max_length=MAX_OWNER_NAME_LENGTH, validators=[validate_public_text])
    email = serializers.CharField(read_only=True)
    has_location = serializers.BooleanField(read_only=True)
    has_new_dog_subscription = serializers.BooleanField(read_only=True)
    location = LocationSerializer(source="current_location", read_only=True, allow_null=True)
    filter = FilterSerializer(source="deck_filter", read_only=True)
    dogs = DogSerializer(source="own_dogs", read_only=True, many=True)

    class Meta(OwnerSummarySerializer.Meta):
        fields = [
            *OwnerSummarySerializer.Meta.fields,
            "email",
            "gender",
            "time_zone",
            "distance_unit",
            "is_paused",
            "has_location",
            "has_new_dog_subscription",
            "location",
            "filter",
            "dogs",
        ]

    def validate_time_zone(self, time_zone: str) -> str:
        if time_zone not in TIME_ZONE_NAMES:
            raise serializers.ValidationError("That time zone isn't known.")
        return time_zone


class SelectedDogQuerySerializer(serializers.Serializer[Any]):
    selected_dog_id = serializers.UUIDField(default=None)
