from typing import Any

from sqlalchemy import ColumnElement, Select, distinct, func, literal, select
from sqlalchemy.orm import QueryableAttribute, Session, aliased

from gynecopeia.drugs.models import Drug, DrugGroup
from gynecopeia.errors import FieldError, InvalidFieldsError
from gynecopeia.groups.models import Group
from gynecopeia.groups.schemas import EditorGroup, GroupContent, GroupListItem
from gynecopeia.pagination import Page, PageRequest, fetch_page
from gynecopeia.publishing.definition import RecordDefinition
from gynecopeia.text import build_sort_key


def build_attributes(session: Session, group_id: str, content: GroupContent) -> dict[str, Any]:
    if content.parent_id and content.parent_id in session.scalars(
        select_subtree(literal(group_id))
    ):
        raise InvalidFieldsError([FieldError(field="parentId", code="parent_cycle")])
    return {**content.model_dump(exclude={"version"}), "sort_key": build_sort_key(content.name)}


GROUPS = RecordDefinition(Group, GroupContent, EditorGroup, build_attributes)


def select_subtree(root_id: ColumnElement[str] | QueryableAttribute[str]) -> Select[str]:
    """Select root_id and the ids of its descendants."""
    child = aliased(Group)
    subtree = select(root_id.label("id")).correlate(Group).cte(recursive=True, nesting=True)
    subtree = subtree.union(select(child.id).where(child.parent_id == subtree.c.id))
    return select(subtree.c.id)


_DRUG_COUNT = (
    select(func.count(distinct(DrugGroup.drug_id)))
    .join(Drug)
    .where(DrugGroup.group_id.in_(select_subtree(Group.id)), Drug.status == "published")
    .scalar_subquery()
)


def select_group_list() -> Select[*tuple[Any, ...]]:
    """Select GroupListItem rows. A count includes the descendants' drugs, each once."""
    return select(
        Group.id, Group.name, Group.parent_id, Group.sort_key, _DRUG_COUNT.label("drug_count")
    ).where(Group.status == "published")


def list_published_groups(session: Session, page: PageRequest) -> Page[GroupListItem]:
    key_columns = (Group.sort_key, Group.id)
    rows, cursor = fetch_page(session, select_group_list(), page, key_columns=key_columns)
    return Page(items=[GroupListItem.model_validate(row) for row in rows], next_cursor=cursor)
