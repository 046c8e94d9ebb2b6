"""Matches rows to interaction pairs."""

from collections.abc import Sequence
from typing import Any

from sqlalchemy import select
from sqlalchemy.orm import Session

from gynecopeia.interactions.models import InteractionPair
from gynecopeia.interactions.schemas import InteractionPairContent
from gynecopeia.interactions.service import INTERACTION_PAIRS
from gynecopeia.spreadsheets.errors import RowError
from gynecopeia.spreadsheets.matching import Target, merge_values, require_known_id, require_value
from gynecopeia.spreadsheets.references import ReferenceIndex
from gynecopeia.spreadsheets.schemas import RowIssue
from gynecopeia.spreadsheets.tables import Row
from gynecopeia.substances.service import SUBSTANCES

_SUBSTANCE_COLUMNS = ("substance_a", "substance_b")


class PairMatcher:
    definition = INTERACTION_PAIRS

    def __init__(self, session: Session, references: ReferenceIndex) -> None:
        self._references = references
        pairs = session.execute(
            select(
                InteractionPair.id, InteractionPair.substance_a_id, InteractionPair.substance_b_id
            )
        )
        self._keys_by_id = {id_: frozenset(substance_ids) for id_, *substance_ids in pairs}
        self._ids_by_key = {key: id_ for id_, key in self._keys_by_id.items()}

    def match_row(self, row: Row) -> Target:
        if pair_id := require_known_id(row, self._keys_by_id):
            self._require_same_substances(row, pair_id)
            return Target(pair_id)
        substance_ids = [self._resolve_substance(row, column) for column in _SUBSTANCE_COLUMNS]
        key = frozenset(substance_ids)
        if len(key) == 1:
            raise RowError(row.number, "substance_b", "Both columns name the same substance.")
        row.values["substance_ids"] = substance_ids
        return Target(self._ids_by_key[key]) if key in self._ids_by_key else Target(new_key=key)

    def merge_rows(
        self, rows: Sequence[Row], stored: InteractionPairContent | None, warnings: list[RowIssue]
    ) -> dict[str, Any]:
        fields = merge_values(rows, InteractionPairContent.model_fields, "pair")
        if stored is None:
            fields["substance_a_id"], fields["substance_b_id"] = rows[0].values["substance_ids"]
        return fields

    def get_name(self, content: InteractionPairContent) -> str:
        substance_ids = [content.substance_a_id, content.substance_b_id]
        return " + ".join(self._references.list_names(substance_ids))

    def _resolve_substance(self, row: Row, column: str) -> str:
        return self._references.resolve_name(SUBSTANCES, require_value(row, column), row, column)

    def _require_same_substances(self, row: Row, pair_id: str) -> None:
        """A copied row that kept its id would otherwise replace the interaction of another pair."""
        stored_ids = self._keys_by_id[pair_id]
        columns = [column for column in _SUBSTANCE_COLUMNS if column in row.values]
        named_ids = {self._resolve_substance(row, column) for column in columns}
        if len(named_ids & stored_ids) != len(columns):
            stored_name = " + ".join(sorted(self._references.list_names(stored_ids)))
            raise RowError(
                row.number,
                "id",
                f"The id belongs to the pair {stored_name}. Clear the cell to add another pair.",
            )
