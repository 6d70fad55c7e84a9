from aplomb.i18n import PluralText, TextGroup, load_texts


class DigestTexts(TextGroup):
    subject: str
    contractors: str
    introduction: PluralText
    fix_reported: PluralText
    disputed: PluralText
    footer: str


TEXTS = load_texts(DigestTexts)
