"""Serves static/ under a path that holds the digest of all its files.

A module's relative imports inherit that path, so a browser never mixes two versions.
"""

from hashlib import sha256
from pathlib import Path

from fastapi import Response
from fastapi.staticfiles import StaticFiles
from starlette.types import Scope


def hash_directory(directory: Path) -> str:
    digest = sha256()
    for path in sorted(directory.iterdir()):
        digest.update(path.name.encode() + path.read_bytes())
    return digest.hexdigest()[:12]


STATIC_DIRECTORY = Path(__file__).parent / "static"
STATIC_PATH = f"/c/static/{hash_directory(STATIC_DIRECTORY)}"


class ImmutableStaticFiles(StaticFiles):
    async def get_response(self, path: str, scope: Scope) -> Response:
        response = await super().get_response(path, scope)
        response.headers["Cache-Control"] = "public, max-age=31536000, immutable"
        return response
