"""The exports of the registers. Their headers are those of the imports."""

from collections.abc import Sequence

from jubo.auth.permissions import Permission
from jubo.parties.permissions import EXPORT_COMPANIES, EXPORT_PARTIES
from jubo.properties.models import PROPERTY_TYPE_LABELS
from jubo.properties.occupancy_models import (
    DEAL_MODE_LABELS,
    OCCUPANCY_ROLE_LABELS,
    REVIEW_STATUS_LABELS,
)
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType
from jubo.tags.links import join_tag_labels
from jubo.workflows.companies.queries import CompanyFilters, build_company_query
from jubo.workflows.households.profile_queries import build_profile_query
from jubo.workflows.households.queries import build_occupancy_query, build_request_query
from jubo.workflows.households.schemas import (
    OccupancyFilters,
    OccupancyRegister,
    ProfileFilters,
    RequestFilters,
)

_LOCATION_COLUMNS = (
    ExportColumn("region_name", "区域", width=10),
    ExportColumn("building_name", "楼栋", width=10),
    ExportColumn("unit_name", "单元", width=10),
    ExportColumn("property_number", "房号", CellFormat.IDENTIFIER, width=10),
    ExportColumn("property_type", "房产类型", width=10, convert=PROPERTY_TYPE_LABELS.get),
)
_ROLE_COLUMN = ExportColumn(
    "role", "身份", width=10, convert=OCCUPANCY_ROLE_LABELS.get, is_required=True
)
_RELATIONSHIP_COLUMN = ExportColumn("relationship", "与业主关系")
_PHONE_COLUMN = ExportColumn("phone", "手机号", CellFormat.IDENTIFIER)
_ID_NUMBER_COLUMN = ExportColumn("id_number", "身份证号", CellFormat.IDENTIFIER, width=22)
_ADDRESS_COLUMN = ExportColumn("address", "通讯地址", width=30)
_TAG_COLUMN = ExportColumn("tags", "标签", convert=join_tag_labels)
_REMARK_COLUMN = ExportColumn("remark", "备注", width=30)


def _create_register_export(
    name: str,
    title: str,
    permission: Permission,
    register: OccupancyRegister,
    columns: Sequence[ExportColumn],
) -> ExportType[OccupancyFilters]:
    return ExportType(
        name=name,
        title=title,
        permission=permission,
        filters_type=OccupancyFilters,
        build_query=lambda scope, filters: build_occupancy_query(
            scope, filters.model_copy(update={"listing": register})
        ),
        columns=(*_LOCATION_COLUMNS, *columns, _REMARK_COLUMN),
    )


def _create_date_columns(start_header: str, end_header: str) -> list[ExportColumn]:
    return [
        ExportColumn("effective_start_date", start_header, CellFormat.DATE),
        ExportColumn("end_date", end_header, CellFormat.DATE),
    ]


PARTY_EXPORTS = (
    _create_register_export(
        "households",
        "住户",
        EXPORT_PARTIES,
        OccupancyRegister.HOUSEHOLDS,
        [
            ExportColumn("party_name", "姓名", is_required=True),
            _ROLE_COLUMN,
            _RELATIONSHIP_COLUMN,
            _PHONE_COLUMN,
            _ID_NUMBER_COLUMN,
            *_create_date_columns("入住日期", "迁出日期"),
            ExportColumn("email", "电子邮箱", width=24),
            _ADDRESS_COLUMN,
            ExportColumn("emergency_contact", "紧急联系人", width=22),
            _TAG_COLUMN,
        ],
    ),
    _create_register_export(
        "property_rights",
        "产权",
        EXPORT_PARTIES,
        OccupancyRegister.RIGHTS,
        [
            ExportColumn("party_name", "产权人", is_required=True),
            _ROLE_COLUMN,
            _PHONE_COLUMN,
            _ID_NUMBER_COLUMN,
            ExportColumn("deal_mode", "取得方式", convert=DEAL_MODE_LABELS.get),
            *_create_date_columns("取得日期", "结束日期"),
        ],
    ),
    _create_register_export(
        "merchant_shops",
        "商户关联商铺",
        EXPORT_COMPANIES,
        OccupancyRegister.SHOPS,
        [
            ExportColumn("party_name", "商户名称", width=26, is_required=True),
            _ROLE_COLUMN,
            _PHONE_COLUMN,
            *_create_date_columns("开始日期", "结束日期"),
        ],
    ),
    ExportType(
        name="merchants",
        title="商户",
        permission=EXPORT_COMPANIES,
        filters_type=CompanyFilters,
        build_query=build_company_query,
        columns=(
            ExportColumn("name", "商户名称", width=26, is_required=True),
            ExportColumn("credit_code", "统一社会信用代码", CellFormat.IDENTIFIER, width=22),
            ExportColumn("contact_name", "联系人"),
            ExportColumn("phone", "联系电话", CellFormat.IDENTIFIER),
            ExportColumn("business_scope", "经营范围", width=20),
            ExportColumn("property_names", "商铺", width=20),
            _ADDRESS_COLUMN,
            _TAG_COLUMN,
            _REMARK_COLUMN,
        ),
    ),
    ExportType(
        name="occupancy_requests",
        title="入住审核",
        permission=EXPORT_PARTIES,
        filters_type=RequestFilters,
        build_query=build_request_query,
        columns=(
            ExportColumn("property_name", "房产", width=20),
            ExportColumn("party_name", "姓名", is_required=True),
            _ROLE_COLUMN,
            _RELATIONSHIP_COLUMN,
            _PHONE_COLUMN,
            ExportColumn("start_date", "入住日期", CellFormat.DATE),
            ExportColumn("end_date", "迁出日期", CellFormat.DATE),
            ExportColumn("requester_name", "登记人"),
            ExportColumn("created_at", "登记时间", CellFormat.TIME, width=20),
            ExportColumn("status", "状态", convert=REVIEW_STATUS_LABELS.get),
            ExportColumn("reviewer_name", "审核人"),
            ExportColumn("rejection_reason", "驳回原因", width=30),
            _REMARK_COLUMN,
        ),
    ),
    ExportType(
        name="questionable_profiles",
        title="待清理档案",
        permission=EXPORT_PARTIES,
        filters_type=ProfileFilters,
        build_query=build_profile_query,
        columns=(
            ExportColumn("name", "姓名", is_required=True),
            _PHONE_COLUMN,
            _ID_NUMBER_COLUMN,
            ExportColumn("property_names", "房产", width=30),
            ExportColumn("created_at", "建档时间", CellFormat.TIME, width=20),
        ),
    ),
)
