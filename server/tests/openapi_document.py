"""The committed OpenAPI file, from which tests derive the routes to cover."""

import json
from pathlib import Path

OPENAPI_DOCUMENT = json.loads((Path(__file__).parent.parent / "openapi.json").read_text("utf-8"))
