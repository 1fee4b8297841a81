from jubo.auth.menu import MenuPage
from jubo.spreadsheets.export_types import ExportColumn, ExportType
from jubo.tags.models import TAG_CATEGORY_LABELS
from jubo.tags.permissions import MANAGE_TAGS
from jubo.tags.router import router
from jubo.tags.schemas import TagFilters
from jubo.tags.service import build_tag_query

TAG_PAGE = MenuPage("/allset/tag", "标签", MANAGE_TAGS, sort_order=130)
TAG_EXPORT = ExportType(
    name="tags",
    title="标签",
    permission=MANAGE_TAGS,
    filters_type=TagFilters,
    build_query=build_tag_query,
    columns=(
        ExportColumn("name", "名称"),
        ExportColumn("category", "用于", convert=TAG_CATEGORY_LABELS.get),
        ExportColumn("subject_count", "使用数量"),
    ),
)

COMPONENTS = (router, TAG_PAGE, TAG_EXPORT)
