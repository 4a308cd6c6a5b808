"""ASGI entry point: Django serves HTTP, and python-socketio serves websockets."""

import gc
import os
from importlib import import_module

from django.conf import settings
from django.core.wsgi import get_wsgi_application

os.environ.setdefault("DJANGO_SETTINGS_MODULE", "config.settings")
django_application = get_wsgi_application()

# config.routing imports models, which requires the setup that get_wsgi_application() performs.
from config.routing import create_router  # noqa: E402

application = create_router(django_application)
# Otherwise the first requests would import every view, and those behind them would get a 503.
import_module(settings.ROOT_URLCONF)

# A full collection visits every socket's objects, which pauses the process for 200 ms at 1,000
# sockets. The third threshold, 50 times its default, makes it rare.
gc.set_threshold(700, 10, 500)
# Collections skip the objects that exist now, which shortens that pause.
gc.freeze()
