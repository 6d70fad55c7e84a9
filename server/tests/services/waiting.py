import time

TIMEOUT_SECONDS = 45
POLL_INTERVAL_SECONDS = 0.1


def wait_until(get_result, description, timeout_seconds=TIMEOUT_SECONDS):
    """Poll `get_result` and return its first truthy result."""
    deadline = time.monotonic() + timeout_seconds
    while not (result := get_result()):
        if time.monotonic() > deadline:
            raise TimeoutError(f"Condition not met within {timeout_seconds} s: {description}")
        time.sleep(POLL_INTERVAL_SECONDS)
    return result
