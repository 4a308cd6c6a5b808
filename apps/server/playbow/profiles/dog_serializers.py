from typing import Any

from rest_framework import serializers

from playbow.content_filter.validators import validate_public_text
from playbow.core.text_fields import MultilineField, TextModelSerializer
from playbow.photos.serializers import PhotoUrlField, ThumbnailUrlField
from playbow.profiles import models

MIN_BIRTH_YEAR = 1995
SUMMARY_FIELDS = ["name", "photo_url", "thumbnail_url", "size", "play_styles"]
CARD_FIELDS = ["owner_id", "photo_urls", "sex", "birth_year", "birth_month", "personality_type"]
DETAIL_FIELDS = ["breed", "description", "is_neutered", "is_vaccinated", "quiz_vector"]


def validate_unique_items(items: list[str]) -> None:
    if len(set(items)) < len(items):
        raise serializers.ValidationError("Each can be used only once.")


class DogSerializer(TextModelSerializer[models.Dog]):
    """In a request, `photo_urls` replaces every photo, and `photo_url` only the first."""

    photo_url = PhotoUrlField(source="photo_key", required=False)
    thumbnail_url = ThumbnailUrlField(source="photo_key", read_only=True)
    photo_urls = serializers.ListField(
        source="photo_keys",
        child=PhotoUrlField(),
        min_length=1,
        max_length=models.MAX_DOG_PHOTO_COUNT,
        validators=[validate_unique_items],
        required=False,
    )
    play_styles = serializers.ListField(
        child=serializers.ChoiceField(models.PlayStyle.choices),
        max_length=models.MAX_PLAY_STYLE_COUNT,
        validators=[validate_unique_items],
        required=False,
    )
    description = MultilineField(
        max_length=models.MAX_DESCRIPTION_LENGTH,
        required=False,
        allow_null=True,
        validators=[validate_public_text],
    )

    class Meta:
        model = models.Dog
        fields = ["id", *SUMMARY_FIELDS, *CARD_FIELDS, *DETAIL_FIELDS, "client_id"]
        read_only_fields = ["personality_type", "quiz_vector"]
        extra_kwargs = {
            "name": {"validators": [validate_public_text]},
            "breed": {"validators": [validate_public_text]},
            "birth_year": {"min_value": MIN_BIRTH_YEAR},
            "birth_month": {"min_value": 1, "max_value": 12},
            "client_id": {"write_only": True},
        }

    def validate(self, values: dict[str, Any]) -> dict[str, Any]:
        if not self.partial and "photo_key" not in values and "photo_keys" not in values:
            raise serializers.ValidationError({"photo_url": "Please add a photo."})
        return values


class DogSummarySerializer(DogSerializer):
    class Meta(DogSerializer.Meta):
        fields = ["id", *SUMMARY_FIELDS]
