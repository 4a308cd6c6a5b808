from typing import Any

from rest_framework import serializers

from playbow.accounts.serializers import NormalizedEmailField
from playbow.core.text_fields import TextModelSerializer
from playbow.notifications.undeliverable_addresses import get_undeliverable_addresses
from playbow.safety_contacts.models import EmailContact


class SafetyContactInputSerializer(serializers.Serializer[Any]):
    contact_id = serializers.UUIDField()


class EmailContactSerializer(TextModelSerializer[EmailContact]):
    email = NormalizedEmailField()
    is_unreachable = serializers.SerializerMethodField()

    class Meta:
        model = EmailContact
        fields = ["id", "name", "email", "is_confirmed", "is_unreachable"]
        read_only_fields = ["is_confirmed"]

    def get_is_unreachable(self, contact: EmailContact) -> bool:
        return bool(get_undeliverable_addresses([contact.email]))
