from uuid import UUID

from django.db import transaction
from django.db.models import Q, QuerySet

from playbow.accounts.locks import lock_active_user
from playbow.accounts.models import User
from playbow.core.cached_sql import cache_sql, get_row_or_404
from playbow.discovery.group_deck import find_swipe_session
from playbow.discovery.group_matches import create_group_match_if_agreed
from playbow.discovery.models import Swipe
from playbow.discovery.pair_matches import create_pair_match_if_mutual
from playbow.profiles.errors import DogRequiredError
from playbow.profiles.models import Dog
from playbow.profiles.selectors import fetch_own_dogs, get_visible_dogs


@transaction.atomic
def record_swipe(
    *,
    swiper: User,
    client_id: UUID,
    dog_id: UUID,
    direction: str,
    session_id: UUID | None = None,
    selected_dog_id: UUID | None = None,
) -> Swipe:
    """Store a swipe. A boop replaces a pass; any other repeat returns the stored swipe unchanged.

    If the dog with `selected_dog_id` has been removed, the swiper's first dog is stored instead.
    """
    owner_id = get_row_or_404(fetch_target_dog(swiper, dog_id)).owner_id
    session = find_swipe_session(swiper, session_id, dog_id) if session_id else None
    friend = session.get_friend(swiper.id) if session else None
    # With every involved user locked, the second of two simultaneous boops sees the first.
    lock_active_user(swiper, [owner_id, friend.id] if friend else [owner_id])
    dog = get_row_or_404(fetch_target_dog(swiper, dog_id))

    for earlier_swipe in fetch_conflicting_swipes(swiper, client_id, dog_id):
        is_replay = earlier_swipe.client_id == client_id
        if is_replay or earlier_swipe.direction in (direction, Swipe.Direction.BOOP):
            return earlier_swipe
        earlier_swipe.delete()

    own_dogs = fetch_own_dogs(swiper)
    if not own_dogs:
        raise DogRequiredError
    swipe = swiper.swipes.create(
        client_id=client_id,
        dog=dog,
        direction=direction,
        session=session,
        selected_dog=next((own for own in own_dogs if own.id == selected_dog_id), own_dogs[0]),
    )
    if direction == Swipe.Direction.BOOP:
        create_pair_match_if_mutual(swipe)
        if session and friend:
            create_group_match_if_agreed(swipe, session, friend)
    return swipe


@cache_sql
def fetch_target_dog(swiper: User, dog_id: UUID) -> QuerySet[Dog]:
    return get_visible_dogs(swiper).exclude(owner=swiper).filter(id=dog_id)


@cache_sql
def fetch_conflicting_swipes(swiper: User, client_id: UUID, dog_id: UUID) -> QuerySet[Swipe]:
    """Return the swipe with `client_id`, and then the one on `dog_id`."""
    swipes = Swipe.objects.filter(Q(client_id=client_id) | Q(dog=dog_id), swiper=swiper)
    return swipes.alias(is_replay=Q(client_id=client_id)).order_by("-is_replay")
