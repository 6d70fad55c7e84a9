"""Stand-ins for `render_crop`. The render process imports this module to run them."""

import os
import signal


def get_page_size(page):
    return page.get_size()


def get_process_id(page):
    return os.getpid()


def generate_random_image(page, **options):
    return os.urandom(16)


def raise_error(page):
    raise ValueError


def kill_process(page):
    signal.raise_signal(signal.SIGKILL)
