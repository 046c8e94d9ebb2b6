"""Writes openapi.json, from which the app's API types are generated."""

import json
import secrets
from pathlib import Path

from pydantic import SecretStr

from gynecopeia.application import create_app
from gynecopeia.settings import Settings

OPENAPI_PATH = Path(__file__).parent.parent / "openapi.json"

if __name__ == "__main__":
    app = create_app(Settings(secret_key=SecretStr(secrets.token_hex(32))))
    OPENAPI_PATH.write_text(json.dumps(app.openapi(), indent=2) + "\n", encoding="utf-8")
