from typing import cast
from uuid import UUID

from drf_spectacular.utils import extend_schema
from rest_framework.decorators import action
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import UserView, UserViewSet
from playbow.inbox.selectors import fetch_inbox_rows, get_current_push_ids
from playbow.meetups.received_alerts import dismiss_alerts, get_received_alerts
from playbow.meetups.serializers import NotificationSummarySerializer
from playbow.notifications import serializers, services
from playbow.notifications.models import Notification
from playbow.notifications.selectors import get_notification_settings


class NotificationViewSet(UserViewSet):
    serializer_class = serializers.ListedNotificationSerializer

    def list(self, request: Request) -> Response:
        push_ids = get_current_push_ids(self.user)
        return self.build_page(
            Notification.objects.filter(recipient=self.user, push_id__in_array=push_ids),
            lambda page: fetch_inbox_rows(self.user, [row.push_id for row in page]),
        )

    @action(detail=False, url_path="summary", serializer_class=NotificationSummarySerializer)
    def get_summary(self, request: Request) -> Response:
        unread_count = len(get_current_push_ids(self.user, read_at=None))
        alerts = get_received_alerts(self.user)
        return self.build_response({"unread_count": unread_count, "unread_alerts": alerts})

    @extend_schema(request=serializers.NotificationReadSerializer, responses={204: None})
    @action(["post"], detail=False, url_path="read")
    def mark_read(self, request: Request) -> Response:
        values = self.validate_request(serializers.NotificationReadSerializer)
        services.mark_notifications_read(user=self.user, **values)
        dismiss_alerts(user=self.user, recipient_ids=values["notification_ids"])
        return Response(status=204)


class NotificationSettingsView(UserView):
    serializer_class = serializers.NotificationSettingsSerializer

    def get(self, request: Request) -> Response:
        return self.build_response(get_notification_settings(self.user))

    @extend_schema(request=serializer_class)
    def patch(self, request: Request) -> Response:
        toggles = self.validate_request(self.serializer_class)
        return self.build_response(services.update_notification_settings(user=self.user, **toggles))


class PushTokenView(UserView):
    @extend_schema(request=serializers.PushTokenSerializer, responses={204: None})
    def post(self, request: Request) -> Response:
        values = self.validate_request(serializers.PushTokenSerializer)
        session_id = cast(UUID, request.auth)
        services.register_push_token(user=self.user, device_session_id=session_id, **values)
        return Response(status=204)
