"""Matches rows to drugs. Each row holds one form of a drug."""

from collections import defaultdict
from collections.abc import Hashable, Sequence
from dataclasses import dataclass, field
from typing import Any

from sqlalchemy import select
from sqlalchemy.orm import Session

from gynecopeia.drugs.models import Drug, DrugSubstance
from gynecopeia.drugs.schemas import DrugContent
from gynecopeia.drugs.service import DRUGS
from gynecopeia.groups.service import GROUPS
from gynecopeia.manufacturers.service import MANUFACTURERS
from gynecopeia.spreadsheets.drug_forms import check_form_changes, merge_forms
from gynecopeia.spreadsheets.errors import RowError, quote_value
from gynecopeia.spreadsheets.matching import (
    Target,
    build_conflict_error,
    merge_values,
    require_known_id,
    require_value,
)
from gynecopeia.spreadsheets.references import ReferenceIndex
from gynecopeia.spreadsheets.schemas import RowIssue
from gynecopeia.spreadsheets.tables import Row
from gynecopeia.substances.service import SUBSTANCES
from gynecopeia.text import build_sort_key

_FIELDS_BY_KEY_COLUMN = {
    "trade_name": "trade_name",
    "manufacturer": "manufacturer_id",
    "substances": "substance_ids",
}
_DESCRIPTION_COLUMNS = [
    name for name in DrugContent.model_fields if name not in _FIELDS_BY_KEY_COLUMN.values()
]


@dataclass
class Identity:
    """The fields that identify a drug without its id."""

    trade_name: str = ""
    manufacturer_id: str | None = None
    substance_ids: list[str] = field(default_factory=list)

    def build_key(self, columns: Sequence[str]) -> tuple[Hashable, ...]:
        parts: dict[str, Hashable] = {
            "trade_name": build_sort_key(self.trade_name),
            "manufacturer": self.manufacturer_id,
            "substances": frozenset(self.substance_ids),
        }
        return tuple(parts[column] for column in columns)


class DrugMatcher:
    definition = DRUGS

    def __init__(self, session: Session, references: ReferenceIndex, columns: set[str]) -> None:
        self._references = references
        self._key_columns = [column for column in _FIELDS_BY_KEY_COLUMN if column in columns]
        self._identities_by_id = _load_identities(session)
        self._ids_by_key: defaultdict[Hashable, list[str]] = defaultdict(list)
        for drug_id, identity in self._identities_by_id.items():
            self._ids_by_key[identity.build_key(self._key_columns)].append(drug_id)

    def match_row(self, row: Row) -> Target:
        drug_id = require_known_id(row, self._identities_by_id)
        if not drug_id or "trade_name" in row.values:
            require_value(row, "trade_name")
        identity = self._resolve_identity(
            row, self._identities_by_id[drug_id] if drug_id else Identity()
        )
        row.values["identity"] = identity
        if drug_id:
            return Target(drug_id)
        key = identity.build_key(self._key_columns)
        drug_ids = self._ids_by_key.get(key, [])
        if len(drug_ids) > 1:
            raise RowError(
                row.number,
                "trade_name",
                f"{len(drug_ids)} drugs match {quote_value(identity.trade_name)}. "
                "Add the id column of an export.",
            )
        return Target(drug_ids[0]) if drug_ids else Target(new_key=key)

    def merge_rows(
        self, rows: Sequence[Row], stored: DrugContent | None, warnings: list[RowIssue]
    ) -> dict[str, Any]:
        fields = merge_values(rows, _DESCRIPTION_COLUMNS, "drug")
        identity_row = next((row for row in rows if row.values.get("id")), rows[0])
        self._require_same_identity(rows, identity_row)
        # A drug that was found by name keeps its spelling and its order of substances.
        if stored is None or identity_row.values.get("id"):
            for column in self._key_columns:
                name = _FIELDS_BY_KEY_COLUMN[column]
                fields[name] = getattr(identity_row.values["identity"], name)
        if "group" in identity_row.values:
            fields["group_ids"] = self._merge_groups(rows, stored.group_ids if stored else [])
        if "form" in identity_row.values or "strength" in identity_row.values:
            fields["forms"] = merge_forms(rows, stored.forms if stored else [])
            if stored:
                check_form_changes(identity_row, stored, fields, warnings)
        warnings += filter(None, map(self._find_country_warning, rows))
        return fields

    def get_name(self, content: DrugContent) -> str:
        return content.trade_name

    def _resolve_identity(self, row: Row, current: Identity) -> Identity:
        identity = Identity(trade_name=row.values.get("trade_name", ""))
        if manufacturer := row.values.get("manufacturer"):
            identity.manufacturer_id = self._references.resolve_name(
                MANUFACTURERS,
                manufacturer,
                row,
                "manufacturer",
                current_ids=[current.manufacturer_id],
                country=row.values.get("country", ""),
            )
        identity.substance_ids = self._references.resolve_names(
            SUBSTANCES,
            row.values.get("substances", []),
            row,
            "substances",
            current_ids=current.substance_ids,
        )
        return identity

    def _require_same_identity(self, rows: Sequence[Row], identity_row: Row) -> None:
        expected_key = identity_row.values["identity"].build_key(self._key_columns)
        for row in rows:
            key = row.values["identity"].build_key(self._key_columns)
            for column, part, expected in zip(self._key_columns, key, expected_key, strict=True):
                if part != expected:
                    raise build_conflict_error(row, identity_row, column, "drug")

    def _merge_groups(self, rows: Sequence[Row], current_ids: list[str]) -> list[str]:
        group_ids = (
            group_id
            for row in rows
            for group_id in self._references.resolve_names(
                GROUPS, row.values["group"], row, "group", current_ids=current_ids
            )
        )
        return list(dict.fromkeys(group_ids))

    def _find_country_warning(self, row: Row) -> RowIssue | None:
        manufacturer_id, country = row.values["identity"].manufacturer_id, row.values.get("country")
        if not (manufacturer_id and country) or self._references.has_country(
            manufacturer_id, country
        ):
            return None
        manufacturer = self._references.references_by_id[manufacturer_id]
        return RowIssue(
            row=row.number,
            column="country",
            message=f"{quote_value(country)} is ignored: {quote_value(manufacturer.name)} "
            f"has the country {quote_value(manufacturer.country)}.",
        )


def _load_identities(session: Session) -> dict[str, Identity]:
    drugs = session.execute(select(Drug.id, Drug.trade_name, Drug.manufacturer_id))
    identities = {id_: Identity(name, manufacturer_id) for id_, name, manufacturer_id in drugs}
    links = select(DrugSubstance.drug_id, DrugSubstance.substance_id)
    for drug_id, substance_id in session.execute(links.order_by(DrugSubstance.position)):
        identities[drug_id].substance_ids.append(substance_id)
    return identities
