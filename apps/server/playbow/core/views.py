from datetime import timedelta
from typing import Any

from django.utils import timezone
from drf_spectacular.utils import extend_schema
from rest_framework import serializers
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import PublicView
from playbow.core.errors import ServiceUnavailableError
from playbow.core.models import SchedulerHeartbeat
from playbow.meetups.deadlines import get_due_meetups
from playbow.notifications.email_queue import has_overdue_urgent_email

MAX_ALERT_DELAY = timedelta(seconds=30)


class HealthSerializer(serializers.Serializer[Any]):
    is_scheduler_running = serializers.BooleanField()


class HealthView(PublicView):
    """Answers 200 while this process can serve requests."""

    serializer_class = HealthSerializer

    def get(self, request: Request) -> Response:
        return self.build_response({"is_scheduler_running": is_scheduler_running()})


class SchedulerHealthView(PublicView):
    """Answers 503 while safety alerts would be late."""

    @extend_schema(responses={200: None})
    def get(self, request: Request) -> Response:
        if not is_scheduler_running():
            raise ServiceUnavailableError("The scheduler or the safety worker has stalled.")
        is_alert_overdue = get_due_meetups(timezone.now() - MAX_ALERT_DELAY).exists()
        if is_alert_overdue or has_overdue_urgent_email(MAX_ALERT_DELAY):
            raise ServiceUnavailableError("A safety alert is overdue or unsent.")
        return Response()


def is_scheduler_running() -> bool:
    return SchedulerHeartbeat.objects.filter(at__gt=timezone.now() - MAX_ALERT_DELAY).exists()
