import pytest
from typer.testing import CliRunner

from gynecopeia.cli import cli
from tests.spreadsheets.helpers import build_csv, build_pair_row


@pytest.fixture
def run_command(settings):
    runner = CliRunner(env={"GYNECOPEIA_DATABASE_URL": settings.database_url})
    return lambda *arguments: runner.invoke(cli, [str(argument) for argument in arguments])


@pytest.fixture
def path(tmp_path):
    return tmp_path / "pairs.csv"


def test_import_with_errors_names_them_and_fails(run_command, path):
    path.write_bytes(build_csv(build_pair_row(severity="Unknown")))

    result = run_command("import", "interaction-pairs", path)

    assert result.exit_code == 1
    assert "Row 2, column severity: 'Unknown' is not one of" in result.output


def test_import_with_skip_invalid_succeeds(run_command, path, pairs):
    path.write_bytes(build_csv(build_pair_row(), build_pair_row(substance_a="")))

    result = run_command("import", "interaction-pairs", path, "--skip-invalid")

    assert (result.exit_code, len(pairs.list_records())) == (0, 1)


def test_dry_run_lists_the_changes(run_command, path):
    path.write_bytes(build_csv(build_pair_row()))

    result = run_command("import", "interaction-pairs", path, "--dry-run")

    assert "Row 2: create Desogestrel + Rifampicin" in result.output


def test_import_of_the_wrong_type_names_the_expected_columns(run_command, path):
    path.write_bytes(build_csv(build_pair_row()))

    result = run_command("import", "drugs", path)

    assert result.exit_code == 1
    assert "Expected a row with trade_name" in result.output


def test_export_writes_the_records(run_command, path, catalog):
    pair = catalog.add_pair()

    run_command("export", "interaction-pairs", path)

    assert pair["id"] in path.read_text(encoding="utf-8")


@pytest.mark.parametrize(
    ("name", "message"), [("drugs.ods", ".csv or .xlsx"), ("missing/drugs.csv", "Cannot write")]
)
def test_export_to_an_unusable_path_fails_with_the_cause(run_command, tmp_path, name, message):
    result = run_command("export", "drugs", tmp_path / name)

    assert result.exit_code == 1
    assert message in result.output
