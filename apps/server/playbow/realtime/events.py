"""Socket.IO events from any process to the app, published through Redis."""

import json
from collections.abc import Iterable
from functools import cache
from typing import Any, ClassVar
from uuid import UUID

from rest_framework.serializers import Serializer

from playbow.core.renderers import CamelCaseRenderer
from playbow.core.serializers import serialize
from playbow.core.transactions import call_on_commit
from playbow.realtime.channel import EventPublisher


class SocketEvent:
    """A server-to-app event. Declaring one adds it to the OpenAPI file."""

    registry: ClassVar[dict[str, "SocketEvent"]] = {}

    def __init__(self, name: str, serializer_class: type[Serializer[Any]]) -> None:
        self.name = name
        self.serializer_class = serializer_class
        self.registry[name] = self

    def emit(self, instance: object, *, user_ids: Iterable[UUID]) -> None:
        """Serialize `instance` now, and send it to `user_ids` when the transaction commits."""
        rooms = [get_user_room(user_id) for user_id in user_ids]
        call_on_commit(self.publish, self.serialize(instance), rooms=rooms)

    def serialize(self, instance: object) -> dict[str, Any]:
        """Return the JSON values that an HTTP response would hold. A serializer leaves UUIDs."""
        data = serialize(self.serializer_class, instance)
        return dict(json.loads(CamelCaseRenderer().render(data)))

    def publish(self, payload: dict[str, Any], *, rooms: list[str]) -> None:
        # Socket.IO treats an empty recipient as a broadcast.
        if rooms:
            # The library documents a list of rooms for `to`; its stubs omit that form.
            get_publisher().emit(self.name, payload, to=rooms)  # type: ignore[arg-type]


def get_user_room(user_id: UUID) -> str:
    return f"user:{user_id}"


def get_device_room(device_session_id: UUID) -> str:
    return f"device:{device_session_id}"


@cache
def get_publisher() -> EventPublisher:
    return EventPublisher()
