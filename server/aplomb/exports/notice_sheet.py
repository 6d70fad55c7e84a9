from collections import defaultdict
from collections.abc import Iterator
from datetime import date

from aplomb.exports.enums import Column
from aplomb.exports.labels import Labels
from aplomb.exports.sheets import CellValue
from aplomb.exports.snapshot import ExportSnapshot
from aplomb.notices.models import DefectNotice

NOTICE_COLUMN_WIDTHS = {
    Column.TIME: 17,
    Column.CONTRACTOR: 26,
    Column.RECIPIENT: 32,
    Column.NOTICE_KIND: 18,
    Column.STATUS: 14,
    Column.AUTHOR: 26,
    Column.DUE_DATE: 12,
    Column.DEFECT_NUMBERS: 70,
}
# More would not fit in the tallest row that Excel shows.
MAX_NUMBERS_PER_ROW = 200


def iterate_notice_rows(snapshot: ExportSnapshot, labels: Labels) -> Iterator[list[CellValue]]:
    """Yield a row per notice and due date. A notice without a defect in scope has none."""
    for notice in snapshot.notices:
        for due_date, numbers in group_numbers_by_due_date(snapshot, notice).items():
            for offset in range(0, len(numbers), MAX_NUMBERS_PER_ROW):
                yield [
                    notice.sent_at or notice.created_at,
                    labels.get_contractor_name(notice.contractor_id),
                    notice.recipient,
                    labels.texts.notice_kind[notice.kind],
                    labels.texts.delivery_status[notice.status],
                    notice.sender_name,
                    due_date,
                    ", ".join(map(str, numbers[offset : offset + MAX_NUMBERS_PER_ROW])),
                ]


def group_numbers_by_due_date(
    snapshot: ExportSnapshot, notice: DefectNotice
) -> dict[date | None, list[int]]:
    numbers_by_due_date: defaultdict[date | None, list[int]] = defaultdict(list)
    for defect in sorted(notice.defects, key=lambda row: (row.due_date or date.max, row.number)):
        if defect.id in snapshot.defects:
            numbers_by_due_date[defect.due_date].append(defect.number)
    return numbers_by_due_date
