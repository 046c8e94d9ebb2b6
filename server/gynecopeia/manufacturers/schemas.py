from gynecopeia.publishing.schemas import EditorRecord, Versioned
from gynecopeia.schemas import ApiModel, Line, RequiredLine


class ManufacturerContent(ApiModel):
    name: RequiredLine
    country: Line = ""


class ManufacturerUpdate(ManufacturerContent, Versioned):
    pass


class EditorManufacturer(ManufacturerContent, EditorRecord):
    pass


class PublicManufacturer(ApiModel):
    id: str
    name: str
    country: str
    sort_key: str


class ManufacturerListItem(PublicManufacturer):
    drug_count: int
