import asyncio
import json
import re
from typing import cast

import socketio
from a2wsgi import WSGIMiddleware
from a2wsgi.asgi_typing import HTTPScope, Receive, Send
from a2wsgi.wsgi_typing import WSGIApp
from channels.routing import ProtocolTypeRouter
from django.conf import settings
from django.core.handlers.wsgi import WSGIHandler

from playbow.core.admission import acquire_slot
from playbow.core.error_responses import build_error_body
from playbow.core.errors import ServiceUnavailableError
from playbow.realtime import gateway

SAFETY_PATH_PATTERN = re.compile(r"/health.*|/meetups/[^/]+/(check-ins|departure-timer|help|safe)")
# These routes call the photo storage or Apple.
EXTERNAL_PATH_PATTERN = re.compile(r"/media.*|/auth/apple.*")


def get_pool_name(path: str) -> str:
    """A slow request delays only the requests of its own pool."""
    if SAFETY_PATH_PATTERN.fullmatch(path):
        return "safety"
    return "external" if EXTERNAL_PATH_PATTERN.fullmatch(path) else "default"


class HttpPool:
    """Serves Django from a fixed number of threads, and answers 503 if none becomes free."""

    def __init__(self, django_application: WSGIApp, thread_count: int) -> None:
        # With a bounded send queue, the thread of a cancelled response would block indefinitely.
        self.application = WSGIMiddleware(django_application, thread_count, send_queue_size=0)
        self.semaphore = asyncio.Semaphore(thread_count)

    async def __call__(self, scope: HTTPScope, receive: Receive, send: Send) -> None:
        try:
            async with acquire_slot(self.semaphore):
                await self.application(scope, receive, send)
        except ServiceUnavailableError as error:
            headers = [(b"content-type", b"application/json"), (b"retry-after", b"%d" % error.wait)]
            body = json.dumps(build_error_body(error)).encode()
            await send({"type": "http.response.start", "status": 503, "headers": headers})
            await send({"type": "http.response.body", "body": body})


def create_router(django_application: WSGIHandler) -> ProtocolTypeRouter:
    pool_by_name = {
        name: HttpPool(cast(WSGIApp, django_application), thread_count)
        for name, thread_count in settings.HTTP_THREAD_COUNTS.items()
    }

    async def serve_http(scope: HTTPScope, receive: Receive, send: Send) -> None:
        await pool_by_name[get_pool_name(scope["path"])](scope, receive, send)

    return ProtocolTypeRouter({"http": serve_http, "websocket": socketio.ASGIApp(gateway.server)})
