"""The HTML response for an expired or unavailable download link, in the layout of the mails."""

from pathlib import Path

from fastapi import Request, status
from fastapi.responses import HTMLResponse
from heroicons.jinja import heroicon_outline

from aplomb.accounts.mail_templates import load_mail_template
from aplomb.downloads.responses import PRIVACY_HEADERS
from aplomb.i18n import Translator, load_messages
from aplomb.schemas import Language

MESSAGES = load_messages(Path(__file__).parent / "locales")
TEMPLATE = load_mail_template("aplomb.downloads", "error_page.html")
PAGE_HEADERS = PRIVACY_HEADERS | {
    "Content-Security-Policy": "default-src 'none'; style-src 'unsafe-inline'",
}


def create_error_page(request: Request, status_code: int) -> HTMLResponse:
    translator = Translator(MESSAGES, select_language(request.headers.get("Accept-Language", "")))
    is_expired = status_code == status.HTTP_404_NOT_FOUND
    kind = "expired" if is_expired else "unavailable"
    html = TEMPLATE.render(
        language=translator.language,
        subject=translator.get_text(f"{kind}_title"),
        text=translator.get_text(f"{kind}_text"),
        icon_name="link-slash" if is_expired else "exclamation-triangle",
        render_icon=heroicon_outline,
    )
    return HTMLResponse(html, status_code, PAGE_HEADERS)


def select_language(accept_language: str) -> Language:
    """Browsers list their languages by descending weight, so the weights are not read."""
    codes = (entry.split(";")[0].split("-")[0].strip() for entry in accept_language.split(","))
    return next((Language(code) for code in codes if code in MESSAGES), Language.EN)
