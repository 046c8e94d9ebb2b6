"""The committed OpenAPI file, from which tests derive the routes to cover."""

import json

from dev.export_openapi import OPENAPI_PATH

OPENAPI_DOCUMENT = json.loads(OPENAPI_PATH.read_text(encoding="utf-8"))
