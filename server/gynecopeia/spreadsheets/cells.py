"""Converts between a cell's text and a field's value. A parser raises ValueError for bad text."""

import re
from collections.abc import Iterable, Iterator, Mapping
from contextlib import suppress
from datetime import date
from typing import TypeVar

from pydantic import TypeAdapter

from gynecopeia.drugs.models import Risk
from gynecopeia.interactions.models import Severity
from gynecopeia.schemas import Line, Text
from gynecopeia.spreadsheets.errors import quote_value
from gynecopeia.text import build_sort_key

ValueT = TypeVar("ValueT")

EMPTY_MARKER = "~"

_BOOLEANS_BY_LABEL = {
    **dict.fromkeys(["yes", "true", "1", "да", "истина"], True),
    **dict.fromkeys(["no", "false", "0", "нет", "ложь"], False),
}
_RISKS_BY_LABEL: dict[str, Risk] = {
    "allowed": "allowed",
    "caution": "caution",
    "with caution": "caution",
    "contraindicated": "contraindicated",
    "разрешен": "allowed",
    "с осторожностью": "caution",
    "противопоказан": "contraindicated",
}
_SEVERITIES_BY_LABEL: dict[str, Severity] = {
    "contraindicated": "contraindicated",
    "major": "major",
    "moderate": "moderate",
    "minor": "minor",
    "противопоказано": "contraindicated",
    "серьезное": "major",
    "умеренное": "moderate",
    "слабое": "minor",
}
_DATE_PATTERNS = (
    re.compile(r"(?P<year>\d{4})-(?P<month>\d\d)-(?P<day>\d\d)([ T]00:00(:00)?)?"),
    re.compile(r"(?P<day>\d\d?)\.(?P<month>\d\d?)\.(?P<year>\d{4})"),
)
# Leading apostrophes are part of the pattern so that escaping is reversible.
_LITERAL_EMPTY_MARKER = re.compile(f"'*{EMPTY_MARKER}")
_IN_SQUARE_BRACKETS = r"\[[^\[\]]*\]"
_IN_PARENTHESES = r"\([^()]*\)"
# A square bracket that starts a value, or any bracket that the value leaves open.
_AMBIGUOUS_BRACKET = rf"^\[|(?!{_IN_SQUARE_BRACKETS}|{_IN_PARENTHESES})[\[(]"

parse_line = TypeAdapter[str](Line).validate_python
parse_text = TypeAdapter[str](Text).validate_python


class ListSyntax:
    """Several values in one cell.

    A separator inside brackets is part of its value, as in "(A + B) extract", but square brackets
    around whole values only group them: "A + [B + C]" holds three. A backslash makes a separator
    or an opening bracket literal.
    """

    def __init__(self, separators: str, *, joiner: str) -> None:
        escapable = rf"[\\\[({separators}]"
        self._joiner = joiner
        self._value_pattern = re.compile(
            rf"(?:\\{escapable}|{_IN_SQUARE_BRACKETS}|{_IN_PARENTHESES}|[^{separators}])+"
        )
        self._special_pattern = re.compile(rf"[\\{separators}]|{_AMBIGUOUS_BRACKET}")
        self._escape_pattern = re.compile(rf"\\({escapable})")

    def parse(self, text: str) -> list[str]:
        parts = self._split_values(parse_text(text))
        values = (parse_line(self._escape_pattern.sub(r"\1", part)) for part in parts)
        return [value for value in values if value]

    def format(self, values: Iterable[str]) -> str:
        return self._joiner.join(self._special_pattern.sub(r"\\\g<0>", value) for value in values)

    def _split_values(self, text: str) -> Iterator[str]:
        for part in map(str.strip, self._value_pattern.findall(text)):
            if re.fullmatch(_IN_SQUARE_BRACKETS, part):
                yield from self._split_values(part[1:-1])
            else:
                yield part


SUBSTANCE_LIST = ListSyntax("+;", joiner=" + ")
GROUP_LIST = ListSyntax(";", joiner="; ")
CODE_LIST = ListSyntax(";,\n", joiner="; ")


def escape_empty_marker(text: str) -> str:
    return f"'{text}" if _LITERAL_EMPTY_MARKER.fullmatch(text) else text


def unescape_empty_marker(text: str) -> str:
    """Convert "~" to an empty string, and "'~" to "~"."""
    return text[1:] if _LITERAL_EMPTY_MARKER.fullmatch(text) else text


def parse_optional_line(text: str) -> str | None:
    return parse_line(text) or None


def parse_version(text: str) -> int | None:
    if text and not text.isdecimal():
        raise ValueError(f"{quote_value(text)} is not a whole number.")
    return int(text) if text else None


def parse_prescription_only(text: str) -> bool:
    """An empty cell means the form's default, which is the stricter value."""
    return _parse_choice(text, _BOOLEANS_BY_LABEL) if text else True


def parse_risk(text: str) -> Risk | None:
    return _parse_choice(text, _RISKS_BY_LABEL) if text else None


def parse_severity(text: str) -> Severity | None:
    return _parse_choice(text, _SEVERITIES_BY_LABEL) if text else None


def parse_date(text: str) -> date | None:
    """Refuse 01/02/2026, whose day and month are ambiguous."""
    if not text:
        return None
    for pattern in _DATE_PATTERNS:
        if match := pattern.fullmatch(text):
            with suppress(ValueError):
                return date(int(match["year"]), int(match["month"]), int(match["day"]))
    raise ValueError(f"{quote_value(text)} is not a date as YYYY-MM-DD or DD.MM.YYYY.")


def format_value(value: object) -> str:
    if isinstance(value, bool):
        return "yes" if value else "no"
    return "" if value is None else str(value)


def _parse_choice(text: str, values_by_label: Mapping[str, ValueT]) -> ValueT:
    label = build_sort_key(text)
    if label not in values_by_label:
        raise ValueError(f"{quote_value(text)} is not one of: {', '.join(values_by_label)}.")
    return values_by_label[label]
