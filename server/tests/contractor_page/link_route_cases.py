"""A request for each route under `/c/{token}`, aimed at one defect. A new route needs a case."""

from collections.abc import Callable
from dataclasses import dataclass

from tests.contractor_page.images import get_floor_image


@dataclass(frozen=True)
class RouteCase:
    # Takes a link, a defect and a photo of that defect.
    send_request: Callable
    own_status_code: int
    # For a valid token whose contractor does not have the defect.
    foreign_status_code: int


def send_get(link, path="", **params):
    return link.client.get(link.path + path, params=params, follow_redirects=False)


ROUTE_CASES = {
    "GET /c/{token}": RouteCase(
        lambda link, defect, photo: send_get(link, reported=defect["id"]), 200, 200
    ),
    "GET /c/{token}/defects/{defect_id}/plan": RouteCase(
        lambda link, defect, photo: link.get_floor_plan(defect), 200, 404
    ),
    "GET /c/{token}/photos/{photo_id}/{size}": RouteCase(
        lambda link, defect, photo: link.get_photo(photo["id"]), 200, 404
    ),
    "GET /c/{token}/crops/{defect_id}": RouteCase(
        lambda link, defect, photo: link.get_crop(defect), 200, 404
    ),
    "GET /c/{token}/floor-images/{plan_id}": RouteCase(
        lambda link, defect, photo: get_floor_image(link, defect), 200, 404
    ),
    "GET /c/{token}/fix": RouteCase(lambda link, defect, photo: send_get(link, "/fix"), 303, 303),
    "GET /c/{token}/dispute": RouteCase(
        lambda link, defect, photo: send_get(link, "/dispute"), 303, 303
    ),
    "POST /c/{token}/fix": RouteCase(lambda link, defect, photo: link.post_fix(defect), 303, 409),
    "POST /c/{token}/dispute": RouteCase(
        lambda link, defect, photo: link.post_dispute(defect), 303, 409
    ),
}
