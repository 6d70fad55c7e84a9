import pytest

from tests.factories import ProjectClient, create_project, generate_id
from tests.file_factories import build_jpeg, build_pdf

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

    assert (response.status_code, response.json()["errorCode"]) == (409, "file_conflict")
    assert download_file(inspector, key).content == JPEG


def test_same_key_in_a_second_project_does_not_replace_a_file(inspector, project):
    key = project.create_file(JPEG)

    create_project(inspector).post_file(key, build_jpeg(color="black")).raise_for_status()

    assert download_file(inspector, key).content == JPEG


def test_non_member_cannot_download(project, other_project):
    response = download_file(other_project.inspector, project.create_file(JPEG))

    assert (response.status_code, response.json()["errorCode"]) == (404, "file_not_found")


def test_non_member_cannot_upload(adapters, project, other_inspector):
    response = ProjectClient(other_inspector, project.id).post_file(generate_id(), JPEG)

    assert response.json()["errorCode"] == "project_not_found"
    assert adapters.object_store.objects == {}


def test_file_of_a_deleted_project_is_not_served(inspector, project):
    key = project.create_file(JPEG)
    project.push_deletion("project", project.id)

    assert download_file(inspector, key).status_code == 404


def test_photo_becomes_uploaded_when_its_file_arrives_second(inspector, project):
    photo = project.create_record("photo")
    cursor = inspector.pull_changes()["cursor"]

    project.post_file(photo["storageKey"], JPEG)

    [change] = inspector.pull_changes(cursor)["changes"]
    assert (photo["uploaded"], change["record"]["uploaded"]) == (False, True)


def test_photo_is_uploaded_when_its_file_arrived_first(project):
    photo = project.create_record("photo", storageKey=project.create_file(JPEG))

    assert photo["uploaded"] is True


def test_key_of_another_project_does_not_resolve(project, other_project):
    photo = project.create_record("photo", storageKey=other_project.create_file(JPEG))

    assert photo["uploaded"] is False
