import os
import warnings

from channels.routing import ProtocolTypeRouter, URLRouter
from django.core.asgi import get_asgi_application

os.environ.setdefault("DJANGO_SETTINGS_MODULE", "config.settings.production")

# Django reads a static file or image whole before sending it. They are small, so that is intended.
warnings.filterwarnings("ignore", "StreamingHttpResponse must consume synchronous iterators")

# Loads the app registry, which the routing import below requires.
http_application = get_asgi_application()

from apps.updates.routing import websocket_urlpatterns  # noqa: E402

application = ProtocolTypeRouter(
    {"http": http_application, "websocket": URLRouter(websocket_urlpatterns)}
)
