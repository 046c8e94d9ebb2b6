import pytest

from tests.api_helpers import get_drug_counts, get_ids, list_ids, update_record
from tests.builders import get_field_errors


@pytest.fixture
def nested_groups(catalog):
    root = catalog.add_group()
    child = catalog.add_group(parentId=root["id"])
    return root, child, catalog.add_group(parentId=child["id"])


def test_list_is_alphabetical(catalog, guest):
    last, first = catalog.add_group(name="Эстрогены"), catalog.add_group(name="гестагены")

    assert list_ids(guest, "/groups") == get_ids([first, last])


def test_count_includes_each_drug_of_the_descendants_once(catalog, guest, nested_groups):
    root_id, child_id, grandchild_id = get_ids(nested_groups)
    catalog.add_drug(groupIds=[root_id])
    catalog.add_drug(groupIds=[child_id, grandchild_id])
    catalog.add_drug(groupIds=[grandchild_id])

    assert get_drug_counts(guest, "/groups") == {root_id: 3, child_id: 2, grandchild_id: 2}


def test_drug_list_includes_descendants_once_and_no_ancestors(catalog, guest, nested_groups):
    root_id, child_id, grandchild_id = get_ids(nested_groups)
    catalog.add_drug(groupIds=[root_id])
    in_both = catalog.add_drug(tradeName="A", groupIds=[child_id, grandchild_id])
    in_grandchild = catalog.add_drug(tradeName="B", groupIds=[grandchild_id])

    assert list_ids(guest, "/drugs", groupId=child_id) == get_ids([in_both, in_grandchild])


def test_moved_group_takes_its_drugs_along(catalog, editor, guest, nested_groups):
    root, child, grandchild = nested_groups
    catalog.add_drug(groupIds=[grandchild["id"]])

    update_record(editor, "groups", child, parentId=None)

    assert get_drug_counts(guest, "/groups") == {root["id"]: 0, child["id"]: 1, grandchild["id"]: 1}


@pytest.mark.parametrize("parent_index", [0, 1, 2], ids=["itself", "child", "grandchild"])
def test_parent_cycle_is_refused(editor, nested_groups, parent_index):
    parent_id = nested_groups[parent_index]["id"]

    response = update_record(editor, "groups", nested_groups[0], parentId=parent_id)

    assert get_field_errors(response) == {"parentId": "parent_cycle"}
