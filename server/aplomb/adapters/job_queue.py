import logging
import ssl
from collections.abc import Iterator
from contextlib import contextmanager
from dataclasses import asdict
from typing import Any, Protocol
from uuid import UUID

from celery import Celery
from celery.exceptions import OperationalError

from aplomb.adapters.event_bus import PUBLISH_TIMEOUT_SECONDS
from aplomb.adapters.mailer import Mail
from aplomb.errors import ServiceUnavailableError
from aplomb.logs.tasks import build_task_headers

SEND_MAIL_TASK = "aplomb.send_mail"
SEND_NOTICE_TASK = "aplomb.send_notice"
SEND_REPORT_MAIL_TASK = "aplomb.send_report_mail"
RUN_EXPORT_TASK = "aplomb.run_export"
# It has its own worker, so that no mail and no register waits for a final file.
EXPORT_QUEUE = "exports"
# A job that is still due by then has been enqueued again.
EXPORT_TASK_EXPIRY_SECONDS = 300
# Replaces the arguments of a mail's task, and so its sign-in code, in Celery's logs and events.
MAIL_ARGUMENTS_REPR = "<mail>"

logger = logging.getLogger(__name__)


class JobQueue(Protocol):
    """Each method may raise `ServiceUnavailableError`."""

    def enqueue_mail(self, mail: Mail) -> None:
        """`mail` passes through Redis as JSON, so it must have no attachment."""

    def enqueue_notice(self, notice_id: UUID) -> None: ...

    def enqueue_report_mail(self, mail_id: UUID) -> None: ...

    def enqueue_final_file(self, job_id: UUID) -> None: ...

    def enqueue_register(self, job_id: UUID) -> None: ...


@contextmanager
def suppress_enqueue_errors(subject: str) -> Iterator[None]:
    """Log a failure to enqueue `subject`. A request whose change is committed must succeed."""
    try:
        yield
    except Exception:
        logger.exception("Enqueueing %s failed", subject)


def create_celery_app(redis_url: str) -> Celery:
    celery_app = Celery("aplomb", broker=redis_url)
    # Together, these two requeue a task whose worker was killed.
    celery_app.conf.update(task_acks_late=True, task_reject_on_worker_lost=True)
    if redis_url.startswith("rediss:"):
        # Celery otherwise accepts any certificate. The URL's own ssl_* options replace this one.
        celery_app.conf.broker_use_ssl = {"ssl_cert_reqs": ssl.CERT_REQUIRED}
    return celery_app


class CeleryJobQueue:
    def __init__(self, redis_url: str) -> None:
        self._celery_app = create_celery_app(redis_url)
        # There is no default, so a hung Redis would block the request and its database connection.
        self._celery_app.conf.broker_transport_options = {
            "socket_timeout": PUBLISH_TIMEOUT_SECONDS,
            "socket_connect_timeout": PUBLISH_TIMEOUT_SECONDS,
        }

    def enqueue_mail(self, mail: Mail) -> None:
        self._send_task(SEND_MAIL_TASK, kwargs=asdict(mail), kwargsrepr=MAIL_ARGUMENTS_REPR)

    def enqueue_notice(self, notice_id: UUID) -> None:
        self._send_task(SEND_NOTICE_TASK, kwargs={"notice_id": str(notice_id)})

    def enqueue_report_mail(self, mail_id: UUID) -> None:
        self._send_task(SEND_REPORT_MAIL_TASK, kwargs={"mail_id": str(mail_id)})

    def enqueue_final_file(self, job_id: UUID) -> None:
        self._enqueue_export(job_id, EXPORT_QUEUE)

    def enqueue_register(self, job_id: UUID) -> None:
        self._enqueue_export(job_id, self._celery_app.conf.task_default_queue)

    def _enqueue_export(self, job_id: UUID, queue_name: str) -> None:
        self._send_task(
            RUN_EXPORT_TASK,
            kwargs={"job_id": str(job_id)},
            queue=queue_name,
            expires=EXPORT_TASK_EXPIRY_SECONDS,
        )

    def _send_task(self, task_name: str, **options: Any) -> None:
        try:
            self._celery_app.send_task(task_name, headers=build_task_headers(), **options)
        except OperationalError as error:
            raise ServiceUnavailableError(f"task {task_name} was not queued: {error}") from error
