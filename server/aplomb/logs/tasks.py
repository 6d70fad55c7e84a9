"""Carries a request's id into the log records of the tasks that it queues."""

from typing import Any

from celery import Task
from structlog.contextvars import bind_contextvars, clear_contextvars, get_contextvars

REQUEST_ID_KEY = "request_id"


def build_task_headers() -> dict[str, str]:
    """Celery copies these headers to each retry of the task."""
    request_id = get_contextvars().get(REQUEST_ID_KEY)
    return {REQUEST_ID_KEY: request_id} if request_id else {}


def bind_task_context(task_id: str, task: "Task[..., Any]", **signal_arguments: Any) -> None:
    bind_contextvars(task_id=task_id)
    if request_id := (task.request.headers or {}).get(REQUEST_ID_KEY):
        bind_contextvars(request_id=request_id)


def clear_task_context(**signal_arguments: Any) -> None:
    clear_contextvars()
