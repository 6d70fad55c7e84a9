"""The production jobs: `celery --app aplomb.worker worker`, and `beat` for their schedule.

Final files need a second worker, started with `--queues exports`.
"""

from contextlib import suppress
from typing import Any
from uuid import UUID

from aiosmtplib import SMTPException
from celery import signals
from celery.schedules import crontab
from sqlmodel import Session

from aplomb.adapters.event_bus import RedisEventBus
from aplomb.adapters.job_queue import (
    MAIL_ARGUMENTS_REPR,
    RUN_EXPORT_TASK,
    SEND_MAIL_TASK,
    SEND_NOTICE_TASK,
    SEND_REPORT_MAIL_TASK,
    CeleryJobQueue,
    create_celery_app,
)
from aplomb.adapters.mailer import Mail, SmtpMailer
from aplomb.adapters.object_store import ObjectStoreUnavailableError, S3ObjectStore
from aplomb.database import Database, create_mysql_engine
from aplomb.downloads.purge import purge_expired_downloads
from aplomb.exports.maintenance import purge_expired_jobs, requeue_due_jobs
from aplomb.exports.runner import ExportContext, run_export
from aplomb.logs.configuration import configure_logging
from aplomb.logs.tasks import bind_task_context, clear_task_context
from aplomb.mailing.context import JobContext
from aplomb.notices.delivery import deliver_due_notices, deliver_notice
from aplomb.notices.reminders import send_due_reminders
from aplomb.notifications.delivery import send_due_digests
from aplomb.projects.purge import purge_expired_data
from aplomb.report_mails.delivery import deliver_due_report_mails
from aplomb.settings import ProductionSettings, load_settings
from aplomb.tables import metadata

# Long enough for the purge of a large project.
DATABASE_TIMEOUT_SECONDS = 300

settings = load_settings(ProductionSettings)
app = create_celery_app(str(settings.redis_url))
# With the default of 100, a worker exits once Redis has been down for about 50 minutes.
app.conf.broker_connection_max_retries = None
engine = create_mysql_engine(settings.build_database_url(DATABASE_TIMEOUT_SECONDS))
object_store = S3ObjectStore(settings)
context = JobContext(
    settings, SmtpMailer(settings), RedisEventBus(str(settings.redis_url)), object_store
)
export_context = ExportContext(
    Database(engine), lambda: Session(engine, expire_on_commit=False), object_store
)
job_queue = CeleryJobQueue(str(settings.redis_url))

signals.task_prerun.connect(bind_task_context)
signals.task_postrun.connect(clear_task_context)


@signals.setup_logging.connect
def configure_worker_logging(logfile: str | None, **signal_arguments: Any) -> None:
    configure_logging(settings.log_level, logfile)


@app.task(
    name=SEND_MAIL_TASK,
    autoretry_for=(SMTPException, OSError),
    retry_backoff=True,
    max_retries=10,
    retry_kwargs={"kwargsrepr": MAIL_ARGUMENTS_REPR},
)
def send_mail(**mail_fields: Any) -> None:
    context.mailer.send_mail(Mail(**mail_fields))


@app.task(name=SEND_NOTICE_TASK)
def send_notice(notice_id: str) -> None:
    with Session(engine) as session:
        deliver_notice(session, context, UUID(notice_id))


@app.task(name="aplomb.send_due_notices")
def send_due_notices() -> None:
    with Session(engine) as session:
        deliver_due_notices(session, context)


@app.task(name=SEND_REPORT_MAIL_TASK)
def send_report_mail(mail_id: str) -> None:
    with Session(engine) as session:
        deliver_due_report_mails(session, context, UUID(mail_id))


@app.task(name="aplomb.send_due_report_mails")
def send_due_report_mails() -> None:
    with Session(engine) as session:
        deliver_due_report_mails(session, context)


@app.task(name="aplomb.send_reminders")
def send_reminders() -> None:
    with Session(engine) as session:
        send_due_reminders(session, context)


@app.task(name="aplomb.send_digests")
def send_digests() -> None:
    with Session(engine) as session:
        send_due_digests(session, context)


@app.task(name=RUN_EXPORT_TASK)
def run_export_job(job_id: str) -> None:
    run_export(export_context, UUID(job_id))


@app.task(name="aplomb.requeue_exports")
def requeue_exports() -> None:
    with suppress(ObjectStoreUnavailableError), Session(engine) as session:
        # Jobs wait for the store, since each attempt during its outage would count as a failure.
        object_store.check_bucket()
        requeue_due_jobs(session, job_queue)


@app.task(name="aplomb.purge")
def run_purge() -> None:
    purge_expired_data(engine, metadata, object_store)
    purge_expired_jobs(engine, object_store)
    purge_expired_downloads(engine, object_store)


# With `expires`, in seconds, the runs that were missed while no worker was up are discarded.
app.add_periodic_task(crontab(), send_due_notices.s(), expires=300)
app.add_periodic_task(crontab(), send_due_report_mails.s(), expires=300)
app.add_periodic_task(crontab(), send_digests.s(), expires=300)
app.add_periodic_task(crontab(), requeue_exports.s(), expires=300)
app.add_periodic_task(crontab(minute="*/15"), send_reminders.s(), expires=900)
app.add_periodic_task(crontab(minute=0), run_purge.s())
