from pathlib import Path

from jinja2 import Environment, PackageLoader, StrictUndefined

from aplomb.accounts.sign_in_codes import CODE_LIFETIME_MINUTES
from aplomb.adapters.mailer import Mail
from aplomb.i18n import load_messages
from aplomb.schemas import Language

MESSAGES = load_messages(Path(__file__).parent / "locales")

templates = Environment(
    loader=PackageLoader("aplomb.accounts"), autoescape=True, undefined=StrictUndefined
)


def build_sign_in_mail(email: str, language: Language, code: str) -> Mail:
    texts = {
        key: message.format(code=code, minutes=CODE_LIFETIME_MINUTES)
        for key, message in MESSAGES[language].items()
    }
    return Mail(
        to=email,
        subject=texts["subject"],
        text="\n\n".join([texts["instruction"], code, texts["validity"], texts["not_requested"]]),
        html=templates.get_template("sign_in_mail.html").render(
            texts, language=language, code=code
        ),
    )
