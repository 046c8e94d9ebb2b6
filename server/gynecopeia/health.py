"""The liveness route, which the app also probes for connectivity."""

from typing import Literal

from fastapi import APIRouter, Response

from gynecopeia.schemas import ApiModel

router = APIRouter(tags=["health"])


class Health(ApiModel):
    status: Literal["ok"] = "ok"


# Connectivity probes, NetInfo's among them, send HEAD by default.
@router.head("/health", include_in_schema=False)
@router.get("/health")
async def get_health(response: Response) -> Health:
    response.headers["Cache-Control"] = "no-store"
    return Health()
