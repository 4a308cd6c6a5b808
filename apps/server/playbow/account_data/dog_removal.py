from uuid import UUID

from django.db import transaction
from django.shortcuts import get_object_or_404

from playbow.accounts.locks import lock_active_user
from playbow.accounts.models import User
from playbow.live_sessions.selectors import get_open_sessions
from playbow.live_sessions.services import end_live_session
from playbow.matches.events import MATCH_CHANGED
from playbow.matches.selectors import get_active_matches
from playbow.photos.services import delete_photos
from playbow.profiles.errors import LastDogError
from playbow.profiles.models import Dog
from playbow.profiles.photos import get_detached_photos
from playbow.profiles.selectors import fetch_own_dogs


@transaction.atomic
def remove_dog(*, owner: User, dog_id: UUID) -> None:
    """Delete a dog and its photos, and end a live session that has no other dog."""
    lock_active_user(owner)
    dog = get_object_or_404(owner.dogs, id=dog_id)
    remaining_dog = next((other for other in fetch_own_dogs(owner) if other != dog), None)
    if remaining_dog is None:
        raise LastDogError
    replace_dog_in_matches(dog, remaining_dog)
    dog.delete()
    for session in get_open_sessions().filter(user=owner, dogs=None):
        end_live_session(session)
    delete_photos(get_detached_photos(owner))


def replace_dog_in_matches(dog: Dog, replacement: Dog) -> None:
    memberships = dog.owner.match_memberships.filter(dog=dog)
    for match in get_active_matches(dog.owner).filter(id__in=memberships.values("match_id")):
        MATCH_CHANGED.emit(match, user_ids=match.member_ids)
    memberships.update(dog=replacement)
