import json
import logging
from typing import Any

from channels.generic.websocket import AsyncWebsocketConsumer
from redis.exceptions import RedisError

logger = logging.getLogger(__name__)

UPDATES_GROUP = "updates"
TRY_AGAIN_LATER_CLOSE_CODE = 1013


class UpdatesConsumer(AsyncWebsocketConsumer):
    """Sends `{"kind": ...}` when content changes. Messages from the client are ignored."""

    groups = [UPDATES_GROUP]

    async def __call__(self, scope: Any, receive: Any, send: Any) -> None:
        try:
            await super().__call__(scope, receive, send)
        except RedisError:
            # The group membership may be lost; closing makes the client reconnect and rejoin.
            logger.warning("Closing an updates socket: the channel layer is unavailable.")
            await self.close(TRY_AGAIN_LATER_CLOSE_CODE)

    async def content_changed(self, event: dict[str, str]) -> None:
        await self.send(json.dumps({"kind": event["kind"]}))
