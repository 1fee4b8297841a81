from jubo.assets.models import ASSET_KIND_LABELS, RECORD_KIND_LABELS, Asset
from jubo.assets.schemas import STOCK_STATE_LABELS
from jubo.audit.glossary import AuditLabels

_ASSET_FIELDS = {
    "kind": "性质",
    "stock_quantity": "在库数量",
    "summary": "摘要",
    **dict.fromkeys(("issued_quantity", "repair_quantity", "total_value", "search_text")),
}

COMPONENTS = (
    AuditLabels(Asset, _ASSET_FIELDS, {"kind": ASSET_KIND_LABELS}),
    AuditLabels(
        fields={"category": "分类", "record_kind": "记录类型"},
        values={
            "asset_kind": ASSET_KIND_LABELS,
            "record_kind": RECORD_KIND_LABELS,
            "stock_state": STOCK_STATE_LABELS,
        },
    ),
)
