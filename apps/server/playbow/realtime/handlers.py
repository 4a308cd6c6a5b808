"""The synchronous side of a socket. As a view does, it calls the services of any app."""

import logging
from typing import Any
from uuid import UUID

from djangorestframework_camel_case.util import camel_to_underscore, camelize
from rest_framework.exceptions import ParseError

from playbow.accounts.authentication import parse_bearer_token
from playbow.accounts.device_sessions import authenticate_access_token, get_session_user
from playbow.accounts.errors import InvalidTokenError
from playbow.accounts.models import User
from playbow.chat.events import CHAT_MESSAGE
from playbow.chat.serializers import MessageInputSerializer
from playbow.chat.services import send_message
from playbow.core.error_responses import SERVER_ERROR_BODY, handle_api_exception
from playbow.core.rate_limits import enforce_rate_limit
from playbow.core.serializers import validate_input
from playbow.core.transactions import isolate_failure
from playbow.group_sessions.services import update_presence
from playbow.meetups.events import replay_unread_alerts

logger = logging.getLogger(__name__)


def authenticate_handshake(environ: dict[str, Any], auth: object) -> tuple[User, UUID]:
    header_token = parse_bearer_token(environ.get("HTTP_AUTHORIZATION", ""))
    access_token = header_token or (auth.get("token") if isinstance(auth, dict) else None)
    if not isinstance(access_token, str):
        raise InvalidTokenError
    return authenticate_access_token(access_token)


def handle_new_socket(user: User, socket_id: str) -> None:
    with isolate_failure("Replaying unread alerts"):
        replay_unread_alerts(user)
    with isolate_failure("Storing a group member's presence"):
        update_presence(user, socket_id, is_online=True)


def handle_closed_socket(user: User, socket_id: str) -> None:
    with isolate_failure("Storing a group member's presence"):
        update_presence(user, socket_id, is_online=False)


def handle_event(name: str, device_session_id: UUID, payload: object) -> dict[str, Any]:
    """Return the event's acknowledgement."""
    try:
        if name != "chat:send":
            raise ParseError("The event name is unknown.")
        if not isinstance(payload, dict):
            raise ParseError("The event payload must be an object.")
        values = {camel_to_underscore(key): value for key, value in payload.items()}
        return handle_chat_send(get_session_user(device_session_id), values)
    except Exception as error:
        return {"error": build_socket_error(error)}


def handle_chat_send(user: User, payload: dict[str, Any]) -> dict[str, Any]:
    enforce_rate_limit("chat_message", user.id)
    message = send_message(sender=user, **validate_input(MessageInputSerializer, payload))
    return {"message": CHAT_MESSAGE.serialize(message)}


def build_socket_error(error: Exception) -> dict[str, Any]:
    """Return the REST error body of `error`, plus the HTTP `status` that it would have."""
    response = handle_api_exception(error, {})
    if response is None:
        logger.error("A socket handler raised an unexpected exception.", exc_info=error)
        return {**SERVER_ERROR_BODY, "status": 500}
    return {**camelize(response.data), "status": response.status_code}
