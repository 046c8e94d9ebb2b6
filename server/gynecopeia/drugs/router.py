from typing import Annotated

from fastapi import APIRouter, Query

from gynecopeia.drugs import queries
from gynecopeia.drugs.models import Drug
from gynecopeia.drugs.schemas import (
    DrugContent,
    DrugListItem,
    DrugUpdate,
    EditorDrug,
    EditorDrugListItem,
    PublicDrug,
)
from gynecopeia.drugs.service import DRUGS
from gynecopeia.errors import NotFoundError
from gynecopeia.pagination import Page, PageQuery
from gynecopeia.publishing import operations
from gynecopeia.publishing.dependencies import (
    Editor,
    FilterQuery,
    PublishReferencesQuery,
    VersionQuery,
    create_editor_router,
)
from gynecopeia.publishing.public_reads import Reader
from gynecopeia.publishing.views import list_views

router = APIRouter(prefix="/drugs", tags=["drugs"])
editor_router = create_editor_router("drugs")


@router.get("")
async def list_drugs(
    page: PageQuery,
    reader: Reader,
    letter: Annotated[str | None, Query(max_length=1)] = None,
    substance_id: Annotated[str | None, Query(alias="substanceId")] = None,
    group_id: Annotated[str | None, Query(alias="groupId")] = None,
    manufacturer_id: Annotated[str | None, Query(alias="manufacturerId")] = None,
) -> Page[DrugListItem]:
    drug_filter = queries.DrugFilter(letter, substance_id, group_id, manufacturer_id)
    return await reader.run_query(queries.list_drugs, drug_filter, page)


@router.get("/{id}")
async def get_drug(id: str, reader: Reader) -> PublicDrug:
    with reader.read() as session:
        drugs = queries.get_drugs(session, PublicDrug, [id])
    if not drugs:
        raise NotFoundError("published drug", id)
    return drugs[0]


@editor_router.get("")
def list_editor_drugs(
    record_filter: FilterQuery, page: PageQuery, editor: Editor
) -> Page[EditorDrugListItem]:
    with editor.database.read() as session:
        return list_views(session, EditorDrugListItem, Drug, record_filter, page)


@editor_router.post("", status_code=201)
def create_drug(content: DrugContent, editor: Editor) -> EditorDrug:
    return operations.create_record(editor, DRUGS, content)


@editor_router.get("/{id}")
def get_editor_drug(id: str, editor: Editor) -> EditorDrug:
    return operations.get_record(editor, DRUGS, id)


@editor_router.put("/{id}")
def update_drug(
    id: str, update: DrugUpdate, editor: Editor, publish_references: PublishReferencesQuery = False
) -> EditorDrug:
    return operations.update_record(editor, DRUGS, id, update, update.version, publish_references)


@editor_router.post("/{id}/publish")
def publish_drug(
    id: str,
    editor: Editor,
    version: VersionQuery = None,
    publish_references: PublishReferencesQuery = False,
) -> EditorDrug:
    return operations.publish_record(editor, DRUGS, id, version, publish_references)


@editor_router.post("/{id}/unpublish")
def unpublish_drug(id: str, editor: Editor, version: VersionQuery = None) -> EditorDrug:
    return operations.unpublish_record(editor, DRUGS, id, version)


@editor_router.delete("/{id}", status_code=204)
def delete_drug(id: str, editor: Editor, version: VersionQuery = None) -> None:
    operations.delete_record(editor, Drug, id, version)
