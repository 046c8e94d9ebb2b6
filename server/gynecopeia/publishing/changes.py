"""Records a change: the version, the history entry, the revision and the search index."""

from collections.abc import Sequence

from sqlalchemy.orm import Session

from gynecopeia.database import get_utc_now
from gynecopeia.publishing.models import HistoryAction, HistoryEntry, Record, Revision
from gynecopeia.search.index import update_search_index


def record_change(
    session: Session,
    record: Record,
    action: HistoryAction,
    *,
    editor_email: str | None,
    changed_fields: Sequence[str] = (),
) -> None:
    """Call after modifying record, or before deleting it."""
    record.version += 1
    record.updated_at = get_utc_now()
    record.updated_by = editor_email
    session.add(record)
    session.add(
        HistoryEntry(
            record_type=record.record_type,
            record_id=record.id,
            version=record.version,
            action=action,
            changed_fields=list(changed_fields),
            editor_email=editor_email,
        )
    )
    if action == "created":
        # A draft has no revision or search document, and add_draft leaves the flush to its caller.
        return
    session.flush()
    if record.status == "published" or action == "unpublished":
        session.add(Revision(record_type=record.record_type, record_id=record.id))
        is_visible = action not in ("unpublished", "deleted")
        update_search_index(session, record, is_visible=is_visible)
