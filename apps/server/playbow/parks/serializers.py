from rest_framework import serializers

from playbow.content_filter.validators import validate_public_text
from playbow.core.serializers import CoordinatesSerializer, PublicDistanceField
from playbow.core.text_fields import SingleLineField
from playbow.parks.models import MAX_PARK_NAME_LENGTH, Park


class ParkSerializer(serializers.ModelSerializer[Park]):
    distance_km = PublicDistanceField(source="chord_km")

    class Meta:
        model = Park
        fields = ["id", "name", "lat", "lng", "is_fenced", "distance_km"]


class ParkListSerializer(serializers.Serializer[object]):
    results = ParkSerializer(many=True)


class VenueSerializer(CoordinatesSerializer):
    """A listed park or a named map pin."""

    park_name = SingleLineField(max_length=MAX_PARK_NAME_LENGTH)

    def validate_park_name(self, park_name: str) -> str:
        try:
            validate_public_text(park_name)
        except serializers.ValidationError:
            if not Park.objects.filter(name=park_name).exists():
                raise
        return park_name
