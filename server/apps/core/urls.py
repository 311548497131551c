from django.urls import path, re_path

from apps.core.health import HealthView
from apps.core.media import serve_media

urlpatterns = [
    path("health", HealthView.as_view()),
    # Uploads are stored as WebP, so no other file under MEDIA_ROOT is public.
    re_path(r"^media/(?P<path>(?:[-\w]{1,60}/){0,4}[-\w]{1,60}\.webp)$", serve_media),
]
