"""Derives requests from an OpenAPI operation: a valid one, then one malformed value at a time."""

import json
from urllib.parse import quote, urlencode

from tests.malformed_input.values import (
    MALFORMED_BODIES,
    MALFORMED_CURSORS,
    MALFORMED_JSON_VALUES,
    MALFORMED_STRINGS,
    RawJson,
)
from tests.openapi_document import OPENAPI_DOCUMENT

# Each field gets a random sample of the values, and always these.
SAMPLE_SIZE = 4
REQUIRED_JSON_VALUES = ["a\x00b", "\ud800", 2**63]
REQUIRED_STRINGS = ["a\x00b", str(2**63)]

VALUES_BY_FORMAT = {
    "date": "2026-01-15",
    "date-time": "2026-01-15T12:00:00Z",
    "email": "doctor@example.com",
}
VALUES_BY_TYPE = {"boolean": True, "integer": 1, "number": 1, "string": "valid-value"}


def resolve_schema(schema):
    if "$ref" in schema:
        return OPENAPI_DOCUMENT["components"]["schemas"][schema["$ref"].rpartition("/")[2]]
    return resolve_schema(schema["anyOf"][0]) if "anyOf" in schema else schema


def build_valid_value(schema, name, known_values):
    """Build a value for schema. known_values supplies, by name, what a schema cannot: real ids."""
    schema = resolve_schema(schema)
    if "enum" in schema:
        return known_values[name] if known_values.get(name) in schema["enum"] else schema["enum"][0]
    if name in known_values:
        return known_values[name]
    if schema.get("type") == "array":
        item_count = schema.get("minItems", 1)
        return [build_valid_value(schema["items"], name, known_values) for _ in range(item_count)]
    if schema.get("type") == "object":
        properties = schema.get("properties", {})
        return {key: build_valid_value(item, key, known_values) for key, item in properties.items()}
    return VALUES_BY_FORMAT.get(schema.get("format")) or VALUES_BY_TYPE.get(schema.get("type"))


def list_locations(value):
    """List the key path of everything nested in value."""
    if not isinstance(value, dict | list):
        return []
    items = value.items() if isinstance(value, dict) else enumerate(value)
    return [(key, *rest) for key, item in items for rest in [(), *list_locations(item)]]


def replace_value(container, location, value):
    key, *rest = location
    result = container.copy()
    result[key] = replace_value(container[key], rest, value) if rest else value
    return result


def encode_json(value):
    if isinstance(value, RawJson):
        return value
    if isinstance(value, dict):
        members = (f"{json.dumps(key)}:{encode_json(item)}" for key, item in value.items())
        return "{" + ",".join(members) + "}"
    if isinstance(value, list):
        return "[" + ",".join(map(encode_json, value)) + "]"
    return json.dumps(value)


def build_valid_request(operation, known_values):
    request = {"path": {}, "query": {}, "header": {}}
    for parameter in operation.get("parameters", []):
        if parameter.get("required") and parameter["in"] in request:
            name = parameter["name"]
            request[parameter["in"]][name] = build_valid_value(
                parameter["schema"], name, known_values
            )
    for media_type, content in operation.get("requestBody", {}).get("content", {}).items():
        body_kind = "json" if media_type == "application/json" else "form"
        request[body_kind] = build_valid_value(content["schema"], "", known_values)
    return request


def list_mutations(operation, request, random):
    """List each (location, value) to substitute into request."""
    mutations = []
    for parameter in operation.get("parameters", []):
        if parameter["in"] in request:
            values = REQUIRED_STRINGS + random.sample(MALFORMED_STRINGS, SAMPLE_SIZE)
            values += MALFORMED_CURSORS if parameter["name"] == "cursor" else []
            mutations += [((parameter["in"], parameter["name"]), value) for value in values]
    for location in list_locations(request.get("json")):
        values = REQUIRED_JSON_VALUES + random.sample(MALFORMED_JSON_VALUES, SAMPLE_SIZE)
        mutations += [(("json", *location), value) for value in values]
    if "json" in request:
        mutations += [(("json", unknown_key), 1) for unknown_key in ("\x00", "\ud800")]
    for name, valid_value in request.get("form", {}).items():
        values = MALFORMED_BODIES.copy()
        if isinstance(valid_value, bytes):
            values += [
                valid_value + row.encode(errors="surrogatepass") for row in MALFORMED_STRINGS
            ]
        mutations += [(("form", name), value) for value in values]
    if "requestBody" in operation:
        mutations += [(("raw",), body) for body in MALFORMED_BODIES]
    return mutations


def send_request(client, method, path_template, request):
    path_values = {
        name: quote(str(value), safe="", errors="surrogatepass")
        for name, value in request["path"].items()
    }
    query = urlencode(request["query"], doseq=True, errors="surrogatepass")
    url = f"{path_template.format(**path_values)}?{query}"
    headers = {
        name: value.encode(errors="surrogatepass") for name, value in request["header"].items()
    }
    if "raw" in request or "json" in request:
        headers["Content-Type"] = "application/json"
    if "raw" in request:
        return client.request(method, url, content=request["raw"], headers=headers)
    if "json" in request:
        return client.request(method, url, content=encode_json(request["json"]), headers=headers)
    if isinstance(request.get("form"), dict):
        files = {
            name: ("upload.csv", value) if isinstance(value, bytes) else (None, str(value))
            for name, value in request["form"].items()
        }
        return client.request(method, url, files=files, headers=headers)
    return client.request(method, url, headers=headers)
