from datetime import datetime, timedelta
from uuid import UUID

from django.db import transaction
from django.db.models import QuerySet
from django.http import Http404
from django.utils import timezone
from django.utils.crypto import get_random_string

from playbow.accounts.locks import lock_active_user
from playbow.accounts.models import User
from playbow.blocks.selectors import build_visibility_filter
from playbow.core.cached_sql import cache_sql
from playbow.core.rate_limits import enforce_rate_limit
from playbow.group_sessions import errors
from playbow.group_sessions.events import emit_group_state
from playbow.group_sessions.models import CODE_LENGTH, GroupSession
from playbow.group_sessions.selectors import (
    get_active_sessions,
    get_member_sessions,
    get_open_sessions,
)
from playbow.profiles.errors import DogRequiredError, LocationRequiredError

# Omits the look-alike characters 0, O, 1, I and L.
CODE_ALPHABET = "23456789ABCDEFGHJKMNPQRSTUVWXYZ"
JOIN_TIMEOUT = timedelta(minutes=15)
SESSION_DURATION = timedelta(hours=2)
# A swipe that was queued offline counts toward its session for this long after `expires_at`.
LATE_SWIPE_WINDOW = timedelta(days=7)


@transaction.atomic
def create_session(*, host: User) -> GroupSession:
    """Return the host's waiting session, creating it if they have none."""
    lock_active_user(host)
    check_member_is_ready(host)
    return get_open_sessions(host.id).first() or GroupSession.objects.create(
        host=host, code=generate_unused_code(), expires_at=timezone.now() + JOIN_TIMEOUT
    )


def generate_unused_code() -> str:
    while True:
        code = get_random_string(CODE_LENGTH, CODE_ALPHABET)
        if not GroupSession.objects.filter(code=code).exists():
            return code


@transaction.atomic
def join_session(*, guest: User, code: str) -> GroupSession:
    enforce_rate_limit("group_session_join", guest.id)
    sessions = GroupSession.objects.filter(build_visibility_filter(guest, "host"), code=code)
    lock_active_user(guest, sessions.values_list("host_id", flat=True))
    session = sessions.select_for_update(of=["self"]).first()
    if session is None:
        raise errors.UnknownGroupCodeError
    if session.guest_id == guest.id and get_active_sessions(guest.id).contains(session):
        return session
    check_session_is_joinable(session, guest)
    check_member_is_ready(guest)

    # Both friends may have created a code before one of them enters the other's.
    end_sessions(get_open_sessions(guest.id), ended_by=guest)
    session.guest = guest
    session.state = GroupSession.State.ACTIVE
    session.expires_at = timezone.now() + SESSION_DURATION
    session.save()
    emit_group_state(session)
    return session


def check_session_is_joinable(session: GroupSession, guest: User) -> None:
    if session.host_id == guest.id:
        raise errors.OwnGroupCodeError
    if session.guest_id is not None:
        raise errors.UsedGroupCodeError
    if session.state == GroupSession.State.ENDED or session.expires_at <= timezone.now():
        raise errors.ExpiredGroupCodeError


def check_member_is_ready(user: User) -> None:
    if not user.dogs.exists():
        raise DogRequiredError
    if not hasattr(user, "location"):
        raise LocationRequiredError
    if get_active_sessions(user.id).exists():
        raise errors.AlreadyInGroupError


@transaction.atomic
def end_session(*, user: User, session_id: UUID) -> None:
    lock_active_user(user)
    sessions = get_member_sessions(user.id).filter(id=session_id)
    if not sessions.exists():
        raise Http404
    end_sessions(sessions, ended_by=user)


@transaction.atomic
def end_sessions(sessions: QuerySet[GroupSession], *, ended_by: User | None) -> None:
    for session in sessions.exclude(state=GroupSession.State.ENDED).select_for_update(no_key=True):
        session.state = GroupSession.State.ENDED
        session.ended_by = ended_by
        session.save(update_fields=["state", "ended_by"])
        session.presences.all().delete()
        emit_group_state(session)


def update_presence(user: User, socket_id: str, *, is_online: bool) -> None:
    """Record a socket's connection or disconnection. The caller has started a transaction."""
    for session in fetch_locked_sessions(user.id, timezone.now()):
        other_sockets = session.presences.filter(user=user).exclude(socket_id=socket_id)
        if is_online or not other_sockets.exists():
            values = {"is_online": is_online, "socket_id": socket_id}
            session.presences.update_or_create(user=user, defaults=values)
            emit_group_state(session)


@cache_sql
def fetch_locked_sessions(user_id: UUID, now: datetime) -> QuerySet[GroupSession]:
    return get_open_sessions(user_id, now).select_for_update(no_key=True)
