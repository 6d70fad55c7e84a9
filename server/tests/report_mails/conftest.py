import pytest

from tests.factories import create_signed_report
from tests.file_factories import build_pdf
from tests.inspector import generate_email


@pytest.fixture
def pdf():
    return build_pdf()


@pytest.fixture
def report(project, pdf):
    return create_signed_report(project, pdf)


@pytest.fixture
def recipient():
    return generate_email()


@pytest.fixture
def list_statuses(project, report):
    def list_statuses_of_the_only_mail():
        [mail] = project.get_report_mails(report["id"]).json()
        return [recipient["status"] for recipient in mail["recipients"]]

    return list_statuses_of_the_only_mail
