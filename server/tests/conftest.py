import secrets
import shutil

import pytest
from fastapi.testclient import TestClient

from gynecopeia.application import create_app, create_context
from gynecopeia.migration import apply_migrations
from gynecopeia.settings import Settings
from tests.builders import CatalogBuilder, create_signed_in_client
from tests.fakes import RecordingMailer, RecordingSender


@pytest.fixture(scope="session")
def migrated_database_path(tmp_path_factory):
    path = tmp_path_factory.mktemp("template") / "gynecopeia.sqlite3"
    apply_migrations(f"sqlite:///{path}")
    return path


@pytest.fixture
def database_path(migrated_database_path, tmp_path):
    return shutil.copy(migrated_database_path, tmp_path / "gynecopeia.sqlite3")


@pytest.fixture
def settings(database_path):
    return Settings(database_url=f"sqlite:///{database_path}", secret_key=secrets.token_hex(32))


@pytest.fixture
def mailer():
    return RecordingMailer()


@pytest.fixture
def sender():
    return RecordingSender()


@pytest.fixture(scope="session")
def shared_app():
    """FastAPI builds its routes for each application, which takes longer than most tests."""
    return create_app(Settings(secret_key=secrets.token_hex(32)))


@pytest.fixture
def app(shared_app, settings, mailer, sender):
    """The shared routes with new state. A test that adds a route calls create_app instead."""
    shared_app.state.context = create_context(settings, mailer, sender)
    return shared_app


@pytest.fixture
def database(app):
    return app.state.context.database


@pytest.fixture
def guest(app):
    """A client without a token. It also runs the application's lifespan."""
    with TestClient(app) as client:
        yield client


@pytest.fixture
def doctor(guest):
    return create_signed_in_client(guest.app, email="doctor@example.com", role="doctor")


@pytest.fixture
def colleague(guest):
    return create_signed_in_client(guest.app, email="colleague@example.com", role="doctor")


@pytest.fixture
def editor(guest):
    return create_signed_in_client(guest.app, email="editor@example.com", role="editor")


@pytest.fixture
def catalog(editor):
    return CatalogBuilder(editor)
