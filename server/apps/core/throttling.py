"""Per-client rate limits that stay in force while Redis is down."""

import contextlib
import ipaddress
import time
from collections.abc import Iterable
from typing import cast

from django.core.cache import caches
from django.http import HttpRequest
from django.utils.crypto import salted_hmac
from rest_framework.exceptions import Throttled
from rest_framework.request import Request
from rest_framework.throttling import BaseThrottle

PERIOD_SECONDS = {"sec": 1, "second": 1, "min": 60, "minute": 60, "hour": 3600, "day": 86400}


def get_client_address(request: HttpRequest) -> str:
    """Return the client's IP address, trusting only TRUSTED_PROXY_COUNT forwarding hops."""
    return BaseThrottle().get_ident(cast(Request, request))


def parse_rate(rate: str) -> tuple[int, int]:
    """Return the request limit and the period in seconds of a rate such as "20/min"."""
    limit, _, period = rate.strip().partition("/")
    if not limit.isdecimal() or period not in PERIOD_SECONDS:
        raise ValueError(f"Rate {rate!r} must be a count per sec, min, hour or day, like 20/min.")
    return int(limit), PERIOD_SECONDS[period]


def enforce_client_rates(request: HttpRequest, *, scope: str, rates: Iterable[str]) -> None:
    """Count `request` against each of `rates`; raise Throttled at the first one exceeded."""
    client_id = salted_hmac(scope, _get_client_network(request), algorithm="sha256").hexdigest()
    for limit, period_seconds in map(parse_rate, rates):
        window_index, elapsed_seconds = divmod(int(time.time()), period_seconds)
        key = f"rate:{client_id}:{period_seconds}:{window_index}"
        if _increment_counter(key, timeout_seconds=2 * period_seconds) > limit:
            raise Throttled(wait=period_seconds - elapsed_seconds)


def _get_client_network(request: HttpRequest) -> str:
    """Identify an IPv6 client by its /64 network, within which it can choose any address."""
    client_address = get_client_address(request)
    with contextlib.suppress(ipaddress.AddressValueError):
        address = ipaddress.IPv6Address(client_address)
        return str(address.ipv4_mapped or ipaddress.IPv6Network((int(address), 64), strict=False))
    return client_address


def _increment_counter(key: str, *, timeout_seconds: int) -> int:
    """Count in the shared cache and in this process, and return the higher count."""
    counts = []
    for cache in (caches["default"], caches["process"]):
        cache.add(key, 0, timeout_seconds)
        # The shared cache returns None while Redis is down, and may come back without the key.
        with contextlib.suppress(ValueError):
            counts.append(cache.incr(key) or 0)
    return max(counts)
