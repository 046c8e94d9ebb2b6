import sqlite3
from contextlib import closing

import pytest


@pytest.fixture(autouse=True)
def disable_lock_waits(monkeypatch):
    monkeypatch.setattr("gynecopeia.database.BUSY_TIMEOUT_SECONDS", 0)
    monkeypatch.setattr("gynecopeia.database.WRITE_LOCK_TIMEOUT_SECONDS", 0)


@pytest.fixture
def external_writer(editor, database_path):
    """A connection outside the server that holds SQLite's write lock."""
    with closing(sqlite3.connect(database_path, isolation_level=None)) as connection:
        connection.execute("BEGIN IMMEDIATE")
        yield connection


def test_write_gets_503_while_an_external_writer_holds_the_database(editor, external_writer):
    response = editor.post("/editor/groups", json={"name": "Гестагены"})

    assert response.status_code == 503
    assert response.json()["code"] == "database_busy"
    assert response.headers["Retry-After"] == "5"


def test_write_gets_503_while_another_request_holds_the_write_lock(editor, database):
    with database.write():
        response = editor.post("/editor/groups", json={"name": "Гестагены"})

    assert response.status_code == 503


def test_write_succeeds_once_the_database_is_released(editor, external_writer):
    editor.post("/editor/groups", json={"name": "Гестагены"})
    external_writer.rollback()

    response = editor.post("/editor/groups", json={"name": "Гестагены"})

    assert response.status_code == 201


def test_read_succeeds_while_an_external_writer_holds_the_database(guest, external_writer):
    assert guest.get("/drugs").status_code == 200
