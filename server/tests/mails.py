"""The periodic jobs also mail about other tests' projects, so tests select mails by address."""

from concurrent.futures import ThreadPoolExecutor
from contextlib import contextmanager
from threading import Barrier
from unittest.mock import patch

from sqlalchemy import event
from sqlalchemy.exc import OperationalError


def list_mails(mailbox, address):
    return [mail for mail in mailbox.mails if mail.to == address]


@contextmanager
def fail_delivery(mailbox, address, error=ConnectionError):
    """Raise `error` for each mail to `address`."""
    send_mail = mailbox.send_mail

    def send_or_raise(mail):
        if mail.to == address:
            raise error
        send_mail(mail)

    with patch.object(mailbox, "send_mail", send_or_raise):
        yield


@contextmanager
def fail_queries_after_delivery(engine, mailbox, address, failure_count=2):
    """Fail the first `failure_count` SQL statements that follow a mail to `address`."""
    errors = [OperationalError(None, None, ConnectionError()) for _ in range(failure_count)]

    def raise_next_error(*_):
        if errors and list_mails(mailbox, address):
            raise errors.pop()

    event.listen(engine, "before_cursor_execute", raise_next_error)
    try:
        with patch("aplomb.mailing.attempts.sleep"):
            yield
    finally:
        event.remove(engine, "before_cursor_execute", raise_next_error)
    assert errors == []


def run_concurrently(function, thread_count=4):
    barrier = Barrier(thread_count)

    def run_after_barrier(_):
        barrier.wait()
        function()

    with ThreadPoolExecutor(thread_count) as executor:
        list(executor.map(run_after_barrier, range(thread_count)))
