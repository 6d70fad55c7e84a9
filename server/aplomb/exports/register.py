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
from aplomb.exports.schemas import ExportKind
from aplomb.exports.sheets import CellValue, SheetWriter
from aplomb.exports.snapshot import ExportSnapshot


def build_register(
    snapshot: ExportSnapshot, labels: Labels, report_row_written: Callable[[], None]
) -> bytes:
    texts = labels.texts
    histories = build_histories(snapshot)
    tables = [
        (
            texts.sheet.defects,
            DEFECT_COLUMN_WIDTHS,
            iterate_defect_rows(snapshot, labels, histories),
        ),
        (
            texts.sheet.history,
            HISTORY_COLUMN_WIDTHS,
            iterate_history_rows(snapshot, labels, histories),
        ),
        (texts.sheet.notices, NOTICE_COLUMN_WIDTHS, iterate_notice_rows(snapshot, labels)),
        (
            texts.sheet.report_mails,
            REPORT_MAIL_COLUMN_WIDTHS,
            iterate_report_mail_rows(snapshot, labels),
        ),
    ]
    output = BytesIO()
    with (
        TemporaryDirectory(prefix="aplomb-register-") as temporary_directory,
        Workbook(output, {"constant_memory": True, "tmpdir": temporary_directory}) as workbook,
    ):
        workbook.set_properties({"title": texts.title[ExportKind.REGISTER]})
        writer = SheetWriter(workbook, report_row_written)
        for name, column_widths, rows in tables:
            widths = {texts.column[column]: width for column, width in column_widths.items()}
            writer.add_table(name, widths, rows)
        writer.add_properties(texts.project, build_summary(snapshot, labels))
    return output.getvalue()


def build_summary(snapshot: ExportSnapshot, labels: Labels) -> dict[str, CellValue]:
    texts, project = labels.texts, snapshot.project
    defects = snapshot.list_active_defects()
    return {
        texts.project: project.name,
        texts.address: project.address_line,
        texts.client: project.client_name,
        texts.site_management: project.site_management_name,
        texts.scope: labels.get_scope_name(),
        texts.exported_at: snapshot.taken_at,
        texts.sheet.defects: len(defects),
        texts.open_defects: sum(defect.status != DefectStatus.COMPLIANT for defect in defects),
    }
