import pytest

from tests.support.api import expect_refusal
from tests.support.factories import build_rule, create_home, create_standard


def test_validation_failure_names_each_field_in_chinese(client):
    with expect_refusal(422, "房号：不能为空；建筑面积：最多4位小数") as refusal:
        create_home(client, property_number=" ", building_area="1.23456")
    assert refusal.value.field_errors.keys() == {"property_number", "building_area"}


def test_validation_failure_locates_nested_field(client):
    with expect_refusal(422, "计费规则 价格 第1项 单价：不能小于0") as refusal:
        create_standard(client, rule=build_rule(unit_price="-1"))
    assert refusal.value.field_errors.keys() == {"rule.prices.0.unit_price"}


@pytest.mark.parametrize(
    ("unit_price", "message"),
    [("1234567.1234", "小数价格不能超过11位"), ("1234567890", "整数价格不能超过9位")],
)
def test_price_length_is_limited(client, unit_price, message):
    with expect_refusal(422, message):
        create_standard(client, rule=build_rule(unit_price))


def test_unknown_form_field_is_refused(client):
    with expect_refusal(422, "colour"):
        create_home(client, colour="red")


def test_unknown_query_parameter_is_refused(client):
    with expect_refusal(422, "colour"):
        client.get("/properties", colour="red")


def test_nul_character_is_refused(client):
    with expect_refusal(422, "无效字符"):
        client.get("/properties", keyword="a\x00")


def test_malformed_json_object_is_refused(client):
    with expect_refusal(422, "业主：格式不正确"):
        create_home(client, owner="{")


def test_missing_estate_id_is_refused(client):
    with expect_refusal(422, "小区：不能为空"):
        client.switch_estate(None).get("/properties")


def test_page_size_is_limited(client):
    with expect_refusal(422, "每页条数：不能大于100"):
        client.get("/properties", page_size=101)


def test_unlisted_sort_key_is_refused(client):
    with expect_refusal(422, "排序"):
        client.get("/properties", sort="remark")


def test_body_over_the_limit_is_refused(client):
    with expect_refusal(413, "1 MB"):
        create_home(client, remark="x" * 1024 * 1024)


def test_chunked_body_over_the_limit_is_refused(server):
    response = server.http.post(
        "/api/login/login",
        content=(b"a=" + b"x" * 600_000 + b"&" for _ in range(2)),
        headers={"Content-Type": "application/x-www-form-urlencoded"},
    )
    assert response.status_code == 413
