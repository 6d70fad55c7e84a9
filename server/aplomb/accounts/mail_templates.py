from collections.abc import Sequence

from jinja2 import (
    ChoiceLoader,
    Environment,
    PackageLoader,
    StrictUndefined,
    Template,
    select_autoescape,
)


def load_mail_template(
    package_name: str, template_name: str, included_package_names: Sequence[str] = ()
) -> Template:
    """Load a template of the package `package_name`. It may extend `base_mail.html`."""
    package_names = [package_name, *included_package_names, "aplomb.accounts"]
    environment = Environment(
        loader=ChoiceLoader([PackageLoader(name) for name in package_names]),
        autoescape=select_autoescape(disabled_extensions=["txt"], default=True),
        undefined=StrictUndefined,
        trim_blocks=True,
        lstrip_blocks=True,
    )
    environment.filters["single_line"] = convert_to_single_line
    return environment.get_template(template_name)


def convert_to_single_line(text: str) -> str:
    """Replace each run of line breaks, control characters and spaces with one space."""
    printable_text = "".join(
        character if character.isprintable() or character == "\N{NO-BREAK SPACE}" else " "
        for character in text
    )
    return " ".join(word for word in printable_text.split(" ") if word)
