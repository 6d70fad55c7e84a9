from collections import defaultdict
from collections.abc import Iterator
from uuid import UUID

from fastapi import APIRouter, Response

from aplomb.accounts.dependencies import UserDependency
from aplomb.dependencies import AdaptersDependency, SessionDependency
from aplomb.projects.events import publish_project_change
from aplomb.projects.member_notifications import notify_members
from aplomb.sync.epochs import parse_current_cursor
from aplomb.sync.pull import read_changes_page
from aplomb.sync.push import push_project_changes
from aplomb.sync.push_queue import QueuedSyncRequest
from aplomb.sync.routing import SyncRoute
from aplomb.sync.schemas import ChangesResponse, SyncChange, SyncResponse, SyncResult

MAX_SYNC_BODY_BYTES = 16 * 1024 * 1024

router = APIRouter(tags=["sync"], route_class=SyncRoute)


@router.post("/sync", max_body_size=MAX_SYNC_BODY_BYTES)
def push_changes(
    body: QueuedSyncRequest,
    user: UserDependency,
    session: SessionDependency,
    adapters: AdaptersDependency,
) -> SyncResponse:
    """Apply a device's queued changes. `results` has one entry per change, in the same order."""
    parse_current_cursor(session, body.cursor)
    changes_by_project: defaultdict[UUID, list[SyncChange]] = defaultdict(list)
    for change in body.changes:
        changes_by_project[change.project_id].append(change)

    results_by_project: dict[UUID, Iterator[SyncResult]] = {}
    for project_id, changes in changes_by_project.items():
        results, member_events = push_project_changes(session, user, changes)
        if any(result.error_code is None for result in results):
            publish_project_change(session, adapters.event_bus, project_id)
        notify_members(session, adapters, user, member_events)
        results_by_project[project_id] = iter(results)

    return SyncResponse(
        results=[next(results_by_project[change.project_id]) for change in body.changes]
    )


@router.get("/changes", response_model=ChangesResponse)
def pull_changes(
    user: UserDependency,
    session: SessionDependency,
    adapters: AdaptersDependency,
    response: Response,
    since: str | None = None,
) -> Response:
    """Return the rows that changed after the cursor `since`, or all rows without it."""
    adapters.database.begin_snapshot(session)
    page = read_changes_page(session, user, since)
    # FastAPI does not copy the headers that dependencies set to a returned `Response`.
    return Response(page, media_type="application/json", headers=response.headers)
