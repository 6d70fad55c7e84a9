"""The addresses of the page's images. Each changes with its content, so browsers may cache it."""

from hashlib import sha256
from typing import Literal

from aplomb.contractor_page.rows import PhotoSummary, PlanSummary
from aplomb.defects.contractor_listing import DefectSummary
from aplomb.defects.models import Defect, Photo
from aplomb.plans.models import Plan

PhotoSize = Literal["full", "thumbnail"]

# Increment it when the rendering changes, so that browsers and the object store miss their caches.
RENDERER_VERSION = 2


def get_photo_urls(page_path: str, photo: PhotoSummary) -> dict[PhotoSize, str]:
    path, query = f"{page_path}/photos/{photo.id}", f"?version={get_photo_version(photo)}"
    return {"full": f"{path}/full{query}", "thumbnail": f"{path}/thumbnail{query}"}


def get_crop_url(page_path: str, defect: DefectSummary, plan: PlanSummary) -> str:
    return f"{page_path}/crops/{defect.id}?version={get_crop_version(defect, plan)}"


def get_floor_image_url(page_path: str, plan: Plan) -> str:
    return f"{page_path}/floor-images/{plan.id}?version={get_floor_image_version(plan)}"


def get_photo_version(photo: Photo | PhotoSummary) -> str:
    return _hash_inputs(photo.thumbnail_key, photo.width, photo.height, photo.markup_svg_path)


def get_crop_version(defect: Defect | DefectSummary, plan: Plan | PlanSummary) -> str:
    return _hash_inputs(plan.pdf_key, plan.scale_metres_per_unit, defect.x, defect.y)


def get_floor_image_version(plan: Plan) -> str:
    return _hash_inputs(plan.pdf_key)


def _hash_inputs(*inputs: object) -> str:
    return sha256(repr((RENDERER_VERSION, *inputs)).encode()).hexdigest()[:16]
