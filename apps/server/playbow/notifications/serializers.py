from typing import Any

from rest_framework import serializers

from playbow.core.serializers import AwareDateTimeField
from playbow.notifications.kinds import ALERT_KINDS, Category, NotificationKind, TargetType
from playbow.notifications.models import Notification, NotificationSettings, PushToken
from playbow.photos.serializers import ThumbnailUrlField


class PushPayloadSerializer(serializers.Serializer[Notification]):
    id = serializers.UUIDField(source="push_id")
    kind = serializers.ChoiceField([kind.value for kind in NotificationKind])
    title = serializers.CharField()
    body = serializers.CharField()
    target_id = serializers.UUIDField()
    target_type = serializers.SerializerMethodField()
    category = serializers.SerializerMethodField()
    is_alert = serializers.SerializerMethodField()

    def get_target_type(self, push: Notification) -> TargetType:
        return NotificationKind(push.kind).target_type

    def get_category(self, push: Notification) -> Category:
        return NotificationKind(push.kind).category

    def get_is_alert(self, push: Notification) -> bool:
        return push.kind in ALERT_KINDS


class NotificationSerializer(PushPayloadSerializer):
    created_at = serializers.DateTimeField()
    read_at = serializers.DateTimeField(allow_null=True)
    # Set only for an alert that its attendee has resolved.
    resolved_at = serializers.DateTimeField(allow_null=True)


class ListedNotificationSerializer(NotificationSerializer):
    dog_thumbnail_url = ThumbnailUrlField(source="dog_photo_key")


class NotificationReadSerializer(serializers.Serializer[Any]):
    notification_ids = serializers.ListField(child=serializers.UUIDField(), max_length=200)
    # Also marks every notification whose `created_at` is not later.
    created_until = AwareDateTimeField(required=False)


class NotificationSettingsSerializer(serializers.ModelSerializer[NotificationSettings]):
    class Meta:
        model = NotificationSettings
        fields = ["matches", "messages", "meetups", "nearby_live", "activity_email"]


class PushTokenSerializer(serializers.ModelSerializer[PushToken]):
    class Meta:
        model = PushToken
        fields = ["token", "platform"]
        # Registering a stored token reassigns it, so its uniqueness is not validated.
        extra_kwargs: dict[str, dict[str, Any]] = {"token": {"validators": []}}
