from tests.factories import report_fix

LATER_DEVICE_TIME = "2027-01-09T09:30:00Z"


def get_latest_event(project):
    return project.list_records("defect_event")[-1]


def test_history_has_an_event_per_operation(session, project, defect):
    project.push_update("defect", defect["id"], priority="high")
    report_fix(session, defect)
    project.push_deletion("defect", defect["id"])
    project.create_record("photo", defectId=defect["id"])

    kinds = [event["kind"] for event in project.list_records("defect_event")]

    assert kinds == ["created", "updated", "fix_reported", "deleted", "restored"]


def test_history_keeps_an_overwritten_value(project):
    defect = project.create_record("defect", dueDate="2027-02-01")

    project.push_update("defect", defect["id"], dueDate="2027-03-01", title=defect["title"])

    assert get_latest_event(project)["changes"] == [
        {"field": "dueDate", "oldValue": "2027-02-01", "newValue": "2027-03-01"}
    ]


def test_history_names_the_user_who_made_a_change(other_inspector, shared_project, defect):
    other_inspector.update_profile(name="Architecte")

    shared_project.push_update("defect", defect["id"], priority="low")

    event = get_latest_event(shared_project)
    assert (event["userId"], event["actorName"]) == (other_inspector.user["id"], "Architecte")


def test_history_names_the_contractor_who_reported_a_fix(session, project, defect):
    report_fix(session, defect)

    event = get_latest_event(project)
    assert (event["contractorId"], event["userId"]) == (defect["contractorId"], None)


def test_history_keeps_a_superseded_reinspection_with_its_note(project, defect):
    project.push_update("defect", defect["id"], status="compliant")

    project.push_update("defect", defect["id"], status="noncompliant", reinspectionNote="Coulures")

    event = get_latest_event(project)
    assert (event["kind"], event["note"]) == ("reinspection_superseded", "Coulures")


def test_history_omits_a_photo_that_the_defect_was_saved_with(project, defect):
    project.create_record("photo", defectId=defect["id"], takenAt=defect["createdAt"])

    assert get_latest_event(project)["kind"] == "created"


def test_history_records_a_photo_added_later(project, defect):
    photo = project.create_record("photo", defectId=defect["id"], takenAt=LATER_DEVICE_TIME)

    assert get_latest_event(project)["changes"] == [
        {"field": "photo", "oldValue": None, "newValue": photo["id"]}
    ]


def test_last_original_photo_cannot_be_removed(project, defect):
    photos = [project.create_record("photo", defectId=defect["id"]) for _ in range(2)]
    project.push_deletion("photo", photos[0]["id"])

    assert project.push_deletion("photo", photos[1]["id"])["errorCode"] == "record_in_use"


def test_history_records_a_removed_photo(project, defect):
    project.create_record("photo", defectId=defect["id"])
    photo = project.create_record("photo", defectId=defect["id"])

    project.push_deletion("photo", photo["id"])

    assert get_latest_event(project)["changes"] == [
        {"field": "photo", "oldValue": photo["id"], "newValue": None}
    ]


def test_history_records_a_changed_markup_without_its_path(project, defect):
    photo = project.create_record("photo", defectId=defect["id"])

    project.push_update("photo", photo["id"], markupSvgPath="M0 0L9 9")

    assert get_latest_event(project)["changes"] == [
        {"field": "photoMarkup", "oldValue": photo["id"], "newValue": photo["id"]}
    ]


def test_history_omits_a_reinspection_photo(project, defect):
    project.create_record(
        "photo", defectId=defect["id"], role="reinspect", takenAt=LATER_DEVICE_TIME
    )

    assert get_latest_event(project)["kind"] == "created"
