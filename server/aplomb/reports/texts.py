from aplomb.i18n import EnumTable, TextGroup, load_texts
from aplomb.reports.schemas import ReportKind


class ReportTexts(TextGroup):
    title: EnumTable[ReportKind, str]
    whole_building: str


TEXTS = load_texts(ReportTexts)
