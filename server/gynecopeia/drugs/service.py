"""The rules for saving and publishing a drug."""

from datetime import timedelta
from typing import Any

from sqlalchemy.orm import Session

from gynecopeia.database import get_utc_now
from gynecopeia.drugs.models import Drug
from gynecopeia.drugs.schemas import DrugContent, EditorDrug
from gynecopeia.errors import FieldError
from gynecopeia.publishing.definition import RecordDefinition, find_empty_fields
from gynecopeia.text import build_sort_key, get_index_letter

# An editor's local date may be a day ahead of the date in UTC.
MAX_UTC_OFFSET = timedelta(hours=14)


def build_attributes(_session: Session, _id: str, content: DrugContent) -> dict[str, Any]:
    return {
        **content.model_dump(exclude={"version"}),
        "forms": [form.model_dump() for form in content.forms if form.form or form.strength],
        "sort_key": build_sort_key(content.trade_name),
        "letter": get_index_letter(content.trade_name),
    }


def find_publish_errors(content: DrugContent) -> list[FieldError]:
    field_errors = find_empty_fields(content, "substance_ids", "group_ids", "manufacturer_id")
    if not any(form.form or form.strength for form in content.forms):
        field_errors.append(FieldError(field="forms", code="required"))
    field_errors += [
        FieldError(field=f"forms.{index}.form", code="required")
        for index, form in enumerate(content.forms)
        if form.strength and not form.form
    ]
    if content.reviewed_at and content.reviewed_at > (get_utc_now() + MAX_UTC_OFFSET).date():
        field_errors.append(FieldError(field="reviewedAt", code="future_date"))
    return field_errors + find_empty_fields(content, "indications", "dosing", "contraindications")


DRUGS = RecordDefinition(Drug, DrugContent, EditorDrug, build_attributes, find_publish_errors)
