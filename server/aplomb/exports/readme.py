from aplomb.exports.archive import CHECKSUMS_PATH
from aplomb.exports.enums import MissingReason
from aplomb.exports.labels import Labels
from aplomb.exports.schemas import ExportKind
from aplomb.exports.snapshot import ExportSnapshot
from aplomb.exports.texts import ExportTexts
from aplomb.i18n import format_date, format_time


def format_introduction(snapshot: ExportSnapshot, labels: Labels, register_path: str) -> list[str]:
    texts = labels.texts
    descriptions = {
        texts.reports_directory: texts.readme.reports,
        texts.plans_directory: texts.readme.plans,
        texts.photos_directory: texts.readme.photos,
        register_path: texts.readme.defect_register,
        CHECKSUMS_PATH: texts.readme.checksums.format(path=CHECKSUMS_PATH),
    }
    lines = [
        *format_heading(texts.title[ExportKind.FINAL_FILE], "="),
        *filter(None, [snapshot.project.name, snapshot.project.address_line]),
        labels.get_scope_name(),
        texts.readme.date.format(
            date=format_date(snapshot.taken_at), time=format_time(snapshot.taken_at)
        ),
        texts.readme.unsynced,
    ]
    if snapshot.scope_unit:
        lines.append(texts.readme.apartment)
    lines += ["", *format_heading(texts.readme.contents, "-")]
    for path, description in descriptions.items():
        lines += [path, f"    {description}", ""]
    return lines


def build_readme(
    introduction: list[str], texts: ExportTexts, missing_files: dict[str, MissingReason]
) -> bytes:
    lines = [
        *introduction,
        *format_heading(texts.readme.missing, "-"),
        *format_missing_files(texts, missing_files),
    ]
    # Without the byte order mark, older Windows editors misread the accents.
    return "\r\n".join(lines).encode("utf-8-sig")


def format_heading(text: str, underline_character: str) -> list[str]:
    return [text, underline_character * len(text), ""]


def format_missing_files(texts: ExportTexts, missing_files: dict[str, MissingReason]) -> list[str]:
    lines = []
    for reason in MissingReason:
        if paths := [path for path in missing_files if missing_files[path] == reason]:
            lines += [
                texts.missing_reason[reason],
                *(f"    {path}" for path in paths),
                "",
            ]
    return lines or [texts.missing_none, ""]
