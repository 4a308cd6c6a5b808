"""Removal of the photos that an owner's profile and dogs share."""

from django.db import transaction
from django.db.models import F, QuerySet
from django.utils import timezone

from playbow.accounts.locks import lock_users
from playbow.accounts.models import User
from playbow.photos.models import Photo
from playbow.photos.services import UNUSED_PHOTO_LIFETIME, delete_photos


def get_detached_photos(owner: User) -> QuerySet[Photo]:
    """Return the attached photos that neither the profile nor a dog of `owner` still uses."""
    dog_photo_keys = [key for dog in owner.dogs.all() for key in dog.photo_keys]
    attached_photos = owner.photos.filter(expires_at=None)
    return attached_photos.exclude(key=F("owner__photo_key")).exclude(key__in=dog_photo_keys)


def expire_detached_photos(*, owner: User) -> None:
    """Leave the photos to the purge, so that a backup in progress still finds their files."""
    get_detached_photos(owner).update(expires_at=timezone.now() + UNUSED_PHOTO_LIFETIME)


@transaction.atomic
def remove_photo(*, owner: User, photo_key: str) -> None:
    """Remove a photo from the profile and dogs of `owner`, and delete its file at once."""
    lock_users([owner.id])
    User.objects.filter(id=owner.id, photo_key=photo_key).update(photo_key="")
    for dog in owner.dogs.all():
        if photo_key in dog.photo_keys:
            dog.photo_keys = [key for key in dog.photo_keys if key != photo_key]
            dog.save()
    delete_photos(Photo.objects.filter(key=photo_key))
