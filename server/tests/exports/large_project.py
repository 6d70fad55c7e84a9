"""A finished job of any size, for the tests with real services."""

from hashlib import sha256
from itertools import cycle
from random import randbytes
from uuid import UUID, uuid4

from sqlmodel import Session

from aplomb.clock import get_current_time
from aplomb.contractors.models import Contractor
from aplomb.defects.fixes import FixPhoto, record_fix
from aplomb.files.models import StoredFile, get_object_name
from aplomb.files.validation import JPEG_CONTENT_TYPE
from aplomb.projects.transaction import open_project_transaction
from tests.factories import create_signed_report
from tests.file_factories import build_pdf
from tests.inspector import generate_email

DEFECTS_PER_APARTMENT = 25
APARTMENTS_PER_FLOOR = 4
CONTRACTOR_COUNT = 20
PHOTO_BYTE_COUNT = 400_000
DISTINCT_PHOTO_COUNT = 10


class LargeProjectBuilder:
    """Each defect has three photos, a fix, a notice and a re-inspection."""

    def __init__(self, project, engine, object_store):
        self._project = project
        self._project_id = UUID(project.id)
        self._engine = engine
        self._contractor_ids = [
            project.create_record("contractor", email=generate_email())["id"]
            for _ in range(CONTRACTOR_COUNT)
        ]
        # Objects are named by content, so the photos' many keys need only a few objects.
        contents = [randbytes(PHOTO_BYTE_COUNT) for _ in range(DISTINCT_PHOTO_COUNT)]
        hashes = [sha256(content).hexdigest() for content in contents]
        for content, content_hash in zip(contents, hashes, strict=True):
            name = get_object_name(self._project_id, content_hash)
            object_store.put_object(name, content, JPEG_CONTENT_TYPE)
        self._photo_hashes = cycle(hashes)

    def create_apartments(self, apartment_count):
        project = self._project
        defects = []
        for index in range(apartment_count):
            floor_index, unit_index = divmod(index, APARTMENTS_PER_FLOOR)
            if unit_index == 0:
                floor = project.create_record("floor", label=f"Étage {floor_index}")
                pdf_key = project.create_file(build_pdf())
                project.create_record("plan", floorId=floor["id"], pdfKey=pdf_key)
            label = f"{floor_index}.{unit_index + 1}"
            unit = project.create_record("unit", floorId=floor["id"], label=label)
            defects.append(self._create_defects(project.create_record("room", unitId=unit["id"])))
            create_signed_report(project, build_pdf(), scopeUnitId=unit["id"])
        project.post_notices(*self._contractor_ids).raise_for_status()
        for apartment_defects in defects:
            self._close_defects(apartment_defects)

    def _create_defects(self, room):
        fields = {"roomId": room["id"], "dueDate": "2027-02-01", "description": "Près de la porte"}
        changes = [
            self._project.build_creation("defect", contractorId=contractor_id, **fields)
            for _, contractor_id in zip(range(DEFECTS_PER_APARTMENT), cycle(self._contractor_ids))
        ]
        return [result["record"] for result in self._project.inspector.push_changes(*changes)]

    def _close_defects(self, defects):
        changes = []
        with (
            Session(self._engine) as session,
            open_project_transaction(session, self._project_id) as transaction,
        ):
            for defect in defects:
                contractor = transaction.get(Contractor, UUID(defect["contractorId"]))
                fix_photo = FixPhoto(self._add_photo_file(session), uuid4(), 2048, 1536)
                record_fix(transaction, contractor, UUID(defect["id"]), fix_photo, "Repeint")
                for role in ("initial", "reinspect"):
                    key = str(self._add_photo_file(session))
                    fields = {"defectId": defect["id"], "role": role, "storageKey": key}
                    changes.append(self._project.build_creation("photo", **fields))
                result = {"status": "compliant", "closureReason": "fixed"}
                changes.append(self._project.build_change("defect", defect["id"], result))
        self._project.inspector.push_changes(*changes)

    def _add_photo_file(self, session):
        stored_file = StoredFile(
            key=uuid4(),
            project_id=self._project_id,
            content_type=JPEG_CONTENT_TYPE,
            byte_count=PHOTO_BYTE_COUNT,
            sha256=next(self._photo_hashes),
            uploaded_at=get_current_time(),
        )
        session.add(stored_file)
        return stored_file.key
