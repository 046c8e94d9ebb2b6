from fastapi import APIRouter

from gynecopeia.manufacturers.models import Manufacturer
from gynecopeia.manufacturers.schemas import (
    EditorManufacturer,
    ManufacturerContent,
    ManufacturerListItem,
    ManufacturerUpdate,
)
from gynecopeia.manufacturers.service import MANUFACTURERS, list_published_manufacturers
from gynecopeia.pagination import Page, PageQuery
from gynecopeia.publishing import operations
from gynecopeia.publishing.dependencies import (
    ClearReferencesQuery,
    Editor,
    FilterQuery,
    VersionQuery,
    create_editor_router,
)
from gynecopeia.publishing.public_reads import Reader
from gynecopeia.publishing.views import list_views

router = APIRouter(prefix="/manufacturers", tags=["manufacturers"])
editor_router = create_editor_router("manufacturers")


@router.get("")
async def list_manufacturers(page: PageQuery, reader: Reader) -> Page[ManufacturerListItem]:
    return await reader.run_query(list_published_manufacturers, page)


@editor_router.get("")
def list_editor_manufacturers(
    record_filter: FilterQuery, page: PageQuery, editor: Editor
) -> Page[EditorManufacturer]:
    with editor.database.read() as session:
        return list_views(session, EditorManufacturer, Manufacturer, record_filter, page)


@editor_router.post("", status_code=201)
def create_manufacturer(content: ManufacturerContent, editor: Editor) -> EditorManufacturer:
    return operations.create_record(editor, MANUFACTURERS, content)


@editor_router.get("/{id}")
def get_editor_manufacturer(id: str, editor: Editor) -> EditorManufacturer:
    return operations.get_record(editor, MANUFACTURERS, id)


@editor_router.put("/{id}")
def update_manufacturer(id: str, update: ManufacturerUpdate, editor: Editor) -> EditorManufacturer:
    return operations.update_record(editor, MANUFACTURERS, id, update, update.version)


@editor_router.post("/{id}/publish")
def publish_manufacturer(
    id: str, editor: Editor, version: VersionQuery = None
) -> EditorManufacturer:
    return operations.publish_record(editor, MANUFACTURERS, id, version)


@editor_router.post("/{id}/unpublish")
def unpublish_manufacturer(
    id: str, editor: Editor, version: VersionQuery = None
) -> EditorManufacturer:
    return operations.unpublish_record(editor, MANUFACTURERS, id, version)


@editor_router.delete("/{id}", status_code=204)
def delete_manufacturer(
    id: str,
    editor: Editor,
    version: VersionQuery = None,
    clear_references: ClearReferencesQuery = False,
) -> None:
    operations.delete_record(editor, Manufacturer, id, version, clear_references)
