from aplomb.settings import ProductionSettings
from dev.settings import SERVER_DIRECTORY


def test_page_lists_every_production_setting():
    page = (SERVER_DIRECTORY.parent / "docs/deployment.md").read_text()
    variable_names = [name.upper() for name in ProductionSettings.model_fields]

    assert [name for name in variable_names if f"`{name}`" not in page] == []
