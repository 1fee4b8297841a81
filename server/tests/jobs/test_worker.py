import pytest

from jubo.auth.permissions import ShippedRole
from jubo.billing import runs
from jubo.jobs.claims import claim_next_job
from jubo.jobs.worker import run_claimed_job
from tests.support import factories
from tests.support.api import expect_refusal
from tests.support.server import finish_job
from tests.support.spreadsheets import run_import


@pytest.fixture
def server(isolated_server):
    """These tests claim jobs themselves, so no other test's job may be waiting."""
    return isolated_server


@pytest.fixture
def job_reference(client):
    factories.create_home(client)
    standard = factories.create_standard(client)
    factories.assign_standard(client, standard)
    return client.post("/bill-runs", **factories.build_run_fields(standard))


def abandon_claim(server):
    """Claim the job as a worker that then dies."""
    job = claim_next_job(server.context.database)
    server.execute("UPDATE job SET claim_expires_at = now() - interval '1 second'")
    return job


@pytest.mark.usefixtures("job_reference")
def test_claimed_job_is_not_claimed_again(server):
    assert claim_next_job(server.context.database) is not None
    assert claim_next_job(server.context.database) is None


def test_job_with_expired_claim_is_retried(server, client, job_reference):
    abandon_claim(server)
    assert finish_job(client, job_reference)["status"] == "succeeded"


@pytest.mark.usefixtures("job_reference")
def test_superseded_attempt_commits_nothing(server, client):
    first_attempt = abandon_claim(server)
    claim_next_job(server.context.database)
    run_claimed_job(server.context, first_attempt)
    assert factories.list_bills(client) == []


def test_job_fails_after_three_interrupted_attempts(server, client, job_reference):
    for _ in range(3):
        abandon_claim(server)
    assert "多次中断" in finish_job(client, job_reference)["outcome"]["message"]


def test_exception_rolls_back_the_writes_of_the_job(client, job_reference, monkeypatch):
    monkeypatch.setattr(runs, "record_audit", lambda *_arguments, **_options: 1 / 0)
    assert finish_job(client, job_reference)["status"] == "failed"
    assert factories.list_bills(client) == []


def test_job_is_hidden_from_colleagues(server, client, job_reference):
    colleague = server.create_client(ShippedRole.ADMINISTRATOR, client.estate_id)
    with expect_refusal(404):
        colleague.get(f"/jobs/{job_reference['job_id']}")


def test_large_import_refreshes_planner_statistics(server, client):
    rows = [["楼栋", "房号", "建筑面积"], *(["1", number, 90] for number in range(600))]
    run_import(client, "residences", rows)
    assert server.execute("SELECT reltuples FROM pg_class WHERE relname = 'property'") == [(600,)]
