import re
from uuid import UUID

import pytest

from aplomb.contractors.models import Contractor
from aplomb.contractors.service import find_contractor_by_link_token


def test_new_contractor_gets_a_token_of_32_bytes_in_hex(contractor):
    assert re.fullmatch("[0-9a-f]{64}", contractor["linkToken"])


def test_token_finds_its_contractor(session, contractor):
    found = find_contractor_by_link_token(session, contractor["linkToken"])

    assert found.id == UUID(contractor["id"])


def test_revoked_token_finds_nothing(session, contractor):
    session.get(Contractor, UUID(contractor["id"])).link_active = False
    session.commit()

    assert find_contractor_by_link_token(session, contractor["linkToken"]) is None


@pytest.mark.parametrize(("entity", "id_field"), [("contractor", "id"), ("project", "projectId")])
def test_token_finds_nothing_after_a_deletion(session, project, contractor, entity, id_field):
    project.push_deletion(entity, contractor[id_field])

    assert find_contractor_by_link_token(session, contractor["linkToken"]) is None
