import subprocess
from hashlib import sha256
from io import BytesIO
from zipfile import ZipFile

import pytest
from PIL import Image, ImageColor

from aplomb.exports import runner
from aplomb.images.markup_drawing import MARKUP_COLOR
from tests.contractor_page.link import create_link
from tests.exports.exports import create_photo, export_files, queue_export, read_archive
from tests.factories import SIGNATURE_FIELDS, create_signed_report
from tests.file_factories import build_jpeg, build_pdf
from tests.populated_project import TRANSLATIONS

PHOTO_DIRECTORY = "Photos/1er étage/Apartment 1.1"
PHOTO_PATH = f"{PHOTO_DIRECTORY}/0001 Cuisine - Peinture rayée - finding 1.jpg"


def select_files(files, directory):
    return {path: content for path, content in files.items() if path.startswith(f"{directory}/")}


def get_readme(files):
    return files["README.txt"].decode("utf-8-sig")


def test_empty_project_has_the_generated_files(project):
    assert list(export_files(project)) == ["Defect register.xlsx", "README.txt", "SHA256SUMS.txt"]


def test_every_version_of_a_signed_report_is_included_unchanged(project):
    pdfs = [build_pdf(color="white"), build_pdf(color="black")]
    first = create_signed_report(project, pdfs[0], inspectionDate="2027-03-01")
    create_signed_report(
        project, pdfs[1], inspectionDate="2027-03-02", previousReportId=first["id"], versionNumber=2
    )
    project.create_record("report")

    assert select_files(export_files(project), "Reports") == {
        "Reports/2027-03-01 - Handover report - Whole building - v1.pdf": pdfs[0],
        "Reports/2027-03-02 - Handover report - Whole building - v2.pdf": pdfs[1],
    }


def test_reports_of_one_scope_and_date_are_named_by_their_time(project, time_machine):
    for time in ("2027-01-12T08:05:00Z", "2027-01-12T13:30:00Z"):
        time_machine.move_to(time)
        create_signed_report(project, build_pdf(), inspectionDate="2027-01-11")

    assert list(select_files(export_files(project), "Reports")) == [
        "Reports/2027-01-11 - Handover report - Whole building - v1 - 2027-01-12 09h05.pdf",
        "Reports/2027-01-11 - Handover report - Whole building - v1 - 2027-01-12 14h30.pdf",
    ]


def test_every_plan_revision_is_included(project):
    floor_id = project.create_record("floor")["id"]
    pdfs = [build_pdf(color="white"), build_pdf(color="black")]
    for pdf in pdfs:
        project.create_record("plan", floorId=floor_id, pdfKey=project.create_file(pdf))

    assert select_files(export_files(project), "Plans") == {
        "Plans/1er étage - revision A.pdf": pdfs[0],
        "Plans/1er étage - revision B - current.pdf": pdfs[1],
    }


def test_photos_are_named_by_floor_apartment_number_and_role(project):
    link = create_link(project)
    defect = link.create_defect()
    for role in ("initial", "initial", "reinspect"):
        create_photo(project, defect, build_jpeg(), role=role)
    link.post_fix(defect)
    project.push_update("project", project.id, photoKey=project.create_file(build_jpeg()))

    assert select_files(export_files(project), "Photos").keys() == {
        "Photos/Building.jpg",
        *(
            f"{PHOTO_DIRECTORY}/0001 Cuisine - Peinture rayée - {ending}.jpg"
            for ending in ("finding 1", "finding 2", "fix 1", "re-inspection 1")
        ),
    }


def test_photo_is_the_full_size_file(project):
    content = build_jpeg(size=(640, 480))
    thumbnail_key = project.create_file(build_jpeg())
    create_photo(project, project.create_record("defect"), content, thumbnailKey=thumbnail_key)

    assert export_files(project)[PHOTO_PATH] == content


def test_photo_with_markup_has_a_marked_copy(project):
    content = build_jpeg(size=(640, 480))
    markup = {"markupSvgPath": "M 0 240 L 640 240", "width": 640, "height": 480}
    create_photo(project, project.create_record("defect"), content, **markup)

    files = export_files(project)

    marked_image = Image.open(BytesIO(files[PHOTO_PATH.replace(".jpg", " - marked.jpg")]))
    assert marked_image.getpixel((320, 240)) == pytest.approx(
        ImageColor.getrgb(MARKUP_COLOR), abs=20
    )
    assert files[PHOTO_PATH] == content


def test_deleted_defect_has_no_photo(project):
    defect = project.create_record("defect")
    create_photo(project, defect, build_jpeg())
    project.push_deletion("defect", defect["id"])

    assert select_files(export_files(project), "Photos") == {}


def test_paths_use_the_language_of_the_export(project):
    room = project.create_record("room", translations=TRANSLATIONS)
    create_photo(project, project.create_record("defect", roomId=room["id"]), build_jpeg())

    assert list(export_files(project, language="de")) == [
        "Mängelregister.xlsx",
        "Fotos/1er étage/Wohnung 1.1/0001 Keller - Peinture rayée - Aufnahme 1.jpg",
        "LIESMICH.txt",
        "SHA256SUMS.txt",
    ]


def test_sha256sum_accepts_every_file_with_hostile_names(project, tmp_path):
    floor = project.create_record("floor", label="../..")
    unit = project.create_record("unit", floorId=floor["id"], label="..\\Şahin\n")
    room = project.create_record("room", unitId=unit["id"], name="/CON")
    create_photo(project, project.create_record("defect", roomId=room["id"]), build_jpeg())
    archive = ZipFile(BytesIO(queue_export(project).run_job().download_file()))
    archive.extractall(tmp_path)

    output = subprocess.check_output(["sha256sum", "-c", "SHA256SUMS.txt"], cwd=tmp_path, text=True)

    assert output.splitlines() == [f"{path}: OK" for path in archive.namelist()[:-1]]


def test_photo_that_is_not_uploaded_is_named(project):
    project.create_record("photo")

    readme = get_readme(export_files(project))

    assert f"create a new final file:\r\n    {PHOTO_PATH}" in readme


@pytest.mark.parametrize("stored_content", [None, b"corrupt"])
def test_file_that_the_store_lost_is_named_and_left_out(project, adapters, stored_content):
    create_photo(project, project.create_record("defect"), build_jpeg())
    [object_name] = adapters.object_store.objects
    adapters.object_store.objects[object_name] = stored_content

    files = export_files(project)

    assert f"damaged on the server:\r\n    {PHOTO_PATH}" in get_readme(files)
    assert PHOTO_PATH not in files


def test_unfinalised_report_is_named_while_its_next_version_is_unsigned(project):
    report_id = project.create_record("signatory", **SIGNATURE_FIELDS)["reportId"]
    project.create_record("report", previousReportId=report_id, versionNumber=2)

    assert "not finalised yet:\r\n    Reports/2027-01-08" in get_readme(export_files(project))


def test_unfinalised_report_that_a_version_replaces_is_not_missing(project):
    report_id = project.create_record("signatory", **SIGNATURE_FIELDS)["reportId"]
    create_signed_report(project, build_pdf(), previousReportId=report_id, versionNumber=2)

    assert "No file is missing." in get_readme(export_files(project))


def test_completed_job_describes_its_file(project, time_machine):
    time_machine.move_to("2027-01-10T23:30:00Z")
    create_photo(project, project.create_record("defect"), build_jpeg())
    project.create_record("plan")
    export = queue_export(project).run_job()

    job, content = export.get_job(), export.download_file()

    assert job["fileName"] == "Final file - Résidence du Parc - 2027-01-11.zip"
    assert (job["byteCount"], job["sha256"]) == (len(content), sha256(content).hexdigest())
    assert (job["processedFileCount"], job["totalFileCount"], job["missingFileCount"]) == (2, 2, 1)


def test_change_after_the_first_read_is_not_included(project, monkeypatch):
    load_snapshot = runner.load_snapshot

    def load_snapshot_during_a_change(session, *arguments):
        session.connection().exec_driver_sql("SELECT COUNT(*) FROM project")
        create_photo(project, project.create_record("defect"), build_jpeg())
        return load_snapshot(session, *arguments)

    monkeypatch.setattr(runner, "load_snapshot", load_snapshot_during_a_change)

    files = read_archive(queue_export(project).run_job().download_file())

    assert select_files(files, "Photos") == {}
