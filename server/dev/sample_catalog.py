"""Publishes the model-written sample catalog, which is not for clinical use."""

import json
from datetime import timedelta
from pathlib import Path
from typing import Any

from dev.logins import EDITOR_EMAIL
from gynecopeia.database import Database, get_utc_now
from gynecopeia.drugs.service import DRUGS
from gynecopeia.groups.service import GROUPS
from gynecopeia.interactions.service import INTERACTION_PAIRS
from gynecopeia.manufacturers.service import MANUFACTURERS
from gynecopeia.news.models import NewsItem
from gynecopeia.news.service import NEWS
from gynecopeia.publishing import lifecycle
from gynecopeia.publishing.definition import RecordDefinition
from gynecopeia.publishing.models import Record, RecordType
from gynecopeia.publishing.references import get_outgoing_fields
from gynecopeia.substances.service import SUBSTANCES

SAMPLE_DIRECTORY = Path(__file__).parents[2] / "dev" / "sample-catalog"
DEFINITIONS_IN_LOAD_ORDER: tuple[RecordDefinition[Any, Any, Any], ...] = (
    SUBSTANCES,
    GROUPS,
    MANUFACTURERS,
    DRUGS,
    INTERACTION_PAIRS,
    NEWS,
)

IdsByKey = dict[tuple[RecordType, str], str]


def load_sample_catalog(database: Database, *, language: str) -> None:
    ids_by_key: IdsByKey = {}
    with database.write() as session:
        for definition in DEFINITIONS_IN_LOAD_ORDER:
            record_type = definition.model.record_type
            path = SAMPLE_DIRECTORY / language / f"{record_type}.json"
            for entry in json.loads(path.read_text(encoding="utf-8")):
                content = definition.content_schema.model_validate(
                    entry | _resolve_keys(definition.model, entry, ids_by_key) | _get_dates(entry)
                )
                record = lifecycle.create_record(
                    session, definition, content, editor_email=EDITOR_EMAIL
                )
                if isinstance(record, NewsItem):
                    record.published_at = get_utc_now() - timedelta(entry["publishedDaysAgo"])
                lifecycle.publish_record(session, definition, record, editor_email=EDITOR_EMAIL)
                ids_by_key[record_type, entry["key"]] = record.id


def _resolve_keys(model: type[Record], entry: dict[str, Any], ids: IdsByKey) -> dict[str, Any]:
    resolved: dict[str, Any] = {}
    for field in get_outgoing_fields(model):
        value, target_type = entry[field.json_name], field.target_model.record_type
        if isinstance(value, list):
            resolved[field.json_name] = [ids[target_type, key] for key in value]
        elif value:
            resolved[field.json_name] = ids[target_type, value]
    return resolved


def _get_dates(entry: dict[str, Any]) -> dict[str, Any]:
    if entry.get("eventStartsInDays") is None:
        return {}
    start = get_utc_now().date() + timedelta(entry["eventStartsInDays"])
    return {"eventStart": start, "eventEnd": start + timedelta(entry["eventDurationDays"] - 1)}
