from typing import Any, TypedDict

from django_stubs_ext import WithAnnotations
from drf_spectacular.utils import extend_schema_field
from rest_framework import serializers

from playbow.blocks.models import Block
from playbow.core.text_fields import MultilineField
from playbow.matches.models import MatchMember
from playbow.moderation.models import MAX_DETAIL_LENGTH, Report
from playbow.photos.serializers import ThumbnailUrlField


class BlockInputSerializer(serializers.Serializer[Any]):
    blocked_id = serializers.UUIDField()


class SnapshotAnnotation(TypedDict):
    snapshot_name: str | None


class BlockSerializer(BlockInputSerializer):
    name = serializers.SerializerMethodField()
    is_unmatched = serializers.BooleanField(
        help_text="Whether an unmatch keeps the two from matching after an unblock."
    )
    created_at = serializers.DateTimeField()

    @extend_schema_field(str)
    def get_name(self, block: "WithAnnotations[Block, SnapshotAnnotation]") -> str:
        return block.snapshot_name or block.blocked.display_name


class PastMatchSerializer(serializers.Serializer[MatchMember]):
    match_id = serializers.UUIDField()
    user_id = serializers.UUIDField()
    name = serializers.SerializerMethodField()
    dog_name = serializers.CharField(allow_null=True)
    dog_thumbnail_url = ThumbnailUrlField(source="dog_photo_key")
    report_id = serializers.UUIDField(
        allow_null=True, help_text="The caller's newest report about this owner."
    )
    matched_at = serializers.DateTimeField(source="match.created_at")

    @extend_schema_field(str)
    def get_name(self, member: "WithAnnotations[MatchMember, SnapshotAnnotation]") -> str:
        return member.snapshot_name or member.user.display_name


class ReportDetailsSerializer(serializers.Serializer[Any]):
    reason = serializers.ChoiceField(Report.Reason.choices, required=False)
    detail = MultilineField(max_length=MAX_DETAIL_LENGTH, required=False, allow_null=True)


class ReportInputSerializer(ReportDetailsSerializer):
    reported_id = serializers.UUIDField()


class ReportSerializer(ReportInputSerializer):
    id = serializers.UUIDField()
    state = serializers.ChoiceField(Report.State.choices)
