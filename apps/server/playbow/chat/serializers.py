import uuid
from typing import Any

from rest_framework import serializers

from playbow.chat.models import MAX_MESSAGE_LENGTH, Message
from playbow.core.text_fields import MultilineField
from playbow.matches.models import Match, MatchMember
from playbow.photos.serializers import PhotoUrlField, ThumbnailUrlField
from playbow.profiles.dog_serializers import DogSummarySerializer


class MessageSerializer(serializers.ModelSerializer[Message]):
    class Meta:
        model = Message
        fields = [
            "id",
            "client_id",
            "match_id",
            "sequence",
            "sender_id",
            "body",
            "meetup_id",
            "sent_at",
        ]


class MessageInputSerializer(serializers.Serializer[Any]):
    match_id = serializers.UUIDField()
    body = MultilineField(max_length=MAX_MESSAGE_LENGTH)
    client_id = serializers.UUIDField(default=uuid.uuid4)


class MessageQuerySerializer(serializers.Serializer[Any]):
    before_sequence = serializers.IntegerField(required=False, min_value=1)


class MessageReadSerializer(serializers.Serializer[Any]):
    message_id = serializers.UUIDField()


class MatchMemberSerializer(serializers.Serializer[MatchMember]):
    id = serializers.UUIDField(source="user_id")
    name = serializers.CharField(source="user.display_name")
    photo_url = PhotoUrlField(source="user.photo_key")
    thumbnail_url = ThumbnailUrlField(source="user.photo_key")
    is_deleted = serializers.BooleanField(source="user.is_deleted")
    has_booped = serializers.BooleanField()
    dog = DogSummarySerializer(allow_null=True)


class MatchSerializer(serializers.ModelSerializer[Match]):
    members = MatchMemberSerializer(many=True)
    last_message = MessageSerializer(allow_null=True)
    unread_count = serializers.IntegerField()
    is_muted = serializers.BooleanField()
    meetup_count = serializers.IntegerField()

    class Meta:
        model = Match
        fields = [
            "id",
            "kind",
            "origin",
            "initiator_id",
            "members",
            "last_message",
            "unread_count",
            "is_muted",
            "meetup_count",
            "is_read_only",
            "created_at",
        ]


class UnreadChatSerializer(serializers.Serializer[Match]):
    match_id = serializers.UUIDField(source="id")
    last_sequence = serializers.IntegerField(source="message_count")
    unread_count = serializers.IntegerField()


class MatchSummarySerializer(serializers.Serializer[Any]):
    unread_count = serializers.IntegerField()
    unread_chats = UnreadChatSerializer(many=True)
    unseen_matches = MatchSerializer(many=True)
