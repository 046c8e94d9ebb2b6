import pytest
from fastapi.testclient import TestClient

from gynecopeia.application import create_app
from tests.api_helpers import get_error, list_items
from tests.builders import get_field_errors

JSON_HEADERS = {"Content-Type": "application/json"}


def test_error_has_a_code_a_message_and_field_errors(editor):
    response = editor.post("/editor/groups", json={})

    assert response.status_code == 422
    assert response.json() == {
        "code": "validation_failed",
        "message": "Invalid fields: name (required).",
        "fieldErrors": [{"field": "name", "code": "required"}],
        "referenceCount": None,
        "existingId": None,
    }


def test_every_invalid_field_is_reported_by_its_path(editor):
    content = {"tradeName": "a\x00", "forms": [{}, {"strength": 10}], "reviewedAt": "2026-02-30"}

    response = editor.post("/editor/drugs", json=content)

    assert get_field_errors(response) == {
        "tradeName": "invalid_character",
        "forms.1.strength": "invalid",
        "reviewedAt": "invalid",
    }


def test_refused_request_stores_nothing(editor):
    editor.post("/editor/drugs", json={"tradeName": "Дюфастон", "substanceIds": ["unknown"]})

    assert list_items(editor, "/editor/drugs") == []


@pytest.mark.parametrize(
    "body",
    [b'{"name": ', b"[]", b'{"name": "\xff"}', b"[" * 100_000, b"9" * 5_000],
    ids=["truncated", "array", "invalid UTF-8", "deep nesting", "huge number"],
)
def test_body_that_is_not_a_json_object_gets_422(editor, body):
    response = editor.post("/editor/groups", content=body, headers=JSON_HEADERS)

    assert response.status_code == 422
    assert get_field_errors(response) == {"body": "invalid"}


def test_unknown_path_gets_an_error_body(guest):
    assert get_error(guest.get("/unknown")) == (404, "not_found")


def test_unsupported_method_gets_an_error_body(guest):
    assert get_error(guest.delete("/drugs")) == (405, "bad_request")


def test_unexpected_exception_gets_500_without_its_details(settings):
    app = create_app(settings)

    @app.get("/failure")
    def raise_error():
        raise RuntimeError("private detail")

    response = TestClient(app, raise_server_exceptions=False).get("/failure")

    assert get_error(response) == (500, "internal_error")
    assert "private detail" not in response.text
