from fastapi import APIRouter

from gynecopeia.pagination import Page, PageQuery
from gynecopeia.publishing import operations
from gynecopeia.publishing.dependencies import (
    ClearReferencesQuery,
    Editor,
    FilterQuery,
    PublishReferencesQuery,
    VersionQuery,
    create_editor_router,
)
from gynecopeia.publishing.public_reads import Reader
from gynecopeia.publishing.views import list_views
from gynecopeia.substances.models import Substance
from gynecopeia.substances.schemas import (
    EditorSubstance,
    SubstanceContent,
    SubstanceListItem,
    SubstanceUpdate,
)
from gynecopeia.substances.service import SUBSTANCES, list_published_substances

router = APIRouter(prefix="/substances", tags=["substances"])
editor_router = create_editor_router("substances")


@router.get("")
async def list_substances(page: PageQuery, reader: Reader) -> Page[SubstanceListItem]:
    return await reader.run_query(list_published_substances, page)


@editor_router.get("")
def list_editor_substances(
    record_filter: FilterQuery, page: PageQuery, editor: Editor
) -> Page[EditorSubstance]:
    with editor.database.read() as session:
        return list_views(session, EditorSubstance, Substance, record_filter, page)


@editor_router.post("", status_code=201)
def create_substance(content: SubstanceContent, editor: Editor) -> EditorSubstance:
    return operations.create_record(editor, SUBSTANCES, content)


@editor_router.get("/{id}")
def get_editor_substance(id: str, editor: Editor) -> EditorSubstance:
    return operations.get_record(editor, SUBSTANCES, id)


@editor_router.put("/{id}")
def update_substance(
    id: str,
    update: SubstanceUpdate,
    editor: Editor,
    publish_references: PublishReferencesQuery = False,
) -> EditorSubstance:
    return operations.update_record(
        editor, SUBSTANCES, id, update, update.version, publish_references
    )


@editor_router.post("/{id}/publish")
def publish_substance(
    id: str,
    editor: Editor,
    version: VersionQuery = None,
    publish_references: PublishReferencesQuery = False,
) -> EditorSubstance:
    return operations.publish_record(editor, SUBSTANCES, id, version, publish_references)


@editor_router.post("/{id}/unpublish")
def unpublish_substance(id: str, editor: Editor, version: VersionQuery = None) -> EditorSubstance:
    return operations.unpublish_record(editor, SUBSTANCES, id, version)


@editor_router.delete("/{id}", status_code=204)
def delete_substance(
    id: str,
    editor: Editor,
    version: VersionQuery = None,
    clear_references: ClearReferencesQuery = False,
) -> None:
    operations.delete_record(editor, Substance, id, version, clear_references)
