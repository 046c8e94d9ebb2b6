from gynecopeia.interactions.models import Severity
from gynecopeia.publishing.schemas import EditorRecord, Versioned
from gynecopeia.schemas import ApiModel, Id, OptionalLine, Text
from gynecopeia.substances.schemas import PublicSubstance


class InteractionPairContent(ApiModel):
    substance_a_id: Id
    substance_b_id: Id
    severity: Severity | None = None
    mechanism: Text = ""
    recommendation: Text = ""
    source_citation: OptionalLine = None


class InteractionPairUpdate(InteractionPairContent, Versioned):
    pass


class EditorInteractionPair(InteractionPairContent, EditorRecord):
    pass


class PublicInteractionPair(ApiModel):
    id: str
    substance_a_id: str
    substance_b_id: str
    severity: Severity
    mechanism: str
    recommendation: str
    source_citation: str | None


class InteractionData(ApiModel):
    """Every published pair that touches the requested substances, their salts or their bases."""

    items: list[PublicInteractionPair]
    # The requested substances that are published, their salts and bases, and both sides of items.
    substances: list[PublicSubstance]
