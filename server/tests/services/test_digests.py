import pytest
from sqlmodel import update

from aplomb.clock import get_current_time
from aplomb.notifications.models import Digest

pytestmark = pytest.mark.services


def test_twenty_fixes_make_one_mail(inspector, project, link, mailpit, worker):
    room_id = project.create_record("room")["id"]
    for _ in range(20):
        link.post_fix(link.create_defect(roomId=room_id))

    worker.run_task("aplomb.send_digests", run_count=2)

    [mail] = mailpit.list_mails(inspector.user["email"])
    assert "20 corrections annoncées" in mail["Subject"]


def test_fix_during_a_redis_outage_is_mailed_after_it(inspector, link, mailpit, worker, redis):
    with redis.simulate_outage():
        link.post_fix(link.create_defect())

    worker.run_task("aplomb.send_digests")

    assert len(mailpit.list_mails(inspector.user["email"])) == 1


def test_fix_during_an_smtp_outage_is_mailed_once(inspector, link, mailpit, worker, session):
    with mailpit.simulate_outage():
        link.post_fix(link.create_defect())
        worker.run_task("aplomb.send_digests")
    session.exec(update(Digest).values(next_attempt_at=get_current_time()))
    session.commit()

    worker.run_task("aplomb.send_digests", run_count=2)

    assert len(mailpit.list_mails(inspector.user["email"])) == 1
