from aplomb.i18n import TextGroup, load_texts


class SignInTexts(TextGroup):
    subject: str
    heading: str
    instruction: str
    validity: str
    not_requested: str


TEXTS = load_texts(SignInTexts)
