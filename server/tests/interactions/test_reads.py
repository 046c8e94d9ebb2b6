import pytest

from gynecopeia.interactions.router import MAX_SUBSTANCE_ID_COUNT
from gynecopeia.interactions.schemas import InteractionPairContent
from gynecopeia.interactions.service import INTERACTION_PAIRS
from gynecopeia.pagination import MAX_PAGE_SIZE
from gynecopeia.publishing import lifecycle
from gynecopeia.substances.schemas import SubstanceContent
from gynecopeia.substances.service import SUBSTANCES
from tests.api_helpers import get_ids, list_ids, list_items, update_record
from tests.builders import get_field_errors

PATH = "/interaction-pairs"


def add_published_record(session, definition, content):
    record = lifecycle.create_record(session, definition, content, editor_email=None)
    lifecycle.publish_record(session, definition, record, editor_email=None)
    return record.id


@pytest.mark.parametrize("field", ["substanceAId", "substanceBId"])
def test_pair_is_found_from_either_substance(catalog, guest, field):
    pair = catalog.add_pair()
    catalog.add_pair()

    assert list_ids(guest, PATH, substanceIds=pair[field]) == [pair["id"]]


def test_pair_holds_its_severity_texts_and_source(catalog, guest):
    fields = {
        "severity": "contraindicated",
        "mechanism": "Inhibits CYP3A4.",
        "recommendation": "Do not combine.",
        "sourceCitation": "Product label, section 4.5",
    }
    pair = catalog.add_pair(**fields)

    [item] = list_items(guest, PATH, substanceIds=pair["substanceAId"])

    assert {name: item[name] for name in fields} == fields


def test_pair_of_two_requested_substances_is_returned_once(catalog, guest):
    pair = catalog.add_pair()
    substance_ids = [pair["substanceAId"], pair["substanceBId"], pair["substanceAId"]]

    assert list_ids(guest, PATH, substanceIds=substance_ids) == [pair["id"]]


@pytest.mark.parametrize(
    ("recorded_for", "requested"), [("base", "salt"), ("salt", "base"), ("salt", "other salt")]
)
def test_base_and_its_salts_share_their_pairs(catalog, guest, recorded_for, requested):
    ids = {"base": catalog.add_substance()["id"]}
    ids |= {
        name: catalog.add_substance(parentId=ids["base"])["id"] for name in ("salt", "other salt")
    }
    pair = catalog.add_pair(substanceAId=ids[recorded_for])

    assert list_ids(guest, PATH, substanceIds=ids[requested]) == [pair["id"]]


def test_substance_gets_the_pairs_of_a_newly_assigned_base(catalog, editor, guest):
    pair, salt = catalog.add_pair(), catalog.add_substance()

    update_record(editor, "substances", salt, parentId=pair["substanceAId"])

    assert list_ids(guest, PATH, substanceIds=salt["id"]) == [pair["id"]]


def test_response_resolves_the_base_and_both_sides_of_each_pair(catalog, guest):
    pair = catalog.add_pair()
    salt = catalog.add_substance(parentId=pair["substanceAId"])

    substances = guest.get(PATH, params={"substanceIds": salt["id"]}).json()["substances"]

    assert set(get_ids(substances)) == {salt["id"], pair["substanceAId"], pair["substanceBId"]}


def test_substance_without_pairs_is_distinguishable_from_an_unresolved_one(catalog, guest):
    published, withdrawn = catalog.add_substance(), catalog.add_substance("withdrawn")

    data = guest.get(PATH, params={"substanceIds": [published["id"], withdrawn["id"], "unknown"]})

    assert get_ids(data.json()["substances"]) == [published["id"]]


@pytest.mark.parametrize("params", [{}, {"substanceIds[]": "id"}])
def test_missing_parameter_is_refused_instead_of_matching_nothing(guest, params):
    assert get_field_errors(guest.get(PATH, params=params)) == {"substanceIds": "required"}


def test_pairs_are_never_paged(catalog, database, guest):
    substance_id = catalog.add_substance()["id"]
    with database.write() as session:
        for index in range(MAX_PAGE_SIZE + 1):
            other_id = add_published_record(session, SUBSTANCES, SubstanceContent(name=str(index)))
            content = InteractionPairContent(
                substance_a_id=substance_id,
                substance_b_id=other_id,
                severity="minor",
                mechanism="Mechanism.",
                recommendation="Recommendation.",
            )
            add_published_record(session, INTERACTION_PAIRS, content)

    assert len(list_items(guest, PATH, substanceIds=substance_id)) == MAX_PAGE_SIZE + 1


def test_substance_ids_may_be_separated_by_commas(catalog, guest):
    pair = catalog.add_pair()

    substance_ids = f"{pair['substanceAId']},{pair['substanceBId']}"

    assert list_ids(guest, PATH, substanceIds=substance_ids) == [pair["id"]]


def test_comma_separated_ids_count_toward_the_limit(guest):
    substance_ids = ",".join(["unknown"] * (MAX_SUBSTANCE_ID_COUNT + 1))

    response = guest.get(PATH, params={"substanceIds": substance_ids})

    assert get_field_errors(response) == {"substanceIds": "too_many"}
