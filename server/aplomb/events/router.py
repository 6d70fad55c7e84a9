import asyncio
from collections.abc import AsyncIterator
from contextlib import suppress
from uuid import UUID

import anyio
from fastapi import APIRouter, WebSocket, WebSocketDisconnect, WebSocketException, status
from fastapi.concurrency import run_in_threadpool
from pydantic import ValidationError

from aplomb.accounts.channels import get_user_channel
from aplomb.accounts.user_sessions import authenticate_token
from aplomb.adapters.event_bus import EventBusUnavailableError
from aplomb.database import Database
from aplomb.dependencies import AdaptersDependency, SettingsDependency
from aplomb.errors import ApiError, ErrorCode
from aplomb.schemas import ApiSchema
from aplomb.settings import AppSettings

AUTHENTICATION_TIMEOUT_SECONDS = 10
UNAUTHORIZED_CLOSE_CODE = 4401
TIMEOUT_CLOSE_CODE = 4408
# Each message makes a device pull, so a busy project would otherwise saturate the server.
MIN_MESSAGE_INTERVAL_SECONDS = 1
PULL_MESSAGE = {"type": "pull"}

router = APIRouter()


class AuthenticationMessage(ApiSchema):
    token: str


@router.websocket("/events")
async def stream_events(
    websocket: WebSocket, adapters: AdaptersDependency, settings: SettingsDependency
) -> None:
    """Tell a device when to pull. The token comes in the first message, since URLs are logged."""
    await websocket.accept()
    try:
        with anyio.fail_after(AUTHENTICATION_TIMEOUT_SECONDS):
            message = await websocket.receive()
    except TimeoutError as error:
        # Not 4401: a slow network must not look like a revoked token.
        raise WebSocketException(TIMEOUT_CLOSE_CODE, "token was not sent in time") from error
    if message["type"] == "websocket.disconnect":
        return
    token = parse_token(message.get("text") or "")
    user_id = await find_token_user_id(token, adapters.database, settings)
    if user_id is None:
        # The device may have disconnected during the lookup.
        with suppress(WebSocketDisconnect):
            await websocket.close(UNAUTHORIZED_CLOSE_CODE, ErrorCode.UNAUTHORIZED)
        return

    try:
        async with (
            adapters.event_bus.open_subscription(get_user_channel(user_id)) as events,
            anyio.create_task_group() as task_group,
        ):
            pending_event = asyncio.Event()
            task_group.start_soon(receive_events, events, pending_event)
            task_group.start_soon(
                forward_events, websocket, pending_event, token, adapters.database, settings
            )
            await wait_for_disconnect(websocket)
            task_group.cancel_scope.cancel()
    except* EventBusUnavailableError:
        # The app reconnects, and the new socket's first message covers the missed events.
        with suppress(WebSocketDisconnect):
            await websocket.close(status.WS_1013_TRY_AGAIN_LATER)


def parse_token(text: str) -> str:
    try:
        return AuthenticationMessage.model_validate_json(text).token
    except ValidationError as error:
        raise WebSocketException(UNAUTHORIZED_CLOSE_CODE, ErrorCode.UNAUTHORIZED) from error


async def find_token_user_id(token: str, database: Database, settings: AppSettings) -> UUID | None:
    """Return None if `token` is invalid, expired or revoked."""
    try:
        async with database.open_session() as session:
            user_session = await run_in_threadpool(
                authenticate_token, session, token, settings.jwt_secret
            )
    except ApiError:
        return None
    return user_session.user_id


async def receive_events(events: AsyncIterator[None], pending_event: asyncio.Event) -> None:
    async for _ in events:
        pending_event.set()


async def forward_events(
    websocket: WebSocket,
    pending_event: asyncio.Event,
    token: str,
    database: Database,
    settings: AppSettings,
) -> None:
    """Send one message for all the events since the previous one, until `token` is revoked."""
    next_message_time = anyio.current_time()
    # wait_for_disconnect sees the same disconnection and ends the route.
    with suppress(WebSocketDisconnect):
        # The first iteration covers whatever was committed before the subscription.
        while await find_token_user_id(token, database, settings) is not None:
            await websocket.send_json(PULL_MESSAGE)
            await pending_event.wait()
            await anyio.sleep_until(next_message_time)
            next_message_time = anyio.current_time() + MIN_MESSAGE_INTERVAL_SECONDS
            pending_event.clear()
        await websocket.close(UNAUTHORIZED_CLOSE_CODE, ErrorCode.UNAUTHORIZED)


async def wait_for_disconnect(websocket: WebSocket) -> None:
    while (await websocket.receive())["type"] != "websocket.disconnect":
        continue
