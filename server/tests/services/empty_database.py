from contextlib import contextmanager
from uuid import uuid4

from dev.databases import execute_on_server


@contextmanager
def open_empty_database(server_url):
    """Yield the URL of a new database without tables, and drop that database on exit."""
    url = server_url.set(database=f"aplomb_temporary_{uuid4().hex}")
    execute_on_server(url, "CREATE DATABASE {name}")
    try:
        yield url
    finally:
        execute_on_server(url, "DROP DATABASE {name}")
