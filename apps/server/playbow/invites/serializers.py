from typing import Any

from rest_framework import serializers

from playbow.invites.models import InviteLink
from playbow.invites.selectors import Invite
from playbow.profiles.dog_serializers import DogSummarySerializer
from playbow.profiles.serializers import OwnerSummarySerializer


class InviteLinkSerializer(serializers.ModelSerializer[InviteLink]):
    class Meta:
        model = InviteLink
        fields = ["url"]


class InviteSerializer(serializers.Serializer[Invite]):
    owner = OwnerSummarySerializer()
    dog = DogSummarySerializer()
    match_id = serializers.UUIDField(allow_null=True)


class FriendSerializer(OwnerSummarySerializer):
    dogs = DogSummarySerializer(many=True)
    match_id = serializers.UUIDField(allow_null=True)
    can_chat = serializers.BooleanField()

    class Meta(OwnerSummarySerializer.Meta):
        fields = [*OwnerSummarySerializer.Meta.fields, "dogs", "match_id", "can_chat"]


class DirectMatchSerializer(serializers.Serializer[Any]):
    selected_dog_id = serializers.UUIDField(required=False)
