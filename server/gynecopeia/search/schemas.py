from typing import Literal

from gynecopeia.drugs.schemas import DrugListItem
from gynecopeia.groups.schemas import GroupListItem
from gynecopeia.manufacturers.schemas import ManufacturerListItem
from gynecopeia.schemas import ApiModel
from gynecopeia.substances.schemas import SubstanceListItem

MatchedField = Literal["name", "substance", "indication"]


class DrugSearchItem(DrugListItem):
    matched_field: MatchedField = "name"


class SearchResults(ApiModel):
    drugs: list[DrugSearchItem] = []
    substances: list[SubstanceListItem] = []
    groups: list[GroupListItem] = []
    manufacturers: list[ManufacturerListItem] = []
