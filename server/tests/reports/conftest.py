import pytest

from tests.support.cashier import travel_to
from tests.support.reports import SCENARIO_END_DATE, YearEndScenario


@pytest.fixture(scope="session")
def finished_scenario(server):
    with travel_to(SCENARIO_END_DATE) as clock:
        return YearEndScenario(server, server.create_estate_client(), clock).run()


@pytest.fixture
def scenario(finished_scenario):
    """The scenario on its last day. It is shared, so a test must not change it."""
    with travel_to(SCENARIO_END_DATE):
        yield finished_scenario
