"""Plan crops, rendered on first request and cached in the object store."""

from hashlib import sha256

from pypdfium2 import PdfiumError
from sqlmodel import Session

from aplomb.adapters.object_store import ObjectStore
from aplomb.contractor_page.crop_rendering import render_crop
from aplomb.defects.models import Defect
from aplomb.files.service import read_project_file
from aplomb.files.validation import JPEG_CONTENT_TYPE
from aplomb.plans.models import Plan


def get_crop_version(defect: Defect, plan: Plan) -> str:
    """Return a digest of the inputs of the defect's crop, for its cache key and its URL."""
    inputs = f"{plan.pdf_key} {plan.scale_metres_per_unit} {defect.x} {defect.y}"
    return sha256(inputs.encode()).hexdigest()[:32]


def load_crop(session: Session, object_store: ObjectStore, defect: Defect) -> bytes | None:
    """Return the crop as a JPEG, or None unless `defect` is placed on a readable plan."""
    plan = defect.plan
    if plan is None or defect.x is None or defect.y is None:
        return None
    object_name = f"{defect.project_id}/crops/{get_crop_version(defect, plan)}"
    if cached_crop := object_store.get_object(object_name):
        return cached_crop
    pdf = read_project_file(session, object_store, defect.project_id, plan.pdf_key)
    if pdf is None:
        return None
    try:
        crop = render_crop(pdf, defect.x, defect.y, plan.scale_metres_per_unit)
    except PdfiumError:
        # pdf_key can name a JPEG, or a PDF whose first page is damaged.
        return None
    object_store.put_object(object_name, crop, JPEG_CONTENT_TYPE)
    return crop
