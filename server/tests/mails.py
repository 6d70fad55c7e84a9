"""The periodic jobs also mail about other tests' projects, so tests select mails by address."""

from concurrent.futures import ThreadPoolExecutor
from contextlib import contextmanager
from threading import Barrier
from unittest.mock import patch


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


def run_concurrently(function, thread_count=4):
    barrier = Barrier(thread_count)

    def run_after_barrier(_):
        barrier.wait()
        function()

    with ThreadPoolExecutor(thread_count) as executor:
        list(executor.map(run_after_barrier, range(thread_count)))
