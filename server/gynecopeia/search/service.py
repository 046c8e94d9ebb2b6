"""Word-prefix search over the published catalog. Approximate matching happens on the device."""

import re
from collections.abc import Sequence
from typing import Any, TypeVar

from sqlalchemy import Select, bindparam, select
from sqlalchemy.orm import Session

from gynecopeia.drugs.queries import get_drugs
from gynecopeia.groups.models import Group
from gynecopeia.groups.schemas import GroupListItem
from gynecopeia.groups.service import select_group_list
from gynecopeia.manufacturers.models import Manufacturer
from gynecopeia.manufacturers.schemas import ManufacturerListItem
from gynecopeia.manufacturers.service import select_manufacturer_list
from gynecopeia.publishing.models import Record, RecordType
from gynecopeia.schemas import ApiModel
from gynecopeia.search.models import SearchDocument, search_index
from gynecopeia.search.schemas import DrugSearchItem, MatchedField, SearchResults
from gynecopeia.substances.models import Substance
from gynecopeia.substances.schemas import SubstanceListItem
from gynecopeia.substances.service import select_substance_list
from gynecopeia.text import fold_text

MIN_QUERY_LENGTH = 2
MAX_DRUG_COUNT = 50
MAX_OTHER_RECORD_COUNT = 20

ItemT = TypeVar("ItemT", bound=ApiModel)

_TOKEN = re.compile(r"[^\W_]+")
# Best first. Each tier adds a column, so the words of one query may fall in different columns.
_DRUG_TIERS: tuple[tuple[MatchedField, str], ...] = (
    ("name", "names"),
    ("substance", "names substances"),
    ("indication", "names substances indications"),
)
_SELECT_MATCHES = (
    select(SearchDocument.record_type, SearchDocument.record_id)
    .join_from(search_index, SearchDocument, SearchDocument.id == search_index.c.rowid)
    .where(search_index.c.search_index.match(bindparam("expression")))
    .order_by(SearchDocument.sort_key, SearchDocument.record_id)
)


def search_catalog(session: Session, query: str) -> SearchResults:
    phrases = [tokens for word in fold_text(query).split() if (tokens := _TOKEN.findall(word))]
    character_count = sum(len(token) for tokens in phrases for token in tokens)
    if character_count < MIN_QUERY_LENGTH:
        return SearchResults()
    # Quoting leaves no FTS5 operator in the user's text.
    terms = " ".join(f'"{" ".join(tokens)}"*' for tokens in phrases)
    tiers = _DRUG_TIERS[:1] if character_count == MIN_QUERY_LENGTH else _DRUG_TIERS

    matched_fields: dict[str, MatchedField] = {}
    other_ids: dict[RecordType, list[str]] = {"substances": [], "groups": [], "manufacturers": []}
    for matched_field, columns in tiers:
        matches = session.execute(_SELECT_MATCHES, {"expression": f"{{{columns}}}: ({terms})"})
        for record_type, record_id in matches:
            if record_type == "drugs" and len(matched_fields) < MAX_DRUG_COUNT:
                matched_fields.setdefault(record_id, matched_field)
            elif record_type != "drugs" and matched_field == "name":
                other_ids[record_type].append(record_id)
        if len(matched_fields) == MAX_DRUG_COUNT:
            break

    return SearchResults(
        drugs=_load_drugs(session, matched_fields),
        substances=_load_items(
            session, SubstanceListItem, Substance, select_substance_list(), other_ids["substances"]
        ),
        groups=_load_items(session, GroupListItem, Group, select_group_list(), other_ids["groups"]),
        manufacturers=_load_items(
            session,
            ManufacturerListItem,
            Manufacturer,
            select_manufacturer_list(),
            other_ids["manufacturers"],
        ),
    )


def _load_drugs(session: Session, matched_fields: dict[str, MatchedField]) -> list[DrugSearchItem]:
    drugs = {drug.id: drug for drug in get_drugs(session, DrugSearchItem, list(matched_fields))}
    for drug_id, matched_field in matched_fields.items():
        drugs[drug_id].matched_field = matched_field
    return [drugs[drug_id] for drug_id in matched_fields]


def _load_items(
    session: Session,
    schema: type[ItemT],
    model: type[Record],
    statement: Select[*tuple[Any, ...]],
    record_ids: Sequence[str],
) -> list[ItemT]:
    if not record_ids:
        return []
    statement = statement.where(model.id.in_(record_ids[:MAX_OTHER_RECORD_COUNT]))
    rows = session.execute(statement.order_by(model.sort_key, model.id))
    return [schema.model_validate(row) for row in rows]
