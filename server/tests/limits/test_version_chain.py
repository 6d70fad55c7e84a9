import sys
from uuid import UUID, uuid4

from aplomb.reports.models import Report


def insert_report_versions(session, report_id, version_count):
    """Insert a chain of later versions of a report, and return the id of the last one."""
    values = session.get(Report, UUID(report_id)).model_dump()
    for _ in range(version_count):
        values |= {"id": uuid4(), "previous_report_id": values["id"]}
        session.add(Report(**values))
    session.commit()
    return str(values["id"])


def test_report_can_have_more_versions_than_the_recursion_limit(session, project):
    report = project.create_record("report")
    latest_id = insert_report_versions(session, report["id"], sys.getrecursionlimit())

    result = project.push_creation("report", previousReportId=latest_id)

    assert result["statusCode"] == 200
