"""Each test treats the database as a restored backup, which may have lost a revocation."""


def test_link_of_an_undeleted_contractor_is_revoked(project, contractor, run_start_epoch):
    project.push_deletion("contractor", contractor["id"])
    run_start_epoch()

    project.create_record("defect", contractorId=contractor["id"])

    record = project.get_record("contractor", contractor["id"])
    assert (record["deletedAt"], record["linkActive"]) == (None, False)


def test_link_in_an_undeleted_project_is_revoked(client, project, contractor, run_start_epoch):
    project.push_deletion("project", project.id)
    run_start_epoch()

    project.post_restore().raise_for_status()

    assert client.get(f"/c/{contractor['linkToken']}").status_code == 404


def test_other_links_stay_valid(client, contractor, run_start_epoch):
    run_start_epoch()

    assert client.get(f"/c/{contractor['linkToken']}").status_code == 200
