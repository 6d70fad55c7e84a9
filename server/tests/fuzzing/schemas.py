"""The OpenAPI documents from which Schemathesis generates its cases."""

import schemathesis
from fastapi import FastAPI

from tests.payload_fields import FIELDS_SCHEMAS
from tests.routes import HTTP_ROUTES

# The tests send a valid token, so none is generated.
CONFIG = schemathesis.Config.from_dict({"generation": {"with-security-parameters": False}})


def load_route_schema():
    """Describe every route, with those of the contractor's page, which `openapi.json` omits."""
    app = FastAPI()
    for route in HTTP_ROUTES.values():
        app.add_api_route(route.path, route.endpoint, methods=route.methods, response_model=None)
    document = app.openapi()
    # Schemathesis sends a nullable file as a text field, so no fix would have a photo.
    fix_form = document["components"]["schemas"]["FixForm"]
    fix_form["properties"]["photo"] = {"type": "string", "format": "binary"}
    fix_form["required"].append("photo")
    # The lenient form omits what the route requires, so no dispute might have a note.
    document["components"]["schemas"]["DefectForm"]["required"].append("note")
    return schemathesis.openapi.from_dict(document, config=CONFIG)


def load_payload_schema():
    """Describe each payload as the body of `POST /<entity>`, since /sync leaves it untyped."""
    app = FastAPI()
    for entity, fields_schema in FIELDS_SCHEMAS.items():

        @app.post(f"/{entity}")
        def receive_payload(payload: fields_schema): ...

    return schemathesis.openapi.from_dict(app.openapi(), config=CONFIG)
