from django.core.files.storage import default_storage
from django.http import Http404, HttpRequest, HttpResponse
from django.views.decorators.cache import cache_control
from drf_spectacular.utils import extend_schema
from rest_framework.parsers import MultiPartParser
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import UserView
from playbow.core.rate_limits import enforce_rate_limit
from playbow.core.serializers import serialize
from playbow.photos.errors import PhotoFileTooLargeError
from playbow.photos.serializers import PhotoSerializer, PhotoUploadSerializer
from playbow.photos.services import store_photo

MAX_FILE_BYTES = 5 * 1024 * 1024


class PhotoUploadView(UserView):
    parser_classes = [MultiPartParser]

    @extend_schema(request=PhotoUploadSerializer, responses={201: PhotoSerializer})
    def post(self, request: Request) -> Response:
        enforce_rate_limit("photo_upload", self.user.id)
        file = self.validate_request(PhotoUploadSerializer)["file"]
        if file.size > MAX_FILE_BYTES:
            raise PhotoFileTooLargeError
        photo = store_photo(owner=self.user, file=file)
        return Response(serialize(PhotoSerializer, photo), status=201)


@cache_control(public=True, max_age=365 * 24 * 60 * 60, immutable=True)
def serve_photo(request: HttpRequest, key: str) -> HttpResponse:
    """Serve a stored photo, for a deployment in which no reverse proxy or CDN answers first."""
    try:
        with default_storage.open(key) as file:
            return HttpResponse(file.read(), content_type="image/jpeg")
    except FileNotFoundError as error:
        raise Http404 from error
