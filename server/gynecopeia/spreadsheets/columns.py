"""The columns of each spreadsheet type, in the order of an export, and their headings."""

import re
from collections.abc import Callable, Iterable, Sequence
from dataclasses import dataclass

from gynecopeia.spreadsheets import cells
from gynecopeia.spreadsheets.schemas import SpreadsheetType
from gynecopeia.spreadsheets.sheets import Cell
from gynecopeia.text import fold_text

HEADER_SEARCH_ROW_COUNT = 50
MAX_HEADING_LENGTH = 100

_NON_ALPHANUMERIC = re.compile(r"[\W_]+")


@dataclass(frozen=True)
class Column:
    name: str
    parse: Callable[[str], object]
    # The form's labels. One that differs from name only in case and spacing is left out.
    labels: Sequence[str] = ()


class Layout:
    def __init__(self, columns: Sequence[Column], *, name_columns: Sequence[str]) -> None:
        self.columns = columns
        # The columns that a file without ids must have.
        self.name_columns = name_columns
        self._columns_by_heading = {
            _fold_heading(heading): column
            for column in columns
            for heading in (column.name, *column.labels)
        }

    def find_column(self, heading: Cell) -> Column | None:
        if not isinstance(heading, str) or len(heading) > MAX_HEADING_LENGTH:
            return None
        return self._columns_by_heading.get(_fold_heading(heading))

    def count_columns(self, headings: Iterable[Cell]) -> int:
        """Count the known columns among headings; 0 if they cannot identify a record."""
        names = {column.name for column in map(self.find_column, headings) if column}
        return len(names) if "id" in names or names.issuperset(self.name_columns) else 0


def _fold_heading(heading: str) -> str:
    return _NON_ALPHANUMERIC.sub("", fold_text(heading))


_RECORD_COLUMNS = (Column("id", cells.parse_line), Column("version", cells.parse_version))
_DRUG_COLUMNS = (
    Column("trade_name", cells.parse_line, ["Торговое название"]),
    Column("latin_name", cells.parse_optional_line, ["Латинское название"]),
    Column("substances", cells.SUBSTANCE_LIST.parse, ["Active substances", "Действующие вещества"]),
    Column("form", cells.parse_line, ["Форма"]),
    Column("strength", cells.parse_line, ["Дозировка"]),
    Column("manufacturer", cells.parse_line, ["Производитель"]),
    Column("country", cells.parse_line, ["Страна"]),
    Column("group", cells.GROUP_LIST.parse, ["Groups", "Группы", "Группа"]),
    Column("prescription_only", cells.parse_prescription_only, ["По рецепту"]),
    Column("composition", cells.parse_text, ["Состав"]),
    Column("pharmacological_action", cells.parse_text, ["Фармакологическое действие"]),
    Column("pharmacokinetics", cells.parse_text, ["Фармакокинетика"]),
    Column("indications", cells.parse_text, ["Показания"]),
    Column("indication_codes", cells.CODE_LIST.parse, ["ICD-11 codes", "Коды МКБ-11"]),
    Column("dosing", cells.parse_text, ["Способ применения и дозы"]),
    Column("side_effects", cells.parse_text, ["Побочные действия"]),
    Column("contraindications", cells.parse_text, ["Противопоказания"]),
    Column(
        "pregnancy_lactation",
        cells.parse_text,
        ["Pregnancy and lactation", "Беременность и лактация"],
    ),
    Column("special_instructions", cells.parse_text, ["Особые указания"]),
    Column("overdose", cells.parse_text, ["Передозировка"]),
    Column("storage", cells.parse_text, ["Условия хранения"]),
    Column("pregnancy_risk", cells.parse_risk, ["Pregnancy", "Беременность"]),
    Column("lactation_risk", cells.parse_risk, ["Lactation", "Лактация"]),
    Column("reviewed_at", cells.parse_date, ["Last reviewed", "Дата проверки"]),
)
_PAIR_COLUMNS = (
    Column("substance_a", cells.parse_line, ["First substance", "Первое вещество"]),
    Column("substance_b", cells.parse_line, ["Second substance", "Второе вещество"]),
    Column("severity", cells.parse_severity, ["Тяжесть"]),
    Column("mechanism", cells.parse_text, ["Механизм"]),
    Column("recommendation", cells.parse_text, ["Рекомендация"]),
    Column("source_citation", cells.parse_optional_line, ["Source", "Источник"]),
)

LAYOUTS_BY_TYPE: dict[SpreadsheetType, Layout] = {
    "drugs": Layout(_RECORD_COLUMNS + _DRUG_COLUMNS, name_columns=["trade_name"]),
    "interaction-pairs": Layout(
        _RECORD_COLUMNS + _PAIR_COLUMNS, name_columns=["substance_a", "substance_b"]
    ),
}
