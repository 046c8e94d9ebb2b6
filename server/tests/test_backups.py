import shutil
import sqlite3
import stat
import sys
import threading
from contextlib import closing

import pytest
import time_machine
from apscheduler.events import EVENT_JOB_EXECUTED
from fastapi.testclient import TestClient
from typer.testing import CliRunner

from gynecopeia import backups
from gynecopeia.accounts.service import create_user
from gynecopeia.application import create_app
from gynecopeia.backups import DAILY_BACKUP_JOB_ID, create_backup, update_daily_backups
from gynecopeia.cli import cli
from tests.builders import CatalogBuilder, create_signed_in_client

JOB_TIMEOUT_SECONDS = 30


@pytest.fixture
def backup_directory(tmp_path):
    directory = tmp_path / "backups"
    directory.mkdir()
    return directory


@pytest.fixture
def backup_path(backup_directory):
    return backup_directory / "backup.sqlite3"


def run_backup_command(database_url, path):
    environment = {"GYNECOPEIA_DATABASE_URL": database_url}
    return CliRunner().invoke(cli, ["backup", str(path)], env=environment)


def start_restored_server(settings, backup_path):
    restored_path = shutil.copy(backup_path, backup_path.with_name("restored.sqlite3"))
    restored_settings = settings.model_copy(update={"database_url": f"sqlite:///{restored_path}"})
    return TestClient(create_app(restored_settings))


def list_file_names(directory):
    return sorted(path.name for path in directory.iterdir())


def test_restored_backup_serves_the_catalog_as_it_was(catalog, settings, backup_path):
    catalog.add_drug(tradeName="Дюфастон")
    run_backup_command(settings.database_url, backup_path)
    catalog.add_drug(tradeName="Дюфастон форте")

    with start_restored_server(settings, backup_path) as client:
        drugs = client.get("/search", params={"q": "дюф"}).json()["drugs"]

    assert [drug["tradeName"] for drug in drugs] == ["Дюфастон"]


def test_cursor_issued_after_the_backup_gets_410_after_a_restore(
    catalog, guest, settings, backup_path
):
    run_backup_command(settings.database_url, backup_path)
    catalog.add_drug()
    cursor = guest.get("/catalog/changes").json()["cursor"]

    with start_restored_server(settings, backup_path) as client:
        # The new drug's revisions reuse the sequence numbers of the lost ones.
        editor = create_signed_in_client(client.app, email="second@example.com", role="editor")
        CatalogBuilder(editor).add_drug()
        response = client.get("/catalog/changes", params={"cursor": cursor})

    assert response.status_code == 410


def test_cursor_issued_before_the_backup_stays_valid_after_a_restore(
    catalog, guest, settings, backup_path
):
    catalog.add_drug()
    cursor = guest.get("/catalog/changes").json()["cursor"]
    run_backup_command(settings.database_url, backup_path)

    with start_restored_server(settings, backup_path) as client:
        response = client.get("/catalog/changes", params={"cursor": cursor})

    assert response.status_code == 200


def test_backup_during_a_write_holds_only_committed_rows(database, editor, backup_path):
    with database.write() as session:
        create_user(session, email="pending@example.com", password_hash="hash", role="doctor")
        create_backup(database, backup_path)

    with closing(sqlite3.connect(backup_path)) as connection:
        assert connection.execute("SELECT email FROM users").fetchall() == [("editor@example.com",)]


@pytest.mark.skipif(sys.platform == "win32", reason="Windows has no permission bits.")
def test_backup_is_readable_by_its_owner_only(database, backup_path):
    create_backup(database, backup_path)

    assert stat.S_IMODE(backup_path.stat().st_mode) == 0o600


def test_command_does_not_overwrite_a_file(settings, backup_path):
    backup_path.write_text("earlier backup")

    result = run_backup_command(settings.database_url, backup_path)

    assert result.exit_code == 1
    assert backup_path.read_text() == "earlier backup"


def test_command_reports_a_missing_directory(settings, tmp_path):
    result = run_backup_command(settings.database_url, tmp_path / "missing" / "backup.sqlite3")

    assert result.exit_code == 1
    assert "The backup failed" in result.stderr


def test_command_refuses_an_empty_database(tmp_path, backup_path):
    result = run_backup_command(f"sqlite:///{tmp_path}/misspelled.sqlite3", backup_path)

    assert result.exit_code == 1
    assert not backup_path.exists()


def test_only_the_newest_daily_backups_are_kept(database, backup_directory):
    for day in ("2026-01-30", "2026-01-31", "2026-02-01"):
        with time_machine.travel(f"{day}T12:00Z"):
            update_daily_backups(database, backup_directory, backup_count=2)

    assert list_file_names(backup_directory) == [
        "gynecopeia-2026-01-31.sqlite3",
        "gynecopeia-2026-02-01.sqlite3",
    ]


def test_retention_leaves_other_files_alone(database, backup_directory):
    manual_backup_path = backup_directory / "gynecopeia-0.9-upgrade.sqlite3"
    manual_backup_path.touch()

    update_daily_backups(database, backup_directory, backup_count=1)

    assert manual_backup_path.exists()


@time_machine.travel("2026-02-01T12:00Z")
def test_second_run_on_one_day_keeps_the_first_backup(database, backup_directory):
    path = backup_directory / "gynecopeia-2026-02-01.sqlite3"
    path.write_text("first backup")

    update_daily_backups(database, backup_directory, backup_count=2)

    assert path.read_text() == "first backup"


@time_machine.travel("2026-02-01T12:00Z")
def test_partial_file_of_an_interrupted_backup_is_deleted(database, backup_directory):
    (backup_directory / "gynecopeia-2026-01-31.sqlite3.partial").touch()

    update_daily_backups(database, backup_directory, backup_count=2)

    assert list_file_names(backup_directory) == ["gynecopeia-2026-02-01.sqlite3"]


def test_failed_backup_leaves_the_directory_unchanged(database, backup_directory, monkeypatch):
    def fail_to_sync(_file_descriptor):
        raise OSError("No space left on device")

    (backup_directory / "gynecopeia-2020-01-01.sqlite3").touch()
    monkeypatch.setattr(backups.os, "fsync", fail_to_sync)

    with pytest.raises(OSError, match="No space"):
        update_daily_backups(database, backup_directory, backup_count=1)

    assert list_file_names(backup_directory) == ["gynecopeia-2020-01-01.sqlite3"]


def test_server_with_a_backup_directory_backs_up_at_startup(settings, backup_directory):
    app = create_app(settings.model_copy(update={"backup_directory": backup_directory}))
    has_run = threading.Event()

    def handle_job_event(event):
        if event.job_id == DAILY_BACKUP_JOB_ID:
            has_run.set()

    app.state.context.scheduler.add_listener(handle_job_event, EVENT_JOB_EXECUTED)

    with TestClient(app):
        has_run.wait(JOB_TIMEOUT_SECONDS)

    assert len(list(backup_directory.glob("gynecopeia-*.sqlite3"))) == 1


def test_server_without_a_backup_directory_schedules_no_backup(guest):
    assert guest.app.state.context.scheduler.get_job(DAILY_BACKUP_JOB_ID) is None
