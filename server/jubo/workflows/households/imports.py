"""The declarations of the imports of households, property rights and merchants' shops."""

from collections.abc import Sequence
from dataclasses import replace
from functools import partial

from jubo.parties.permissions import IMPORT_COMPANIES, IMPORT_OWNERSHIP, IMPORT_PARTIES
from jubo.properties.models import OccupancyRole
from jubo.properties.occupancy_models import DEAL_MODE_LABELS, OCCUPANCY_ROLE_LABELS, DealMode
from jubo.properties.references import PROPERTY_REFERENCE_COLUMNS
from jubo.spreadsheets import cells
from jubo.spreadsheets.import_types import ImportColumn, ImportType
from jubo.spreadsheets.sheets import CellValue
from jubo.workflows.companies.merchant_import import (
    ADDRESS_COLUMN,
    COMPANY_NAME_COLUMN,
    parse_short_text,
)
from jubo.workflows.households.importer import (
    HouseholdImporter,
    MerchantShopImporter,
    OccupancyRecord,
    RightsImporter,
)

_OWNING_ROLES = (OccupancyRole.OWNER, OccupancyRole.CO_OWNER)
_ROLE_SYNONYMS = {
    **dict.fromkeys(("户主", "产权人", "业主本人", "自有"), "业主"),
    **dict.fromkeys(("共有产权人", "共同业主"), "共有人"),
    **dict.fromkeys(("家人", "家庭成员", "成员", "业主家属"), "家属"),
    **dict.fromkeys(("租户", "承租人", "租赁"), "租客"),
}
_OWNERSHIP_MODE_LABELS = {
    mode: label for mode, label in DEAL_MODE_LABELS.items() if mode != DealMode.LEASE
}


def _create_role_column(
    roles: Sequence[OccupancyRole], *, example: str, is_required: bool = False
) -> ImportColumn:
    labels = {role: OCCUPANCY_ROLE_LABELS[role] for role in roles}
    parse_label = cells.create_choice_parser(labels)

    def parse_role(value: CellValue) -> OccupancyRole:
        text = cells.parse_name(value)
        return parse_label(_ROLE_SYNONYMS.get(text, text))

    synonyms = ("住户类型", "住户身份", "人员类型", "成员类型", "身份类型", "角色")
    return ImportColumn(
        "role", "身份", parse_role, example, synonyms, is_required, choices=tuple(labels.values())
    )


def _create_date_columns(
    start_headers: Sequence[str], end_headers: Sequence[str]
) -> tuple[ImportColumn, ImportColumn]:
    """The first of each list is the template's header, and the others are its synonyms."""
    return (
        ImportColumn(
            "start_date", start_headers[0], cells.parse_date, "2026-03-05", start_headers[1:]
        ),
        ImportColumn("end_date", end_headers[0], cells.parse_end_date, "", end_headers[1:]),
    )


_NAME_COLUMN = ImportColumn(
    "name",
    "姓名",
    cells.parse_name,
    "张三",
    ("住户姓名", "住户", "成员姓名", "客户姓名", "客户名称", "名字"),
    is_required=True,
)
_CONTACT_COLUMNS = (
    ImportColumn(
        "phone",
        "手机号",
        cells.parse_phone,
        "13800138000",
        ("手机号码", "手机", "联系电话", "联系方式", "电话"),
        is_identifier=True,
    ),
    ImportColumn(
        "id_number",
        "身份证号",
        cells.parse_id_number,
        "11010519491231002X",
        ("身份证号码", "身份证", "证件号码", "证件号"),
        is_identifier=True,
    ),
)
_REMARK_COLUMN = ImportColumn("remark", "备注", cells.parse_remark, "")

HOUSEHOLD_IMPORT = ImportType(
    name="households",
    title="住户",
    permission=IMPORT_PARTIES,
    columns=(
        *PROPERTY_REFERENCE_COLUMNS,
        _NAME_COLUMN,
        _create_role_column(
            (*_OWNING_ROLES, OccupancyRole.FAMILY, OccupancyRole.TENANT),
            example="家属",
            is_required=True,
        ),
        ImportColumn(
            "relationship",
            "与业主关系",
            cells.parse_name,
            "配偶",
            ("与户主关系", "关系", "亲属关系"),
        ),
        *_CONTACT_COLUMNS,
        *_create_date_columns(
            ("入住日期", "入住时间", "迁入日期", "迁入时间"),
            ("迁出日期", "迁出时间", "搬离日期", "退租日期"),
        ),
        ImportColumn("email", "电子邮箱", cells.parse_email, "", ("邮箱", "电子邮件", "Email")),
        ADDRESS_COLUMN,
        ImportColumn("emergency_contact", "紧急联系人", parse_short_text, "李四 13900139000"),
        _REMARK_COLUMN,
    ),
    record_type=OccupancyRecord,
    apply_rows=lambda scope, rows: HouseholdImporter(scope).apply_rows(rows),
    target_route_name="housesHousehold",
)

RIGHTS_IMPORT = ImportType(
    name="property_rights",
    title="产权",
    permission=IMPORT_OWNERSHIP,
    columns=(
        *PROPERTY_REFERENCE_COLUMNS,
        replace(
            _NAME_COLUMN,
            header="产权人",
            synonyms=("产权人姓名", "权利人", "业主姓名", "业主", "新业主", "姓名"),
        ),
        _create_role_column(_OWNING_ROLES, example="业主"),
        *_CONTACT_COLUMNS,
        ImportColumn(
            "deal_mode",
            "取得方式",
            cells.create_choice_parser(_OWNERSHIP_MODE_LABELS),
            "购买",
            ("交易方式", "产权来源"),
            choices=tuple(_OWNERSHIP_MODE_LABELS.values()),
        ),
        *_create_date_columns(
            ("取得日期", "取得时间", "过户日期", "过户时间", "登记日期"), ("结束日期", "转出日期")
        ),
        ImportColumn(
            "previous_owner_name", "原业主", cells.parse_name, "", ("原业主姓名", "原产权人")
        ),
        _REMARK_COLUMN,
    ),
    record_type=partial(OccupancyRecord, role=OccupancyRole.OWNER),
    apply_rows=lambda scope, rows: RightsImporter(scope).apply_rows(rows),
    target_route_name="housesIndex",
)

MERCHANT_SHOP_IMPORT = ImportType(
    name="merchant_shops",
    title="商户关联商铺",
    permission=IMPORT_COMPANIES,
    columns=(
        COMPANY_NAME_COLUMN,
        *PROPERTY_REFERENCE_COLUMNS,
        _create_role_column((OccupancyRole.TENANT, *_OWNING_ROLES), example="租客"),
        *_create_date_columns(
            ("开始日期", "入驻日期", "入驻时间", "起租日期"), ("结束日期", "到期日期", "退租日期")
        ),
        _REMARK_COLUMN,
    ),
    record_type=partial(OccupancyRecord, role=OccupancyRole.TENANT),
    apply_rows=lambda scope, rows: MerchantShopImporter(scope).apply_rows(rows),
    target_route_name="housesCompany",
)
