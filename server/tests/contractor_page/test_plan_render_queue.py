import threading
import weakref
from concurrent.futures import ThreadPoolExecutor
from contextlib import closing, contextmanager
from queue import Queue

import pytest
from pypdfium2 import PdfiumError

from aplomb.contractor_page import image_router, plan_images
from aplomb.contractor_page.plan_render_queue import PlanRenderQueue
from aplomb.database import POOL_SIZE
from tests.contractor_page.images import A0_SIZE, A3_SIZE, build_plan

PDFS = {"a0": build_plan(A0_SIZE), "a3": build_plan(A3_SIZE), "damaged": b"%PDF-"}
TIMEOUT_SECONDS = 30
WORKER_THREAD_COUNT = 40


def get_page_size(page):
    return page.get_size()


@contextmanager
def block_queue(render_queue):
    """Occupy the render thread, so that the jobs submitted meanwhile wait."""
    release_event = threading.Event()
    render_queue.submit_job("blocking", build_plan, lambda _: release_event.wait())
    try:
        yield
    finally:
        release_event.set()


@pytest.fixture
def render_queue():
    with closing(PlanRenderQueue()) as render_queue:
        yield render_queue


@pytest.fixture
def read_pdf_names():
    return []


@pytest.fixture
def submit_job(render_queue, read_pdf_names):
    def submit_job(pdf_name, render=get_page_size):
        def read_pdf():
            read_pdf_names.append(pdf_name)
            return PDFS[pdf_name]

        return render_queue.submit_job(pdf_name, read_pdf, render)

    return submit_job


@pytest.fixture
def start_waiting_requests(link, monkeypatch):
    """Return a function that requests one uncached crop many times, until all wait for PDFium."""
    defect = link.create_defect_on_plan(build_plan())
    waiting_images = Queue()

    async def render_plan_image(object_store, image):
        waiting_images.put(image)
        return await plan_images.render_plan_image(object_store, image)

    def start_waiting_requests(request_count):
        futures = [executor.submit(link.get_crop, defect) for _ in range(request_count)]
        for _ in futures:
            waiting_images.get(timeout=TIMEOUT_SECONDS)
        return futures

    monkeypatch.setattr(image_router, "render_plan_image", render_plan_image)
    with ThreadPoolExecutor(max_workers=100) as executor:
        yield start_waiting_requests


def test_consecutive_jobs_reuse_the_open_page(submit_job, read_pdf_names):
    submit_job("a0").result()
    submit_job("a0").result()

    assert read_pdf_names == ["a0"]


def test_waiting_jobs_are_grouped_by_plan(render_queue, submit_job, read_pdf_names):
    with block_queue(render_queue):
        futures = [submit_job(pdf_name) for pdf_name in ["a0", "a3", "a0", "a3"]]

    assert [future.result() for future in futures] == [A0_SIZE, A3_SIZE, A0_SIZE, A3_SIZE]
    assert read_pdf_names == ["a0", "a3"]


@pytest.mark.parametrize("render_queue", [PlanRenderQueue(idle_timeout_seconds=0)])
def test_job_after_the_idle_timeout_reopens_the_page(submit_job, read_pdf_names):
    page_released_event = threading.Event()
    submit_job("a0", lambda page: weakref.finalize(page, page_released_event.set))
    assert page_released_event.wait(TIMEOUT_SECONDS)

    assert submit_job("a0").result() == A0_SIZE
    assert read_pdf_names == ["a0", "a0"]


def test_damaged_pdf_fails_only_its_own_job(submit_job):
    submit_job("a0").result()

    assert isinstance(submit_job("damaged").exception(), PdfiumError)
    assert submit_job("a0").result() == A0_SIZE


def test_failed_render_fails_only_its_own_job(render_queue, submit_job):
    with block_queue(render_queue):
        failing_future = submit_job("a0", lambda _: 1 / 0)
        next_future = submit_job("a0")

    assert isinstance(failing_future.exception(), ZeroDivisionError)
    assert next_future.result() == A0_SIZE


def test_sync_is_answered_while_crop_requests_wait(start_waiting_requests, project):
    with block_queue(plan_images.render_queue):
        futures = start_waiting_requests(max(POOL_SIZE, WORKER_THREAD_COUNT) + 1)

        assert project.push_creation("floor")["statusCode"] == 200

    assert {future.result().status_code for future in futures} == {200}


def test_concurrent_requests_for_one_crop_share_a_render(start_waiting_requests, monkeypatch):
    contents = iter([b"first render", b"second render"])
    monkeypatch.setattr(plan_images, "render_crop", lambda page, **_: next(contents))

    with block_queue(plan_images.render_queue):
        futures = start_waiting_requests(2)

    assert [future.result().content for future in futures] == [b"first render"] * 2
