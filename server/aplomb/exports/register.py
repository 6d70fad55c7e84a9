from collections.abc import Callable
from io import BytesIO
from tempfile import TemporaryDirectory

from xlsxwriter import Workbook

from aplomb.defects.schemas import DefectStatus
from aplomb.exports.defect_sheet import DEFECT_COLUMN_WIDTHS, iterate_defect_rows
from aplomb.exports.history import build_histories
from aplomb.exports.history_sheet import HISTORY_COLUMN_WIDTHS, iterate_history_rows
from aplomb.exports.labels import Labels
from aplomb.exports.notice_sheet import NOTICE_COLUMN_WIDTHS, iterate_notice_rows
from aplomb.exports.report_mail_sheet import REPORT_MAIL_COLUMN_WIDTHS, iterate_report_mail_rows
from aplomb.exports.sheets import CellValue, SheetWriter
from aplomb.exports.snapshot import ExportSnapshot


def build_register(
    snapshot: ExportSnapshot, labels: Labels, report_row_written: Callable[[], None]
) -> bytes:
    get_text = labels.get_text
    histories = build_histories(snapshot)
    tables = [
        ("defects", DEFECT_COLUMN_WIDTHS, iterate_defect_rows(snapshot, labels, histories)),
        ("history", HISTORY_COLUMN_WIDTHS, iterate_history_rows(snapshot, labels, histories)),
        ("notices", NOTICE_COLUMN_WIDTHS, iterate_notice_rows(snapshot, labels)),
        ("report_mails", REPORT_MAIL_COLUMN_WIDTHS, iterate_report_mail_rows(snapshot, labels)),
    ]
    output = BytesIO()
    with (
        TemporaryDirectory(prefix="aplomb-register-") as temporary_directory,
        Workbook(output, {"constant_memory": True, "tmpdir": temporary_directory}) as workbook,
    ):
        workbook.set_properties({"title": get_text("register_title")})
        writer = SheetWriter(workbook, report_row_written)
        for name, column_widths, rows in tables:
            widths = {get_text(f"column_{key}"): width for key, width in column_widths.items()}
            writer.add_table(get_text(f"sheet_{name}"), widths, rows)
        summary = {get_text(key): value for key, value in build_summary(snapshot, labels).items()}
        writer.add_properties(get_text("project"), summary)
    return output.getvalue()


def build_summary(snapshot: ExportSnapshot, labels: Labels) -> dict[str, CellValue]:
    project = snapshot.project
    defects = snapshot.list_active_defects()
    return {
        "project": project.name,
        "address": project.address_line,
        "client": project.client_name,
        "site_management": project.site_management_name,
        "scope": labels.get_scope_name(),
        "exported_at": snapshot.taken_at,
        "sheet_defects": len(defects),
        "open_defects": sum(defect.status != DefectStatus.COMPLIANT for defect in defects),
    }
