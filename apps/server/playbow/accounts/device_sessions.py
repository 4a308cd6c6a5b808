"""The life cycle of a DeviceSession and its tokens."""

from collections.abc import Callable
from dataclasses import dataclass
from datetime import datetime
from uuid import UUID

from django.db.models import Q, QuerySet
from django.utils import timezone
from rest_framework_simplejwt.exceptions import TokenError
from rest_framework_simplejwt.tokens import AccessToken, RefreshToken, Token

from playbow.accounts.errors import InvalidTokenError
from playbow.accounts.locks import check_status_is_active
from playbow.accounts.models import DeviceSession, User
from playbow.core.cached_sql import cache_sql

SESSION_CLAIM = "sid"


@dataclass(frozen=True)
class TokenPair:
    access_token: str
    refresh_token: str
    user_id: UUID


def issue_tokens(device_session: DeviceSession) -> TokenPair:
    refresh_token = RefreshToken()
    refresh_token[SESSION_CLAIM] = str(device_session.id)
    return TokenPair(str(refresh_token.access_token), str(refresh_token), device_session.user_id)


def refresh_tokens(*, refresh_token: str) -> TokenPair:
    """Issue a new pair. `refresh_token` stays valid, so a lost response signs nobody out."""
    session_id = decode_session_id(RefreshToken, refresh_token)
    user = get_session_user(session_id)
    DeviceSession.objects.filter(id=session_id).update(refreshed_at=timezone.now())
    return issue_tokens(DeviceSession(id=session_id, user=user))


def revoke_session(*, refresh_token: str) -> UUID | None:
    """Return the id of the session's user, or None if the session was already revoked."""
    sessions = DeviceSession.objects.filter(id=decode_session_id(RefreshToken, refresh_token))
    if not sessions.filter(revoked_at=None).update(revoked_at=timezone.now()):
        return None
    return sessions.get().user_id


def revoke_all_sessions(*, user: User) -> None:
    """Invalidate the user's tokens. Each ASGI process then disconnects their sockets."""
    user.device_sessions.filter(revoked_at=None).update(revoked_at=timezone.now())


def get_revoked_session_ids(since: datetime) -> list[UUID]:
    return list(DeviceSession.objects.filter(revoked_at__gte=since).values_list("id", flat=True))


def authenticate_access_token(access_token: str) -> tuple[User, UUID]:
    """Return the token's user and the id of its DeviceSession."""
    session_id = decode_session_id(AccessToken, access_token)
    return get_session_user(session_id), session_id


def get_session_user(session_id: UUID) -> User:
    users = fetch_session_user(session_id)
    if not users:
        raise InvalidTokenError
    check_status_is_active(users[0].status)
    return users[0]


@cache_sql
def fetch_session_user(session_id: UUID) -> QuerySet[User]:
    # A ban and a deletion also revoke the session, but have errors of their own.
    is_valid_or_closed = Q(device_sessions__revoked_at=None) | ~Q(status=User.Status.ACTIVE)
    return User.objects.filter(is_valid_or_closed, device_sessions=session_id)


def decode_session_id(token_class: Callable[..., Token], encoded_token: str) -> UUID:
    try:
        return UUID(token_class(encoded_token)[SESSION_CLAIM])
    except TokenError as error:
        raise InvalidTokenError from error
