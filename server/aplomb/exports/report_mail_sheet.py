from collections.abc import Iterator

from aplomb.exports.labels import Labels
from aplomb.exports.report_names import build_report_names
from aplomb.exports.sheets import CellValue
from aplomb.exports.snapshot import ExportSnapshot

REPORT_MAIL_COLUMN_WIDTHS = {
    "time": 17,
    "report": 56,
    "recipient": 32,
    "status": 14,
    "author": 26,
    "message": 48,
    "sha256": 36,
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
                labels.get_text(f"notice_{recipient.status}"),
                mail.sender_name,
                mail.message,
                mail.report.pdf_sha256,
            ]
