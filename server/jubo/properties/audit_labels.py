from typing import Any

from jubo.audit.glossary import AuditLabels
from jubo.properties.models import (
    PROPERTY_STATE_LABELS,
    PROPERTY_TYPE_LABELS,
    SPACE_TYPE_LABELS,
    Building,
    Property,
    Unit,
)

_PROPERTY_VALUES: dict[str, dict[Any, str]] = {
    "state": PROPERTY_STATE_LABELS,
    "property_type": PROPERTY_TYPE_LABELS,
    "space_type": SPACE_TYPE_LABELS,
}

COMPONENTS = (
    AuditLabels(
        Property,
        fields={
            "full_name": "完整房号",
            "address_code": "房号简写",
            "parking_zone": "车位区域",
            "space_type": "车位类型",
        },
        values=_PROPERTY_VALUES,
    ),
    AuditLabels(Building, fields={"code": "编号"}),
    AuditLabels(Unit, fields={"code": "编号"}),
    AuditLabels(
        fields={"added_tags": "添加的标签", "removed_tags": "移除的标签"}, values=_PROPERTY_VALUES
    ),
)
