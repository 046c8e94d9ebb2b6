from gynecopeia.publishing.schemas import EditorRecord, Versioned
from gynecopeia.schemas import ApiModel, Id, RequiredLine


class GroupContent(ApiModel):
    name: RequiredLine
    parent_id: Id | None = None


class GroupUpdate(GroupContent, Versioned):
    pass


class EditorGroup(GroupContent, EditorRecord):
    pass


class PublicGroup(ApiModel):
    id: str
    name: str
    parent_id: str | None
    sort_key: str


class GroupListItem(PublicGroup):
    drug_count: int
