from fastapi import APIRouter, status

router = APIRouter(tags=["health"])


@router.get("/health", status_code=status.HTTP_204_NO_CONTENT)
async def check_health() -> None:
    """The app's reachability probe. It also answers HEAD, and touches no other service."""
