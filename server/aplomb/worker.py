"""The production jobs: `celery --app aplomb.worker worker`, and `beat` for their schedule."""

from aiosmtplib import SMTPException
from celery.schedules import crontab

from aplomb.adapters.job_queue import SEND_MAIL_TASK, create_celery_app
from aplomb.adapters.mailer import Mail, Mailer, SmtpMailer
from aplomb.adapters.object_store import S3ObjectStore
from aplomb.database import create_mysql_engine
from aplomb.projects.purge import purge_expired_data
from aplomb.settings import ProductionSettings, load_settings
from aplomb.tables import metadata

PURGE_TASK = "aplomb.purge"

settings = load_settings(ProductionSettings)
app = create_celery_app(str(settings.redis_url))
app.conf.beat_schedule = {"hourly-purge": {"task": PURGE_TASK, "schedule": crontab(minute=0)}}
mailer: Mailer = SmtpMailer(settings)
engine = create_mysql_engine(str(settings.database_url))


@app.task(
    name=SEND_MAIL_TASK, autoretry_for=(SMTPException, OSError), retry_backoff=True, max_retries=10
)
def send_mail(**mail_fields: str) -> None:
    mailer.send_mail(Mail(**mail_fields))


@app.task(name=PURGE_TASK)
def run_purge() -> None:
    purge_expired_data(engine, metadata, S3ObjectStore(settings))
