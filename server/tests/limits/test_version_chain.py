import sys
from uuid import UUID, uuid4

from aplomb.reports.models import Report


def insert_report_versions(session, report_id, version_count):
    """Insert a chain of later versions of a report, and return the id of the last one."""
    values = session.get(Report, UUID(report_id)).model_dump()
    for _ in range(version_count):
        values |= {"id": uuid4(), "previous_report_id": values["id"]}
        values["version_number"] += 1
        session.add(Report(**values))
    session.commit()
    return str(values["id"])


def test_report_can_have_more_versions_than_the_recursion_limit(session, project):
    report = project.create_record("report")
    version_count = sys.getrecursionlimit()
    latest_id = insert_report_versions(session, report["id"], version_count)

    result = project.push_creation(
        "report", previousReportId=latest_id, versionNumber=version_count + 2
    )

    assert result["statusCode"] == 200
