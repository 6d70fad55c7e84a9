import tomllib
from pathlib import Path

from aplomb.schemas import Language


def load_messages(directory: Path) -> dict[Language, dict[str, str]]:
    """Read a package's texts from the flat `<language>.toml` files in `directory`."""
    return {
        language: tomllib.loads((directory / f"{language}.toml").read_text(encoding="utf-8"))
        for language in Language
    }
