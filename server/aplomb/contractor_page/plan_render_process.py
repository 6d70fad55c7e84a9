"""Runs PDFium in a child process, since a render cannot be interrupted within a process.

The child runs this module. It answers each pickled request on its standard input with a pickled
result or exception, and exits when that input closes.
"""

import faulthandler
import os
import pickle
import subprocess
import sys
from collections.abc import Callable
from contextlib import ExitStack, suppress
from pathlib import Path
from typing import IO, Any

from pypdfium2 import PdfDocument, PdfPage

# It must be picklable: a module-level function, or a `partial` of one.
RenderFunction = Callable[[PdfPage], bytes]


class RenderProcessExitError(Exception):
    """The child process exceeded its timeout or crashed."""


class PlanRenderProcess:
    def __init__(self, timeout_seconds: float) -> None:
        self._timeout_seconds = timeout_seconds
        self._process = subprocess.Popen(
            [sys.executable, "-m", __name__, str(timeout_seconds)],
            stdin=subprocess.PIPE,
            stdout=subprocess.PIPE,
            # Ctrl+C then reaches only the server, which finishes its requests.
            start_new_session=True,
        )

    def is_running(self) -> bool:
        return self._process.poll() is None

    def open_plan(self, pdf: bytes) -> None:
        """Replace the open page with the first page of `pdf`."""
        self._send_request(pdf)

    def render_image(self, render: RenderFunction) -> bytes:
        image: bytes = self._send_request(render)
        return image

    def close(self) -> None:
        # Leaving the block closes the pipes and waits for the exit.
        with suppress(BrokenPipeError), self._process:
            self._process.kill()

    def _send_request(self, request: bytes | RenderFunction) -> Any:
        requests, responses = self._process.stdin, self._process.stdout
        assert requests is not None
        assert responses is not None
        try:
            _write_message(requests, request)
            response = pickle.load(responses)
        except (BrokenPipeError, EOFError, pickle.UnpicklingError) as error:
            self.close()
            raise RenderProcessExitError(
                f"PDFium crashed or exceeded timeout_seconds={self._timeout_seconds}"
            ) from error
        if isinstance(response, Exception):
            raise response
        return response


def _write_message(pipe: IO[bytes], message: object) -> None:
    pipe.write(pickle.dumps(message))
    pipe.flush()


def _serve_requests(timeout_seconds: float) -> None:
    with ExitStack() as document_stack, Path(os.devnull).open("w") as null_file:
        while True:
            request = pickle.load(sys.stdin.buffer)
            # This watchdog ends the process even within C code, and if the parent has exited.
            faulthandler.dump_traceback_later(timeout_seconds, exit=True, file=null_file)
            response: bytes | Exception | None = None
            try:
                if isinstance(request, bytes):
                    document_stack.close()
                    page = document_stack.enter_context(PdfDocument(request))[0]
                else:
                    response = request(page)
            except Exception as error:
                response = error
            faulthandler.cancel_dump_traceback_later()
            _write_message(sys.stdout.buffer, response)


if __name__ == "__main__":
    with suppress(EOFError, BrokenPipeError):
        _serve_requests(timeout_seconds=float(sys.argv[1]))
