from aplomb.i18n import TextGroup, load_texts


class MemberMailTexts(TextGroup):
    subject: str
    heading: str
    introduction: str
    instruction: str
    note: str


class ProjectTexts(TextGroup):
    added: MemberMailTexts
    removed: MemberMailTexts
    ownership_received: MemberMailTexts


TEXTS = load_texts(ProjectTexts)
