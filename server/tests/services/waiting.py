import time

TIMEOUT_SECONDS = 45
POLL_INTERVAL_SECONDS = 0.1


def wait_until(get_result, description):
    """Poll `get_result` and return its first truthy result."""
    deadline = time.monotonic() + TIMEOUT_SECONDS
    while not (result := get_result()):
        if time.monotonic() > deadline:
            raise TimeoutError(f"Condition not met within {TIMEOUT_SECONDS} s: {description}")
        time.sleep(POLL_INTERVAL_SECONDS)
    return result
