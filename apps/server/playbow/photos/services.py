import uuid
from collections.abc import Collection
from datetime import timedelta
from typing import IO

from django.core.files.base import ContentFile
from django.core.files.storage import default_storage
from django.db import transaction
from django.db.models import Q, QuerySet
from django.utils import timezone
from rest_framework.exceptions import ValidationError

from playbow.accounts.locks import lock_active_user
from playbow.accounts.models import User
from playbow.core.transactions import call_on_commit
from playbow.photos.errors import UNAVAILABLE_PHOTO_MESSAGE
from playbow.photos.images import normalize_jpeg
from playbow.photos.models import Photo
from playbow.photos.tasks import purge_unused_photos
from playbow.photos.thumbnails import store_thumbnail

UNUSED_PHOTO_LIFETIME = timedelta(hours=24)


def store_photo(*, owner: User, file: IO[bytes]) -> Photo:
    content = normalize_jpeg(file)
    # The row precedes the file, so the purge finds the file even if this process dies.
    with transaction.atomic():
        lock_active_user(owner)
        photo = Photo.objects.create(
            key=f"photos/{uuid.uuid4().hex}.jpg",
            owner=owner,
            expires_at=timezone.now() + UNUSED_PHOTO_LIFETIME,
        )
    default_storage.save(photo.key, ContentFile(content))
    store_thumbnail(photo_key=photo.key, photo_content=content)
    return photo


def attach_photos(*, owner: User, keys: Collection[str], field_name: str) -> None:
    """Mark uploads as in use. Raise ValidationError on `field_name` if `owner` lacks any."""
    photos = owner.photos.filter(
        Q(expires_at=None) | Q(expires_at__gt=timezone.now()), key__in=keys
    )
    if photos.update(expires_at=None) < len(keys):
        raise ValidationError({field_name: UNAVAILABLE_PHOTO_MESSAGE})


def delete_photos(photos: QuerySet[Photo]) -> None:
    """Expire the photos, and have their files removed after the transaction commits."""
    photos.update(expires_at=timezone.now())
    call_on_commit(purge_unused_photos.delay)
