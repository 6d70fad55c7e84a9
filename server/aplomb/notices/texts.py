from aplomb.i18n import EnumTable, PluralText, TextGroup, load_texts
from aplomb.notices.schemas import NoticeKind


class NoticeTexts(TextGroup):
    heading: EnumTable[NoticeKind, str]
    introduction: EnumTable[NoticeKind, str]
    reported_introduction: str
    defect_count: PluralText
    link_label: str
    link_hint: str
    due_date: str
    major_defect: str
    overdue: str
    noncompliant: str
    noncompliant_with_reason: str
    disputed: str
    reported_heading: str
    copy_subject: str
    copy_banner: str


TEXTS = load_texts(NoticeTexts)
