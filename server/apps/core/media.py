from django.conf import settings
from django.http import HttpRequest, HttpResponseBase
from django.views.decorators.cache import cache_control
from django.views.decorators.http import require_safe
from django.views.static import serve


@require_safe
@cache_control(public=True, max_age=7 * 86400)
def serve_media(request: HttpRequest, path: str) -> HttpResponseBase:
    """Serve an uploaded image, unless a proxy or CDN answers for MEDIA_URL first."""
    return serve(request, path, document_root=settings.MEDIA_ROOT)
