from gynecopeia.drugs.schemas import DrugSummary
from gynecopeia.groups.schemas import PublicGroup
from gynecopeia.interactions.schemas import PublicInteractionPair
from gynecopeia.manufacturers.schemas import PublicManufacturer
from gynecopeia.schemas import ApiModel
from gynecopeia.substances.schemas import PublicSubstance


class CatalogOverview(ApiModel):
    drug_counts_by_letter: dict[str, int]
    substance_count: int
    group_count: int
    manufacturer_count: int


class CatalogChanges(ApiModel):
    """The current state of the records that changed after the requested cursor."""

    drugs: list[DrugSummary]
    substances: list[PublicSubstance]
    groups: list[PublicGroup]
    manufacturers: list[PublicManufacturer]
    interaction_pairs: list[PublicInteractionPair]
    # Records that were withdrawn or deleted. Ids are unique across types.
    removed_ids: list[str]
    # The cursor of the next request, or null while nothing was ever published.
    cursor: str | None
    has_more: bool
