from jinja2 import ChoiceLoader, Environment, PackageLoader, StrictUndefined, Template


def load_mail_template(package_name: str, template_name: str) -> Template:
    """Load a template of the package `package_name`. It may extend `base_mail.html`."""
    loader = ChoiceLoader([PackageLoader(package_name), PackageLoader("aplomb.accounts")])
    environment = Environment(loader=loader, autoescape=True, undefined=StrictUndefined)
    return environment.get_template(template_name)
