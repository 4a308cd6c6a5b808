from django.db import transaction

from playbow.accounts.locks import lock_users
from playbow.accounts.models import User
from playbow.notifications.kinds import NotificationKind
from playbow.notifications.services import Push, notify_user
from playbow.profiles.photos import remove_photo


@transaction.atomic
def remove_reported_photo(*, owner: User, photo_key: str) -> None:
    """Remove the photo, and notify `owner` if their profile or one of their dogs still had it."""
    lock_users([owner.id])
    if owner.photos.filter(key=photo_key, expires_at=None).exists():
        body = describe_removal(owner, photo_key)
        push = Push(NotificationKind.PHOTO_REMOVED, "A photo was removed", body, target_id=owner.id)
        notify_user(owner.id, push, actor=owner)
    remove_photo(owner=owner, photo_key=photo_key)


def describe_removal(owner: User, photo_key: str) -> str:
    dog = next((dog for dog in owner.dogs.all() if photo_key in dog.photo_keys), None)
    if dog is None:
        return "Your profile photo broke the community rules. Please add a new one."
    explanation = f"A photo of {dog.name} broke the community rules."
    if len(dog.photo_keys) > 1:
        return explanation
    return f"{explanation} {dog.name} won't appear in Swipe until you add a new one."
