import asyncio
from enum import StrEnum, auto

from fastapi import APIRouter, Response, status

from aplomb.adapters.service_probes import ServiceName
from aplomb.dependencies import AdaptersDependency
from aplomb.schemas import ApiSchema

router = APIRouter(tags=["health"])


class ReadinessStatus(StrEnum):
    READY = auto()
    DEGRADED = auto()
    UNAVAILABLE = auto()


class Readiness(ApiSchema):
    status: ReadinessStatus
    unavailable_services: list[ServiceName]


@router.get("/health", status_code=status.HTTP_204_NO_CONTENT)
async def check_health() -> None:
    """The app's reachability probe. It also answers HEAD, and touches no other service."""


@router.get("/ready", responses={status.HTTP_503_SERVICE_UNAVAILABLE: {"model": Readiness}})
async def check_readiness(adapters: AdaptersDependency, response: Response) -> Readiness:
    """Answer 503 only without the database, since sync works without Redis and the object store."""
    probes = adapters.service_probes
    results = await asyncio.gather(*(probe.is_available() for probe in probes))
    unavailable_services = [
        probe.name for probe, is_available in zip(probes, results, strict=True) if not is_available
    ]
    response.headers["Cache-Control"] = "no-store"
    if ServiceName.DATABASE in unavailable_services:
        response.status_code = status.HTTP_503_SERVICE_UNAVAILABLE
        readiness_status = ReadinessStatus.UNAVAILABLE
    elif unavailable_services:
        readiness_status = ReadinessStatus.DEGRADED
    else:
        readiness_status = ReadinessStatus.READY
    return Readiness(status=readiness_status, unavailable_services=unavailable_services)
