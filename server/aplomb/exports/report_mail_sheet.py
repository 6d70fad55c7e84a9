from collections.abc import Iterator

from aplomb.exports.enums import Column
from aplomb.exports.labels import Labels
from aplomb.exports.report_names import build_report_names
from aplomb.exports.sheets import CellValue
from aplomb.exports.snapshot import ExportSnapshot
from aplomb.notices.schemas import NoticeStatus

REPORT_MAIL_COLUMN_WIDTHS = {
    Column.TIME: 17,
    Column.REPORT: 56,
    Column.RECIPIENT: 32,
    Column.STATUS: 14,
    Column.AUTHOR: 26,
    Column.MESSAGE: 48,
    Column.SHA256: 36,
}


def iterate_report_mail_rows(snapshot: ExportSnapshot, labels: Labels) -> Iterator[list[CellValue]]:
    """Yield a row per mail and recipient."""
    report_names = build_report_names(snapshot, labels)
    for mail in snapshot.report_mails:
        for recipient in mail.recipients:
            yield [
                recipient.sent_at or mail.created_at,
                report_names[mail.report_id],
                recipient.email,
                labels.texts.delivery_status[NoticeStatus(recipient.status)],
                mail.sender_name,
                mail.message,
                mail.report.pdf_sha256,
            ]
