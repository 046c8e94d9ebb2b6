from gynecopeia.publishing.schemas import EditorRecord, Versioned
from gynecopeia.schemas import ApiModel, Id, OptionalLine, RequiredLine


class SubstanceContent(ApiModel):
    name: RequiredLine
    latin_name: OptionalLine = None
    parent_id: Id | None = None


class SubstanceUpdate(SubstanceContent, Versioned):
    pass


class EditorSubstance(SubstanceContent, EditorRecord):
    pass


class PublicSubstance(ApiModel):
    id: str
    name: str
    latin_name: str | None
    parent_id: str | None
    sort_key: str


class SubstanceListItem(PublicSubstance):
    drug_count: int
