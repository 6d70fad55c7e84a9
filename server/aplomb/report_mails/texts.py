from aplomb.i18n import TextGroup, load_texts


class ReportMailTexts(TextGroup):
    introduction: str
    scope: str
    contractor: str
    inspection_date: str
    signing_date: str
    version: str
    attachment_hint: str
    file_size: str
    link_label: str
    link_hint: str
    hash_label: str
    hash_hint: str
    colon: str


TEXTS = load_texts(ReportMailTexts)
