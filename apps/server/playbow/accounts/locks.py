"""Row locks on users. A transaction takes them before it locks a match, a meetup or a session."""

from collections.abc import Iterable
from uuid import UUID

from django.db import connection
from django.db.models import QuerySet

from playbow.accounts.errors import AccountBannedError, AccountDeletedError
from playbow.accounts.models import User
from playbow.core.cached_sql import cache_sql


def lock_active_user(user: User, other_user_ids: Iterable[UUID] = ()) -> None:
    """Lock the author of a write and the other users whom it involves.

    Raises the authentication error if a ban or a deletion of `user` has committed since their
    request was authenticated.
    """
    check_status_is_active(lock_users([user.id, *other_user_ids])[user.id])


def lock_users(user_ids: Iterable[UUID]) -> dict[UUID, str]:
    """Lock the rows in id order, which avoids deadlocks, and return each user's current status."""
    return {user.id: user.status for user in fetch_locked_users(list(user_ids))}


@cache_sql
def fetch_locked_users(user_ids: list[UUID]) -> QuerySet[User]:
    # FOR NO KEY UPDATE still lets other transactions insert rows that reference these users.
    users = User.objects.filter(id__in_array=user_ids).select_for_update(no_key=True)
    return users.order_by("id").only("status")


def lock_cascading_writes() -> None:
    """Serialize bans and the deletions of accounts and dogs. Call it before locking any user.

    They change rows of many other users in no fixed order, so two at once could deadlock.
    """
    with connection.cursor() as cursor:
        cursor.execute("SELECT pg_advisory_xact_lock(hashtext('cascading_writes'))")


def check_status_is_active(status: str) -> None:
    if status == User.Status.BANNED:
        raise AccountBannedError
    if status == User.Status.DELETED:
        raise AccountDeletedError
