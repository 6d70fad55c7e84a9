"""Reads the server's whole state without the code of GET /changes."""

from hashlib import sha256

from fastapi import APIRouter
from sqlmodel import select

from aplomb.dependencies import AdaptersDependency, SessionDependency
from aplomb.files.models import StoredFile
from aplomb.sync.entities import ENTITIES
from dev.simulation.mutations import hit_counts

router = APIRouter()


@router.get("/dev/snapshot")
def read_snapshot(session: SessionDependency, adapters: AdaptersDependency) -> dict[str, object]:
    adapters.database.begin_snapshot(session)
    tables = {
        name: {
            row.id: record_schema.model_validate(row).model_dump(mode="json", by_alias=True)
            for row in session.exec(select(model))
        }
        for name, (model, record_schema) in ENTITIES.items()
    }
    file_hashes = {
        stored_file.key: sha256(content).hexdigest()
        for stored_file in session.exec(select(StoredFile))
        if (content := adapters.object_store.get_object(stored_file.object_name))
    }
    return {"tables": tables, "fileHashes": file_hashes, "mutationHitCount": hit_counts.total()}
