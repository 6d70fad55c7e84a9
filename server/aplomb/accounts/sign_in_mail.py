from aplomb.accounts.mail_templates import load_mail_template
from aplomb.accounts.sign_in_codes import CODE_LIFETIME_MINUTES
from aplomb.accounts.texts import TEXTS
from aplomb.adapters.mailer import Mail
from aplomb.schemas import Language

TEMPLATE = load_mail_template("aplomb.accounts", "sign_in_mail.html")


def build_sign_in_mail(email: str, language: Language, code: str) -> Mail:
    texts = TEXTS[language]
    subject = texts.subject.format(code=code)
    validity = texts.validity.format(minutes=CODE_LIFETIME_MINUTES)
    return Mail(
        to=email,
        subject=subject,
        text="\n\n".join([texts.instruction, code, validity, texts.not_requested]),
        html=TEMPLATE.render(
            language=language,
            subject=subject,
            heading=texts.heading,
            texts=texts,
            code=code,
            validity=validity,
        ),
    )
