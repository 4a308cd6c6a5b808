from uuid import UUID

from drf_spectacular.utils import extend_schema
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import UserViewSet
from playbow.blocks.models import Block
from playbow.moderation import serializers
from playbow.moderation.blocking import block_user, unblock_user
from playbow.moderation.reports import add_statement, submit_report
from playbow.moderation.selectors import annotate_blocks, get_blocks, get_past_match_members


class BlockViewSet(UserViewSet):
    serializer_class = serializers.BlockSerializer

    def list(self, request: Request) -> Response:
        return self.build_page(annotate_blocks(get_blocks(self.user)))

    @extend_schema(request=serializers.BlockInputSerializer)
    def create(self, request: Request) -> Response:
        values = self.validate_request(serializers.BlockInputSerializer)
        block = block_user(blocker=self.user, **values)
        row = annotate_blocks(Block.objects.all()).get(id=block.id)
        return self.build_response(row, status=201)

    def destroy(self, request: Request, id: UUID) -> Response:
        unblock_user(blocker=self.user, blocked_id=id)
        return Response(status=204)


class PastMatchViewSet(UserViewSet):
    serializer_class = serializers.PastMatchSerializer
    ordering = "-id"

    def list(self, request: Request) -> Response:
        return self.build_page(get_past_match_members(self.user))


class ReportViewSet(UserViewSet):
    serializer_class = serializers.ReportSerializer

    @extend_schema(request=serializers.ReportInputSerializer)
    def create(self, request: Request) -> Response:
        values = self.validate_request(serializers.ReportInputSerializer)
        return self.build_response(submit_report(reporter=self.user, **values), status=201)

    @extend_schema(request=serializers.ReportDetailsSerializer)
    def partial_update(self, request: Request, id: UUID) -> Response:
        values = self.validate_request(serializers.ReportDetailsSerializer)
        return self.build_response(add_statement(reporter=self.user, report_id=id, **values))
