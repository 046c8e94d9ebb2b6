import re

import pytest

from tests.openapi_document import OPENAPI_DOCUMENT


@pytest.mark.parametrize(("role", "expected_status"), [("guest", 401), ("doctor", 403)])
def test_every_editor_route_refuses_other_roles(request, role, expected_status):
    client = request.getfixturevalue(role)

    statuses = {
        (method, path): client.request(method, re.sub(r"{\w+}", "drugs", path)).status_code
        for path, operations in OPENAPI_DOCUMENT["paths"].items()
        for method in operations
        if path.startswith("/editor/")
    }

    assert statuses
    assert statuses == dict.fromkeys(statuses, expected_status)
