import pytest

from tests.spreadsheets.helpers import build_drug_row, list_positions

pytestmark = pytest.mark.usefixtures("substance")


def test_complete_drug_is_published_with_its_new_group_and_manufacturer(drugs, guest):
    drugs.import_rows(build_drug_row(), publish=True)

    found = guest.get("/search", params={"q": "duph"}).json()["drugs"]
    assert [drug["tradeName"] for drug in found] == ["Duphaston"]
    assert {each["status"] for each in drugs.get_only_record()["references"]} == {"published"}


def test_draft_of_an_earlier_import_is_published(drugs):
    drugs.import_rows(build_drug_row())

    drugs.import_rows(build_drug_row(), publish=True)

    assert drugs.get_only_record()["status"] == "published"


def test_substance_of_an_earlier_draft_import_is_published_with_its_drug(drugs):
    drugs.import_rows(build_drug_row(substances="Dienogest"))

    drugs.import_rows(build_drug_row(substances="Dienogest"), publish=True)

    assert {each["status"] for each in drugs.get_only_record()["references"]} == {"published"}


def test_incomplete_drug_stays_a_draft_with_a_warning(drugs):
    report = drugs.import_rows(build_drug_row(dosing=""), publish=True)

    assert list_positions(report.warnings) == [(2, "dosing")]
    assert drugs.get_only_record()["status"] == "draft"


@pytest.mark.parametrize("run_count", [1, 2])
def test_substance_that_a_publishing_import_created_stays_a_draft(drugs, run_count):
    for _ in range(run_count):
        report = drugs.import_rows(build_drug_row(substances="Dydrogestrone"), publish=True)

    assert list_positions(report.warnings) == [(2, "substances")]
    assert {each["status"] for each in drugs.get_only_record()["references"]} == {"draft"}


def test_drug_under_a_withdrawn_parent_group_is_not_published(drugs, catalog):
    parent = catalog.add_group(status="withdrawn")
    catalog.add_group(name="Progestogens", parentId=parent["id"], status="draft")

    report = drugs.import_rows(build_drug_row(), publish=True, dry_run=True)

    assert list_positions(report.warnings) == [(2, "group")]


def test_withdrawn_drug_stays_withdrawn_with_a_warning(drugs, catalog):
    drug = catalog.add_drug(status="withdrawn")

    report = drugs.import_rows({"id": drug["id"], "dosing": "Weekly."}, publish=True)

    assert list_positions(report.warnings) == [(2, None)]
    assert drugs.get_only_record()["status"] == "withdrawn"


def test_change_to_a_published_drug_without_publish_is_an_error(drugs, catalog):
    drug = catalog.add_drug()

    report = drugs.import_rows({"id": drug["id"], "dosing": "Weekly."}, skip_invalid=True)

    assert list_positions(report.errors) == [(2, "dosing")]
    assert drugs.get_only_record() == drug


def test_change_to_a_published_drug_with_publish_reaches_readers(drugs, catalog, guest):
    drug = catalog.add_drug()

    drugs.import_rows({"id": drug["id"], "dosing": "Weekly.", "group": "New"}, publish=True)

    public_drug = guest.get(f"/drugs/{drug['id']}").json()
    assert (public_drug["dosing"], public_drug["groups"][0]["name"]) == ("Weekly.", "New")


@pytest.mark.parametrize(("column", "text"), [("dosing", ""), ("substances", "Dydrogestrone")])
def test_change_that_fails_publish_validation_is_an_error(drugs, catalog, column, text):
    drug = catalog.add_drug()

    report = drugs.import_rows({"id": drug["id"], column: text}, publish=True)

    assert list_positions(report.errors) == [(2, column)]


def test_substance_that_may_be_a_combination_is_not_published_by_a_later_import(drugs):
    row = build_drug_row(substances="Эстрадиол и ципротерон")
    drugs.import_rows(row)

    drugs.import_rows(row, publish=True)

    assert drugs.get_only_record()["status"] == "draft"


def test_drug_with_a_future_review_date_stays_a_draft_with_a_warning(drugs):
    report = drugs.import_rows(build_drug_row(reviewed_at="01.01.2999"), publish=True)

    assert list_positions(report.warnings) == [(2, "reviewed_at")]
    assert drugs.get_only_record()["status"] == "draft"
