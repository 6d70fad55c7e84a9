from aplomb.i18n import TextGroup, load_texts


class ContactTexts(TextGroup):
    footer: str
    footer_without_reply: str


TEXTS = load_texts(ContactTexts)
