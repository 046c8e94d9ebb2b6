import json

import pytest

from gynecopeia.body_limit import MAX_BODY_BYTES
from gynecopeia.drugs.schemas import (
    MAX_CODE_COUNT,
    MAX_CODE_LENGTH,
    MAX_FORM_COUNT,
    MAX_REFERENCE_COUNT,
)
from gynecopeia.schemas import MAX_NAME_LENGTH, MAX_QUERY_LENGTH, MAX_TEXT_LENGTH
from tests.api_helpers import get_error
from tests.builders import DRUG_TEXT_FIELDS, get_field_errors

JSON_HEADERS = {"Content-Type": "application/json"}
# NFC replaces this character with two.
EXPANDING_CHARACTER = "\N{DEVANAGARI LETTER QA}"


def test_drug_at_every_limit_fits_in_an_ascii_escaped_body(editor):
    name = "я" * MAX_NAME_LENGTH
    content = dict.fromkeys(DRUG_TEXT_FIELDS, "я" * MAX_TEXT_LENGTH) | {
        "tradeName": name,
        "forms": [{"form": name, "strength": name}] * MAX_FORM_COUNT,
        "indicationCodes": [str(index).zfill(MAX_CODE_LENGTH) for index in range(MAX_CODE_COUNT)],
    }

    response = editor.post("/editor/drugs", content=json.dumps(content), headers=JSON_HEADERS)

    assert response.status_code == 201


@pytest.mark.parametrize(
    ("fields", "expected_errors"),
    [
        ({"tradeName": "я" * (MAX_NAME_LENGTH + 1)}, {"tradeName": "too_long"}),
        ({"tradeName": EXPANDING_CHARACTER * MAX_NAME_LENGTH}, {"tradeName": "too_long"}),
        ({"dosing": "я" * (MAX_TEXT_LENGTH + 1)}, {"dosing": "too_long"}),
        ({"dosing": EXPANDING_CHARACTER * MAX_TEXT_LENGTH}, {"dosing": "too_long"}),
        (
            {"indicationCodes": [EXPANDING_CHARACTER * MAX_CODE_LENGTH]},
            {"indicationCodes.0": "too_long"},
        ),
        ({"indicationCodes": ["GA10"] * (MAX_CODE_COUNT + 1)}, {"indicationCodes": "too_many"}),
        ({"forms": [{}] * (MAX_FORM_COUNT + 1)}, {"forms": "too_many"}),
        ({"substanceIds": ["id"] * (MAX_REFERENCE_COUNT + 1)}, {"substanceIds": "too_many"}),
    ],
)
def test_value_above_its_limit_is_refused(editor, fields, expected_errors):
    response = editor.post("/editor/drugs", json={"tradeName": "Дюфастон"} | fields)

    assert get_field_errors(response) == expected_errors


def test_query_above_its_limit_is_refused(guest):
    response = guest.get("/search", params={"q": "я" * (MAX_QUERY_LENGTH + 1)})

    assert get_field_errors(response) == {"q": "too_long"}


def test_body_above_the_limit_gets_413(editor):
    response = editor.post("/editor/drugs", json={"tradeName": "a" * MAX_BODY_BYTES})

    assert get_error(response) == (413, "request_too_large")


def test_chunked_body_above_the_limit_gets_413(editor):
    chunks = iter([b" " * MAX_BODY_BYTES, b"{}"])

    response = editor.post("/editor/drugs", content=chunks, headers=JSON_HEADERS)

    assert get_error(response) == (413, "request_too_large")
