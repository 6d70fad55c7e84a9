import logging
from contextlib import suppress
from dataclasses import dataclass
from datetime import timedelta
from hashlib import sha256
from uuid import UUID

from aplomb.adapters.object_store import ObjectStore
from aplomb.clock import convert_to_site_date, get_current_time
from aplomb.database import Database
from aplomb.exports.attempts import (
    MAX_ATTEMPT_COUNT,
    ExportAttempt,
    LeaseLostError,
    SessionFactory,
    claim_job,
)
from aplomb.exports.final_file import FinalFile
from aplomb.exports.labels import Labels
from aplomb.exports.models import RETENTION_PERIOD, ExportJob
from aplomb.exports.paths import build_name
from aplomb.exports.register import build_register
from aplomb.exports.schemas import CONTENT_TYPES, ExportKind, ExportStatus
from aplomb.exports.snapshot import ExportSnapshot, load_snapshot

RETRY_DELAY = timedelta(seconds=30)
FILE_EXTENSIONS = {ExportKind.FINAL_FILE: ".zip", ExportKind.REGISTER: ".xlsx"}

logger = logging.getLogger(__name__)


@dataclass(frozen=True)
class ExportContext:
    """An export holds no connection between its steps, so each one calls `open_session`."""

    database: Database
    open_session: SessionFactory
    object_store: ObjectStore


@dataclass(frozen=True)
class PreparedExport:
    file_name: str
    file_count: int
    register: bytes
    final_file: FinalFile | None


def run_export(context: ExportContext, job_id: UUID) -> None:
    """Run the job if it is due. A duplicate or late call does nothing."""
    with context.open_session() as session:
        job = claim_job(session, job_id)
    if job is None:
        return
    if job.status == ExportStatus.FAILED:
        context.object_store.delete_objects(job.object_prefix)
        return

    attempt = ExportAttempt(context.open_session, job)
    try:
        # A worker can be killed between storing its object and recording it.
        for attempt_number in range(1, job.attempt_count):
            context.object_store.delete_objects(job.get_attempt_prefix(attempt_number))
        store_result(context, attempt, prepare_export(context, attempt))
    except LeaseLostError as error:
        logger.info("Stopped %s, which lost its lease", error)
        context.object_store.delete_objects(job.get_attempt_prefix(job.attempt_count))
    except Exception:
        logger.exception("Attempt %s of export %s failed", job.attempt_count, job.id)
        # After the last attempt, the next claim marks the job as failed.
        delay = RETRY_DELAY if job.attempt_count < MAX_ATTEMPT_COUNT else timedelta()
        with suppress(LeaseLostError):
            attempt.update_job(next_attempt_at=get_current_time() + delay)


def prepare_export(context: ExportContext, attempt: ExportAttempt) -> PreparedExport:
    """Do all that needs the records, whose memory is then free for the photos."""
    job = attempt.job
    with context.open_session() as session:
        context.database.begin_snapshot(session)
        snapshot = load_snapshot(session, job.project_id, job.scope_unit_id)
    labels = Labels(snapshot, job.language)
    final_file = FinalFile(snapshot, labels) if job.kind == ExportKind.FINAL_FILE else None
    total_file_count = final_file.file_count if final_file else 1
    register = build_register(
        snapshot, labels, lambda: attempt.report_progress(0, total_file_count)
    )
    file_name = build_file_name(job, snapshot, labels)
    return PreparedExport(file_name, total_file_count, register, final_file)


def store_result(context: ExportContext, attempt: ExportAttempt, export: PreparedExport) -> None:
    job, register, final_file = attempt.job, export.register, export.final_file
    chunks = (
        final_file.iterate_chunks(context.object_store, register, attempt.report_progress)
        if final_file
        else iter([register])
    )
    digest = sha256()
    with context.object_store.open_object_writer(
        job.object_name, CONTENT_TYPES[job.kind]
    ) as writer:
        for chunk in chunks:
            writer.write(chunk)
            digest.update(chunk)

    attempt.update_job(
        status=ExportStatus.COMPLETED,
        next_attempt_at=None,
        processed_file_count=export.file_count,
        total_file_count=export.file_count,
        missing_file_count=len(final_file.missing_files) if final_file else 0,
        file_name=export.file_name,
        byte_count=writer.tell(),
        sha256=digest.hexdigest(),
        expires_at=get_current_time() + RETENTION_PERIOD,
    )


def build_file_name(job: ExportJob, snapshot: ExportSnapshot, labels: Labels) -> str:
    name = build_name(
        labels.texts.title[job.kind],
        snapshot.project.name,
        *labels.list_location_parts(snapshot.scope_unit),
        convert_to_site_date(snapshot.taken_at).isoformat(),
    )
    return name + FILE_EXTENSIONS[job.kind]
