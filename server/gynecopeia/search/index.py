"""Keeps the full-text index equal to the published catalog."""

from collections.abc import Iterable

from sqlalchemy import delete, insert, select
from sqlalchemy.orm import Session

from gynecopeia.drugs.models import Drug, DrugSubstance
from gynecopeia.groups.models import Group
from gynecopeia.manufacturers.models import Manufacturer
from gynecopeia.publishing.models import Record
from gynecopeia.search.models import SearchDocument, search_index
from gynecopeia.substances.models import Substance
from gynecopeia.text import fold_text


def update_search_index(session: Session, record: Record, *, is_visible: bool) -> None:
    if not isinstance(record, Drug | Substance | Group | Manufacturer):
        return
    _remove_document(session, record)
    if not is_visible:
        return
    _add_document(session, record)
    if isinstance(record, Substance):
        statement = select(Drug).join(DrugSubstance).where(DrugSubstance.substance_id == record.id)
        for drug in session.scalars(statement.where(Drug.status == "published")).all():
            update_search_index(session, drug, is_visible=True)


def _remove_document(session: Session, record: Record) -> None:
    statement = delete(SearchDocument).where(SearchDocument.record_id == record.id)
    # Documents are never loaded, and synchronizing would scan every object of the session.
    statement = statement.execution_options(synchronize_session=False)
    if document_id := session.scalar(statement.returning(SearchDocument.id)):
        session.execute(delete(search_index).where(search_index.c.rowid == document_id))


def _add_document(session: Session, record: Record) -> None:
    document_id = session.scalar(
        insert(SearchDocument)
        .values(record_type=record.record_type, record_id=record.id, sort_key=record.sort_key)
        .returning(SearchDocument.id)
    )
    columns = {"names": _join_terms(_list_names(record))}
    if isinstance(record, Drug):
        substances = [session.get_one(Substance, id_) for id_ in record.substance_ids]
        columns["substances"] = _join_terms(
            name for substance in substances for name in _list_names(substance)
        )
        columns["indications"] = _join_terms([record.indications, *record.indication_codes])
    session.execute(insert(search_index).values(rowid=document_id, **columns))


def _list_names(record: Record) -> list[str | None]:
    return [record.name, record.latin_name if isinstance(record, Drug | Substance) else None]


def _join_terms(terms: Iterable[str | None]) -> str:
    return fold_text("\n".join(filter(None, terms)))
