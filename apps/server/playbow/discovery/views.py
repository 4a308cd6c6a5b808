from drf_spectacular.utils import extend_schema
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import UserView
from playbow.chat.selectors import get_match_rows
from playbow.discovery import serializers
from playbow.discovery.deck import get_deck
from playbow.discovery.group_deck import get_group_deck
from playbow.discovery.swipes import record_swipe


class DeckView(UserView):
    serializer_class = serializers.DeckSerializer

    @extend_schema(parameters=[serializers.DeckQuerySerializer])
    def get(self, request: Request) -> Response:
        query = self.validate_request(serializers.DeckQuerySerializer)
        if "session_id" in query:
            return self.build_response(get_group_deck(viewer=self.user, **query))
        return self.build_response(get_deck(viewer=self.user, **query))


class SwipeView(UserView):
    serializer_class = serializers.SwipeResultSerializer

    @extend_schema(request=serializers.SwipeSerializer)
    def post(self, request: Request) -> Response:
        values = self.validate_request(serializers.SwipeSerializer)
        swipe = record_swipe(swiper=self.user, **values)
        matches = get_match_rows(self.user, [match.id for match in swipe.created_matches.all()])
        result = {"matches": matches, "is_group_limit_reached": swipe.is_group_limit_reached}
        return self.build_response(result)
