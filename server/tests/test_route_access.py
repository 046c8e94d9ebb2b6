"""Walks every route of openapi.json. A route is for editors only, unless it is listed here."""

import json
import re

import pytest

from dev.export_openapi import OPENAPI_PATH

PUBLIC_ROUTES = {
    "GET /catalog/changes",
    "GET /catalog/descriptions",
    "GET /catalog/overview",
    "GET /drugs",
    "GET /drugs/{id}",
    "GET /groups",
    "GET /health",
    "GET /interaction-pairs",
    "GET /manufacturers",
    "GET /news",
    "GET /news/{id}",
    "GET /search",
    "GET /substances",
    "POST /auth/password-reset/complete",
    "POST /auth/sign-in",
    "POST /auth/sign-up/complete",
    "POST /auth/{purpose}/request-code",
    "POST /auth/{purpose}/verify-code",
    "DELETE /device-token",
}
SIGNED_IN_ROUTES = {
    "POST /auth/renew-token",
    "PUT /device-token",
    "GET /favorites",
    "PUT /favorites/{drugId}",
    "DELETE /favorites/{drugId}",
    "GET /me",
    "PATCH /me",
    "DELETE /me",
    "GET /saved-checks",
    "POST /saved-checks",
    "GET /saved-checks/{id}",
    "PUT /saved-checks/{id}",
    "DELETE /saved-checks/{id}",
}
OPENAPI_DOCUMENT = json.loads(OPENAPI_PATH.read_text(encoding="utf-8"))
ROUTES = {
    f"{method.upper()} {path}"
    for path, operations in OPENAPI_DOCUMENT["paths"].items()
    for method in operations
}


def collect_refusals(client):
    """Map each route that answers 401 or 403 to that status."""
    refusals = {}
    # Deleting the account invalidates the client's token, so that route is the last.
    for route in sorted(ROUTES, key=lambda route: route == "DELETE /me"):
        method, path = route.split()
        response = client.request(method, re.sub(r"\{\w+\}", "unknown", path))
        if response.status_code in (401, 403):
            refusals[route] = response.status_code
    return refusals


def test_openapi_file_has_every_route_of_the_application(app):
    assert app.openapi()["paths"] == OPENAPI_DOCUMENT["paths"]


def test_listed_routes_exist():
    assert PUBLIC_ROUTES | SIGNED_IN_ROUTES <= ROUTES


def test_guest_gets_401_on_all_but_the_public_routes(guest):
    assert collect_refusals(guest) == dict.fromkeys(ROUTES - PUBLIC_ROUTES, 401)


def test_doctor_gets_403_on_the_editor_routes(doctor):
    editor_routes = ROUTES - PUBLIC_ROUTES - SIGNED_IN_ROUTES

    assert collect_refusals(doctor) == dict.fromkeys(editor_routes, 403)


def test_editor_is_refused_nowhere(editor):
    assert collect_refusals(editor) == {}


@pytest.mark.parametrize("path", ["/me", "/favorites", "/editor/drugs"])
def test_signed_in_response_is_not_cacheable(editor, path):
    assert editor.get(path).headers["Cache-Control"] == "no-store"
