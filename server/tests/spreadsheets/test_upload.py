import pytest

from gynecopeia.body_limit import MAX_BODY_BYTES
from gynecopeia.spreadsheets.sheets import MAX_FILE_BYTES
from tests.builders import get_field_errors
from tests.spreadsheets.helpers import build_csv, build_drug_row

PATH = "/editor/imports/drugs"


def upload_file(client, data, **params):
    return client.post(PATH, files={"file": ("drugs.csv", data)}, params=params)


def test_upload_is_imported_under_the_editors_name(editor, drugs):
    response = upload_file(editor, build_csv(build_drug_row()))

    assert (response.status_code, response.json()["createdCount"]) == (200, 1)
    assert drugs.get_only_record()["updatedBy"] == "editor@example.com"


@pytest.mark.usefixtures("substance")
def test_query_parameters_set_the_options(editor):
    data = build_csv(build_drug_row(), build_drug_row(trade_name=""))

    response = upload_file(editor, data, dryRun=True, publish=True, skipInvalid=True)

    assert (response.json()["isWritten"], response.json()["publishedCount"]) == (False, 1)


def test_file_with_errors_gets_422_with_the_report(editor):
    response = upload_file(editor, build_csv(build_drug_row(trade_name="")))

    assert response.status_code == 422
    assert response.json()["report"]["errors"] == [
        {"row": 2, "column": "trade_name", "message": "A value is required."}
    ]


def test_unreadable_file_gets_422(editor):
    assert get_field_errors(upload_file(editor, b"\x89PNG\x00\x98")) == {"file": "invalid"}


def test_request_without_a_file_gets_422(editor):
    assert get_field_errors(editor.post(PATH, json={})) == {"file": "required"}


def test_malformed_multipart_body_gets_422(editor):
    headers = {"Content-Type": "multipart/form-data; boundary=a"}

    response = editor.post(PATH, content=b"not multipart", headers=headers)

    assert get_field_errors(response) == {"body": "invalid"}


def test_upload_may_exceed_the_limit_of_other_routes(editor):
    row = build_drug_row(dosing="Daily. " * 5000)
    data = build_csv(*[row] * (MAX_BODY_BYTES // len(row["dosing"]) + 1))

    assert upload_file(editor, data).status_code == 200


def test_upload_beyond_the_file_limit_gets_413(editor):
    assert upload_file(editor, bytes(MAX_FILE_BYTES + MAX_BODY_BYTES)).status_code == 413


@pytest.mark.parametrize(("role", "expected_status"), [("guest", 401), ("doctor", 403)])
def test_other_roles_are_refused_before_the_body_is_read(request, role, expected_status):
    read_chunks = []

    def stream_body():
        read_chunks.append(b"--a")
        yield b"--a"

    response = request.getfixturevalue(role).post(
        PATH, content=stream_body(), headers={"Content-Type": "multipart/form-data; boundary=a"}
    )

    assert (response.status_code, read_chunks) == (expected_status, [])
