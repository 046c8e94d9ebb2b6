"""Builds a drug's list of forms from its rows."""

from collections.abc import Iterable, Sequence
from typing import Any

from gynecopeia.drugs.schemas import DosageFormContent, DrugContent
from gynecopeia.spreadsheets.errors import RowError, quote_value
from gynecopeia.spreadsheets.schemas import RowIssue
from gynecopeia.spreadsheets.tables import Row
from gynecopeia.text import build_sort_key


def merge_forms(
    rows: Sequence[Row], stored_forms: list[DosageFormContent]
) -> list[DosageFormContent]:
    forms = _remove_blanks_and_duplicates(
        form for row in rows for form in _list_row_forms(row, stored_forms)
    )
    return stored_forms if forms == _remove_blanks_and_duplicates(stored_forms) else forms


def check_form_changes(
    row: Row, stored: DrugContent, fields: dict[str, Any], warnings: list[RowIssue]
) -> None:
    """Keep a form from taking over, unnoticed, the dosing or the record of another form."""
    stored_keys = {build_sort_key(form.form) for form in stored.forms if form.form}
    names = [form.form for form in fields["forms"] if form.form]
    new_names = [name for name in names if build_sort_key(name) not in stored_keys]
    if not (stored.dosing and stored_keys and new_names):
        return
    if new_names == names and not row.values.get("id"):
        raise RowError(
            row.number,
            "form",
            f"The stored drug of this name has the dosing of {quote_value(stored.forms[0].form)}. "
            "Add its id to replace that form, or use another trade name to add a drug.",
        )
    if fields.get("dosing", stored.dosing) == stored.dosing:
        message = f"The new form {quote_value(new_names[0])} gets the dosing of the stored forms."
        warnings.append(RowIssue(row=row.number, column="form", message=message))


def _list_row_forms(row: Row, stored_forms: list[DosageFormContent]) -> list[DosageFormContent]:
    """A file with only one of the columns form and strength keeps the other's stored values."""
    form = DosageFormContent(
        form=row.values.get("form", ""), strength=row.values.get("strength", "")
    )
    if "form" in row.values and "strength" in row.values:
        return [form]
    present, absent = ("form", "strength") if "form" in row.values else ("strength", "form")
    matches = [stored for stored in stored_forms if getattr(stored, present) == row.values[present]]
    if not matches and any(getattr(stored, absent) for stored in stored_forms):
        raise RowError(row.number, present, f"Changing the {present} needs the column {absent}.")
    return matches or [form]


def _remove_blanks_and_duplicates(forms: Iterable[DosageFormContent]) -> list[DosageFormContent]:
    forms_by_key = {(form.form, form.strength): form for form in forms}
    return [form for form in forms_by_key.values() if form.form or form.strength]
