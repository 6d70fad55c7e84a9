import secrets

from fastapi import FastAPI, HTTPException, status
from fastapi.middleware.cors import CORSMiddleware
from fastapi.responses import HTMLResponse
from limits.storage import MemoryStorage
from limits.strategies import MovingWindowRateLimiter
from pydantic import SecretStr

from aplomb.adapters import Adapters
from aplomb.adapters.object_store import ObjectStore
from aplomb.app import create_app
from aplomb.database import Database
from aplomb.errors import ServiceUnavailableError
from aplomb.mailing.context import JobContext
from aplomb.settings import AppSettings, load_settings
from dev.databases import create_memory_database
from dev.settings import DevSettings, build_job_settings
from dev.stand_ins import InProcessEventBus, InProcessJobQueue, Mailbox, MemoryObjectStore

LOOPBACK_ORIGIN_PATTERN = r"https?://(localhost|127\.0\.0\.1|\[::1\])(:\d+)?"
# Browser tests create many accounts from loopback.
SIGN_IN_REQUESTS_PER_CLIENT_PER_HOUR = 100_000


def create_dev_adapters(database: Database, job_context: JobContext) -> Adapters:
    return Adapters(
        database=database,
        object_store=job_context.object_store,
        job_queue=InProcessJobQueue(database.engine, job_context),
        event_bus=job_context.event_bus,
        rate_limiter=MovingWindowRateLimiter(MemoryStorage()),
    )


def create_dev_app(database: Database, object_store: ObjectStore, jwt_secret: str) -> FastAPI:
    mailbox = Mailbox()
    job_settings = build_job_settings(load_settings(DevSettings))
    job_context = JobContext(job_settings, mailbox, InProcessEventBus(), object_store)
    settings = AppSettings(
        public_url=job_settings.public_url,
        jwt_secret=SecretStr(jwt_secret),
        sign_in_requests_per_client_per_hour=SIGN_IN_REQUESTS_PER_CLIENT_PER_HOUR,
    )
    app = create_app(settings, create_dev_adapters(database, job_context))
    app.state.job_context = job_context
    app.add_middleware(
        CORSMiddleware,
        allow_origin_regex=LOOPBACK_ORIGIN_PATTERN,
        allow_methods=["*"],
        allow_headers=["*"],
    )

    @app.get("/dev/mailbox", include_in_schema=False)
    def list_mails() -> list[dict[str, str]]:
        return [
            {"to": mail.to, "subject": mail.subject, "text": mail.text} for mail in mailbox.mails
        ]

    @app.get("/dev/mailbox/{mail_index}", include_in_schema=False)
    def show_mail(mail_index: int) -> HTMLResponse:
        """A negative `mail_index` counts from the end."""
        try:
            return HTMLResponse(mailbox.mails[mail_index].html)
        except IndexError as error:
            raise HTTPException(status.HTTP_404_NOT_FOUND) from error

    @app.get("/dev/outage", include_in_schema=False)
    def simulate_outage() -> None:
        """Show a browser the page that a link gets while a service is down."""
        raise ServiceUnavailableError("Simulated by /dev/outage")

    return app


def create_memory_app() -> FastAPI:
    return create_dev_app(create_memory_database(), MemoryObjectStore(), secrets.token_hex())
