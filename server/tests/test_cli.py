import pytest
from typer.testing import CliRunner

from jubo.cli import cli
from tests.support import factories
from tests.support.api import ApiClient
from tests.support.server import CAPTCHA_CODE

ADMINISTRATOR_OPTIONS = [
    "--username",
    "boss",
    "--estate-name",
    "示例花园",
    "--password",
    "secret-1",
]


@pytest.fixture
def run_command(isolated_server):
    environment = {"DATABASE_URL": isolated_server.context.settings.database_url}
    return lambda *arguments: CliRunner().invoke(cli, arguments, env=environment)


def test_create_admin_makes_a_login_with_an_estate(isolated_server, run_command):
    run_command("create-admin", *ADMINISTRATOR_OPTIONS)

    anonymous = isolated_server.anonymous
    token = anonymous.post(
        "/login/login",
        username="boss",
        password="secret-1",
        captcha_id=anonymous.get("/login/getAuthCodePic")["captcha_id"],
        captcha_code=CAPTCHA_CODE,
    )["token"]
    estates = ApiClient(anonymous.http, token).get("/estate/getUserEstateList")
    assert [estate["label"] for estate in estates] == ["示例花园"]


def test_create_admin_refuses_taken_username(run_command):
    run_command("create-admin", *ADMINISTRATOR_OPTIONS)
    result = run_command("create-admin", *ADMINISTRATOR_OPTIONS)
    assert (result.exit_code, result.output.strip()) == (1, "该账号已存在")


def test_serve_refuses_database_that_is_not_migrated(isolated_server, run_command):
    isolated_server.execute("DELETE FROM alembic_version")
    result = run_command("serve")
    assert (result.exit_code, "Run `jubo migrate`" in result.output) == (1, True)


def test_command_names_the_setting_of_an_unreachable_database(tmp_path):
    environment = {"DATABASE_URL": f"postgresql:///jubo?host={tmp_path}"}
    result = CliRunner().invoke(cli, ["migrate"], env=environment)
    assert result.output.startswith("Cannot connect to DATABASE_URL.")


def test_command_names_the_missing_sender_of_a_mail_server():
    environment = {"DATABASE_URL": "postgresql://", "JUBO_SMTP_HOST": "127.0.0.1"}
    result = CliRunner().invoke(cli, ["migrate"], env=environment | {"JUBO_SMTP_SENDER": ""})
    assert result.output.startswith("Invalid settings.")
    assert "JUBO_SMTP_SENDER" in result.output


def test_migrate_twice_changes_nothing(isolated_server, run_command):
    query = "SELECT * FROM menu_entry ORDER BY id"
    entries = isolated_server.execute(query)
    assert run_command("migrate").exit_code == 0
    assert isolated_server.execute(query) == entries


def test_reconcile_passes_after_payments(isolated_server, run_command):
    client = isolated_server.create_estate_client()
    bills = factories.create_billed_home(client)
    factories.pay_bills(client, bills, [{"payment_mode": 1, "amount": "250"}])
    assert run_command("reconcile").exit_code == 0


def test_reconcile_fails_on_tampered_balance(isolated_server, run_command):
    bills = factories.create_billed_home(isolated_server.create_estate_client())
    isolated_server.execute(
        "UPDATE bill SET paid_amount = 0.01 WHERE id = :id", id=int(bills[0]["id"])
    )

    result = run_command("reconcile")

    assert result.exit_code == 1
    assert "已缴为 0.01，流水合计为 0.00" in result.output
