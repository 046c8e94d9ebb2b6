import pytest

from tests.spreadsheets.helpers import build_pair_row, list_positions


def build_reversed_row(**cells):
    return build_pair_row(substance_a="RIFAMPICIN", substance_b="desogestrel", **cells)


def test_row_under_the_russian_labels_becomes_a_draft(pairs):
    pairs.import_rows(
        {
            "Первое вещество": "Дезогестрел",
            "Второе вещество": "Рифампицин",
            "Тяжесть": "Серьёзное",
            "Источник": "Инструкция",
        }
    )

    pair = pairs.get_only_record()
    assert (pair["status"], pair["severity"]) == ("draft", "major")
    assert pair["sourceCitation"] == "Инструкция"


@pytest.mark.parametrize(
    ("column", "text"),
    [("severity", "Unknown"), ("substance_a", ""), ("substance_b", "DESOGESTREL")],
)
def test_invalid_row_is_an_error_with_its_column(pairs, column, text):
    report = pairs.import_rows(build_pair_row(**{column: text}))

    assert list_positions(report.errors) == [(2, column)]


def test_identical_rows_in_either_order_are_one_pair(pairs):
    report = pairs.import_rows(build_pair_row(), build_reversed_row())

    assert (report.errors, len(pairs.list_records())) == ([], 1)


def test_conflicting_rows_of_one_pair_are_both_skipped(pairs):
    report = pairs.import_rows(
        build_pair_row(), build_reversed_row(severity="minor"), skip_invalid=True
    )

    assert list_positions(report.errors) == [(3, "severity")]
    assert pairs.list_records() == []


def test_reversed_row_updates_the_stored_pair(pairs):
    pairs.import_rows(build_pair_row())

    pairs.import_rows(build_reversed_row(severity="contraindicated"))

    assert pairs.get_only_record()["severity"] == "contraindicated"


def test_second_import_changes_nothing(pairs):
    pairs.import_rows(build_pair_row())

    report = pairs.import_rows(build_pair_row())

    assert (report.changes, pairs.get_only_record()["version"]) == ([], 1)


def test_id_of_another_pair_is_an_error(pairs, catalog):
    other_pair = catalog.add_pair(status="draft")

    report = pairs.import_rows(build_pair_row(id=other_pair["id"]))

    assert list_positions(report.errors) == [(2, "id")]


def test_published_pair_reaches_the_interaction_check(pairs, catalog, guest):
    substance = catalog.add_substance(name="Desogestrel")
    catalog.add_substance(name="Rifampicin")

    pairs.import_rows(build_pair_row(), publish=True)

    response = guest.get("/interaction-pairs", params={"substanceIds": substance["id"]})
    assert [pair["severity"] for pair in response.json()["items"]] == ["major"]
