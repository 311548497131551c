"""The HTTP client of the registry gateway. See docs/registry-gateway.md."""

import asyncio
import functools
import json
import logging
from typing import Any

import httpx
from django.conf import settings
from rest_framework.exceptions import APIException

from apps.lookup.errors import (
    RegistryFailedError,
    RegistryQuotaError,
    RegistryTimeoutError,
    VehicleNotFoundError,
)

MAX_RESPONSE_BYTES = 5 * 1024 * 1024

logger = logging.getLogger(__name__)


async def fetch_record_and_challans(reg_no: str) -> tuple[object, object]:
    """Return the raw record and the raw challans, which are None when their call failed."""
    deadline = asyncio.get_running_loop().time() + settings.REGISTRY_TIMEOUT_SECONDS
    challans_task = asyncio.create_task(_fetch_challans(reg_no, deadline))
    try:
        record_body = await _call_gateway("/records", reg_no, deadline)
        return record_body.get("record"), await challans_task
    finally:
        challans_task.cancel()


async def _fetch_challans(reg_no: str, deadline: float) -> object:
    try:
        return (await _call_gateway("/challans", reg_no, deadline)).get("challans")
    except VehicleNotFoundError:
        return None
    except APIException as error:
        logger.warning("Challans are unavailable. %s", error)
        return None


async def _call_gateway(path: str, reg_no: str, deadline: float) -> dict[str, Any]:
    try:
        async with asyncio.timeout_at(deadline):
            body = json.loads(await _post_request(path, reg_no))
    except TimeoutError:
        raise RegistryTimeoutError from None
    except (httpx.HTTPError, ValueError, RecursionError) as error:
        # The error's own message may quote the response or the Authorization header.
        raise RegistryFailedError(f"POST {path} raised {type(error).__name__}.") from None

    match body:
        case {"status": "ok"}:
            return body
        case {"status": "not_found"}:
            raise VehicleNotFoundError
        case {"status": "quota_exceeded"}:
            raise RegistryQuotaError
    raise RegistryFailedError(f"POST {path} returned no known status.")


async def _post_request(path: str, reg_no: str) -> bytearray:
    async with _get_client(asyncio.get_running_loop()).stream(
        "POST",
        settings.REGISTRY_URL.rstrip("/") + path,
        json={"registrationNumber": reg_no},
        headers={"Authorization": f"Bearer {settings.REGISTRY_API_KEY}".strip()},
    ) as response:
        if response.status_code == httpx.codes.TOO_MANY_REQUESTS:
            raise RegistryQuotaError
        if response.status_code != httpx.codes.OK:
            raise RegistryFailedError(f"POST {path} returned HTTP {response.status_code}.")
        content = bytearray()
        async for chunk in response.aiter_bytes():
            content += chunk
            if len(content) > MAX_RESPONSE_BYTES:
                raise RegistryFailedError(f"POST {path} exceeded {MAX_RESPONSE_BYTES} bytes.")
        return content


@functools.lru_cache(maxsize=1)
def _get_client(_event_loop: asyncio.AbstractEventLoop) -> httpx.AsyncClient:
    """Return the client of the event loop, to which its open connections are bound."""
    limits = httpx.Limits(max_connections=None, max_keepalive_connections=20, keepalive_expiry=30)
    # The caller's deadline is the only timeout.
    return httpx.AsyncClient(limits=limits, timeout=None)
