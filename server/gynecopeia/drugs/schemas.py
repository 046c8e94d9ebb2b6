from datetime import date, datetime
from typing import Annotated

from pydantic import AfterValidator, Field, StringConstraints

from gynecopeia.drugs.models import Risk
from gynecopeia.publishing.schemas import EditorRecord, Versioned
from gynecopeia.schemas import (
    ApiModel,
    Id,
    Line,
    OptionalLine,
    RequiredLine,
    Text,
    clean_line,
    limit_cleaned_length,
)

MAX_REFERENCE_COUNT = 50
MAX_FORM_COUNT = 100
MAX_CODE_COUNT = 200
MAX_CODE_LENGTH = 64


def remove_blanks_and_duplicates(values: list[str]) -> list[str]:
    return list(dict.fromkeys(filter(None, values)))


ReferenceIds = Annotated[
    list[Id], Field(max_length=MAX_REFERENCE_COUNT), AfterValidator(remove_blanks_and_duplicates)
]
IndicationCode = Annotated[
    str,
    StringConstraints(max_length=MAX_CODE_LENGTH),
    AfterValidator(clean_line),
    limit_cleaned_length(MAX_CODE_LENGTH),
]
IndicationCodes = Annotated[
    list[IndicationCode],
    Field(max_length=MAX_CODE_COUNT),
    AfterValidator(remove_blanks_and_duplicates),
]


class DosageFormContent(ApiModel):
    form: Line = ""
    strength: Line = ""


class DrugContent(ApiModel):
    trade_name: RequiredLine
    latin_name: OptionalLine = None
    substance_ids: ReferenceIds = []
    group_ids: ReferenceIds = []
    manufacturer_id: Id | None = None
    forms: Annotated[list[DosageFormContent], Field(max_length=MAX_FORM_COUNT)] = []
    prescription_only: bool = True
    composition: Text = ""
    pharmacological_action: Text = ""
    pharmacokinetics: Text = ""
    indications: Text = ""
    indication_codes: IndicationCodes = []
    dosing: Text = ""
    side_effects: Text = ""
    contraindications: Text = ""
    pregnancy_lactation: Text = ""
    special_instructions: Text = ""
    overdose: Text = ""
    storage: Text = ""
    pregnancy_risk: Risk | None = None
    lactation_risk: Risk | None = None
    reviewed_at: date | None = None


class DrugUpdate(DrugContent, Versioned):
    pass


class EditorDrug(DrugContent, EditorRecord):
    letter: str


class DosageForm(ApiModel):
    form: str
    strength: str


class EditorDrugListItem(EditorRecord):
    trade_name: str
    forms: list[DosageForm]


class NamedRecord(ApiModel):
    id: str
    name: str


class DrugManufacturer(NamedRecord):
    country: str


class DrugIdentity(ApiModel):
    id: str
    trade_name: str
    latin_name: str | None
    letter: str
    sort_key: str
    forms: list[DosageForm]


class DrugListItem(DrugIdentity):
    substances: list[NamedRecord]
    manufacturer: DrugManufacturer


class DrugSummary(DrugIdentity):
    """What the device needs of every drug to browse, search and check."""

    version: int
    updated_at: datetime
    substance_ids: list[str]
    group_ids: list[str]
    manufacturer_id: str
    indications: str
    indication_codes: list[str]


class PublicDrug(DrugSummary, DrugListItem):
    groups: list[NamedRecord]
    prescription_only: bool
    composition: str
    pharmacological_action: str
    pharmacokinetics: str
    dosing: str
    side_effects: str
    contraindications: str
    pregnancy_lactation: str
    special_instructions: str
    overdose: str
    storage: str
    pregnancy_risk: Risk | None
    lactation_risk: Risk | None
    reviewed_at: date | None
