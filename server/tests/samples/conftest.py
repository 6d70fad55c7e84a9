import os
from pathlib import Path

import pytest

from tests.contractor_page.link import create_link


@pytest.fixture
def samples_directory():
    if not os.environ.get("SAMPLES_DIRECTORY"):
        pytest.fail("SAMPLES_DIRECTORY must name the directory that holds plans/ and photos/")
    return Path(os.environ["SAMPLES_DIRECTORY"])


@pytest.fixture
def link(project):
    return create_link(project)
