import pytest
from typer.testing import CliRunner

from gynecopeia.cli import cli
from tests.account_helpers import DOCTOR_EMAIL, NEW_EMAIL, NEW_PASSWORD, sign_in


@pytest.fixture
def run_command(settings):
    def run(*arguments, stdin=None, **variables):
        environment = {
            "GYNECOPEIA_DATABASE_URL": settings.database_url,
            "GYNECOPEIA_SECRET_KEY": settings.secret_key.get_secret_value(),
        }
        return CliRunner().invoke(cli, arguments, input=stdin, env=environment | variables)

    return run


def test_create_editor_reads_the_password_from_stdin(run_command, guest):
    run_command("create-editor", " New@Example.com", "--password-stdin", stdin=f"{NEW_PASSWORD}\n")

    assert sign_in(guest, NEW_EMAIL, NEW_PASSWORD).json()["profile"]["role"] == "editor"


def test_create_editor_prompts_for_the_password_twice(run_command, guest):
    run_command("create-editor", NEW_EMAIL, stdin=f"{NEW_PASSWORD}\n{NEW_PASSWORD}\n")

    assert sign_in(guest, NEW_EMAIL, NEW_PASSWORD).json()["profile"]["role"] == "editor"


def test_create_editor_promotes_a_doctor_and_keeps_the_password(run_command, doctor):
    run_command("create-editor", DOCTOR_EMAIL)

    assert sign_in(doctor).json()["profile"]["role"] == "editor"


@pytest.mark.parametrize(
    ("email", "password", "expected_message"),
    [("not-an-email", NEW_PASSWORD, "Invalid EMAIL"), (NEW_EMAIL, "short", "Invalid password")],
)
def test_create_editor_refuses_invalid_input(run_command, email, password, expected_message):
    result = run_command("create-editor", email, "--password-stdin", stdin=password)

    assert result.exit_code == 1
    assert expected_message in result.stderr


def test_revoke_editor_applies_to_existing_tokens(run_command, editor):
    run_command("revoke-editor", "editor@example.com")

    assert editor.get("/editor/drugs").status_code == 403


def test_revoke_editor_reports_an_unknown_email(run_command):
    result = run_command("revoke-editor", NEW_EMAIL)

    assert result.exit_code == 1
    assert f"No account has the email {NEW_EMAIL}" in result.stderr


@pytest.mark.parametrize(
    ("variables", "expected_variable"),
    [
        ({"GYNECOPEIA_SECRET_KEY": None}, "GYNECOPEIA_SECRET_KEY"),
        ({"GYNECOPEIA_SECRET_KEY": "short"}, "GYNECOPEIA_SECRET_KEY"),
        ({"GYNECOPEIA_SECRET_KEY": "a" * 64}, "GYNECOPEIA_SECRET_KEY"),
        ({"GYNECOPEIA_SMTP_HOST": "localhost"}, "GYNECOPEIA_MAIL_FROM"),
        ({"GYNECOPEIA_SMTP_SECURITY": "ssl"}, "GYNECOPEIA_SMTP_SECURITY"),
    ],
)
def test_serve_names_the_invalid_setting(run_command, variables, expected_variable):
    result = run_command("serve", "--port", "0", **variables)

    assert result.exit_code == 1
    assert result.stderr.startswith(f"{expected_variable}:")


def test_serve_refuses_an_unmigrated_database(run_command, tmp_path):
    database_url = f"sqlite:///{tmp_path / 'empty.sqlite3'}"

    result = run_command("serve", "--port", "0", GYNECOPEIA_DATABASE_URL=database_url)

    assert result.exit_code == 1
    assert "not migrated" in result.stderr


def test_create_editor_says_that_an_existing_account_keeps_its_password(run_command, doctor):
    result = run_command("create-editor", DOCTOR_EMAIL, "--password-stdin", stdin=NEW_PASSWORD)

    assert "keeps its password" in result.stdout


@pytest.mark.parametrize("arguments", [["migrate"], ["revoke-editor", NEW_EMAIL], ["backup", "a"]])
@pytest.mark.parametrize("url_template", ["{}/a.sqlite3", "sqlite:///{}/missing/a.sqlite3"])
def test_unusable_database_url_is_named(run_command, tmp_path, arguments, url_template):
    result = run_command(*arguments, GYNECOPEIA_DATABASE_URL=url_template.format(tmp_path))

    assert result.exit_code == 1
    assert result.stderr.startswith("GYNECOPEIA_DATABASE_URL:")
