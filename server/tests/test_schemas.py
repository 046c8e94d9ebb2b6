import pytest
from pydantic import TypeAdapter, ValidationError

from gynecopeia.schemas import Line, OptionalLine, Text


@pytest.mark.parametrize(
    ("field_type", "value", "expected"),
    [
        (Text, " Day 1\r\n\r\n\tDay 2\r", "Day 1\n\n\tDay 2"),
        (Text, "0,5–1 мг/м², ½ таблетки, 10 µg", "0,5–1 мг/м², ½ таблетки, 10 µg"),
        (Text, "1\u00ad2 tablets", "1\u00ad2 tablets"),
        (Text, " \u200b\u00a0\ufeff\n", ""),
        (Line, " Нова\n  Ринг ", "Нова Ринг"),
        (Line, "И\u0306од", "Йод"),
        (OptionalLine, "  ", None),
    ],
)
def test_cleaning_changes_whitespace_and_composition_only(field_type, value, expected):
    assert TypeAdapter(field_type).validate_python(value) == expected


@pytest.mark.parametrize("value", ["a\x00b", "a\x1bb", "a\uffffb"], ids=ascii)
def test_control_character_is_refused(value):
    with pytest.raises(ValidationError, match="invalid_character"):
        TypeAdapter(Text).validate_python(value)
