from jubo.audit.glossary import AuditLabels
from jubo.tags.models import TAG_CATEGORY_LABELS, Tag, TagColor

_COLOR_LABELS = {
    TagColor.BLUE: "蓝色",
    TagColor.GREEN: "绿色",
    TagColor.ORANGE: "橙色",
    TagColor.RED: "红色",
    TagColor.GREY: "灰色",
}

COMPONENTS = (
    AuditLabels(Tag, values={"color": _COLOR_LABELS}),
    AuditLabels(fields={"tags": "标签"}, values={"category": TAG_CATEGORY_LABELS}),
)
