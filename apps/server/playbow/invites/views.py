from uuid import UUID

from drf_spectacular.utils import extend_schema
from rest_framework.decorators import action
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import UserView, UserViewSet
from playbow.chat.selectors import get_match_row
from playbow.chat.serializers import MatchSerializer
from playbow.invites import serializers
from playbow.invites.direct_matches import accept_invite_link, get_or_create_friend_match
from playbow.invites.links import delete_invite_link, get_or_create_invite_link
from playbow.invites.models import InviteLink
from playbow.invites.new_dogs import subscribe_to_new_dog, unsubscribe_from_new_dog
from playbow.invites.selectors import get_friend_rows, get_invite


class OwnInviteLinkView(UserView):
    serializer_class = serializers.InviteLinkSerializer

    @extend_schema(responses={200: serializer_class, 204: None})
    def get(self, request: Request) -> Response:
        link = InviteLink.objects.filter(owner=self.user).first()
        return self.build_response(link) if link else Response(status=204)

    def post(self, request: Request) -> Response:
        return self.build_response(get_or_create_invite_link(self.user))

    def delete(self, request: Request) -> Response:
        delete_invite_link(self.user)
        return Response(status=204)


class InviteViewSet(UserViewSet):
    serializer_class = serializers.InviteSerializer
    lookup_field = "token"
    lookup_value_converter = "slug"

    def retrieve(self, request: Request, token: str) -> Response:
        return self.build_response(get_invite(viewer=self.user, token=token))

    @extend_schema(request=serializers.DirectMatchSerializer)
    @action(["post"], detail=True, url_path="accept", serializer_class=MatchSerializer)
    def accept_invite(self, request: Request, token: str) -> Response:
        values = self.validate_request(serializers.DirectMatchSerializer)
        match = accept_invite_link(user=self.user, token=token, **values)
        return self.build_response(get_match_row(self.user, match.id))


class FriendViewSet(UserViewSet):
    serializer_class = serializers.FriendSerializer

    def list(self, request: Request) -> Response:
        return self.build_page(get_friend_rows(self.user))

    @extend_schema(request=serializers.DirectMatchSerializer)
    @action(["post"], detail=True, url_path="match", serializer_class=MatchSerializer)
    def create_match(self, request: Request, id: UUID) -> Response:
        values = self.validate_request(serializers.DirectMatchSerializer)
        match = get_or_create_friend_match(user=self.user, friend_id=id, **values)
        return self.build_response(get_match_row(self.user, match.id))


@extend_schema(responses={204: None})
class NewDogSubscriptionView(UserView):
    def put(self, request: Request) -> Response:
        subscribe_to_new_dog(self.user)
        return Response(status=204)

    def delete(self, request: Request) -> Response:
        unsubscribe_from_new_dog(self.user)
        return Response(status=204)
