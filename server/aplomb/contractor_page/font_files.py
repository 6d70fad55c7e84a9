"""Serves Roboto from its package, whole and as Latin subsets of less than a third of the size."""

import logging
from functools import cache
from io import BytesIO
from pathlib import Path

from fastapi import Response
from fastapi.concurrency import run_in_threadpool
from fastapi.staticfiles import StaticFiles
from fontTools.subset import Options, Subsetter, parse_unicodes
from fontTools.ttLib import TTFont
from starlette.types import Scope
from xstatic.pkg import roboto_fontface

FONT_DIRECTORY = Path(roboto_fontface.BASE_DIR, "fonts", "roboto")
# The subsets' `unicode-range` in page.css.
LATIN_UNICODE_RANGE = "U+20-17F, U+2010-2027, U+202F, U+2039-203A, U+20AC"
SOURCE_NAMES_BY_SUBSET_NAME = {
    "Roboto-Regular-Latin.woff2": "Roboto-Regular.woff2",
    "Roboto-Medium-Latin.woff2": "Roboto-Medium.woff2",
}
SUBSET_HEADERS = {"Cache-Control": "public, max-age=2592000"}

# It logs each table that it subsets or drops.
logging.getLogger("fontTools").setLevel(logging.ERROR)


@cache
def build_latin_subset(source_name: str) -> bytes:
    font = TTFont(FONT_DIRECTORY / source_name)
    # The names include the font's licence.
    subsetter = Subsetter(Options(name_IDs=["*"]))
    subsetter.populate(unicodes=parse_unicodes(LATIN_UNICODE_RANGE))
    subsetter.subset(font)
    output = BytesIO()
    font.save(output)
    return output.getvalue()


class FontFiles(StaticFiles):
    def __init__(self) -> None:
        super().__init__(directory=FONT_DIRECTORY)

    async def get_response(self, path: str, scope: Scope) -> Response:
        if source_name := SOURCE_NAMES_BY_SUBSET_NAME.get(path):
            subset = await run_in_threadpool(build_latin_subset, source_name)
            return Response(subset, headers=SUBSET_HEADERS, media_type="font/woff2")
        return await super().get_response(path, scope)
