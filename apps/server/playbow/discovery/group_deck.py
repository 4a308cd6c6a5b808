"""The deck that the two members of a group session share."""

import random
from typing import Any
from uuid import UUID

from django.db import transaction
from django.db.models import Exists, Q, QuerySet
from django.forms import model_to_dict
from django.shortcuts import get_object_or_404
from django.utils import timezone

from playbow.accounts.locks import lock_active_user
from playbow.accounts.models import User
from playbow.core.geography import ChordDistance
from playbow.core.query_planner import force_index_order
from playbow.discovery.cards import add_compatibility, annotate_card_fields
from playbow.discovery.conditions import (
    OWNER_POINT_FIELD,
    build_deck_condition,
    build_eligibility_condition,
    build_settings_condition,
    load_deck_search,
)
from playbow.discovery.deck import DECK_PAGE_SIZE, Deck
from playbow.discovery.models import Swipe
from playbow.group_sessions.events import emit_group_state
from playbow.group_sessions.models import GroupSession
from playbow.group_sessions.selectors import get_active_sessions, get_member_sessions
from playbow.group_sessions.services import LATE_SWIPE_WINDOW, join_session
from playbow.profiles.errors import LocationRequiredError
from playbow.profiles.models import Dog, Filter
from playbow.profiles.selectors import get_filter, get_location, get_selected_dog

MAX_SHARED_DECK_SIZE = 200


@transaction.atomic
def join_session_with_deck(*, guest: User, code: str) -> GroupSession:
    session = join_session(guest=guest, code=code)
    if not session.deck_dog_ids:
        session.deck_dog_ids = build_shared_deck(session)
        session.save(update_fields=["deck_dog_ids"])
    return session


@transaction.atomic
def update_filter_and_shared_deck(*, user: User, values: dict[str, Any]) -> Filter:
    lock_active_user(user)
    previous_filter = get_filter(user)
    deck_filter, _ = Filter.objects.update_or_create(user=user, defaults=values)
    if model_to_dict(deck_filter) != model_to_dict(previous_filter):
        for session in get_active_sessions(user.id).select_for_update(no_key=True):
            rebuild_shared_deck(session)
    return deck_filter


def rebuild_shared_deck(session: GroupSession) -> None:
    session.deck_dog_ids = build_shared_deck(session)
    session.deck_version += 1
    session.save(update_fields=["deck_dog_ids", "deck_version"])
    emit_group_state(session)


def build_shared_deck(session: GroupSession) -> list[UUID]:
    """Return the ids of the dogs that are within both members' settings.

    The dogs that were swiped in `session` come first, so that the slower member still gets them.
    """
    try:
        host_search, guest_search = map(load_deck_search, session.members)
    except LocationRequiredError:
        return []
    dogs = Dog.objects.filter(build_deck_condition(host_search), build_deck_condition(guest_search))
    distance = ChordDistance(OWNER_POINT_FIELD, host_search.origin.point)
    nearest_ids = dogs.order_by(distance).values_list("id", flat=True)
    with force_index_order():
        unswiped_ids = list(nearest_ids[:MAX_SHARED_DECK_SIZE])
    # Nearest-first order would let the guest locate the host.
    random.shuffle(unswiped_ids)
    swiped_ids = get_swiped_dog_ids(
        session, build_settings_condition(host_search) & build_settings_condition(guest_search)
    )
    # A dog that is swiped between the two queries is in both results.
    return list(dict.fromkeys(swiped_ids + unswiped_ids))


def get_swiped_dog_ids(session: GroupSession, condition: Q) -> list[UUID]:
    dogs = Dog.objects.filter(id__in=Swipe.objects.filter(session=session).values("dog_id"))
    # With `condition` in WHERE, the planner would start from every location in range.
    rows = dogs.annotate(is_included=condition).values_list("id", "is_included")
    return [dog_id for dog_id, is_included in rows if is_included]


def find_swipe_session(swiper: User, session_id: UUID, dog_id: UUID) -> GroupSession | None:
    """Return the session with `session_id` if a swipe on `dog_id` counts toward it."""
    sessions = get_member_sessions(swiper.id).filter(
        id=session_id, expires_at__gt=timezone.now() - LATE_SWIPE_WINDOW
    )
    # An earlier swipe proves that the dog was in the deck before a filter change removed it.
    has_earlier_swipe = Exists(Swipe.objects.filter(session_id=session_id, dog_id=dog_id))
    return sessions.filter(Q(deck_dog_ids__contains=[dog_id]) | has_earlier_swipe).first()


def get_eligible_dogs(session: GroupSession) -> QuerySet[Dog]:
    """Return the dogs that may be offered to both members."""
    return Dog.objects.filter(*map(build_eligibility_condition, session.members))


def get_group_deck(*, viewer: User, session_id: UUID, selected_dog_id: UUID | None) -> Deck:
    """Return the next dogs of the shared deck that `viewer` has not swiped."""
    sessions = get_active_sessions(viewer.id).select_related("host", "guest")
    session = get_object_or_404(sessions, id=session_id)
    shared_dogs = get_eligible_dogs(session).filter(
        id__in=session.deck_dog_ids, owner__location__isnull=False
    )
    unswiped_dogs = shared_dogs.exclude(id__in=viewer.swipes.values("dog_id"))
    unswiped_ids = set(unswiped_dogs.values_list("id", flat=True))
    ordered_ids = [dog_id for dog_id in session.deck_dog_ids if dog_id in unswiped_ids]
    page_ids = ordered_ids[:DECK_PAGE_SIZE]
    dogs = annotate_card_fields(Dog.objects.filter(id__in=page_ids), get_location(viewer).point)
    ordered_dogs = sorted(dogs, key=lambda dog: page_ids.index(dog.id))
    return Deck(add_compatibility(ordered_dogs, get_selected_dog(viewer, selected_dog_id)))
