from functools import cache

from heroicons.jinja import heroicon_outline
from jinja2 import Environment, PackageLoader, StrictUndefined

from aplomb.clock import convert_to_site_date, get_current_time
from aplomb.contractor_page.forms import MAX_NOTE_LENGTH
from aplomb.contractor_page.image_urls import get_crop_url, get_floor_image_url, get_photo_urls
from aplomb.contractor_page.static_files import STATIC_PATH
from aplomb.contractor_page.texts import TEXTS
from aplomb.defects.contractor_listing import get_record_text
from aplomb.i18n import format_date
from aplomb.schemas import Language

environment = Environment(
    loader=PackageLoader("aplomb.contractor_page"),
    autoescape=True,
    undefined=StrictUndefined,
    trim_blocks=True,
    lstrip_blocks=True,
)
environment.filters.update(format_date=format_date)
environment.globals.update(
    render_icon=cache(heroicon_outline),
    static_path=STATIC_PATH,
    get_photo_urls=get_photo_urls,
    get_crop_url=get_crop_url,
    get_floor_image_url=get_floor_image_url,
    get_record_text=get_record_text,
    max_note_length=MAX_NOTE_LENGTH,
)


def render_template(template_name: str, language: Language, **context: object) -> str:
    return environment.get_template(template_name).render(
        language=language,
        texts=TEXTS[language],
        today=convert_to_site_date(get_current_time()),
        **context,
    )
