import pytest
from sqlalchemy import Integer, column, select, values

from jubo.core import lists
from tests.support import factories

NUMBERS = values(column("value", Integer), name="numbers").data([(2,), (None,), (1,), (3,)])
VALUE = NUMBERS.c.value


@pytest.mark.parametrize(
    ("sort", "expected"),
    [
        (None, ["101", "102", "103", "104", "105"]),
        ("building_area", ["102", "104", "105", "101", "103"]),
        ("-building_area", ["103", "101", "105", "104", "102"]),
    ],
)
def test_pages_read_from_either_end_join_in_order(client, monkeypatch, sort, expected):
    monkeypatch.setattr(lists, "REVERSE_SCAN_MINIMUM_SAVING", 0)
    for number, area in enumerate(["90", "70", "90", "70", "80"], start=101):
        factories.create_home(client, property_number=str(number), building_area=area)
    pages = [client.get("/properties", sort=sort, page=page, page_size=2) for page in (1, 2, 3, 4)]
    assert [row["property_number"] for page in pages for row in page["items"]] == expected


@pytest.mark.parametrize(
    ("term", "expected"),
    [
        (VALUE, [None, 3, 2, 1]),
        (VALUE.desc(), [1, 2, 3, None]),
        (VALUE.nulls_first(), [3, 2, 1, None]),
        (VALUE.desc().nulls_last(), [None, 1, 2, 3]),
    ],
)
def test_reverse_direction_moves_nulls_to_the_other_end(server, term, expected):
    with server.context.database.engine.connect() as connection:
        statement = select(VALUE).order_by(lists.reverse_direction(term))
        assert connection.scalars(statement).all() == expected
