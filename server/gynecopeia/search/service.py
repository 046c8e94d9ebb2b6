"""Word-prefix search over the published catalog. Approximate matching happens on the device."""

import re
from collections import defaultdict
from collections.abc import Sequence
from typing import Any, TypeVar

from sqlalchemy import Select, bindparam, func, select
from sqlalchemy.orm import Session

from gynecopeia.drugs.queries import get_drugs
from gynecopeia.groups.models import Group
from gynecopeia.groups.schemas import GroupListItem
from gynecopeia.groups.service import select_group_list
from gynecopeia.manufacturers.models import Manufacturer
from gynecopeia.manufacturers.schemas import ManufacturerListItem
from gynecopeia.manufacturers.service import select_manufacturer_list
from gynecopeia.publishing.models import RecordType
from gynecopeia.schemas import ApiModel
from gynecopeia.search.models import SearchDocument, search_index
from gynecopeia.search.schemas import DrugSearchItem, MatchedField, SearchResults
from gynecopeia.substances.models import Substance
from gynecopeia.substances.schemas import SubstanceListItem
from gynecopeia.substances.service import select_substance_list
from gynecopeia.text import build_sort_key, fold_text

MIN_QUERY_LENGTH = 2
MAX_DRUG_COUNT = 50
MAX_OTHER_RECORD_COUNT = 20

ItemT = TypeVar("ItemT", bound=ApiModel)

_TOKEN = re.compile(r"[^\W_]+")
# These follow the matches by name, best first. Each tier adds a column, so the words of one query
# may fall in different columns.
_LOWER_DRUG_TIERS: tuple[tuple[MatchedField, str], ...] = (
    ("substance", "names substances"),
    ("indication", "names substances indications"),
)
_SELECT_MATCHES = (
    select(SearchDocument.record_id, SearchDocument.record_type)
    .join_from(search_index, SearchDocument, SearchDocument.id == search_index.c.rowid)
    .where(search_index.c.search_index.match(bindparam("expression")))
)
_ALPHABETICAL_ORDER = (SearchDocument.sort_key, SearchDocument.record_id)
# Names that start with the query lead, so that the limits never cut an exact match.
_SELECT_NAME_MATCHES = _SELECT_MATCHES.order_by(
    func.instr(SearchDocument.sort_key, bindparam("query_key")) != 1, *_ALPHABETICAL_ORDER
)
_SELECT_FIRST_DRUG_MATCHES = (
    _SELECT_MATCHES.where(SearchDocument.record_type == "drugs")
    .order_by(*_ALPHABETICAL_ORDER)
    .limit(MAX_DRUG_COUNT)
)
_SELECT_SUBSTANCES = select_substance_list().where(Substance.id.in_(bindparam("ids")))
_SELECT_GROUPS = select_group_list().where(Group.id.in_(bindparam("ids")))
_SELECT_MANUFACTURERS = select_manufacturer_list().where(Manufacturer.id.in_(bindparam("ids")))


def search_catalog(session: Session, query: str) -> SearchResults:
    phrases = [tokens for word in fold_text(query).split() if (tokens := _TOKEN.findall(word))]
    character_count = sum(len(token) for tokens in phrases for token in tokens)
    if character_count < MIN_QUERY_LENGTH:
        return SearchResults()
    # Quoting leaves no FTS5 operator in the user's text.
    terms = " ".join(f'"{" ".join(tokens)}"*' for tokens in phrases)

    ids: defaultdict[RecordType, list[str]] = defaultdict(list)
    connection = session.connection()
    name_matches = connection.execute(
        _SELECT_NAME_MATCHES,
        {"expression": f"names: ({terms})", "query_key": build_sort_key(query)},
    )
    for record_id, record_type in name_matches:
        ids[record_type].append(record_id)
    matched_fields: dict[str, MatchedField] = dict.fromkeys(ids["drugs"], "name")
    for matched_field, columns in _LOWER_DRUG_TIERS:
        if character_count == MIN_QUERY_LENGTH or len(matched_fields) >= MAX_DRUG_COUNT:
            break
        expression = f"{{{columns}}}: ({terms})"
        for drug_id in connection.scalars(_SELECT_FIRST_DRUG_MATCHES, {"expression": expression}):
            matched_fields.setdefault(drug_id, matched_field)

    return SearchResults(
        drugs=_load_drugs(session, matched_fields),
        substances=_load_items(session, SubstanceListItem, _SELECT_SUBSTANCES, ids["substances"]),
        groups=_load_items(session, GroupListItem, _SELECT_GROUPS, ids["groups"]),
        manufacturers=_load_items(
            session, ManufacturerListItem, _SELECT_MANUFACTURERS, ids["manufacturers"]
        ),
    )


def _load_drugs(session: Session, matched_fields: dict[str, MatchedField]) -> list[DrugSearchItem]:
    drug_ids = list(matched_fields)[:MAX_DRUG_COUNT]
    drugs = {drug.id: drug for drug in get_drugs(session, DrugSearchItem, drug_ids)}
    for drug in drugs.values():
        drug.matched_field = matched_fields[drug.id]
    return [drugs[drug_id] for drug_id in drug_ids]


def _load_items(
    session: Session,
    schema: type[ItemT],
    statement: Select[*tuple[Any, ...]],
    matched_ids: Sequence[str],
) -> list[ItemT]:
    record_ids = matched_ids[:MAX_OTHER_RECORD_COUNT]
    if not record_ids:
        return []
    rows = {row.id: row for row in session.connection().execute(statement, {"ids": record_ids})}
    return [schema.model_validate(rows[record_id]) for record_id in record_ids]
