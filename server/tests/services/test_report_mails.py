import re
from io import BytesIO
from random import randbytes

import pytest
from pypdf import PdfWriter

from aplomb.report_mails.delivery import MAX_ATTACHMENT_BYTES
from tests.factories import create_signed_report
from tests.file_factories import build_pdf
from tests.inspector import generate_email

pytestmark = pytest.mark.services


def build_padded_pdf(padding_byte_count):
    writer = PdfWriter(clone_from=BytesIO(build_pdf()))
    writer.add_attachment("padding", randbytes(padding_byte_count))
    output = BytesIO()
    writer.write(output)
    return output.getvalue()


def send_report(project, pdf):
    recipient = generate_email()
    report = create_signed_report(project, pdf)
    project.post_report_mail(report["id"], recipient).raise_for_status()
    return recipient


def test_largest_attachment_arrives_unchanged(project, mailpit):
    pdf = build_padded_pdf(MAX_ATTACHMENT_BYTES - 10_000)

    [mail] = mailpit.wait_for_mails(send_report(project, pdf))

    [attachment] = mail["Attachments"]
    assert attachment["FileName"].startswith("Proces-verbal-de-reception_")
    assert mailpit.read_attachment(mail, attachment) == pdf
    assert mail["Size"] < 10_000_000


def test_link_to_a_larger_pdf_serves_a_range(client, project, mailpit):
    pdf = build_padded_pdf(MAX_ATTACHMENT_BYTES)
    [mail] = mailpit.wait_for_mails(send_report(project, pdf))
    path = re.search(r"/d/\w+", mail["Text"]).group()

    response = client.get(path, headers={"Range": "bytes=1000000-"})

    assert (response.status_code, response.content) == (206, pdf[1_000_000:])


def test_mail_during_a_redis_outage_is_sent_once(project, mailpit, worker, redis):
    report = create_signed_report(project, build_pdf())
    recipient = generate_email()
    with redis.simulate_outage():
        project.post_report_mail(report["id"], recipient).raise_for_status()

    worker.run_task("aplomb.send_due_report_mails", run_count=2)

    assert len(mailpit.list_mails(recipient)) == 1
