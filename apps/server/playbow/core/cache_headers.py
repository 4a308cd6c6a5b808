from django.http import HttpRequest, HttpResponse
from django.utils.deprecation import MiddlewareMixin
from django.utils.http import http_date


class NoStoreMiddleware(MiddlewareMixin):
    """Keeps responses out of a phone's HTTP cache, which would outlive a sign-out."""

    def process_response(self, request: HttpRequest, response: HttpResponse) -> HttpResponse:
        response.setdefault("Cache-Control", "no-store")
        # The app corrects its clock by this header, which Daphne does not send.
        response.setdefault("Date", http_date())
        return response
