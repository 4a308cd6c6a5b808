from typing import Any

from rest_framework import serializers

from playbow.core.serializers import AwareDateTimeField
from playbow.core.text_fields import MultilineField
from playbow.meetups.details import AttendeeSafety, ContactStatus, MeetupDetail, ParticipantDetail
from playbow.meetups.models import (
    MAX_NOTE_LENGTH,
    CheckIn,
    Meetup,
    Participant,
    SafetyAlert,
    SafetyState,
)
from playbow.notifications.serializers import NotificationSerializer
from playbow.parks.serializers import VenueSerializer
from playbow.profiles.dog_serializers import DogSummarySerializer
from playbow.profiles.serializers import OwnerSummarySerializer

DEPARTURE_HOURS_OPTIONS = [1, 2, 3]


class MeetupInputSerializer(VenueSerializer):
    match_id = serializers.UUIDField()
    starts_at = AwareDateTimeField()
    note = MultilineField(max_length=MAX_NOTE_LENGTH, required=False, allow_null=True)
    replaces_id = serializers.UUIDField(
        required=False, help_text="A meetup of the match that accepting this one cancels."
    )


class ParticipantSerializer(serializers.Serializer[ParticipantDetail]):
    owner = OwnerSummarySerializer()
    dog = DogSummarySerializer(allow_null=True)
    response = serializers.ChoiceField(Participant.Response.choices)


class CheckInSerializer(serializers.ModelSerializer[CheckIn]):
    class Meta:
        model = CheckIn
        fields = ["id", "meetup_id", "user_id", "kind", "at"]


class SafetyAlertSerializer(serializers.ModelSerializer[SafetyAlert]):
    class Meta:
        model = SafetyAlert
        fields = ["id", "kind", "raised_at", "resolved_at"]


class ContactStatusSerializer(serializers.Serializer[ContactStatus]):
    name = serializers.CharField()
    is_alerted = serializers.BooleanField(help_text="Whether the open alert was sent to them.")
    is_unreachable = serializers.BooleanField(help_text="Whether their address refuses email.")


class AttendeeSafetySerializer(serializers.Serializer[AttendeeSafety]):
    owner = OwnerSummarySerializer(source="attendee.owner")
    state = serializers.ChoiceField(SafetyState.choices + SafetyAlert.Kind.choices)
    updated_at = serializers.DateTimeField(allow_null=True)
    has_open_alert = serializers.BooleanField()
    alert = SafetyAlertSerializer(allow_null=True)
    check_in_due_at = serializers.DateTimeField(source="attendee.check_in_due_at", allow_null=True)
    departure_due_at = serializers.DateTimeField(
        source="attendee.departure_timer.due_at", allow_null=True
    )


class OwnSafetySerializer(AttendeeSafetySerializer):
    contacts = ContactStatusSerializer(many=True)
    is_shared = serializers.BooleanField(source="attendee.is_shared")


class MeetupSerializer(serializers.Serializer[MeetupDetail]):
    id = serializers.UUIDField(source="meetup.id")
    match_id = serializers.UUIDField(allow_null=True)
    proposer_id = serializers.UUIDField(source="meetup.proposer_id")
    park_name = serializers.CharField(source="meetup.park_name")
    lat = serializers.FloatField(source="meetup.lat")
    lng = serializers.FloatField(source="meetup.lng")
    note = serializers.CharField(allow_null=True)
    status = serializers.ChoiceField(Meetup.Status.choices, source="meetup.current_status")
    check_in_opens_at = serializers.DateTimeField(source="meetup.check_in_opens_at")
    starts_at = serializers.DateTimeField(source="meetup.starts_at")
    ends_at = serializers.DateTimeField(source="meetup.ends_at")
    safety_access_ends_at = serializers.DateTimeField(source="meetup.safety_access_ends_at")
    listed_until = serializers.DateTimeField(source="meetup.listed_until", allow_null=True)
    original_id = serializers.UUIDField(source="meetup.original_id", allow_null=True)
    replaced_by_id = serializers.UUIDField(source="meetup.replaced_by_id", allow_null=True)
    participants = ParticipantSerializer(many=True, help_text="Empty if `matchId` is null.")
    attendees = OwnerSummarySerializer(many=True)
    check_ins = CheckInSerializer(many=True)
    own_response = serializers.ChoiceField(
        Participant.Response.choices, source="participant.current_response", allow_null=True
    )
    own_safety = OwnSafetySerializer(allow_null=True)
    watched_attendees = AttendeeSafetySerializer(many=True)


class SafetyConfirmationSerializer(serializers.Serializer[Any]):
    keeps_monitoring = serializers.BooleanField(
        required=False,
        allow_null=True,
        help_text="Whether a pending check-in or timer continues. "
        "By default it does if a request for help is open.",
    )


class DepartureTimerStartSerializer(serializers.Serializer[Any]):
    duration_hours = serializers.ChoiceField(DEPARTURE_HOURS_OPTIONS)


class DepartureTimerExtensionSerializer(serializers.Serializer[Any]):
    due_at = AwareDateTimeField()


class ShareLinkSerializer(serializers.Serializer[Any]):
    url = serializers.CharField()


class ReceivedAlertSerializer(NotificationSerializer):
    attendee_name = serializers.CharField()
    safety_access_ends_at = serializers.DateTimeField()


class NotificationSummarySerializer(serializers.Serializer[Any]):
    unread_count = serializers.IntegerField()
    unread_alerts = ReceivedAlertSerializer(many=True)
