from typing import Any, TypeAlias, TypedDict
from uuid import UUID

from django.db.models import (
    Count,
    Exists,
    F,
    OuterRef,
    QuerySet,
    Subquery,
    prefetch_related_objects,
)
from django.db.models.functions import Coalesce
from django.shortcuts import get_object_or_404
from django_stubs_ext import WithAnnotations

from playbow.accounts.models import User
from playbow.chat.models import ChatMute, Message
from playbow.core.cached_sql import cache_sql, get_row_or_404
from playbow.matches.models import Match
from playbow.matches.selectors import build_members_prefetch, get_active_matches

MAX_UNSEEN_MATCH_COUNT = 5
# The app's badge shows "99+" for any higher total.
MAX_UNREAD_CHAT_COUNT = 100


class MatchAnnotations(TypedDict):
    unread_count: int
    has_seen_match: bool
    last_message: Message | None


AnnotatedMatch: TypeAlias = "WithAnnotations[Match, MatchAnnotations]"


def get_match_row(user: User, match_id: UUID) -> AnnotatedMatch:
    return get_row_or_404(get_match_rows(user, [match_id]))


def get_match_rows(user: User, match_ids: list[UUID]) -> list[AnnotatedMatch]:
    """Return the user's active matches among `match_ids`, in that order, for MatchSerializer."""
    if not match_ids:
        return []
    matches: list[AnnotatedMatch] = fetch_matches(user, match_ids)
    prefetch_related_objects(matches, build_members_prefetch())
    message_by_match_id = {message.match_id: message for message in fetch_last_messages(match_ids)}
    for match in matches:
        match.last_message = message_by_match_id.get(match.id)
    return sorted(matches, key=lambda match: match_ids.index(match.id))


def get_match_summary(user: User) -> dict[str, object]:
    matches: list[AnnotatedMatch] = fetch_unread_or_unseen_matches(user)
    unread_chats = [match for match in matches if match.unread_count]
    oldest_first = sorted(matches, key=lambda match: match.created_at)
    unseen_ids = [match.id for match in oldest_first if not match.has_seen_match]
    return {
        "unread_count": sum(match.unread_count for match in unread_chats),
        "unread_chats": unread_chats[:MAX_UNREAD_CHAT_COUNT],
        "unseen_matches": get_match_rows(user, unseen_ids[:MAX_UNSEEN_MATCH_COUNT]),
    }


@cache_sql
def fetch_matches(user: User, match_ids: list[UUID]) -> QuerySet[AnnotatedMatch]:
    return get_annotated_matches(user).filter(id__in_array=match_ids)


@cache_sql
def fetch_unread_or_unseen_matches(user: User) -> QuerySet[AnnotatedMatch]:
    matches = get_annotated_matches(user).exclude(unread_count=0, has_seen_match=True)
    return matches.order_by("-last_activity_at")


@cache_sql
def fetch_last_messages(match_ids: list[UUID]) -> QuerySet[Message]:
    last_messages = Message.objects.filter(match=OuterRef("id"), sequence=OuterRef("message_count"))
    matches = Match.objects.filter(id__in_array=match_ids)
    return Message.objects.filter(id__in=matches.values_list(Subquery(last_messages.values("id"))))


def get_annotated_matches(user: User) -> QuerySet[Any]:
    # Here "members" reuses the join of get_active_matches, so it is the user's own row.
    unread_messages = Message.objects.filter(
        match=OuterRef("id"), sequence__gt=OuterRef("members__last_read_sequence")
    ).exclude(sender=user)
    unread_count = unread_messages.values("match").annotate(count=Count("*")).values("count")
    return get_active_matches(user).annotate(
        unread_count=Coalesce(Subquery(unread_count), 0),
        has_seen_match=F("members__has_seen_match"),
        meetup_count=F("members__meetup_count"),
        is_muted=Exists(ChatMute.objects.filter(match=OuterRef("id"), user=user)),
    )


def get_messages(*, user: User, match_id: UUID) -> QuerySet[Message]:
    return get_object_or_404(get_active_matches(user), id=match_id).messages.all()
