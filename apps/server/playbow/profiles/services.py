from typing import Any

from django.db import transaction

from playbow.accounts.locks import lock_active_user
from playbow.accounts.models import User
from playbow.photos.services import attach_photos
from playbow.profiles.models import Location
from playbow.profiles.photos import expire_detached_photos

COORDINATE_DECIMALS = 3


@transaction.atomic
def update_profile(*, user: User, values: dict[str, Any]) -> None:
    lock_active_user(user)
    User.objects.filter(id=user.id).update(**values)
    if "photo_key" in values:
        attach_photos(owner=user, keys=[values["photo_key"]], field_name="photo_url")
        expire_detached_photos(owner=user)


@transaction.atomic
def update_location(*, user: User, lat: float, lng: float) -> None:
    lock_active_user(user)
    Location.objects.update_or_create(
        user=user,
        defaults={"lat": round(lat, COORDINATE_DECIMALS), "lng": round(lng, COORDINATE_DECIMALS)},
    )


@transaction.atomic
def delete_location(*, user: User) -> None:
    lock_active_user(user)
    Location.objects.filter(user=user).delete()
