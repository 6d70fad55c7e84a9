"""Writes tables to an XLSX workbook. A text is always a text: never a formula or a link."""

from collections.abc import Callable, Iterable, Sequence
from datetime import date, datetime

from xlsxwriter import Workbook
from xlsxwriter.worksheet import Worksheet

from aplomb.clock import SITE_TIME_ZONE
from aplomb.i18n import format_date

CellValue = str | int | float | date | datetime | None

# Excel has no earlier dates.
MIN_YEAR = 1900
A4_PAPER_INDEX = 9
HEADER_HEIGHT_POINTS = 32
HEADER_COLOR = "#134686"


class SheetWriter:
    def __init__(self, workbook: Workbook, report_row_written: Callable[[], None]) -> None:
        self._workbook = workbook
        self._report_row_written = report_row_written
        base_format_properties = {"valign": "top", "align": "left"}
        # The prefix keeps "=1+1" a text after its reader has edited the cell.
        self._text_format = workbook.add_format(
            base_format_properties | {"text_wrap": True, "quote_prefix": True}
        )
        self._number_format = workbook.add_format(base_format_properties)
        self._date_format = workbook.add_format(
            base_format_properties | {"num_format": r"dd\.mm\.yyyy"}
        )
        self._time_format = workbook.add_format(
            base_format_properties | {"num_format": r"dd\.mm\.yyyy\ hh:mm"}
        )
        self._header_format = workbook.add_format(
            {
                "bold": True,
                "font_color": "#FFFFFF",
                "bg_color": HEADER_COLOR,
                "valign": "top",
                "text_wrap": True,
            }
        )

    def add_table(
        self, name: str, widths_by_heading: dict[str, int], rows: Iterable[Sequence[CellValue]]
    ) -> None:
        sheet = self._add_sheet(name, widths_by_heading.values())
        sheet.set_row(0, HEADER_HEIGHT_POINTS)
        for column_index, heading in enumerate(widths_by_heading):
            sheet.write_string(0, column_index, heading, self._header_format)
        row_index = 0
        for row_index, row in enumerate(rows, start=1):
            for column_index, value in enumerate(row):
                self._write_cell(sheet, row_index, column_index, value)
            self._report_row_written()
        sheet.autofilter(0, 0, row_index, len(widths_by_heading) - 1)
        sheet.freeze_panes(1, 1)
        sheet.repeat_rows(0)

    def add_properties(self, name: str, values_by_label: dict[str, CellValue]) -> None:
        sheet = self._add_sheet(name, [28, 60])
        for row_index, (label, value) in enumerate(values_by_label.items()):
            sheet.write_string(row_index, 0, label, self._header_format)
            self._write_cell(sheet, row_index, 1, value)

    def _add_sheet(self, name: str, column_widths: Iterable[int]) -> Worksheet:
        sheet = self._workbook.add_worksheet(name)
        for column_index, width in enumerate(column_widths):
            sheet.set_column(column_index, column_index, width)
        sheet.set_paper(A4_PAPER_INDEX)
        sheet.set_landscape()
        sheet.fit_to_pages(1, 0)
        sheet.set_footer("&L&F&R&P / &N")
        return sheet

    def _write_cell(self, sheet: Worksheet, row: int, column: int, value: CellValue) -> None:
        if isinstance(value, datetime):
            site_time = value.astimezone(SITE_TIME_ZONE).replace(tzinfo=None, microsecond=0)
            sheet.write_datetime(row, column, site_time, self._time_format)
        elif isinstance(value, date) and value.year >= MIN_YEAR:
            sheet.write_datetime(row, column, value, self._date_format)
        elif isinstance(value, date):
            sheet.write_string(row, column, format_date(value), self._text_format)
        elif isinstance(value, int | float):
            sheet.write_number(row, column, value, self._number_format)
        elif value:
            sheet.write_string(row, column, value, self._text_format)
