from aplomb.clock import SITE_TIME_ZONE
from aplomb.exports.archive import CHECKSUMS_PATH
from aplomb.exports.entries import MissingReason
from aplomb.exports.labels import Labels
from aplomb.exports.snapshot import ExportSnapshot
from aplomb.i18n import Translator, format_date


def format_introduction(snapshot: ExportSnapshot, labels: Labels, register_path: str) -> list[str]:
    get_text = labels.get_text
    site_time = snapshot.taken_at.astimezone(SITE_TIME_ZONE)
    descriptions = {
        get_text("reports_directory"): get_text("readme_reports"),
        get_text("plans_directory"): get_text("readme_plans"),
        get_text("photos_directory"): get_text("readme_photos"),
        register_path: get_text("readme_register"),
        CHECKSUMS_PATH: get_text("readme_checksums", path=CHECKSUMS_PATH),
    }
    lines = [
        *format_heading(get_text("final_file_title"), "="),
        *filter(None, [snapshot.project.name, snapshot.project.address_line]),
        labels.get_scope_name(),
        get_text("readme_date", date=format_date(site_time), time=f"{site_time:%H:%M}"),
        get_text("readme_unsynced"),
    ]
    if snapshot.scope_unit:
        lines.append(get_text("readme_apartment"))
    lines += ["", *format_heading(get_text("readme_contents"), "-")]
    for path, description in descriptions.items():
        lines += [path, f"    {description}", ""]
    return lines


def build_readme(
    introduction: list[str], translator: Translator, missing_files: dict[str, MissingReason]
) -> bytes:
    lines = [
        *introduction,
        *format_heading(translator.get_text("readme_missing"), "-"),
        *format_missing_files(translator, missing_files),
    ]
    # Without the byte order mark, older Windows editors misread the accents.
    return "\r\n".join(lines).encode("utf-8-sig")


def format_heading(text: str, underline_character: str) -> list[str]:
    return [text, underline_character * len(text), ""]


def format_missing_files(
    translator: Translator, missing_files: dict[str, MissingReason]
) -> list[str]:
    lines = []
    for reason in MissingReason:
        if paths := [path for path in missing_files if missing_files[path] == reason]:
            lines += [
                translator.get_text(f"missing_{reason}"),
                *(f"    {path}" for path in paths),
                "",
            ]
    return lines or [translator.get_text("missing_none"), ""]
