import os
import threading
from concurrent.futures import ThreadPoolExecutor
from contextlib import closing, contextmanager
from queue import Queue
from unittest.mock import Mock

import pytest
from pypdfium2 import PdfiumError

from aplomb.contractor_page import image_router, plan_images
from aplomb.contractor_page.plan_render_process import RenderProcessExitError
from aplomb.contractor_page.plan_render_queue import PlanRenderQueue
from aplomb.database import POOL_SIZE
from tests.contractor_page.images import A0_SIZE, A3_SIZE, build_plan, build_slow_plan
from tests.contractor_page.render_functions import (
    generate_random_image,
    get_page_size,
    get_process_id,
    kill_process,
    raise_error,
)
from tests.factories import generate_id
from tests.services.waiting import wait_until

PDFS = {"a0": build_plan(A0_SIZE), "a3": build_plan(A3_SIZE), "damaged": b"%PDF-"}
SHORT_TIMEOUT_SECONDS = 0.5
TIMEOUT_SECONDS = 30
WORKER_THREAD_COUNT = 40


def is_process_running(process_id):
    try:
        os.kill(process_id, 0)
    except ProcessLookupError:
        return False
    return True


@contextmanager
def block_queue(render_queue):
    """Occupy the render thread, so that the jobs submitted meanwhile wait."""
    release_event = threading.Event()

    def read_pdf():
        release_event.wait()
        return build_plan()

    render_queue.submit_job(generate_id(), read_pdf, get_page_size)
    try:
        yield
    finally:
        release_event.set()


@pytest.fixture
def render_queue():
    """The app's own queue, whose process is already running after the first test."""
    return plan_images.render_queue


@pytest.fixture
def read_pdf_names():
    return []


@pytest.fixture
def submit_job(render_queue, read_pdf_names):
    name_prefix = generate_id()

    def submit_job(pdf_name, render=get_page_size):
        def read_pdf():
            read_pdf_names.append(pdf_name)
            return PDFS[pdf_name]

        return render_queue.submit_job(name_prefix + pdf_name, read_pdf, render)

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
def test_job_after_the_idle_timeout_reopens_the_page(render_queue, submit_job, read_pdf_names):
    process_id = submit_job("a0", get_process_id).result()
    wait_until(lambda: not is_process_running(process_id), "the render process has exited")

    with closing(render_queue):
        assert submit_job("a0").result() == A0_SIZE
    assert read_pdf_names == ["a0", "a0"]


def test_closing_starts_no_further_process(monkeypatch):
    process_class = Mock()
    monkeypatch.setattr(f"{PlanRenderQueue.__module__}.PlanRenderProcess", process_class)

    with closing(PlanRenderQueue()) as render_queue:
        render_queue.submit_job("a0", build_plan, get_page_size).result()

    assert process_class.call_count == 1


def test_crash_fails_only_the_jobs_of_its_plan(render_queue, submit_job):
    with block_queue(render_queue):
        crashing_future, other_future = submit_job("a0", kill_process), submit_job("a3")

    assert isinstance(crashing_future.exception(), RenderProcessExitError)
    assert other_future.result() == A3_SIZE


def test_plan_that_ended_the_process_is_not_opened_again(submit_job, read_pdf_names):
    submit_job("a0", kill_process).exception()

    assert isinstance(submit_job("a0").exception(), RenderProcessExitError)
    assert read_pdf_names == ["a0"]


def test_crop_that_exceeds_the_timeout_is_not_found(link, monkeypatch):
    defect = link.create_defect_on_plan(build_slow_plan())

    with closing(PlanRenderQueue(render_timeout_seconds=SHORT_TIMEOUT_SECONDS)) as render_queue:
        monkeypatch.setattr(plan_images, "render_queue", render_queue)

        assert link.get_crop(defect).status_code == 404


def test_damaged_pdf_fails_only_its_own_job(submit_job):
    submit_job("a0").result()

    assert isinstance(submit_job("damaged").exception(), PdfiumError)
    assert submit_job("a0").result() == A0_SIZE


def test_failed_render_fails_only_its_own_job(render_queue, submit_job):
    with block_queue(render_queue):
        failing_future = submit_job("a0", raise_error)
        next_future = submit_job("a0")

    assert isinstance(failing_future.exception(), ValueError)
    assert next_future.result() == A0_SIZE


def test_sync_is_answered_while_crop_requests_wait(start_waiting_requests, project):
    with block_queue(plan_images.render_queue):
        futures = start_waiting_requests(max(POOL_SIZE, WORKER_THREAD_COUNT) + 1)

        assert project.push_creation("floor")["statusCode"] == 200

    assert {future.result().status_code for future in futures} == {200}


def test_concurrent_requests_for_one_crop_share_a_render(start_waiting_requests, monkeypatch):
    monkeypatch.setattr(plan_images, "render_crop", generate_random_image)

    with block_queue(plan_images.render_queue):
        futures = start_waiting_requests(2)

    first_image, second_image = (future.result().raise_for_status().content for future in futures)
    assert first_image == second_image
