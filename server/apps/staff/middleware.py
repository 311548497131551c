import ipaddress
from collections.abc import Callable
from typing import Any

from django.http import Http404, HttpRequest
from django.http.request import split_domain_port
from django.utils.deprecation import MiddlewareMixin

from apps.core.media import serve_media
from apps.core.views import PublicView


class LoopbackOnlyStaffMiddleware(MiddlewareMixin):
    """Answers 404 to other machines on every route that is not public.

    The development server is reachable by phones on the network and has a well-known login.
    """

    def process_view(self, request: HttpRequest, view: Callable[..., Any], *_args: Any) -> None:
        if not _is_public_view(view) and not _is_loopback_request(request):
            raise Http404


def _is_public_view(view: Callable[..., Any]) -> bool:
    return view is serve_media or issubclass(getattr(view, "cls", object), PublicView)


def _is_loopback_request(request: HttpRequest) -> bool:
    # A tunnel or a rebound DNS name connects from loopback, but under another host name.
    host, _port = split_domain_port(request.get_host())
    is_loopback_host = host == "localhost" or _is_loopback_address(host.strip("[]"))
    return is_loopback_host and _is_loopback_address(request.META.get("REMOTE_ADDR", ""))


def _is_loopback_address(text: str) -> bool:
    try:
        return ipaddress.ip_address(text.removeprefix("::ffff:")).is_loopback
    except ValueError:
        return False
