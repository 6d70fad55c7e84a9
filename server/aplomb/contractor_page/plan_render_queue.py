"""Runs the renders of a server process one at a time, grouped by plan."""

import logging
from collections.abc import Callable
from concurrent.futures import Future
from contextlib import suppress
from contextvars import Context, copy_context
from dataclasses import dataclass, field
from threading import Condition, Thread

from cachetools import TTLCache

from aplomb.contractor_page.plan_render_process import (
    PlanRenderProcess,
    RenderFunction,
    RenderProcessExitError,
)

# A parsed A0 page can take 400 MB, so only one stays open, and only while a visitor scrolls.
IDLE_TIMEOUT_SECONDS = 30
# For parsing a page, and for each render. The heaviest A0 sample needs 2 seconds.
RENDER_TIMEOUT_SECONDS = 20
# A plan that ended the render process is refused for this long, so that retries delay no one.
FAILURE_TTL_SECONDS = 600
MAX_FAILURE_COUNT = 1000

logger = logging.getLogger(__name__)


@dataclass(frozen=True)
class RenderBatch:
    pdf_name: str
    read_pdf: Callable[[], bytes]
    jobs: dict[Future[bytes], RenderFunction] = field(default_factory=dict)
    # Of the first job's request, whose id the log then shows.
    context: Context = field(default_factory=copy_context)


class PlanRenderQueue:
    """Plans take turns, and each turn runs all the waiting jobs of its plan on one parsed page."""

    def __init__(
        self,
        idle_timeout_seconds: float = IDLE_TIMEOUT_SECONDS,
        render_timeout_seconds: float = RENDER_TIMEOUT_SECONDS,
    ) -> None:
        self._idle_timeout_seconds = idle_timeout_seconds
        self._render_timeout_seconds = render_timeout_seconds
        self._condition = Condition()
        self._batches: dict[str, RenderBatch] = {}
        # Only the thread uses these three.
        self._process: PlanRenderProcess | None = None
        self._open_pdf_name: str | None = None
        self._failures = TTLCache[str, str](MAX_FAILURE_COUNT, FAILURE_TTL_SECONDS)
        self._thread = Thread(target=self._run_until_closed, name="plan-renderer", daemon=True)
        self._is_closed = False

    def submit_job(
        self, pdf_name: str, read_pdf: Callable[[], bytes], render: RenderFunction
    ) -> Future[bytes]:
        """Queue `render`. `pdf_name` identifies the content that `read_pdf` returns."""
        future: Future[bytes] = Future()
        # A future that is marked as running cannot be cancelled before it gets its result.
        future.set_running_or_notify_cancel()
        with self._condition:
            batch = self._batches.setdefault(pdf_name, RenderBatch(pdf_name, read_pdf))
            batch.jobs[future] = render
            self._condition.notify()
            if not self._thread.is_alive():
                self._thread.start()
        return future

    def close(self) -> None:
        """Finish the queued jobs, then end the render process."""
        with self._condition:
            self._is_closed = True
            self._condition.notify()
        if self._thread.is_alive():
            self._thread.join()

    def _run_until_closed(self) -> None:
        while self._wait_for_batch(timeout_seconds=None):
            while self._wait_for_batch(self._idle_timeout_seconds):
                batch = self._take_oldest_batch()
                batch.context.run(self._run_batch, batch)
            # Only an exit returns the page's memory. The next visitor finds a new process ready.
            if not self._is_closed:
                with suppress(OSError):
                    self._restart_process()
        if self._process:
            self._process.close()

    def _restart_process(self) -> PlanRenderProcess:
        if self._process:
            self._process.close()
        self._open_pdf_name = None
        self._process = PlanRenderProcess(self._render_timeout_seconds)
        return self._process

    def _run_batch(self, batch: RenderBatch) -> None:
        try:
            if failure := self._failures.get(batch.pdf_name):
                raise RenderProcessExitError(failure)
            self._render_images(batch)
        except Exception as error:
            for future in batch.jobs:
                if not future.done():
                    future.set_exception(error)

    def _render_images(self, batch: RenderBatch) -> None:
        try:
            process = self._open_plan(batch)
            for future, render in batch.jobs.items():
                _run_job(process, future, render)
        except RenderProcessExitError as error:
            logger.error("Rendering plan %s failed: %s", batch.pdf_name, error)
            self._failures[batch.pdf_name] = str(error)
            raise

    def _open_plan(self, batch: RenderBatch) -> PlanRenderProcess:
        if self._process is None or not self._process.is_running():
            self._process = self._restart_process()
        if batch.pdf_name != self._open_pdf_name:
            self._open_pdf_name = None
            self._process.open_plan(batch.read_pdf())
            self._open_pdf_name = batch.pdf_name
        return self._process

    def _wait_for_batch(self, timeout_seconds: float | None) -> bool:
        with self._condition:
            self._condition.wait_for(lambda: self._batches or self._is_closed, timeout_seconds)
            return bool(self._batches)

    def _take_oldest_batch(self) -> RenderBatch:
        with self._condition:
            return self._batches.pop(next(iter(self._batches)))


def _run_job(process: PlanRenderProcess, future: Future[bytes], render: RenderFunction) -> None:
    try:
        future.set_result(process.render_image(render))
    except RenderProcessExitError:
        raise
    except Exception as error:
        future.set_exception(error)
