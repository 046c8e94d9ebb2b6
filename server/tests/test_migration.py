import pytest
from alembic.autogenerate import compare_metadata
from alembic.config import Config
from alembic.runtime.migration import MigrationContext
from alembic.script import ScriptDirectory

from gynecopeia.database import Base, Database
from gynecopeia.migration import ALEMBIC_CONFIG_PATH, apply_migrations, is_migrated
from gynecopeia.search.models import search_index
from tests.api_helpers import list_ids


@pytest.fixture
def empty_database(tmp_path):
    database = Database(f"sqlite:///{tmp_path / 'empty.sqlite3'}")
    yield database
    database.close()


def test_empty_database_is_not_migrated(empty_database):
    assert not is_migrated(empty_database)


def test_applying_the_migrations_reaches_the_head(empty_database):
    apply_migrations(str(empty_database.engine.url))

    assert is_migrated(empty_database)


def test_migrations_have_one_head():
    assert len(ScriptDirectory.from_config(Config(ALEMBIC_CONFIG_PATH)).get_heads()) == 1


def test_migrated_schema_matches_the_models(database):
    def include_name(name, object_type, _parent_names):
        return not (object_type == "table" and name.startswith(search_index.name))

    with database.engine.connect() as connection:
        context = MigrationContext.configure(connection, opts={"include_name": include_name})

        assert compare_metadata(context, Base.metadata) == []


def test_applying_the_migrations_again_keeps_the_data(catalog, guest, settings):
    drug = catalog.add_drug()

    apply_migrations(settings.database_url)

    assert list_ids(guest, "/drugs") == [drug["id"]]
