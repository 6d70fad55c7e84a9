from pathlib import Path

from aplomb.accounts.mail_templates import load_mail_template
from aplomb.accounts.sign_in_codes import CODE_LIFETIME_MINUTES
from aplomb.adapters.mailer import Mail
from aplomb.i18n import load_messages
from aplomb.schemas import Language

MESSAGES = load_messages(Path(__file__).parent / "locales")
TEMPLATE = load_mail_template("aplomb.accounts", "sign_in_mail.html")


def build_sign_in_mail(email: str, language: Language, code: str) -> Mail:
    texts = {
        key: message.format(code=code, minutes=CODE_LIFETIME_MINUTES)
        for key, message in MESSAGES[language].items()
    }
    return Mail(
        to=email,
        subject=texts["subject"],
        text="\n\n".join([texts["instruction"], code, texts["validity"], texts["not_requested"]]),
        html=TEMPLATE.render(texts, language=language, code=code),
    )
