from uuid import UUID

from django.utils import timezone
from drf_spectacular.utils import extend_schema
from rest_framework.decorators import action
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import UserViewSet
from playbow.discovery.group_deck import join_session_with_deck
from playbow.group_sessions.selectors import fetch_open_sessions, get_group_state
from playbow.group_sessions.serializers import GroupJoinSerializer, GroupSessionSerializer
from playbow.group_sessions.services import create_session, end_session


class GroupSessionViewSet(UserViewSet):
    serializer_class = GroupSessionSerializer

    def create(self, request: Request) -> Response:
        session = create_session(host=self.user)
        return self.build_response(get_group_state(session, self.user.id), status=201)

    @extend_schema(responses={200: GroupSessionSerializer, 204: None})
    @action(detail=False, url_path="current")
    def get_current_session(self, request: Request) -> Response:
        if sessions := fetch_open_sessions(self.user.id, timezone.now()):
            return self.build_response(get_group_state(sessions[0], self.user.id))
        return Response(status=204)

    @extend_schema(request=GroupJoinSerializer)
    @action(["post"], detail=False, url_path="join")
    def join_session(self, request: Request) -> Response:
        values = self.validate_request(GroupJoinSerializer)
        session = join_session_with_deck(guest=self.user, **values)
        return self.build_response(get_group_state(session, self.user.id))

    @extend_schema(responses={204: None})
    @action(["post"], detail=True, url_path="end")
    def end_session(self, request: Request, id: UUID) -> Response:
        end_session(user=self.user, session_id=id)
        return Response(status=204)
