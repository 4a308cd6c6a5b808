from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import UserView
from playbow.parks.selectors import get_nearest_parks
from playbow.parks.serializers import ParkListSerializer
from playbow.profiles.selectors import get_filter, get_location

MAX_PARK_COUNT = 100


class ParkListView(UserView):
    serializer_class = ParkListSerializer

    def get(self, request: Request) -> Response:
        origin = get_location(self.user)
        radius_km = get_filter(self.user).max_km
        parks = get_nearest_parks(origin, radius_km=radius_km, limit=MAX_PARK_COUNT)
        return self.build_response({"results": parks})
