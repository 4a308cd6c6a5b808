from uuid import UUID

from drf_spectacular.utils import extend_schema
from rest_framework.decorators import action
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import UserViewSet
from playbow.chat import selectors, serializers, services
from playbow.matches.selectors import get_active_matches
from playbow.moderation.blocking import leave_match


class MatchViewSet(UserViewSet):
    serializer_class = serializers.MatchSerializer
    ordering = "-last_activity_at"

    def list(self, request: Request) -> Response:
        return self.build_page(
            get_active_matches(self.user),
            lambda page: selectors.get_match_rows(self.user, [match.id for match in page]),
        )

    def retrieve(self, request: Request, id: UUID) -> Response:
        return self.build_response(selectors.get_match_row(self.user, id))

    @action(detail=False, url_path="summary", serializer_class=serializers.MatchSummarySerializer)
    def get_summary(self, request: Request) -> Response:
        return self.build_response(selectors.get_match_summary(self.user))

    @extend_schema(responses={204: None})
    @action(["post"], detail=True, url_path="seen")
    def mark_seen(self, request: Request, id: UUID) -> Response:
        services.mark_match_seen(user=self.user, match_id=id)
        return Response(status=204)

    @extend_schema(request=serializers.MessageReadSerializer, responses={204: None})
    @action(["post"], detail=True, url_path="read")
    def mark_read(self, request: Request, id: UUID) -> Response:
        values = self.validate_request(serializers.MessageReadSerializer)
        services.mark_messages_read(user=self.user, match_id=id, **values)
        return Response(status=204)

    @extend_schema(responses={204: None})
    @action(["put", "delete"], detail=True, url_path="mute")
    def set_muted(self, request: Request, id: UUID) -> Response:
        services.set_chat_muted(user=self.user, match_id=id, is_muted=request.method == "PUT")
        return Response(status=204)

    @extend_schema(responses={204: None})
    @action(["post"], detail=True, url_path="leave")
    def leave_match(self, request: Request, id: UUID) -> Response:
        leave_match(user=self.user, match_id=id)
        return Response(status=204)


class MessageViewSet(UserViewSet):
    serializer_class = serializers.MessageSerializer
    ordering = "-sequence"

    @extend_schema(parameters=[serializers.MessageQuerySerializer])
    def list(self, request: Request, id: UUID) -> Response:
        query = self.validate_request(serializers.MessageQuerySerializer)
        messages = selectors.get_messages(user=self.user, match_id=id)
        if "before_sequence" in query:
            messages = messages.filter(sequence__lt=query["before_sequence"])
        return self.build_page(messages)
