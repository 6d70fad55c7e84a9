import pytest

from aplomb.i18n import load_messages
from aplomb.schemas import Language
from dev.settings import SERVER_DIRECTORY

LOCALE_DIRECTORIES = sorted(SERVER_DIRECTORY.glob("aplomb/*/locales"))


@pytest.mark.parametrize("directory", LOCALE_DIRECTORIES, ids=lambda path: path.parent.name)
@pytest.mark.parametrize("language", [Language.FR, Language.DE, Language.IT])
def test_language_has_the_same_keys_as_english(directory, language):
    messages = load_messages(directory)

    assert messages[language].keys() == messages[Language.EN].keys()
