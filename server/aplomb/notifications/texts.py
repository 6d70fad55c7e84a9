from aplomb.i18n import PluralText, TextGroup, load_texts


class DigestTexts(TextGroup):
    subject: str
    contractors: str
    introduction_of_one: str
    introduction_of_several: str
    fix_reported: PluralText
    disputed: PluralText
    footer: str


TEXTS = load_texts(DigestTexts)
