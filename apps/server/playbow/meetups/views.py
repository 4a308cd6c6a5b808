from functools import partial
from uuid import UUID

from django.utils import timezone
from drf_spectacular.utils import extend_schema
from rest_framework.decorators import action
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import UserViewSet
from playbow.core.serializers import serialize
from playbow.meetups import serializers
from playbow.meetups.cancellation import cancel_meetup
from playbow.meetups.check_ins import confirm_safety, record_arrival, request_help
from playbow.meetups.departure_timers import extend_departure_timer, start_departure_timer
from playbow.meetups.details import get_meetup_detail, get_meetup_details
from playbow.meetups.models import Meetup
from playbow.meetups.proposals import propose_meetup
from playbow.meetups.responses import accept_meetup, decline_meetup
from playbow.meetups.selectors import fetch_current_meetups, get_past_meetups, get_visible_meetups
from playbow.meetups.share_links import create_share_link, revoke_share_link


class MeetupViewSet(UserViewSet):
    serializer_class = serializers.MeetupSerializer
    ordering = "starts_at"

    def list(self, request: Request) -> Response:
        meetups = fetch_current_meetups(self.user, timezone.now())
        queryset = Meetup.objects.filter(id__in=[meetup.id for meetup in meetups])
        return self.build_page(queryset, partial(get_meetup_details, self.user))

    def retrieve(self, request: Request, id: UUID) -> Response:
        meetups = get_visible_meetups(self.user, timezone.now())
        return self.build_response(get_meetup_detail(meetups, meetup_id=id, viewer=self.user))

    @extend_schema(request=serializers.MeetupInputSerializer)
    def create(self, request: Request) -> Response:
        values = self.validate_request(serializers.MeetupInputSerializer)
        meetup = propose_meetup(proposer=self.user, **values)
        return self.build_meetup_response(meetup.id, status=201)

    @action(["post"], detail=True, url_path="accept")
    def accept_meetup(self, request: Request, id: UUID) -> Response:
        accept_meetup(user=self.user, meetup_id=id)
        return self.build_meetup_response(id)

    @action(["post"], detail=True, url_path="decline")
    def decline_meetup(self, request: Request, id: UUID) -> Response:
        decline_meetup(user=self.user, meetup_id=id)
        return self.build_meetup_response(id)

    @action(["post"], detail=True, url_path="cancel")
    def cancel_meetup(self, request: Request, id: UUID) -> Response:
        cancel_meetup(user=self.user, meetup_id=id)
        return self.build_meetup_response(id)

    @extend_schema(responses={201: serializers.CheckInSerializer})
    @action(["post"], detail=True, url_path="check-ins")
    def record_arrival(self, request: Request, id: UUID) -> Response:
        check_in = record_arrival(user=self.user, meetup_id=id)
        return Response(serialize(serializers.CheckInSerializer, check_in), status=201)

    @extend_schema(request=serializers.SafetyConfirmationSerializer)
    @action(["post"], detail=True, url_path="safe")
    def confirm_safety(self, request: Request, id: UUID) -> Response:
        values = self.validate_request(serializers.SafetyConfirmationSerializer)
        confirm_safety(user=self.user, meetup_id=id, **values)
        return self.build_meetup_response(id)

    @action(["post"], detail=True, url_path="help")
    def request_help(self, request: Request, id: UUID) -> Response:
        request_help(user=self.user, meetup_id=id)
        return self.build_meetup_response(id)

    @extend_schema(request=serializers.DepartureTimerStartSerializer)
    @action(["post"], detail=True, url_path="departure-timer")
    def start_timer(self, request: Request, id: UUID) -> Response:
        values = self.validate_request(serializers.DepartureTimerStartSerializer)
        start_departure_timer(user=self.user, meetup_id=id, **values)
        return self.build_meetup_response(id)

    @extend_schema(request=serializers.DepartureTimerExtensionSerializer)
    @start_timer.mapping.put
    def extend_timer(self, request: Request, id: UUID) -> Response:
        values = self.validate_request(serializers.DepartureTimerExtensionSerializer)
        extend_departure_timer(user=self.user, meetup_id=id, **values)
        return self.build_meetup_response(id)

    @extend_schema(responses={201: serializers.ShareLinkSerializer})
    @action(["post"], detail=True, url_path="share-link")
    def create_share_link(self, request: Request, id: UUID) -> Response:
        return Response({"url": create_share_link(user=self.user, meetup_id=id)}, status=201)

    @extend_schema(responses={204: None})
    @create_share_link.mapping.delete
    def revoke_share_link(self, request: Request, id: UUID) -> Response:
        revoke_share_link(user=self.user, meetup_id=id)
        return Response(status=204)

    def build_meetup_response(self, meetup_id: UUID, status: int = 200) -> Response:
        """The service that changed the meetup has authorized `self.user`."""
        detail = get_meetup_detail(Meetup.objects.all(), meetup_id=meetup_id, viewer=self.user)
        return self.build_response(detail, status)


class PastMeetupViewSet(UserViewSet):
    serializer_class = serializers.MeetupSerializer
    ordering = "-starts_at"

    def list(self, request: Request, id: UUID) -> Response:
        meetups = get_past_meetups(user=self.user, match_id=id)
        return self.build_page(meetups, partial(get_meetup_details, self.user))
