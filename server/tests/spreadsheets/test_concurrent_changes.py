"""An import's progress callback runs between its transactions, which lets a test interleave."""

import pytest

from gynecopeia.spreadsheets import writing
from tests.spreadsheets.helpers import build_drug_row, build_pair_row, list_positions


def run_during(expected_stage, action):
    def report_progress(stage, _completed_count, _total_count):
        if stage == expected_stage:
            action()

    return report_progress


@pytest.fixture
def one_record_per_batch(monkeypatch):
    monkeypatch.setattr(writing, "CHUNK_SIZE", 1)
    monkeypatch.setattr(writing, "BATCH_SECONDS", 0)
    monkeypatch.setattr(writing, "PAUSE_SECONDS", 0)


def test_edit_made_after_validation_is_kept(drugs, catalog, editor):
    drug = catalog.add_drug(status="draft")

    def edit_drug():
        editor.put(f"/editor/drugs/{drug['id']}", json=drug | {"dosing": "Edited."})

    report = drugs.import_rows(
        {"id": drug["id"], "dosing": "Imported."},
        report_progress=run_during("Validating", edit_drug),
    )

    assert (list_positions(report.errors), report.updated_count) == ([(2, None)], 0)
    assert drugs.get_only_record()["dosing"] == "Edited."


def test_substance_withdrawn_after_validation_leaves_the_drug_a_draft(drugs, substance, editor):
    def withdraw_substance():
        editor.post(f"/editor/substances/{substance['id']}/unpublish")

    report = drugs.import_rows(
        build_drug_row(), publish=True, report_progress=run_during("Validating", withdraw_substance)
    )

    assert (list_positions(report.warnings), report.published_count) == ([(2, None)], 0)
    assert drugs.get_only_record()["status"] == "draft"


def test_two_simultaneous_imports_create_a_drug_once(drugs):
    other_import = run_during("Validating", lambda: drugs.import_rows(build_drug_row()))

    drugs.import_rows(build_drug_row(), report_progress=other_import)

    assert len(drugs.list_records()) == len(drugs.list_records("manufacturers")) == 1


def test_pair_added_after_validation_is_kept(pairs):
    other_import = run_during("Validating", lambda: pairs.import_rows(build_pair_row()))

    pairs.import_rows(build_pair_row(severity="minor"), report_progress=other_import)

    assert pairs.get_only_record()["severity"] == "major"


@pytest.mark.usefixtures("one_record_per_batch")
def test_server_accepts_writes_between_batches(drugs, catalog):
    rows = [build_drug_row(trade_name=name) for name in ("A", "B", "C")]

    drugs.import_rows(*rows, report_progress=run_during("Writing", catalog.add_news_item))

    assert len(drugs.list_records("news")) == 3


@pytest.mark.usefixtures("one_record_per_batch")
def test_rerun_completes_an_interrupted_import(drugs):
    rows = [build_drug_row(trade_name=name) for name in ("A", "B", "C")]

    def interrupt():
        raise KeyboardInterrupt

    with pytest.raises(KeyboardInterrupt):
        drugs.import_rows(*rows, report_progress=run_during("Writing", interrupt))
    report = drugs.import_rows(*rows)

    assert (report.unchanged_count, report.created_count) == (1, 2)
