"""The parameters that the editor routes of every type share."""

from dataclasses import dataclass
from typing import Annotated

from fastapi import APIRouter, Depends, Query

from gynecopeia.accounts.dependencies import CurrentEditor, require_editor
from gynecopeia.context import DatabaseDependency
from gynecopeia.database import Database
from gynecopeia.publishing.models import RecordType, Status
from gynecopeia.publishing.views import RecordFilter
from gynecopeia.schemas import MAX_NAME_LENGTH, MAX_QUERY_LENGTH


@dataclass(frozen=True)
class EditorContext:
    database: Database
    email: str


async def get_editor_context(editor: CurrentEditor, database: DatabaseDependency) -> EditorContext:
    return EditorContext(database, editor.email)


async def get_record_filter(
    status: Status | None = None,
    query: Annotated[str, Query(alias="q", max_length=MAX_QUERY_LENGTH)] = "",
    name: Annotated[str, Query(max_length=MAX_NAME_LENGTH)] = "",
) -> RecordFilter:
    return RecordFilter(status=status, query=query, name=name)


def create_editor_router(record_type: RecordType) -> APIRouter:
    return APIRouter(
        prefix=f"/editor/{record_type}", tags=["editor"], dependencies=[Depends(require_editor)]
    )


Editor = Annotated[EditorContext, Depends(get_editor_context)]
FilterQuery = Annotated[RecordFilter, Depends(get_record_filter)]
VersionQuery = Annotated[
    int | None, Query(description="Refuse with 409 unless the record has this version.")
]
PublishReferencesQuery = Annotated[
    bool, Query(alias="publishReferences", description="Also publish the referenced drafts.")
]
ClearReferencesQuery = Annotated[
    bool, Query(alias="clearReferences", description="Clear references from unpublished records.")
]
