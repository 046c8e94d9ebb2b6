"""Resolves the names of substances, groups and manufacturers to records."""

import re
from collections import defaultdict
from collections.abc import Collection, Iterable
from dataclasses import dataclass
from functools import cache
from typing import Any

from sqlalchemy import select
from sqlalchemy.orm import Session

from gynecopeia.database import generate_id
from gynecopeia.groups.service import GROUPS
from gynecopeia.manufacturers.service import MANUFACTURERS
from gynecopeia.publishing.definition import RecordDefinition
from gynecopeia.publishing.models import Status
from gynecopeia.spreadsheets.errors import RowError, quote_value
from gynecopeia.spreadsheets.tables import Row
from gynecopeia.substances.service import SUBSTANCES
from gynecopeia.text import build_sort_key

AnyDefinition = RecordDefinition[Any, Any, Any]

# «И» joins two substances in «эстрадиол и ципротерон», but not in «калия и магния аспарагинат».
# Only an editor can tell them apart.
_COMBINATION_MARKER = re.compile(r"\s(и|and)\s|[+;,/\[]", re.IGNORECASE)


@dataclass(frozen=True)
class Reference:
    definition: AnyDefinition
    # For a new reference, a placeholder that is replaced when its record is created.
    id: str
    name: str
    status: Status = "draft"
    country: str = ""
    parent_id: str | None = None
    is_new: bool = False
    needs_editor_review: bool = False

    @property
    def may_be_combination(self) -> bool:
        return self.definition is SUBSTANCES and bool(_COMBINATION_MARKER.search(self.name))


class ReferenceIndex:
    """The stored substances, groups and manufacturers, and those that the file would create."""

    def __init__(self, session: Session) -> None:
        self.references_by_id: dict[str, Reference] = {}
        self._build_key = cache(build_sort_key)
        self._by_name: defaultdict[tuple[str, str], list[Reference]] = defaultdict(list)
        self._by_latin_name: defaultdict[tuple[str, str], list[Reference]] = defaultdict(list)
        definitions: tuple[AnyDefinition, ...] = (SUBSTANCES, GROUPS, MANUFACTURERS)
        for definition in definitions:
            for record in session.scalars(select(definition.model)):
                reference = Reference(
                    definition,
                    record.id,
                    record.name,
                    record.status,
                    country=getattr(record, "country", ""),
                    parent_id=getattr(record, "parent_id", None),
                    needs_editor_review=getattr(record, "needs_editor_review", False),
                )
                self._add_reference(reference, getattr(record, "latin_name", None))

    def resolve_name(
        self,
        definition: AnyDefinition,
        name: str,
        row: Row,
        column: str,
        *,
        current_ids: Collection[str | None] = (),
        country: str = "",
    ) -> str:
        """Return the id for name. Among several matches, country and then current_ids decide."""
        key = self._get_key(definition, name)
        candidates = self._by_name.get(key) or self._by_latin_name.get(key)
        if not candidates:
            reference = Reference(
                definition,
                generate_id(),
                name,
                country=country,
                is_new=True,
                needs_editor_review=definition is SUBSTANCES,
            )
            self._add_reference(reference)
            return reference.id
        if country:
            candidates = [c for c in candidates if self.has_country(c.id, country)] or candidates
        candidates = [c for c in candidates if c.id in current_ids] or candidates
        if len(candidates) > 1:
            raise RowError(
                row.number,
                column,
                f"{len(candidates)} {definition.model.record_type} are named "
                f"{quote_value(name)}. Rename one of them in the app.",
            )
        return candidates[0].id

    def resolve_names(
        self,
        definition: AnyDefinition,
        names: list[str],
        row: Row,
        column: str,
        *,
        current_ids: list[str],
    ) -> list[str]:
        # A drug may have two groups of one name, which resolve_name could not tell apart.
        if names == self.list_names(current_ids):
            return current_ids
        ids = (
            self.resolve_name(definition, name, row, column, current_ids=current_ids)
            for name in names
        )
        return list(dict.fromkeys(ids))

    def list_names(self, ids: Iterable[str]) -> list[str]:
        return [self.references_by_id[id_].name for id_ in ids]

    def has_country(self, manufacturer_id: str, country: str) -> bool:
        stored_country = self.references_by_id[manufacturer_id].country
        return self._build_key(stored_country) == self._build_key(country)

    def find_unpublishable(self, reference_id: str) -> Reference | None:
        """Return the reference or ancestor that keeps a referring record from being published.

        A draft is published with the record, unless it is a substance whose spelling nobody could
        check yet: a misspelled one would match no interaction pair.
        """
        reference = self.references_by_id[reference_id]
        if reference.status == "published":
            return None
        if reference.status == "withdrawn" or reference.needs_editor_review:
            return reference
        return self.find_unpublishable(reference.parent_id) if reference.parent_id else None

    def _add_reference(self, reference: Reference, latin_name: str | None = None) -> None:
        self.references_by_id[reference.id] = reference
        self._by_name[self._get_key(reference.definition, reference.name)].append(reference)
        if latin_name:
            self._by_latin_name[self._get_key(reference.definition, latin_name)].append(reference)

    def _get_key(self, definition: AnyDefinition, name: str) -> tuple[str, str]:
        return definition.model.record_type, self._build_key(name)
