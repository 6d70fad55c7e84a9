"""Schemathesis sends valid and invalid requests to the app in-process. None may get a 5xx.

The default run is short and always sends the same cases. `FUZZ_EXAMPLE_COUNT=200` sends up to
that many random cases per test instead.
"""

import os

import pytest
from hypothesis import HealthCheck, Phase, assume, given, settings, strategies
from schemathesis import GenerationMode
from schemathesis.checks import not_a_server_error

from aplomb.sync.schemas import MAX_ROW_VERSION
from tests.exports.exports import queue_export
from tests.factories import create_project, generate_id
from tests.file_factories import build_jpeg
from tests.fuzzing.schemas import load_payload_schema, load_route_schema
from tests.inspector import create_inspector, generate_email
from tests.payload_fields import WRITABLE_ENTITIES, list_fields
from tests.routes import HTTP_ROUTES

IS_LONG_RUN = "FUZZ_EXAMPLE_COUNT" in os.environ
FUZZ_SETTINGS = settings(
    max_examples=int(os.environ.get("FUZZ_EXAMPLE_COUNT", 10)),
    derandomize=not IS_LONG_RUN,
    # A case changes the stored rows, so it can be neither shrunk nor replayed in a later run.
    phases=[Phase.generate],
    database=None,
    deadline=None,
    suppress_health_check=list(HealthCheck),
)
IS_SUBSTITUTED = strategies.sampled_from([True, True, True, False])
INTERDEPENDENT_FIELDS = {"annotation": ["kind", "points"], "report": ["versionNumber"]}
LOST_ROW_VERSIONS = strategies.none() | strategies.integers(1, MAX_ROW_VERSION)
TOKEN_REVOKING_ROUTES = ["POST /auth/sign-out", "DELETE /me"]
LINK_REVOKING_ROUTES = [
    "POST /contractors/{contractorId}/revoke-link",
    "POST /contractors/{contractorId}/replace-link",
]
DEFECT_FORM_ROUTES = ["POST /c/{token}/fix", "POST /c/{token}/dispute"]

pytestmark = [pytest.mark.timeout(0)] if IS_LONG_RUN else []


@pytest.fixture(scope="module")
def route_schema():
    return load_route_schema()


@pytest.fixture(scope="module")
def payload_schema():
    return load_payload_schema()


def build_case_strategy(operation):
    return strategies.one_of(operation.as_strategy(mode) for mode in GenerationMode)


def send_case(case, inspector):
    return case.call_and_validate(
        app=inspector.client.app,
        headers={"Authorization": f"Bearer {inspector.token}"},
        checks=[not_a_server_error],
        allow_redirects=False,
    )


def substitute_real_values(data, generated_value, real_values):
    """Replace most generated ids and files, which would never get past a 404 or a 422."""
    if isinstance(generated_value, list):
        return [substitute_real_values(data, item, real_values) for item in generated_value]
    if not isinstance(generated_value, dict):
        return generated_value
    return {
        name: real_values[name]
        if name in real_values and data.draw(IS_SUBSTITUTED)
        else substitute_real_values(data, value, real_values)
        for name, value in generated_value.items()
    }


def build_real_values(project, entity):
    """Return a valid value for each top-level id, file key and interdependent field."""
    payload = project.build_payload(entity)
    reference_names = [
        field.path[0]
        for field in list_fields("string", "uuid")
        if field.entity == entity and len(field.path) == 1
    ]
    names = reference_names + INTERDEPENDENT_FIELDS.get(entity, [])
    return {name: payload.get(name) for name in names}


@pytest.fixture(scope="module")
def real_parameters(populated_project):
    owner = populated_project.inspector
    cursor = owner.pull_changes()["cursor"]
    return populated_project.path_parameters | {
        # A transfer to the owner leaves the project as the other tests need it.
        "memberId": populated_project.get_member(owner)["id"],
        "cursor": cursor,
        "since": cursor,
        "scopeUnitId": populated_project.record_ids["unit"],
        "recipients": [generate_email()],
        "note": "Travail du plâtrier",
    }


@pytest.mark.parametrize("route", HTTP_ROUTES)
def test_generated_request_causes_no_server_error(
    route_schema, populated_project, real_parameters, route
):
    status_codes = []

    @FUZZ_SETTINGS
    @given(build_case_strategy(route_schema.find_operation_by_label(route)), strategies.data())
    def send_cases(case, data):
        inspector = populated_project.inspector
        real_values = real_parameters | {"changeId": generate_id(), "entityId": generate_id()}
        # A JSON body can have a generated key of the same name, and cannot hold bytes.
        if case.media_type == "multipart/form-data":
            real_values |= {"file": build_jpeg(), "photo": build_jpeg()}
        if route in TOKEN_REVOKING_ROUTES:
            inspector = create_inspector(inspector.client)
        if route in LINK_REVOKING_ROUTES:
            real_values["contractorId"] = populated_project.create_record("contractor")["id"]
        if route == "POST /reports/{reportId}/mails":
            populated_project.post_finalisation(populated_project.complete_report_id)
        if route == "DELETE /exports/{exportId}":
            inspector = create_inspector(inspector.client)
            real_values["exportId"] = queue_export(create_project(inspector)).id
        if route in DEFECT_FORM_ROUTES:
            real_values["defectId"] = populated_project.create_record("defect")["id"]
        case.path_parameters = substitute_real_values(data, case.path_parameters, real_values)
        case.query = substitute_real_values(data, case.query, real_values)
        case.body = substitute_real_values(data, case.body, real_values)
        status_codes.append(send_case(case, inspector).status_code)

    send_cases()

    # At least one case succeeds, except that no generated sign-in code matches a mailed one.
    assert min(status_codes) <= (400 if route == "POST /auth/sign-in" else 303)


@pytest.mark.parametrize("entity", WRITABLE_ENTITIES)
def test_generated_payload_fails_at_most_its_own_change(
    route_schema, payload_schema, populated_project, entity
):
    project = populated_project
    update_status_codes, creation_status_codes = [], []

    @FUZZ_SETTINGS
    @given(build_case_strategy(payload_schema[f"/{entity}"]["POST"]), strategies.data())
    def send_cases(case, data):
        assume(isinstance(case.body, dict))
        if entity in ("report", "signatory"):
            # A signature of an earlier case may have locked the report.
            project.record_ids["report"] = project.create_record("report")["id"]
            project.record_ids["signatory"] = project.create_record("signatory")["id"]
        payload = substitute_real_values(data, case.body, build_real_values(project, entity))
        edited_fields = {
            name: payload[name] for name in payload if data.draw(strategies.booleans())
        }
        update = project.build_change(entity, project.record_ids[entity], edited_fields)
        update["lostRowVersion"] = data.draw(LOST_ROW_VERSIONS)
        creation = project.build_change(entity, generate_id(), payload)
        if entity == "project":
            creation["projectId"] = creation["entityId"]

        sync_case = route_schema["/sync"]["POST"].Case(body={"changes": [update, creation]})
        update_result, creation_result = send_case(sync_case, project.inspector).json()["results"]
        update_status_codes.append(update_result["statusCode"])
        creation_status_codes.append(creation_result["statusCode"])

    send_cases()

    assert min(update_status_codes) == min(creation_status_codes) == 200
    assert max(update_status_codes + creation_status_codes) < 500
    project.check_readable()
