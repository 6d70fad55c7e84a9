import re
import unicodedata
from urllib.parse import quote

from aplomb.accounts.mail_templates import convert_to_single_line

# The digit limit keeps `int` from raising on a number of more than 4,300 digits.
SINGLE_RANGE_PATTERN = re.compile(r"bytes=([0-9]{0,19})-([0-9]{0,19})", re.IGNORECASE)
RESERVED_CHARACTER_PATTERN = re.compile(r'[/\\:*?"<>|]')
UNSAFE_FALLBACK_PATTERN = re.compile(r"[^A-Za-z0-9 ._-]")


def parse_range_header(header: str, byte_count: int) -> range | None:
    """Return the requested offsets, which are empty if none lies within `byte_count`.

    None stands for the whole file: RFC 9110 lets a server ignore a malformed or multiple range.
    """
    match = SINGLE_RANGE_PATTERN.fullmatch(header)
    first, last = match.groups() if match else ("", "")
    if not first:
        return range(max(byte_count - int(last), 0), byte_count) if last else None
    if not last:
        return range(int(first), byte_count)
    return range(int(first), min(int(last) + 1, byte_count)) if int(first) <= int(last) else None


def build_content_disposition(file_name: str) -> str:
    """Encode `file_name` as in RFC 6266, with an ASCII fallback for older clients."""
    safe_name = RESERVED_CHARACTER_PATTERN.sub("_", convert_to_single_line(file_name))
    fallback_name = UNSAFE_FALLBACK_PATTERN.sub("_", remove_accents(safe_name))
    return f"attachment; filename=\"{fallback_name}\"; filename*=UTF-8''{quote(safe_name, safe='')}"


def remove_accents(text: str) -> str:
    characters = unicodedata.normalize("NFD", text)
    return "".join(character for character in characters if not unicodedata.combining(character))
