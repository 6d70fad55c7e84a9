"""The app's routes, for the tests that must cover every one."""

from fastapi.routing import iter_route_contexts

from aplomb.app import ROUTERS

ROUTES = [route for router in ROUTERS for route in iter_route_contexts(router.routes)]

# By label, such as "GET /photos/{key}". A WebSocket and a static directory have no method.
HTTP_ROUTES = {
    f"{method} {route.path}": route for route in ROUTES for method in sorted(route.methods or [])
}
