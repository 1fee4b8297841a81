import pytest
from sqlalchemy import literal, select

from jubo.core import keyword_matching
from tests.support import factories


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("漏水", True),
        ("厨房漏水", True),
        ("水管", False),
        ("%", False),
        ("_", False),
        ("厨房漏%", False),
    ],
)
def test_substring_is_taken_literally_at_any_length(server, text, expected):
    condition = keyword_matching.match_substring(text, literal("三楼厨房漏水"))
    with server.context.database.engine.connect() as connection:
        assert connection.scalar(select(condition)) is expected


@pytest.mark.parametrize("fetched_id_limit", [1, 2])
def test_search_finds_the_same_hits_above_the_id_limit(client, monkeypatch, fetched_id_limit):
    monkeypatch.setattr(keyword_matching, "FETCHED_ID_LIMIT", fetched_id_limit)
    for number, name in [("101", "张三"), ("102", "李四"), ("103", "张五")]:
        owner = {"name": name, "phone": f"13900139{number}"}
        factories.create_home(client, property_number=number, owner=owner)
    groups = client.get("/search", keyword="张")
    assert {group["title"]: [hit["label"] for hit in group["hits"]] for group in groups} == {
        "住宅": ["1栋1单元101", "1栋1单元103"],
        "去收款": ["张三", "张五"],
        "住户": ["张三", "张五"],
    }
