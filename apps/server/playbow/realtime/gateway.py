"""The Socket.IO server: rooms, load shedding, and disconnection of revoked sessions."""

import asyncio
import logging
from concurrent.futures import ThreadPoolExecutor
from datetime import timedelta
from functools import cache, partial
from typing import Any

import socketio
from channels.db import DatabaseSyncToAsync
from django.conf import settings
from django.utils import timezone
from socketio.exceptions import ConnectionRefusedError as SocketRefusedError

from playbow.accounts.device_sessions import get_revoked_session_ids
from playbow.core.admission import acquire_slot
from playbow.core.errors import ServiceUnavailableError
from playbow.realtime import handlers
from playbow.realtime.channel import EventSubscriber
from playbow.realtime.events import get_device_room, get_user_room

logger = logging.getLogger(__name__)

POLL_INTERVAL_SECONDS = 0.5
# `revoked_at` is set before its transaction commits, so consecutive polls overlap.
POLL_OVERLAP = timedelta(seconds=30)

# ORM code runs on several threads, so that one slow query does not stall every socket.
executor = ThreadPoolExecutor(settings.SOCKET_THREAD_COUNT, thread_name_prefix="socket")
make_async = partial(DatabaseSyncToAsync, thread_sensitive=False, executor=executor)
# Handshakes get half of the threads, so that chat continues while many phones reconnect.
handshake_semaphore = asyncio.Semaphore(settings.SOCKET_THREAD_COUNT // 2)
event_semaphore = asyncio.Semaphore(settings.SOCKET_THREAD_COUNT)

has_missed_events = asyncio.Event()
subscriber = EventSubscriber(on_recovery=has_missed_events.set)
server = socketio.AsyncServer(
    async_mode="asgi",
    client_manager=subscriber,
    transports=["websocket"],
    # Handles one socket's events in the order in which they were sent.
    async_handlers=False,
    # The token authenticates, and the Origin header of a phone carries no information.
    cors_allowed_origins=[],
    max_http_buffer_size=settings.DATA_UPLOAD_MAX_MEMORY_SIZE,
)


@server.on("connect")
async def handle_connect(sid: str, environ: dict[str, Any], auth: object = None) -> None:
    start_polling()
    try:
        async with acquire_slot(handshake_semaphore):
            user, session_id = await make_async(handlers.authenticate_handshake)(environ, auth)
            # The first connection starts the subscriber, which must precede the events below.
            await subscriber.first_attempt_finished.wait()
            await server.save_session(sid, {"user": user, "device_session_id": session_id})
            await server.enter_room(sid, get_user_room(user.id))
            await server.enter_room(sid, get_device_room(session_id))
            await make_async(handlers.handle_new_socket)(user, sid)
    except Exception as error:
        socket_error = handlers.build_socket_error(error)
        raise SocketRefusedError(socket_error["message"], socket_error) from error


@server.on("disconnect")
async def handle_disconnect(sid: str, reason: object) -> None:
    user = (await server.get_session(sid))["user"]
    await make_async(handlers.handle_closed_socket)(user, sid)


@server.on("*")
async def handle_event(name: str, sid: str, payload: object = None, *_: object) -> dict[str, Any]:
    session_id = (await server.get_session(sid))["device_session_id"]
    try:
        async with acquire_slot(event_semaphore):
            return await make_async(handlers.handle_event)(name, session_id, payload)
    except ServiceUnavailableError as error:
        return {"error": handlers.build_socket_error(error)}


@cache
def start_polling() -> asyncio.Task[None]:
    """Daphne has no lifespan events, so the first connection starts the task."""
    return asyncio.create_task(poll_disconnections())


async def poll_disconnections() -> None:
    """Revocations are read from PostgreSQL, so they take effect in a Redis outage too."""
    last_poll_time = timezone.now()
    while True:
        await asyncio.sleep(POLL_INTERVAL_SECONDS)
        try:
            if has_missed_events.is_set():
                has_missed_events.clear()
                # An app that reconnects fetches whatever it has missed.
                await disconnect_sockets(room=None)
            revoked_ids = await make_async(get_revoked_session_ids)(last_poll_time - POLL_OVERLAP)
            for session_id in revoked_ids:
                await disconnect_sockets(room=get_device_room(session_id))
            last_poll_time = timezone.now()
        except Exception:
            logger.exception("Polling for revoked device sessions failed.")


async def disconnect_sockets(*, room: str | None) -> None:
    """Disconnect this process's sockets in `room`, or all of them if `room` is None."""
    for sid, _ in list(subscriber.get_participants("/", room)):
        await server.disconnect(sid, ignore_queue=True)
