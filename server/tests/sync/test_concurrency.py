from concurrent.futures import ThreadPoolExecutor, wait
from dataclasses import replace
from uuid import UUID

import pytest
from fastapi.testclient import TestClient
from sqlalchemy import event
from sqlmodel import select

from aplomb.database import POOL_SIZE, Database, create_mysql_engine
from aplomb.projects.models import Floor
from aplomb.projects.transaction import open_project_transaction
from aplomb.sync.push_queue import MAX_CONCURRENT_PUSHES
from tests.factories import ProjectClient, create_project, generate_id
from tests.inspector import get_error
from tests.services.waiting import wait_until


def push_concurrently(project, changes):
    with ThreadPoolExecutor(len(changes)) as executor:
        return list(executor.map(project.push_change, changes))


def count_push_statements(engine, inspector, changes):
    statements = []

    def record_statement(connection, cursor, statement, *arguments):
        statements.append(statement)

    event.listen(engine, "before_cursor_execute", record_statement)
    inspector.push_changes(*changes)
    event.remove(engine, "before_cursor_execute", record_statement)
    return len(statements)


def test_concurrent_defects_get_consecutive_numbers(project):
    room = project.create_record("room")
    changes = [project.build_creation("defect", roomId=room["id"]) for _ in range(20)]

    results = push_concurrently(project, changes)

    assert sorted(result["record"]["number"] for result in results) == list(range(1, 21))


def test_concurrent_replays_apply_a_change_once(project):
    change = project.build_creation("defect")

    results = push_concurrently(project, [change] * 8)

    assert [result["record"] for result in results] == project.list_records("defect") * 8


def test_concurrent_replays_create_a_project_once(inspector):
    project = ProjectClient(inspector, generate_id())

    results = push_concurrently(project, [project.build_creation("project")] * 8)

    assert [result["record"] for result in results] == project.list_records("project") * 8


def test_pushes_that_wait_for_one_project_do_not_block_another(session, project, other_project):
    changes = [project.build_creation("floor") for _ in range(POOL_SIZE)]

    with (
        ThreadPoolExecutor(POOL_SIZE + 1) as executor,
        open_project_transaction(session, UUID(project.id)),
    ):
        # The pushes cannot end while the project is locked, so this gives them time to arrive.
        wait([executor.submit(project.push_change, change) for change in changes], timeout=0.5)
        other_push = executor.submit(other_project.create_record, "floor")

        assert other_push.result(timeout=20)["projectId"] == other_project.id


def test_batches_that_wait_for_their_second_project_do_not_block_the_first(
    session, inspector, project
):
    locked_project = create_project(inspector)

    with (
        ThreadPoolExecutor(MAX_CONCURRENT_PUSHES + 1) as executor,
        open_project_transaction(session, UUID(locked_project.id)),
    ):
        for _ in range(MAX_CONCURRENT_PUSHES):
            batch = [project.build_creation("floor"), locked_project.build_creation("floor")]
            executor.submit(inspector.push_changes, *batch)
        wait_until(
            lambda: len(project.list_records("floor")) == MAX_CONCURRENT_PUSHES,
            "each batch has committed its first project",
        )
        push = executor.submit(project.create_record, "floor")

        assert push.result(timeout=20)["projectId"] == project.id


@pytest.fixture
def short_lock_timeout(app, adapters, engine, client):
    url = engine.url.update_query_dict({"init_command": "SET innodb_lock_wait_timeout = 1"})
    database = Database(create_mysql_engine(url))
    app.state.adapters = replace(adapters, database=database)
    yield
    database.engine.dispose()


@pytest.mark.usefixtures("short_lock_timeout")
def test_push_that_times_out_at_the_project_lock_gets_503(app, session, inspector, project):
    device = replace(inspector, client=TestClient(app, raise_server_exceptions=False))
    body = {"changes": [project.build_creation("floor")]}

    with open_project_transaction(session, UUID(project.id)):
        response = device.send_request("POST", "/sync", json=body)

    assert get_error(response) == (503, "service_unavailable")


def test_snapshot_does_not_see_a_later_commit(adapters, session, project):
    query = select(Floor).where(Floor.project_id == UUID(project.id))
    adapters.database.begin_snapshot(session)
    session.exec(query).all()

    project.create_record("floor")

    assert session.exec(query).all() == []


def test_statement_count_does_not_grow_with_the_batch(engine, inspector, project):
    room = project.create_record("room")
    defects = [project.build_creation("defect", roomId=room["id"]) for _ in range(100)]
    photos = [project.build_creation("photo", defectId=defect["entityId"]) for defect in defects]

    statement_count = count_push_statements(engine, inspector, defects + photos)

    assert statement_count < 30


def test_ancestors_of_a_batch_are_loaded_per_table(engine, inspector, project):
    rooms = [project.create_record("room") for _ in range(5)]
    defects = [project.build_creation("defect", roomId=room["id"]) for room in rooms]
    single_room_count = count_push_statements(engine, inspector, defects[:1])

    statement_count = count_push_statements(engine, inspector, defects[1:])

    assert statement_count == single_room_count
