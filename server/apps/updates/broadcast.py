import asyncio
import logging

from channels.layers import get_channel_layer
from redis.exceptions import RedisError

from apps.core.models import ContentKind
from apps.updates.consumers import UPDATES_GROUP

logger = logging.getLogger(__name__)

BROADCAST_TIMEOUT_SECONDS = 2


async def broadcast_content_change(kind: ContentKind, **_kwargs: object) -> None:
    """Tell every connected client that `kind` changed. A failure never affects the edit."""
    event = {"type": "content.changed", "kind": kind.value}
    try:
        async with asyncio.timeout(BROADCAST_TIMEOUT_SECONDS):
            await get_channel_layer().group_send(UPDATES_GROUP, event)
    except (RedisError, TimeoutError):
        logger.warning(
            "The change to %s was not broadcast: the channel layer is unavailable.", kind
        )
