from uuid import UUID

from drf_spectacular.utils import extend_schema
from rest_framework.decorators import action
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import UserViewSet
from playbow.meetups import contact_changes
from playbow.profiles.serializers import OwnerSummarySerializer
from playbow.safety_contacts import selectors
from playbow.safety_contacts.email_contacts import invite_email_contact
from playbow.safety_contacts.serializers import EmailContactSerializer, SafetyContactInputSerializer


class SafetyContactViewSet(UserViewSet):
    serializer_class = OwnerSummarySerializer
    ordering = "name"

    def list(self, request: Request) -> Response:
        return self.build_page(selectors.get_safety_contacts(self.user))

    @extend_schema(request=SafetyContactInputSerializer)
    def create(self, request: Request) -> Response:
        values = self.validate_request(SafetyContactInputSerializer)
        contact = contact_changes.add_contact(user=self.user, **values)
        return self.build_response(contact, status=201)

    def destroy(self, request: Request, id: UUID) -> Response:
        contact_changes.remove_contact(user=self.user, contact_id=id)
        return Response(status=204)

    @extend_schema(responses=OwnerSummarySerializer(many=True))
    @action(detail=False, url_path="candidates", ordering="-created_at")
    def list_candidates(self, request: Request) -> Response:
        return self.build_page(selectors.get_contact_candidates(self.user))


class WatchedOwnerViewSet(UserViewSet):
    serializer_class = OwnerSummarySerializer

    def list(self, request: Request) -> Response:
        return self.build_page(selectors.get_watched_owners(self.user))

    def destroy(self, request: Request, id: UUID) -> Response:
        contact_changes.opt_out_contact(contact=self.user, owner_id=id)
        return Response(status=204)


class EmailContactViewSet(UserViewSet):
    serializer_class = EmailContactSerializer
    ordering = "created_at"

    def list(self, request: Request) -> Response:
        return self.build_page(self.user.email_contacts.all())

    @extend_schema(request=EmailContactSerializer)
    def create(self, request: Request) -> Response:
        values = self.validate_request(EmailContactSerializer)
        return self.build_response(invite_email_contact(user=self.user, **values), status=201)

    def destroy(self, request: Request, id: UUID) -> Response:
        contact_changes.remove_email_contact(user=self.user, contact_id=id)
        return Response(status=204)
