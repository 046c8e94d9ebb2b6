"""Applies a plan through the lifecycle, in transactions short enough for a running server."""

import time
from collections.abc import Callable, Iterator, Sequence
from typing import TypeVar, get_args

from sqlalchemy import bindparam, select
from sqlalchemy.orm import Session

from gynecopeia.database import Database
from gynecopeia.drugs.models import Drug
from gynecopeia.drugs.schemas import DrugContent
from gynecopeia.errors import ApiError, ConflictError
from gynecopeia.publishing import lifecycle
from gynecopeia.publishing.models import Record, Status
from gynecopeia.publishing.references import get_outgoing_fields
from gynecopeia.schemas import ApiModel
from gynecopeia.spreadsheets.planning import Change, Plan
from gynecopeia.spreadsheets.progress import ProgressCallback
from gynecopeia.spreadsheets.references import Reference
from gynecopeia.spreadsheets.schemas import RowIssue
from gynecopeia.text import build_sort_key

ItemT = TypeVar("ItemT")

CHUNK_SIZE = 50
# A transaction takes further chunks until this time has passed.
BATCH_SECONDS = 0.3
# SQLite has no queue of writers: a blocked one polls, at intervals of up to 100 ms. After a
# shorter pause, the next batch could take the lock first every time.
PAUSE_SECONDS = 0.105

_SELECT_SAME_NAME_DRUGS = select(Drug).where(
    Drug.manufacturer_id.is_not_distinct_from(bindparam("manufacturer_id")),
    # The index has status before sort_key, so listing every status lets SQLite use all of it.
    Drug.status.in_(get_args(Status)),
    Drug.sort_key == bindparam("sort_key"),
)


class PlanWriter:
    """Writes plan, and removes from it what a concurrent change made impossible."""

    def __init__(
        self, database: Database, plan: Plan, *, editor_email: str | None, publish: bool
    ) -> None:
        self._publish = publish
        self._database = database
        self._plan = plan
        self._editor_email = editor_email
        self._ids_by_placeholder: dict[str, str] = {}

    def write_plan(self, report_progress: ProgressCallback) -> None:
        references, self._plan.new_references = self._plan.new_references, []
        changes, self._plan.changes = self._plan.changes, []
        self._write_in_batches("Adding names", references, self._write_references, report_progress)
        self._write_in_batches("Writing", changes, self._write_changes, report_progress)

    def _write_in_batches(
        self,
        stage: str,
        items: Sequence[ItemT],
        write_chunk: Callable[[Session, Sequence[ItemT]], None],
        report_progress: ProgressCallback,
    ) -> None:
        index = 0
        while index < len(items):
            if index:
                time.sleep(PAUSE_SECONDS)
            # The plan has no duplicates, so no check needs to see the rows of its own chunk.
            with self._database.write() as session, session.no_autoflush:
                deadline = time.monotonic() + BATCH_SECONDS
                while chunk := items[index : index + CHUNK_SIZE]:
                    write_chunk(session, chunk)
                    session.flush()
                    index += len(chunk)
                    if time.monotonic() >= deadline:
                        break
            report_progress(stage, index, len(items))

    def _write_references(self, session: Session, references: Sequence[Reference]) -> None:
        for reference in references:
            self._write_reference(session, reference)

    def _write_changes(self, session: Session, changes: Sequence[Change]) -> None:
        model = self._plan.definition.model
        for change in changes:
            change.content = self._replace_placeholders(change.content)
        # The session keeps a record only while something refers to it. With these in place, the
        # lifecycle finds each record by id without a query.
        session.info["preloaded_records"] = [
            *_load_records(session, model, [change.record_id for change in changes]),
            *_load_targets(session, model, [change.content for change in changes]),
        ]
        for change in changes:
            self._write_change(session, change)

    def _write_reference(self, session: Session, reference: Reference) -> None:
        definition, model = reference.definition, reference.definition.model
        # An editor or another import may have added the name since validation.
        record_id = session.scalar(
            select(model.id).where(model.sort_key == build_sort_key(reference.name))
        )
        if record_id is None:
            content = definition.content_schema(name=reference.name, country=reference.country)
            record = lifecycle.add_draft(
                session, definition, content, editor_email=self._editor_email
            )
            if reference.needs_editor_review:
                record.needs_editor_review = self._publish or reference.may_be_combination
            record_id = record.id
            self._plan.new_references.append(reference)
        self._ids_by_placeholder[reference.id] = record_id

    def _write_change(self, session: Session, change: Change) -> None:
        """The lifecycle validates before it modifies, so an ApiError leaves the session usable."""
        try:
            record = self._save_record(session, change)
        except ApiError as error:
            self._plan.skip_rows(len(change.row_numbers), [_build_conflict_issue(change, error)])
            return
        if change.should_publish:
            self._publish_record(session, record, change)
        self._plan.add_change(change)

    def _save_record(self, session: Session, change: Change) -> Record:
        definition = self._plan.definition
        content = change.content
        record: Record
        if change.record_id is None:
            if isinstance(content, DrugContent):
                _require_no_duplicate_drug(session, content)
            record = lifecycle.add_draft(
                session, definition, content, editor_email=self._editor_email
            )
            return record
        record = lifecycle.get_record(
            session, definition.model, change.record_id, version=change.version
        )
        if change.changed_fields:
            lifecycle.update_record(
                session,
                definition,
                record,
                content,
                editor_email=self._editor_email,
                publish_references=True,
            )
        return record

    def _publish_record(self, session: Session, record: Record, change: Change) -> None:
        try:
            lifecycle.publish_record(
                session,
                self._plan.definition,
                record,
                editor_email=self._editor_email,
                publish_references=True,
            )
        except ApiError as error:
            change.should_publish = False
            message = f"Not published: the catalog changed during the import. {error}"
            self._plan.warnings.append(
                RowIssue(row=change.row_numbers[0], column=None, message=message)
            )

    def _replace_placeholders(self, content: ApiModel) -> ApiModel:
        update: dict[str, object] = {}
        for field in get_outgoing_fields(self._plan.definition.model):
            ids = [self._ids_by_placeholder.get(id_, id_) for id_ in field.get_target_ids(content)]
            if ids:
                is_list = isinstance(getattr(content, field.attribute), list)
                update[field.attribute] = ids if is_list else ids[0]
        return content.model_copy(update=update)


def _load_records(
    session: Session, model: type[Record], record_ids: Sequence[str | None]
) -> Sequence[Record]:
    return session.scalars(select(model).where(model.id.in_(set(record_ids)))).all()


def _load_targets(
    session: Session, model: type[Record], contents: Sequence[ApiModel]
) -> Iterator[Record]:
    for field in get_outgoing_fields(model):
        target_ids = [id_ for content in contents for id_ in field.get_target_ids(content)]
        yield from _load_records(session, field.target_model, target_ids)


def _require_no_duplicate_drug(session: Session, content: DrugContent) -> None:
    """Trade names are not unique, so nothing else keeps two imports from adding one drug twice."""
    parameters = {
        "manufacturer_id": content.manufacturer_id,
        "sort_key": build_sort_key(content.trade_name),
    }
    for drug in session.scalars(_SELECT_SAME_NAME_DRUGS, parameters).all():
        if set(drug.substance_ids) == set(content.substance_ids):
            raise ConflictError("version_conflict", f"The drug exists with the id {drug.id!r}.")


def _build_conflict_issue(change: Change, error: ApiError) -> RowIssue:
    message = f"Not imported: the catalog changed after the file was validated. {error}"
    return RowIssue(row=change.row_numbers[0], column=None, message=message)
