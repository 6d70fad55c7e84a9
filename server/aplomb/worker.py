"""The production job worker: `celery --app aplomb.worker worker`."""

from aiosmtplib import SMTPException

from aplomb.adapters.job_queue import SEND_MAIL_TASK, create_celery_app
from aplomb.adapters.mailer import Mail, Mailer, SmtpMailer
from aplomb.settings import ProductionSettings, load_settings

settings = load_settings(ProductionSettings)
app = create_celery_app(str(settings.redis_url))
mailer: Mailer = SmtpMailer(settings)


@app.task(
    name=SEND_MAIL_TASK, autoretry_for=(SMTPException, OSError), retry_backoff=True, max_retries=10
)
def send_mail(**mail_fields: str) -> None:
    mailer.send_mail(Mail(**mail_fields))
