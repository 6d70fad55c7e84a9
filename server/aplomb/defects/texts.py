from aplomb.i18n import TextGroup, load_texts


class DefectTexts(TextGroup):
    apartment: str
    common_areas: str


TEXTS = load_texts(DefectTexts)
