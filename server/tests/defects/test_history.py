from tests.factories import report_fix


def get_latest_event(project):
    return project.list_records("defect_event")[-1]


def test_history_follows_the_life_of_a_defect(session, project, defect):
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
    other_inspector.send_request("PATCH", "/me", json={"name": "Architecte"})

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
