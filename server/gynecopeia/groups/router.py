from fastapi import APIRouter

from gynecopeia.groups.models import Group
from gynecopeia.groups.schemas import EditorGroup, GroupContent, GroupListItem, GroupUpdate
from gynecopeia.groups.service import GROUPS, list_published_groups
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

router = APIRouter(prefix="/groups", tags=["groups"])
editor_router = create_editor_router("groups")


@router.get("")
async def list_groups(page: PageQuery, reader: Reader) -> Page[GroupListItem]:
    return await reader.run_query(list_published_groups, page)


@editor_router.get("")
def list_editor_groups(
    record_filter: FilterQuery, page: PageQuery, editor: Editor
) -> Page[EditorGroup]:
    with editor.database.read() as session:
        return list_views(session, EditorGroup, Group, record_filter, page)


@editor_router.post("", status_code=201)
def create_group(content: GroupContent, editor: Editor) -> EditorGroup:
    return operations.create_record(editor, GROUPS, content)


@editor_router.get("/{id}")
def get_editor_group(id: str, editor: Editor) -> EditorGroup:
    return operations.get_record(editor, GROUPS, id)


@editor_router.put("/{id}")
def update_group(
    id: str, update: GroupUpdate, editor: Editor, publish_references: PublishReferencesQuery = False
) -> EditorGroup:
    return operations.update_record(editor, GROUPS, id, update, update.version, publish_references)


@editor_router.post("/{id}/publish")
def publish_group(
    id: str,
    editor: Editor,
    version: VersionQuery = None,
    publish_references: PublishReferencesQuery = False,
) -> EditorGroup:
    return operations.publish_record(editor, GROUPS, id, version, publish_references)


@editor_router.post("/{id}/unpublish")
def unpublish_group(id: str, editor: Editor, version: VersionQuery = None) -> EditorGroup:
    return operations.unpublish_record(editor, GROUPS, id, version)


@editor_router.delete("/{id}", status_code=204)
def delete_group(
    id: str,
    editor: Editor,
    version: VersionQuery = None,
    clear_references: ClearReferencesQuery = False,
) -> None:
    operations.delete_record(editor, Group, id, version, clear_references)
