"""The lifecycle of every editable type: draft, published, withdrawn, deleted.

Invariant: a published record passes publish validation and refers only to published records.
No function commits.
"""

from pydantic.alias_generators import to_camel
from sqlalchemy import func, select
from sqlalchemy.orm import Session

from gynecopeia.database import generate_id
from gynecopeia.errors import (
    ConflictError,
    FieldError,
    FieldErrorCode,
    InvalidFieldsError,
    NotFoundError,
)
from gynecopeia.publishing.changes import record_change
from gynecopeia.publishing.definition import ContentT, RecordDefinition, RecordT, ViewT
from gynecopeia.publishing.models import Record
from gynecopeia.publishing.references import get_incoming_fields, load_targets, select_referrers
from gynecopeia.schemas import ApiModel


def get_record(
    session: Session, model: type[RecordT], record_id: str, *, version: int | None = None
) -> RecordT:
    """Load a record of any status. A version, if given, must be the record's current one."""
    record = session.get(model, record_id)
    if record is None:
        raise NotFoundError(f"record of type {model.record_type}", record_id)
    if version is not None and version != record.version:
        raise ConflictError(
            "version_conflict", f"Expected version {record.version}, received {version}."
        )
    return record


def create_record(
    session: Session,
    definition: RecordDefinition[RecordT, ContentT, ViewT],
    content: ContentT,
    *,
    editor_email: str | None,
) -> RecordT:
    record = add_draft(session, definition, content, editor_email=editor_email)
    session.flush()
    return record


def add_draft(
    session: Session,
    definition: RecordDefinition[RecordT, ContentT, ViewT],
    content: ContentT,
    *,
    editor_email: str | None,
) -> RecordT:
    """Create a record without flushing, so that an import can insert many in one statement."""
    _require_known_references(session, definition.model, content)
    record_id = generate_id()
    attributes = definition.build_attributes(session, record_id, content)
    record = definition.model(id=record_id, status="draft", version=0, **attributes)
    record_change(session, record, "created", editor_email=editor_email)
    return record


def update_record(
    session: Session,
    definition: RecordDefinition[RecordT, ContentT, ViewT],
    record: RecordT,
    content: ContentT,
    *,
    editor_email: str | None,
    publish_references: bool = False,
) -> None:
    """Replace the content. Unchanged content keeps the version and records nothing."""
    _require_known_references(session, definition.model, content)
    attributes = definition.build_attributes(session, record.id, content)
    if record.status == "published":
        _prepare_publication(session, definition, content, editor_email, publish_references)
    changed_names = [name for name, value in attributes.items() if getattr(record, name) != value]
    content_names = definition.content_schema.model_fields
    changed_fields = [to_camel(name) for name in changed_names if name in content_names]
    if not changed_fields:
        return
    for name in changed_names:
        setattr(record, name, attributes[name])
    record_change(
        session, record, "updated", editor_email=editor_email, changed_fields=changed_fields
    )


def publish_record(
    session: Session,
    definition: RecordDefinition[RecordT, ContentT, ViewT],
    record: RecordT,
    *,
    editor_email: str | None,
    publish_references: bool = False,
) -> None:
    if record.status == "published":
        return
    content = definition.content_schema.model_validate(record)
    _prepare_publication(session, definition, content, editor_email, publish_references)
    record.status = "published"
    definition.on_publish(session, record)
    record_change(session, record, "published", editor_email=editor_email)


def unpublish_record(session: Session, record: Record, *, editor_email: str | None) -> None:
    if record.status == "draft":
        raise ConflictError("not_published", f"Record {record.id!r} is a draft.")
    if record.status == "withdrawn":
        return
    _require_no_published_referrers(session, record)
    record.status = "withdrawn"
    record_change(session, record, "unpublished", editor_email=editor_email)


def delete_record(
    session: Session, record: Record, *, editor_email: str | None, clear_references: bool = False
) -> None:
    _require_no_published_referrers(session, record)
    if referrer_count := _count_referrers(session, record, published_only=False):
        if not clear_references:
            raise ConflictError(
                "referenced_by_unpublished",
                f"{referrer_count} unpublished records refer to {record.id!r}; "
                "pass clearReferences=true to clear them.",
                reference_count=referrer_count,
            )
        _clear_references(session, record, editor_email)
    record_change(session, record, "deleted", editor_email=editor_email)
    session.delete(record)
    session.flush()


def _require_known_references(session: Session, model: type[Record], content: ApiModel) -> None:
    targets = load_targets(session, model, content)
    field_names = {field.json_name for field, target in targets if target is None}
    if field_names:
        raise InvalidFieldsError(
            [FieldError(field=name, code="unknown_reference") for name in sorted(field_names)]
        )


def _prepare_publication(
    session: Session,
    definition: RecordDefinition[RecordT, ContentT, ViewT],
    content: ContentT,
    editor_email: str | None,
    publish_references: bool,
) -> None:
    """Raise every publish error of content at once, or publish the drafts it refers to."""
    field_errors = definition.find_publish_errors(content)
    targets = _list_unpublished_targets(session, definition.model, content)
    for field_name, target in targets:
        if target.status == "draft" and publish_references:
            continue
        code: FieldErrorCode = (
            "unpublished_reference" if target.status == "draft" else "withdrawn_reference"
        )
        if (field_error := FieldError(field=field_name, code=code)) not in field_errors:
            field_errors.append(field_error)
    if field_errors:
        raise InvalidFieldsError(field_errors)
    for _field_name, target in targets:
        if target.status == "draft":
            target.status = "published"
            record_change(session, target, "published", editor_email=editor_email)


def _list_unpublished_targets(
    session: Session, model: type[Record], source: Record | ApiModel
) -> list[tuple[str, Record]]:
    """List what source refers to, transitively and parents first, with source's field name."""
    targets: list[tuple[str, Record]] = []
    for field, target in load_targets(session, model, source):
        if target is not None and target.status != "published":
            ancestors = _list_unpublished_targets(session, type(target), target)
            targets += [(field.json_name, ancestor) for _, ancestor in ancestors]
            targets.append((field.json_name, target))
    return targets


def _count_referrers(session: Session, record: Record, *, published_only: bool) -> int:
    fields = get_incoming_fields(type(record))
    if not fields:
        return 0
    referrers = select_referrers(fields, record.id).subquery()
    statement = select(func.count()).select_from(referrers)
    if published_only:
        statement = statement.where(referrers.c.status == "published")
    return session.execute(statement).scalar_one()


def _require_no_published_referrers(session: Session, record: Record) -> None:
    if referrer_count := _count_referrers(session, record, published_only=True):
        raise ConflictError(
            "referenced_by_published",
            f"{referrer_count} published records refer to {record.id!r}.",
            reference_count=referrer_count,
        )


def _clear_references(session: Session, target: Record, editor_email: str | None) -> None:
    for field in get_incoming_fields(type(target)):
        statement = select(field.source_model).where(field.build_condition(target.id))
        for referrer in session.scalars(statement).all():
            if not field.is_nullable:
                delete_record(session, referrer, editor_email=editor_email)
                continue
            field.remove_target(referrer, target.id)
            record_change(
                session,
                referrer,
                "updated",
                editor_email=editor_email,
                changed_fields=[field.json_name],
            )
