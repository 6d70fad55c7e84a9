import asyncio
from collections.abc import AsyncIterator
from contextlib import asynccontextmanager

from fastapi.concurrency import contextmanager_in_threadpool
from sqlalchemy import URL, Engine, event, make_url
from sqlalchemy.orm import InstanceState, Mapper, QueryContext
from sqlmodel import Session, create_engine

POOL_SIZE = 16


@event.listens_for(Mapper, "load", raw=True)
def allocate_state_dict(state: InstanceState[object], context: QueryContext) -> None:
    """Avoid a use-after-free of Python 3.11, which allocates an object's `__dict__` lazily.

    Closing a session causes that allocation, which can start a garbage collection. If the row is
    in a dead reference cycle (Jinja2 macros leave some), its weakref callback then allocates the
    same `__dict__` again and the process crashes. Here the row is still referenced.
    """
    vars(state)


def create_mysql_engine(database_url: str | URL) -> Engine:
    return create_engine(
        make_url(database_url).set(drivername="mysql+pymysql"),
        # Under MySQL's default, REPEATABLE READ, reads stay stale after a row lock is acquired.
        isolation_level="READ COMMITTED",
        pool_size=POOL_SIZE,
        pool_pre_ping=True,
        # Bound parameters include link tokens, which must stay out of logged exceptions.
        hide_parameters=True,
    )


class Database:
    def __init__(
        self,
        engine: Engine,
        max_session_count: int = POOL_SIZE,
        snapshot_isolation_level: str = "REPEATABLE READ",
    ) -> None:
        self.engine = engine
        self._session_semaphore = asyncio.Semaphore(max_session_count)
        self._snapshot_isolation_level = snapshot_isolation_level

    @asynccontextmanager
    async def open_session(self) -> AsyncIterator[Session]:
        # Requests wait here, on the event loop. Waiting for the pool in worker threads could use
        # up the threads that the connections' holders need in order to finish.
        session = Session(self.engine, expire_on_commit=False)
        async with self._session_semaphore, contextmanager_in_threadpool(session):
            yield session

    def begin_snapshot(self, session: Session) -> None:
        """End the transaction of `session` and begin one whose reads all see the same state."""
        session.commit()
        session.connection(execution_options={"isolation_level": self._snapshot_isolation_level})
