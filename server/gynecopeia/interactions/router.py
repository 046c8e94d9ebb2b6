from typing import Annotated

from fastapi import APIRouter, Query
from pydantic import BeforeValidator

from gynecopeia.interactions.models import InteractionPair
from gynecopeia.interactions.schemas import (
    EditorInteractionPair,
    InteractionData,
    InteractionPairContent,
    InteractionPairUpdate,
)
from gynecopeia.interactions.service import (
    INTERACTION_PAIRS,
    get_interaction_data,
    match_substance_name,
)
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
from gynecopeia.schemas import Id

# A check holds 10 items of up to 50 substances.
MAX_SUBSTANCE_ID_COUNT = 500

router = APIRouter(prefix="/interaction-pairs", tags=["interaction-pairs"])
editor_router = create_editor_router("interaction-pairs")


def split_on_commas(values: list[str]) -> list[str]:
    """Read as one unknown id, "a,b" would match no pair, which looks like no interaction."""
    return [part.strip() for value in values for part in value.split(",")]


@router.get("")
async def list_interaction_pairs(
    substance_ids: Annotated[
        list[Id],
        Query(alias="substanceIds", min_length=1, max_length=MAX_SUBSTANCE_ID_COUNT),
        BeforeValidator(split_on_commas),
    ],
    reader: Reader,
) -> InteractionData:
    return await reader.run_query(get_interaction_data, substance_ids)


@editor_router.get("")
def list_editor_interaction_pairs(
    record_filter: FilterQuery, page: PageQuery, editor: Editor
) -> Page[EditorInteractionPair]:
    with editor.database.read() as session:
        return list_views(
            session,
            EditorInteractionPair,
            InteractionPair,
            record_filter,
            page,
            match_word=match_substance_name,
        )


@editor_router.post("", status_code=201)
def create_interaction_pair(
    content: InteractionPairContent, editor: Editor
) -> EditorInteractionPair:
    return operations.create_record(editor, INTERACTION_PAIRS, content)


@editor_router.get("/{id}")
def get_editor_interaction_pair(id: str, editor: Editor) -> EditorInteractionPair:
    return operations.get_record(editor, INTERACTION_PAIRS, id)


@editor_router.put("/{id}")
def update_interaction_pair(
    id: str,
    update: InteractionPairUpdate,
    editor: Editor,
    publish_references: PublishReferencesQuery = False,
) -> EditorInteractionPair:
    return operations.update_record(
        editor, INTERACTION_PAIRS, id, update, update.version, publish_references
    )


@editor_router.post("/{id}/publish")
def publish_interaction_pair(
    id: str,
    editor: Editor,
    version: VersionQuery = None,
    publish_references: PublishReferencesQuery = False,
) -> EditorInteractionPair:
    return operations.publish_record(editor, INTERACTION_PAIRS, id, version, publish_references)


@editor_router.post("/{id}/unpublish")
def unpublish_interaction_pair(
    id: str, editor: Editor, version: VersionQuery = None
) -> EditorInteractionPair:
    return operations.unpublish_record(editor, INTERACTION_PAIRS, id, version)


@editor_router.delete("/{id}", status_code=204)
def delete_interaction_pair(id: str, editor: Editor, version: VersionQuery = None) -> None:
    operations.delete_record(editor, InteractionPair, id, version)
