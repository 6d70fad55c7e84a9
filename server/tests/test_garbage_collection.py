import subprocess
import sys

# The crash needs a process whose first rows were loaded rather than constructed.
SCRIPT = """
import gc
from sqlmodel import Field, Session, SQLModel, create_engine, insert, select
import aplomb.database

class Row(SQLModel, table=True):
    id: int = Field(primary_key=True)

engine = create_engine("sqlite://")
Row.metadata.create_all(engine)
gc.disable()
with Session(engine) as session:
    session.exec(insert(Row.__table__), params=[{"id": index} for index in range(2000)])
    cycle = [session.exec(select(Row)).all()]
    # This takes the last free slot among the attribute names that all row states share.
    session.expire(cycle[0][0])
    cycle.append(cycle)
    del cycle
    # The next collection starts while the session detaches its rows.
    gc.set_threshold(gc.get_count()[0] + 500)
    gc.enable()
"""


def test_closing_a_session_survives_the_collection_of_its_rows():
    process = subprocess.run([sys.executable, "-X", "dev", "-c", SCRIPT], check=False)

    assert process.returncode == 0
