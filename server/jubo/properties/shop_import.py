"""The declaration of the shops import, which differs from the residences' in a few columns."""

from dataclasses import replace
from typing import Any

from jubo.properties.models import COMMERCIAL_STATE_LABELS, PropertyType
from jubo.properties.property_importer import PropertyImporter
from jubo.properties.references import NUMBER_SYNONYMS, SHOP_NUMBER_SYNONYMS
from jubo.properties.residence_import import RESIDENCE_COLUMNS, RESIDENCE_IMPORT
from jubo.spreadsheets import cells

_SHOP_COLUMN_CHANGES: dict[str, dict[str, Any]] = {
    "unit_name": {"example": ""},
    "property_number": {
        "header": "商铺号",
        "example": "S01",
        "synonyms": (*SHOP_NUMBER_SYNONYMS, "房号", *NUMBER_SYNONYMS),
    },
    "floor": {"example": "1"},
    "state": {
        "header": "状态",
        "parse": cells.create_choice_parser(COMMERCIAL_STATE_LABELS),
        "example": "出租",
        "synonyms": ("商铺状态", "房屋状态", "使用状态"),
        "choices": tuple(COMMERCIAL_STATE_LABELS.values()),
    },
    "remark": {"example": "临街"},
}

SHOP_IMPORT = replace(
    RESIDENCE_IMPORT,
    name="shops",
    title="商铺",
    columns=[
        replace(column, **_SHOP_COLUMN_CHANGES.get(column.field_name, {}))
        for column in RESIDENCE_COLUMNS
    ],
    apply_rows=lambda scope, rows: PropertyImporter(scope, PropertyType.SHOP).apply_rows(rows),
    target_route_name="housesShops",
)
