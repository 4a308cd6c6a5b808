from uuid import UUID

from drf_spectacular.utils import extend_schema
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.account_data.dog_removal import remove_dog
from playbow.accounts.base_views import UserView, UserViewSet
from playbow.core.serializers import CoordinatesSerializer, serialize
from playbow.discovery.dog_profiles import get_dog_profile
from playbow.discovery.group_deck import update_filter_and_shared_deck
from playbow.discovery.serializers import DogProfileSerializer
from playbow.invites.new_dogs import create_and_announce_dog
from playbow.profiles import selectors, services
from playbow.profiles.dog_serializers import DogSerializer
from playbow.profiles.dogs import update_dog
from playbow.profiles.serializers import (
    FilterSerializer,
    ProfileSerializer,
    SelectedDogQuerySerializer,
)


class ProfileView(UserView):
    serializer_class = ProfileSerializer

    def get(self, request: Request) -> Response:
        return self.build_response(selectors.get_profile(self.user))

    @extend_schema(request=ProfileSerializer)
    def patch(self, request: Request) -> Response:
        values = self.validate_request(ProfileSerializer)
        services.update_profile(user=self.user, values=values)
        return self.get(request)


class LocationView(UserView):
    serializer_class = CoordinatesSerializer

    def get(self, request: Request) -> Response:
        return self.build_response(selectors.get_location(self.user))

    @extend_schema(request=CoordinatesSerializer, responses={204: None})
    def put(self, request: Request) -> Response:
        coordinates = self.validate_request(CoordinatesSerializer)
        services.update_location(user=self.user, **coordinates)
        return Response(status=204)

    def delete(self, request: Request) -> Response:
        services.delete_location(user=self.user)
        return Response(status=204)


class FilterView(UserView):
    serializer_class = FilterSerializer

    def get(self, request: Request) -> Response:
        return self.build_response(selectors.get_filter(self.user))

    @extend_schema(request=FilterSerializer)
    def put(self, request: Request) -> Response:
        values = self.validate_request(FilterSerializer)
        return self.build_response(update_filter_and_shared_deck(user=self.user, values=values))


class DogViewSet(UserViewSet):
    serializer_class = DogSerializer

    @extend_schema(request=DogSerializer)
    def create(self, request: Request) -> Response:
        values = self.validate_request(DogSerializer)
        dog = create_and_announce_dog(owner=self.user, values=values)
        return self.build_response(dog, status=201)

    @extend_schema(parameters=[SelectedDogQuerySerializer], responses=DogProfileSerializer)
    def retrieve(self, request: Request, id: UUID) -> Response:
        query = self.validate_request(SelectedDogQuerySerializer)
        dog = get_dog_profile(viewer=self.user, dog_id=id, **query)
        return Response(serialize(DogProfileSerializer, dog))

    @extend_schema(request=DogSerializer)
    def partial_update(self, request: Request, id: UUID) -> Response:
        values = self.validate_request(DogSerializer)
        return self.build_response(update_dog(owner=self.user, dog_id=id, values=values))

    def destroy(self, request: Request, id: UUID) -> Response:
        remove_dog(owner=self.user, dog_id=id)
        return Response(status=204)
