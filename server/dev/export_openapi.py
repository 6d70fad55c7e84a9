"""Write openapi.json, from which the app's API types are generated."""

import json
from pathlib import Path

from pydantic.json_schema import models_json_schema

from aplomb.accounts import schemas as accounts
from aplomb.contractors.schemas import ContractorFields
from aplomb.defects.schemas import DefectFields, PhotoFields
from aplomb.errors import ErrorResponse
from aplomb.files.schemas import UploadResponse
from aplomb.plans.schemas import AnnotationFields, PlanFields
from aplomb.projects.schemas import FloorFields, ProjectFields, RoomFields, UnitFields
from aplomb.reports.schemas import ReportFields, SignatoryFields
from aplomb.sync.schemas import ChangesResponse, SyncRequest, SyncResponse

SCHEMAS = [
    accounts.SignInCodeRequest,
    accounts.SignInRequest,
    accounts.SignInResponse,
    accounts.UserProfileUpdate,
    ContractorFields,
    DefectFields,
    PhotoFields,
    ErrorResponse,
    UploadResponse,
    AnnotationFields,
    PlanFields,
    FloorFields,
    ProjectFields,
    RoomFields,
    UnitFields,
    ReportFields,
    SignatoryFields,
    ChangesResponse,
    SyncRequest,
    SyncResponse,
]

if __name__ == "__main__":
    _, definitions = models_json_schema(
        [(schema, "serialization") for schema in SCHEMAS],
        ref_template="#/components/schemas/{model}",
    )
    document = {
        "openapi": "3.1.0",
        "info": {"title": "Aplomb", "version": "0.1.0"},
        "paths": {},
        "components": {"schemas": definitions["$defs"]},
    }
    (Path(__file__).parents[1] / "openapi.json").write_text(json.dumps(document, indent=2) + "\n")
