from datetime import timedelta
from unittest.mock import Mock
from uuid import UUID

import pytest
from sqlmodel import select

from aplomb.adapters.object_store import ObjectStoreUnavailableError
from aplomb.clock import get_current_time
from aplomb.downloads.links import LINK_LIFETIME, delete_download_links
from aplomb.downloads.models import DownloadLink
from aplomb.downloads.purge import purge_expired_downloads
from tests.downloads.links import create_link

CONTENT = b"archive"


@pytest.fixture
def url(project):
    return create_link(project, CONTENT).url


def list_links(session, project):
    query = select(DownloadLink).where(DownloadLink.project_id == UUID(project.id))
    return session.exec(query).all()


def test_link_needs_no_account(client, url):
    assert client.get(url).content == CONTENT


def test_token_is_not_stored(session, project, url):
    [link] = list_links(session, project)

    assert url.rpartition("/")[2] not in str(link.model_dump())


@pytest.mark.parametrize(("offset_seconds", "expected_status_code"), [(-60, 200), (1, 404)])
def test_link_expires_after_its_lifetime(
    client, url, time_machine, offset_seconds, expected_status_code
):
    time_machine.move_to(get_current_time() + LINK_LIFETIME + timedelta(seconds=offset_seconds))

    assert client.get(url).status_code == expected_status_code


def test_link_of_a_deleted_project_is_not_found(client, project, url):
    project.push_deletion("project", project.id)

    assert client.get(url).status_code == 404


def test_deleting_the_links_of_an_object_keeps_the_others(client, session, project, url):
    [link] = list_links(session, project)
    other_url = create_link(project, CONTENT).url

    delete_download_links(session, link.project_id, link.object_name)
    session.commit()

    assert [client.get(url).status_code, client.get(other_url).status_code] == [404, 200]


def test_link_without_its_object_gets_the_expiry_page(client, adapters, project, url):
    adapters.object_store.delete_objects(f"{project.id}/")

    assert "Ce lien n’est plus valable" in client.get(url).text


def test_outage_of_the_store_gets_a_page_that_asks_to_retry(client, adapters, url):
    adapters.object_store.stream_object = Mock(side_effect=ObjectStoreUnavailableError)

    response = client.get(url)

    assert (response.status_code, "Votre lien reste valable" in response.text) == (503, True)


def test_purge_deletes_only_expired_links(engine, session, adapters, project, time_machine):
    create_link(project, CONTENT)
    time_machine.move_to(LINK_LIFETIME)
    valid_link = create_link(project, CONTENT)

    purge_expired_downloads(engine, adapters.object_store)

    assert [link.expires_at for link in list_links(session, project)] == [valid_link.expires_at]
