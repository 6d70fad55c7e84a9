"""Turns names that users typed into paths that are safe and distinct on every file system."""

import unicodedata
from collections.abc import Hashable
from itertools import count

from pathvalidate import FileNameSanitizer

# Lengths are in UTF-8 bytes. They leave room for the extraction directory in Windows' 260.
MAX_PART_BYTES = 40
FALLBACK_NAME = "_"
PART_SEPARATOR = " - "
SANITIZER = FileNameSanitizer(platform="universal")


def sanitize_name_part(text: str) -> str:
    # NFKC turns a full-width slash or dot into the ASCII one that some tools would map it to.
    normalized_text = unicodedata.normalize("NFKC", text)
    # Not printable: control characters, bidirectional overrides and unassigned code points.
    printable_text = "".join(char if char.isprintable() else " " for char in normalized_text)
    short_text = " ".join(printable_text.split()).encode()[:MAX_PART_BYTES].decode(errors="ignore")
    # A leading dot hides a file, and Windows drops a trailing one.
    return short_text.strip(". ")


def build_name(*parts: str) -> str:
    """Join the non-empty `parts`, each shortened, into one path segment without an extension."""
    name = PART_SEPARATOR.join(filter(None, map(sanitize_name_part, parts)))
    return str(SANITIZER.sanitize(name, replacement_text="-")) or FALLBACK_NAME


class PathAllocator:
    """Appends " (2)", " (3)" and so on to a name that its directory already has, in any case."""

    def __init__(self) -> None:
        self._folded_paths: set[str] = set()
        self._directories: dict[Hashable, str] = {}

    def allocate_path(self, directory: str, name: str, extension: str = "") -> str:
        """`directory` ends with a slash, and `name` comes from `build_name`."""
        path = f"{directory}{name}{extension}"
        suffix_numbers = count(2)
        while fold_case(path) in self._folded_paths:
            path = f"{directory}{name} ({next(suffix_numbers)}){extension}"
        self._folded_paths.add(fold_case(path))
        return path

    def get_directory(self, parent_directory: str, record_id: Hashable, label: str) -> str:
        """Return the subdirectory of a record, or `parent_directory` if `label` is empty."""
        if not label:
            return parent_directory
        key = (parent_directory, record_id)
        if key not in self._directories:
            self._directories[key] = f"{self.allocate_path(parent_directory, build_name(label))}/"
        return self._directories[key]


def fold_case(path: str) -> str:
    # NTFS compares in upper case, which unlike case folding equates the dotless i with i.
    return unicodedata.normalize("NFC", path.upper().casefold())
