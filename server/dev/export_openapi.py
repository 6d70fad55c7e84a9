"""Write openapi.json, from which the app's API types are generated."""

import json

from dev.app import create_memory_app
from dev.settings import SERVER_DIRECTORY

OPENAPI_PATH = SERVER_DIRECTORY / "openapi.json"

if __name__ == "__main__":
    OPENAPI_PATH.write_text(json.dumps(create_memory_app().openapi(), indent=2) + "\n")
