import io
from pathlib import Path

import yaml
from django.core.files.storage import default_storage
from django.core.management import call_command
from PIL import Image

from playbow.photos.models import get_thumbnail_key
from playbow.photos.services import delete_photos, store_photo
from test_support.clients import create_client
from test_support.dogs import patch_dog
from test_support.photos import encode_image, post_photo

# 30 rows of Matches have a budget of 300 KB.
MAX_THUMBNAIL_BYTES = 10_000


def download_thumbnail(dog, photo_content):
    photo_url = post_photo(dog.owner, photo_content).json()["photoUrl"]
    thumbnail_url = patch_dog(dog, photoUrl=photo_url).json()["thumbnailUrl"]
    return create_client().get(thumbnail_url).getvalue()


def store_photo_without_thumbnail(owner):
    photo = store_photo(owner=owner, file=io.BytesIO(encode_image()))
    default_storage.delete(get_thumbnail_key(photo.key))
    return photo


def has_thumbnail(photo):
    return default_storage.exists(get_thumbnail_key(photo.key))


def test_thumbnail_is_square_jpeg(ana):
    image = Image.open(io.BytesIO(download_thumbnail(ana.dog, encode_image(size=(1080, 720)))))

    assert (image.format, image.size) == ("JPEG", (168, 168))


def test_thumbnail_of_noisy_photo_is_within_budget(ana):
    photo = io.BytesIO()
    Image.effect_noise((1080, 1080), sigma=64).save(photo, "JPEG")

    assert len(download_thumbnail(ana.dog, photo.getvalue())) < MAX_THUMBNAIL_BYTES


def test_thumbnail_is_deleted_with_photo(ana, django_capture_on_commit_callbacks):
    photo = store_photo(owner=ana, file=io.BytesIO(encode_image()))

    with django_capture_on_commit_callbacks(execute=True):
        delete_photos(photo.owner.photos.all())

    assert not has_thumbnail(photo)


def test_every_owner_or_dog_schema_has_thumbnail_url(settings):
    document = yaml.safe_load((settings.BASE_DIR / "openapi.yaml").read_text())

    incomplete_schema_names = [
        name
        for name, schema in document["components"]["schemas"].items()
        if name != "Photo"
        and not name.endswith("Request")
        and "photoUrl" in schema.get("properties", {})
        and "thumbnailUrl" not in schema["properties"]
    ]

    assert incomplete_schema_names == []


def test_command_creates_only_missing_thumbnails(ana, capsys):
    store_photo(owner=ana, file=io.BytesIO(encode_image()))
    store_photo_without_thumbnail(ana)

    call_command("create_thumbnails")

    assert capsys.readouterr().out == "Thumbnails created: 1\n"


def test_command_skips_missing_and_damaged_files(ana):
    photos = [store_photo_without_thumbnail(ana) for _ in range(3)]
    default_storage.delete(photos[0].key)
    Path(default_storage.path(photos[1].key)).write_bytes(b"damaged")

    call_command("create_thumbnails")

    assert [has_thumbnail(photo) for photo in photos] == [False, False, True]
