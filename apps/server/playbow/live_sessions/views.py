from uuid import UUID

from django.shortcuts import get_object_or_404
from drf_spectacular.utils import extend_schema
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import UserView
from playbow.core.serializers import serialize
from playbow.live_sessions import selectors, services
from playbow.live_sessions.serializers import (
    LiveSessionInputSerializer,
    LiveSessionListSerializer,
    LiveSessionQuerySerializer,
    LiveSessionSerializer,
)


class LiveSessionListView(UserView):
    serializer_class = LiveSessionListSerializer

    @extend_schema(parameters=[LiveSessionQuerySerializer])
    def get(self, request: Request) -> Response:
        query = self.validate_request(LiveSessionQuerySerializer)
        return self.build_response({"results": selectors.get_nearby_sessions(self.user, **query)})

    @extend_schema(request=LiveSessionInputSerializer, responses={201: LiveSessionSerializer})
    def post(self, request: Request) -> Response:
        values = self.validate_request(LiveSessionInputSerializer)
        session = services.create_live_session(user=self.user, **values)
        return Response(serialize(LiveSessionSerializer, session), status=201)


class LiveSessionDetailView(UserView):
    serializer_class = LiveSessionSerializer

    @extend_schema(operation_id="live_session_retrieve")
    def get(self, request: Request, id: UUID) -> Response:
        sessions = selectors.filter_visible_sessions(selectors.get_open_sessions(), self.user)
        return self.build_response(get_object_or_404(sessions, id=id))

    def delete(self, request: Request, id: UUID) -> Response:
        services.end_own_session(user=self.user, session_id=id)
        return Response(status=204)
