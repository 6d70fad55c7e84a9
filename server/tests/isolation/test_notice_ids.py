"""The ids in the body of a notice request reach nothing of another project."""

from tests.inspector import get_error


def test_foreign_contractor_is_skipped_as_unknown(populated_project, foreign_project):
    contractor_id = foreign_project.record_ids["contractor"]
    initial_state = foreign_project.read_stored_state()

    body = populated_project.post_notices(contractor_id).json()

    assert body["skipped"] == [{"contractorId": contractor_id, "reason": "contractor_not_found"}]
    assert foreign_project.read_stored_state() == initial_state


def test_foreign_notice_is_not_returned(populated_project, foreign_project):
    foreign_ids = foreign_project.record_ids

    response = populated_project.post_notices(
        foreign_ids["contractor"], notice_id=foreign_ids["defect_notice"]
    )

    assert get_error(response) == (409, "id_conflict")
