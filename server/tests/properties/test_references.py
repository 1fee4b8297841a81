import pytest

from jubo.properties.models import PropertyType
from jubo.properties.references import PropertyFinder, PropertyReference
from jubo.spreadsheets.import_types import ImportRow
from tests.support.factories import create_home


@pytest.fixture(scope="module")
def finder(server):
    client = server.create_estate_client()
    create_home(client, property_number="1001")
    create_home(client, building_name="11", property_number="1001")
    create_home(client, unit_name=None, property_number="S01", property_type=3)
    create_home(client, region_name="东区", building_name="2")
    create_home(client, region_name="西区", building_name="2")
    create_home(client, building_name="3")
    create_home(client, building_name="3", property_type=7)
    with server.open_scope(client) as scope:
        return PropertyFinder(scope)


@pytest.mark.parametrize(
    ("fields", "expected"),
    [
        ({"property_number": "1-1-1001"}, "1栋1单元1001"),
        ({"property_number": "01-01-1001"}, "1栋1单元1001"),
        ({"property_number": "11号楼一单元1001室"}, "11栋1单元1001"),
        ({"property_number": "1001", "building_name": "1幢", "unit_name": "1"}, "1栋1单元1001"),
        ({"property_number": "1-1-1001", "building_name": "1"}, "1栋1单元1001"),
        ({"property_number": "1-0-S01"}, "1栋S01"),
        ({"property_number": "S01"}, "1栋S01"),
        ({"property_number": "S01", "building_name": "1", "unit_name": "0"}, "1栋S01"),
        ({"property_number": "东区2-1-101"}, "东区2栋1单元101"),
        ({"property_number": "2-1-101", "region_name": "西区"}, "西区2栋1单元101"),
        ({"property_number": "3-1-101", "property_type": PropertyType.APARTMENT}, "3栋1单元101"),
    ],
)
def test_reference_finds_its_property(finder, fields, expected):
    row = ImportRow(PropertyReference(**fields), "第2行", [])
    assert finder.find_property(row).full_name == expected


@pytest.mark.parametrize(
    ("fields", "cause"),
    [
        ({"property_number": "1-2-1001"}, "不存在"),
        ({"property_number": "1001", "building_name": "1"}, "不存在"),
        ({"property_number": "1-1-1001", "building_name": "11"}, "不存在"),
        ({"property_number": "1001"}, "对应多处房产"),
        ({"property_number": "2-1-101"}, "对应多处房产"),
        ({"property_number": "3-1-101"}, "对应多处房产"),
    ],
)
def test_unknown_or_ambiguous_reference_rejects_its_row(finder, fields, cause):
    row = ImportRow(PropertyReference(**fields), "第2行", [])
    assert finder.find_property(row) is None
    assert cause in row.errors[0]
