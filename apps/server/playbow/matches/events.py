from playbow.core.serializers import ReferenceSerializer
from playbow.realtime.events import SocketEvent

MATCH_CLOSED = SocketEvent("match:closed", ReferenceSerializer)
MATCH_CHANGED = SocketEvent("match:changed", ReferenceSerializer)
