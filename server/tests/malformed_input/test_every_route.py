"""No malformed value makes any route of the OpenAPI file fail.

Set MALFORMED_INPUT_SEED to try other samples of the values.
"""

import os
from random import Random
from typing import get_args

import pytest
from fastapi.testclient import TestClient

from gynecopeia.accounts.codes import CODE_LENGTH
from gynecopeia.publishing.models import RecordType
from tests.api_helpers import get_record
from tests.builders import PASSWORD
from tests.malformed_input.request_generator import (
    build_valid_request,
    list_mutations,
    replace_value,
    send_request,
)
from tests.openapi_document import OPENAPI_DOCUMENT

SEED = os.environ.get("MALFORMED_INPUT_SEED", "1")
ROUTES = [(method, path) for path, item in OPENAPI_DOCUMENT["paths"].items() for method in item]


class DiscardingMailer:
    def send_mail(self, mail):
        pass


@pytest.fixture
def mailer():
    return DiscardingMailer()


def get_record_type(path):
    return next((type_ for type_ in get_args(RecordType) if f"/{type_}" in path), "substances")


def create_known_values(catalog, record_type):
    """Create the records that let a request pass its lookups and reach the route's logic."""
    drug = catalog.add_drug()
    record = catalog.add_record_of_type(record_type)
    return {
        "id": record["id"],
        "type": record_type,
        "version": record["version"],
        "ids": [drug["id"]],
        "drugId": drug["id"],
        "items": [
            {"type": "drug", "refId": drug["id"], "name": "Drug"},
            {"type": "substance", "refId": drug["substanceIds"][0]},
        ],
        "substanceIds": drug["substanceIds"],
        "groupIds": drug["groupIds"],
        "manufacturerId": drug["manufacturerId"],
        "substanceAId": drug["substanceIds"][0],
        "substanceBId": catalog.add_substance()["id"],
        "parentId": None,
        "imageUrl": "https://example.com/cover.png",
        "linkUrl": "https://example.com/",
        "password": PASSWORD,
        "file": b"trade_name\nImported drug\n",
        "code": "0" * CODE_LENGTH,
    }


@pytest.mark.parametrize(("method", "path"), ROUTES)
def test_malformed_input_causes_no_server_error(app, catalog, editor, method, path):
    client = TestClient(app, headers=editor.headers, raise_server_exceptions=False)
    operation = OPENAPI_DOCUMENT["paths"][path][method]
    record_type = get_record_type(path)
    known_values = create_known_values(catalog, record_type)
    request = build_valid_request(operation, known_values)
    failures = []

    for location, value in list_mutations(operation, request, Random(f"{SEED} {method} {path}")):
        response = send_request(client, method, path, replace_value(request, location, value))
        if response.is_server_error:
            failures.append(f"{location} = {value!a:.80}")
        elif response.is_success and "version" in request.get("json", {}):
            # A stale version would stop every later request at the conflict check.
            request["json"]["version"] = get_record(editor, record_type, known_values)["version"]

    assert failures == []
    assert not send_request(client, method, path, request).is_server_error
