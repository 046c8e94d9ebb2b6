"""The body of each editor route: one transaction around the lifecycle, and the resulting view."""

from gynecopeia.publishing import lifecycle
from gynecopeia.publishing.definition import ContentT, RecordDefinition, RecordT, ViewT
from gynecopeia.publishing.dependencies import EditorContext
from gynecopeia.publishing.models import Record
from gynecopeia.publishing.views import build_view


def get_record(
    editor: EditorContext, definition: RecordDefinition[RecordT, ContentT, ViewT], record_id: str
) -> ViewT:
    with editor.database.read() as session:
        record = lifecycle.get_record(session, definition.model, record_id)
        return build_view(session, definition.view_schema, record)


def create_record(
    editor: EditorContext, definition: RecordDefinition[RecordT, ContentT, ViewT], content: ContentT
) -> ViewT:
    with editor.database.write() as session:
        record = lifecycle.create_record(session, definition, content, editor_email=editor.email)
        return build_view(session, definition.view_schema, record)


def update_record(
    editor: EditorContext,
    definition: RecordDefinition[RecordT, ContentT, ViewT],
    record_id: str,
    content: ContentT,
    version: int,
    publish_references: bool = False,
) -> ViewT:
    with editor.database.write() as session:
        record = lifecycle.get_record(session, definition.model, record_id, version=version)
        lifecycle.update_record(
            session,
            definition,
            record,
            content,
            editor_email=editor.email,
            publish_references=publish_references,
        )
        return build_view(session, definition.view_schema, record)


def publish_record(
    editor: EditorContext,
    definition: RecordDefinition[RecordT, ContentT, ViewT],
    record_id: str,
    version: int | None,
    publish_references: bool = False,
) -> ViewT:
    with editor.database.write() as session:
        record = lifecycle.get_record(session, definition.model, record_id, version=version)
        lifecycle.publish_record(
            session,
            definition,
            record,
            editor_email=editor.email,
            publish_references=publish_references,
        )
        return build_view(session, definition.view_schema, record)


def unpublish_record(
    editor: EditorContext,
    definition: RecordDefinition[RecordT, ContentT, ViewT],
    record_id: str,
    version: int | None,
) -> ViewT:
    with editor.database.write() as session:
        record = lifecycle.get_record(session, definition.model, record_id, version=version)
        lifecycle.unpublish_record(session, record, editor_email=editor.email)
        return build_view(session, definition.view_schema, record)


def delete_record(
    editor: EditorContext,
    model: type[Record],
    record_id: str,
    version: int | None,
    clear_references: bool = False,
) -> None:
    with editor.database.write() as session:
        record = lifecycle.get_record(session, model, record_id, version=version)
        lifecycle.delete_record(
            session, record, editor_email=editor.email, clear_references=clear_references
        )
