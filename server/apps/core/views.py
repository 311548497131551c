import gzip
import hashlib
from typing import Any, NamedTuple

from django.conf import settings
from django.core.cache import cache
from django.http import HttpRequest, HttpResponse, HttpResponseBase
from django.utils import timezone
from django.utils.cache import get_conditional_response
from rest_framework.permissions import AllowAny
from rest_framework.response import Response
from rest_framework.views import APIView

from apps.core.content import get_content_versions
from apps.core.models import ContentKind


class PublicView(APIView):
    """A route that needs no login."""

    authentication_classes = ()
    permission_classes = (AllowAny,)


class CachedBody(NamedTuple):
    etag: str
    gzip_content: bytes


class CachedContentView(PublicView):
    """A public route whose GET response is cached, compressed and validated by ETag.

    An entry is used until one of `content_kinds` changes or the day ends.
    """

    content_kinds: tuple[ContentKind, ...]

    def get_cache_scope(self) -> str:
        """Return any further state that the response depends on."""
        return ""

    def dispatch(self, request: HttpRequest, *args: Any, **kwargs: Any) -> HttpResponseBase:
        if request.method != "GET":
            return super().dispatch(request, *args, **kwargs)

        cache_key = self._build_cache_key(request)
        body = cache.get(cache_key)
        if body is None:
            response = super().dispatch(request, *args, **kwargs)
            if not isinstance(response, Response) or response.status_code != 200:
                return response
            body = _compress_body(response.render().content)
            cache.set(cache_key, body, settings.CONTENT_CACHE_TIMEOUT_SECONDS)
        return _build_response(request, body)

    def _build_cache_key(self, request: HttpRequest) -> str:
        key_parts = (
            request.build_absolute_uri(),
            get_content_versions(self.content_kinds),
            timezone.localdate(),
            self.get_cache_scope(),
        )
        return "content:" + hashlib.sha256(repr(key_parts).encode()).hexdigest()


def _compress_body(content: bytes) -> CachedBody:
    etag = f'W/"{hashlib.sha256(content).hexdigest()[:32]}"'
    return CachedBody(etag, gzip.compress(content, compresslevel=6))


def _build_response(request: HttpRequest, body: CachedBody) -> HttpResponseBase:
    headers = {"ETag": body.etag, "Cache-Control": "no-cache", "Vary": "Accept-Encoding"}
    if "gzip" in request.headers.get("Accept-Encoding", ""):
        content = body.gzip_content
        headers["Content-Encoding"] = "gzip"
    else:
        content = gzip.decompress(body.gzip_content)
    response = HttpResponse(content, content_type="application/json", headers=headers)
    return get_conditional_response(request, etag=body.etag, response=response) or response
