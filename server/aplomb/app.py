import logging
from importlib.metadata import version
from typing import Any

from fastapi import Depends, FastAPI
from fastapi.openapi.constants import REF_TEMPLATE
from pydantic.alias_generators import to_camel
from pydantic.json_schema import models_json_schema
from starlette.middleware.gzip import DEFAULT_EXCLUDED_CONTENT_TYPES, GZipMiddleware
from starlette.types import ASGIApp

from aplomb.accounts.router import router as accounts_router
from aplomb.adapters import Adapters
from aplomb.contractor_page.error_pages import ErrorPageMiddleware
from aplomb.contractor_page.router import router as contractor_page_router
from aplomb.contractors.router import router as contractors_router
from aplomb.downloads.files import XLSX_CONTENT_TYPE
from aplomb.downloads.router import router as downloads_router
from aplomb.error_handling import enforce_body_limit, install_error_handling
from aplomb.errors import ErrorResponse
from aplomb.events.router import router as events_router
from aplomb.exports.router import router as exports_router
from aplomb.files.router import router as files_router
from aplomb.files.validation import PDF_CONTENT_TYPE
from aplomb.health import router as health_router
from aplomb.logs.requests import RequestLogMiddleware, redact_uvicorn_access_record
from aplomb.notices.router import router as notices_router
from aplomb.projects.account_router import router as member_accounts_router
from aplomb.projects.deleted_projects import RETENTION_PERIOD
from aplomb.projects.member_rules import MAX_MEMBER_COUNT
from aplomb.projects.router import router as projects_router
from aplomb.report_mails.router import router as report_mails_router
from aplomb.reports.router import router as reports_router
from aplomb.settings import AppSettings
from aplomb.sync.entities import RULES_BY_MODEL
from aplomb.sync.router import router as sync_router

# A route that needs more sets its own max_body_size.
DEFAULT_MAX_BODY_BYTES = 64 * 1024
# The default, 9, is slow on a large pull.
GZIP_LEVEL = 3
GZIP_EXCLUDED_CONTENT_TYPES = (*DEFAULT_EXCLUDED_CONTENT_TYPES, PDF_CONTENT_TYPE, XLSX_CONTENT_TYPE)

ROUTERS = (
    health_router,
    accounts_router,
    member_accounts_router,
    projects_router,
    sync_router,
    files_router,
    contractors_router,
    notices_router,
    reports_router,
    report_mails_router,
    exports_router,
    downloads_router,
    events_router,
    contractor_page_router,
)


class AplombApi(FastAPI):
    def build_middleware_stack(self) -> ASGIApp:
        """Wrap the whole stack, since a 500 bypasses what `add_middleware` adds."""
        return RequestLogMiddleware(super().build_middleware_stack())

    def openapi(self) -> dict[str, Any]:
        """Add the `<Entity>Fields` schemas of sync payloads, and the limits that the app shows."""
        document = super().openapi()
        _, payload_schemas = models_json_schema(
            [(rules.fields_schema, "validation") for rules in RULES_BY_MODEL.values()],
            ref_template=REF_TEMPLATE,
        )
        schemas = payload_schemas["$defs"] | document["components"]["schemas"]
        document["components"]["schemas"] = dict(sorted(schemas.items()))
        document["x-limits"] = {
            "projectMemberCount": MAX_MEMBER_COUNT,
            "deletedProjectDayCount": RETENTION_PERIOD.days,
        }
        return document


def create_app(settings: AppSettings, adapters: Adapters) -> FastAPI:
    app = AplombApi(
        title="Aplomb",
        version=version("aplomb"),
        dependencies=[Depends(enforce_body_limit)],
        responses={"default": {"model": ErrorResponse, "description": "Error"}},
        generate_unique_id_function=lambda route: to_camel(route.name),
        # Also turns off the documentation pages, which load scripts from another host.
        openapi_url=None,
    )
    app.state.settings = settings
    app.state.adapters = adapters
    for router in ROUTERS:
        app.include_router(router, max_body_size=DEFAULT_MAX_BODY_BYTES)
    install_error_handling(app)
    app.add_middleware(ErrorPageMiddleware)
    app.add_middleware(
        GZipMiddleware, compresslevel=GZIP_LEVEL, exclude_content_types=GZIP_EXCLUDED_CONTENT_TYPES
    )
    logging.getLogger("uvicorn.access").addFilter(redact_uvicorn_access_record)
    return app
