import gc
import os
import warnings

import django
from channels.routing import ProtocolTypeRouter, URLRouter

from config.handlers import SyncMiddlewareASGIHandler

os.environ.setdefault("DJANGO_SETTINGS_MODULE", "config.settings.production")

# Django reads a static file or image whole before sending it. They are small, so that is intended.
warnings.filterwarnings("ignore", "StreamingHttpResponse must consume synchronous iterators")

# Loads the app registry, which the imports below require.
django.setup(set_prefix=False)

import config.urls  # noqa: E402, F401
from apps.updates.routing import websocket_urlpatterns  # noqa: E402

application = ProtocolTypeRouter(
    {"http": SyncMiddlewareASGIHandler(), "websocket": URLRouter(websocket_urlpatterns)}
)

# All modules are loaded by now. A full garbage collection, which a large response triggers, would
# otherwise scan their objects each time.
gc.freeze()
