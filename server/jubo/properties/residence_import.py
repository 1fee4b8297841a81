"""The declaration of the residences import."""

from dataclasses import replace

from jubo.properties.models import PROPERTY_STATE_LABELS, PropertyType
from jubo.properties.permissions import IMPORT_PROPERTIES
from jubo.properties.property_importer import PropertyImporter, PropertyRecord
from jubo.properties.references import (
    BUILDING_COLUMN,
    NUMBER_SYNONYMS,
    REGION_COLUMN,
    UNIT_COLUMN,
    parse_property_number,
)
from jubo.spreadsheets import cells
from jubo.spreadsheets.import_types import ImportColumn, ImportType

RESIDENCE_COLUMNS = (
    REGION_COLUMN,
    replace(BUILDING_COLUMN, is_required=True),
    UNIT_COLUMN,
    ImportColumn(
        "property_number",
        "房号",
        parse_property_number,
        "301",
        NUMBER_SYNONYMS,
        is_required=True,
        is_identifier=True,
    ),
    ImportColumn("floor", "楼层", cells.parse_floor, "3", ("所在楼层", "所在层", "层")),
    ImportColumn(
        "building_area",
        "建筑面积",
        cells.parse_area,
        "88.5",
        ("建面", "房屋面积", "产权面积", "面积"),
        is_required=True,
    ),
    ImportColumn(
        "usable_area",
        "套内面积",
        cells.parse_area,
        "70.25",
        ("套内建筑面积", "使用面积", "室内面积"),
    ),
    ImportColumn(
        "delivery_date",
        "交房日期",
        cells.parse_date,
        "2024-03-05",
        ("交房时间", "交付日期", "交付时间", "收房日期", "收房时间", "入伙日期"),
    ),
    ImportColumn(
        "state",
        "房屋状态",
        cells.create_choice_parser(PROPERTY_STATE_LABELS),
        "自住",
        ("使用状态", "居住状态", "状态"),
        choices=tuple(PROPERTY_STATE_LABELS.values()),
    ),
    ImportColumn(
        "owner_name",
        "业主姓名",
        cells.parse_name,
        "张三",
        ("业主", "业主名称", "产权人", "户主", "户主姓名", "姓名"),
    ),
    ImportColumn(
        "owner_phone",
        "手机号",
        cells.parse_phone,
        "13800138000",
        ("手机号码", "手机", "业主手机号", "业主手机", "业主电话", "联系电话", "联系方式", "电话"),
        is_identifier=True,
    ),
    ImportColumn(
        "owner_id_number",
        "身份证号",
        cells.parse_id_number,
        "11010519491231002X",
        ("身份证号码", "身份证", "业主身份证号", "证件号码", "证件号"),
        is_identifier=True,
    ),
    ImportColumn(
        "paid_through_date",
        "已缴至",
        cells.parse_end_date,
        "2025-12-31",
        (
            "已交至",
            "缴至",
            "交至",
            "缴至日期",
            "交至日期",
            "缴费截止日期",
            "物业费已缴至",
            "物业费已交至",
            "物业费缴至",
            "物业费交至",
        ),
    ),
    ImportColumn("remark", "备注", cells.parse_remark, "带露台"),
)

RESIDENCE_IMPORT = ImportType(
    name="residences",
    title="住宅",
    permission=IMPORT_PROPERTIES,
    columns=RESIDENCE_COLUMNS,
    record_type=PropertyRecord,
    apply_rows=lambda scope, rows: PropertyImporter(scope, PropertyType.RESIDENCE).apply_rows(rows),
    target_route_name="housesIndex",
)
