import pytest

from tests.factories import create_project
from tests.file_factories import build_jpeg, build_pdf
from tests.inspector import get_error

JPEG = build_jpeg()


def download_file(inspector, key):
    return inspector.send_request("GET", f"/photos/{key}")


@pytest.mark.parametrize(
    ("content", "content_type"),
    [(JPEG, "image/jpeg"), (build_pdf(), "application/pdf")],
    ids=["jpeg", "pdf"],
)
def test_member_downloads_the_uploaded_bytes(project, shared_project, content, content_type):
    response = download_file(shared_project.inspector, project.create_file(content))

    assert (response.content, response.headers["content-type"]) == (content, content_type)


def test_repeated_upload_succeeds(project):
    key = project.create_file(JPEG)

    assert project.post_file(key, JPEG).status_code == 200


def test_other_bytes_do_not_replace_a_file(inspector, project):
    key = project.create_file(JPEG)

    response = project.post_file(key, build_jpeg(color="black"))

    assert get_error(response) == (409, "file_conflict")
    assert download_file(inspector, key).content == JPEG


def test_same_key_in_a_second_project_does_not_replace_a_file(inspector, project):
    key = project.create_file(JPEG)

    create_project(inspector).post_file(key, build_jpeg(color="black")).raise_for_status()

    assert download_file(inspector, key).content == JPEG


def test_key_resolves_only_within_the_named_project(inspector, project):
    key = create_project(inspector).create_file(JPEG)

    response = inspector.send_request("GET", f"/photos/{key}", params={"projectId": project.id})

    assert response.status_code == 404


def test_photo_becomes_uploaded_when_its_file_arrives_second(inspector, project):
    photo = project.create_record("photo")
    cursor = inspector.pull_changes()["cursor"]

    project.post_file(photo["storageKey"], JPEG)

    [change] = inspector.pull_changes(cursor)["changes"]
    assert (photo["uploaded"], change["record"]["uploaded"]) == (False, True)


def test_photo_is_uploaded_when_its_file_arrived_first(project):
    photo = project.create_record("photo", storageKey=project.create_file(JPEG))

    assert photo["uploaded"] is True
