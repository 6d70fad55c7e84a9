"""Runs the renders of a server process on one thread, grouped by plan."""

from collections.abc import Callable
from concurrent.futures import Future
from contextlib import ExitStack
from dataclasses import dataclass, field
from threading import Condition, Thread

from pypdfium2 import PdfPage

from aplomb.contractor_page.plan_rendering import open_first_page

# A parsed A0 page can take 400 MB, so only one stays open, and only while a visitor scrolls.
IDLE_TIMEOUT_SECONDS = 30

RenderFunction = Callable[[PdfPage], bytes]


@dataclass(frozen=True)
class RenderBatch:
    pdf_name: str
    read_pdf: Callable[[], bytes]
    jobs: dict[Future[bytes], RenderFunction] = field(default_factory=dict)


class PlanRenderQueue:
    """Plans take turns, and each turn runs all the waiting jobs of its plan on one parsed page."""

    def __init__(self, idle_timeout_seconds: float = IDLE_TIMEOUT_SECONDS) -> None:
        self._idle_timeout_seconds = idle_timeout_seconds
        self._condition = Condition()
        self._batches: dict[str, RenderBatch] = {}
        # The thread outlives its pages: glibc keeps freed memory in a per-thread arena, so each
        # new thread could retain the memory of another parsed page.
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
        """Finish the queued jobs, then close the open page without waiting for the idle timeout."""
        with self._condition:
            self._is_closed = True
            self._condition.notify()
        if self._thread.is_alive():
            self._thread.join()

    def _run_until_closed(self) -> None:
        while self._wait_for_batch(timeout_seconds=None):
            self._run_until_idle()

    def _run_until_idle(self) -> None:
        open_pdf_name = None
        with ExitStack() as page_stack:
            while self._wait_for_batch(self._idle_timeout_seconds):
                batch = self._take_oldest_batch()
                try:
                    if batch.pdf_name != open_pdf_name:
                        open_pdf_name = None
                        page_stack.close()
                        page = page_stack.enter_context(open_first_page(batch.read_pdf()))
                        open_pdf_name = batch.pdf_name
                except Exception as error:
                    for future in batch.jobs:
                        future.set_exception(error)
                else:
                    _run_jobs(batch, page)

    def _wait_for_batch(self, timeout_seconds: float | None) -> bool:
        with self._condition:
            self._condition.wait_for(lambda: self._batches or self._is_closed, timeout_seconds)
            return bool(self._batches)

    def _take_oldest_batch(self) -> RenderBatch:
        with self._condition:
            return self._batches.pop(next(iter(self._batches)))


def _run_jobs(batch: RenderBatch, page: PdfPage) -> None:
    for future, render in batch.jobs.items():
        try:
            future.set_result(render(page))
        except Exception as error:
            future.set_exception(error)
