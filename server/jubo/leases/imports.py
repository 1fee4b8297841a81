"""The columns of the lease import."""

import re
from dataclasses import replace
from decimal import Decimal

from jubo.core.dates import DateRange
from jubo.core.text import normalize_code, replace_chinese_numerals
from jubo.leases.importer import LeaseRecord, import_leases, reverse_import
from jubo.leases.models import CYCLE_LABELS
from jubo.leases.permissions import IMPORT_LEASES
from jubo.leases.schemas import (
    ESCALATION_MONTH_LIMIT,
    PROPERTY_COUNT_LIMIT,
    RENT_FREE_PERIOD_LIMIT,
)
from jubo.properties.references import PROPERTY_REFERENCE_COLUMNS, parse_property_number
from jubo.spreadsheets import cells
from jubo.spreadsheets.errors import CellError
from jubo.spreadsheets.import_types import ImportColumn, ImportType
from jubo.spreadsheets.sheets import CellValue

_LIST_SEPARATOR = re.compile(r"[、,，;；\n]+")
_RANGE_SEPARATOR = re.compile(r"至|到|~|～|—+| - ")
_MONTH_COUNT = re.compile(r"每?([0-9]{1,3})?(?:\.0*)?个?(月|季度?|半年|年)?1?[付缴交次]?")
_UNIT_MONTHS = {None: 1, "月": 1, "季": 3, "季度": 3, "半年": 6, "年": 12}


def _split_list(value: CellValue, limit: int) -> list[CellValue]:
    if not isinstance(value, str):
        return [value]
    parts: list[CellValue] = [part for part in _LIST_SEPARATOR.split(value) if part.strip()]
    if not 0 < len(parts) <= limit:
        raise CellError(f"应有 1 至 {limit} 项")
    return parts


def _parse_property_numbers(value: CellValue) -> tuple[str, ...]:
    return tuple(map(parse_property_number, _split_list(value, PROPERTY_COUNT_LIMIT)))


def _parse_rent(value: CellValue) -> Decimal:
    if (amount := cells.parse_amount(value)) == 0:
        raise CellError("必须大于 0")
    return amount


def _read_month_count(value: CellValue) -> int:
    """Read 3, 3个月, 季付, 每年 or 押一付三. Return 0 for anything else."""
    text = replace_chinese_numerals(normalize_code(cells.format_cell(value)).replace("两", "二"))
    match = _MONTH_COUNT.fullmatch(re.sub(r"^押[0-9]+付|^按", "", text))
    return int(match[1] or 1) * _UNIT_MONTHS[match[2]] if match and any(match.groups()) else 0


def _parse_cycle(value: CellValue) -> int:
    if (month_count := _read_month_count(value)) not in CYCLE_LABELS:
        raise CellError(f"应为 {'、'.join(CYCLE_LABELS.values())} 之一")
    return month_count


def _parse_escalation_months(value: CellValue) -> int:
    if not 1 <= (month_count := _read_month_count(value)) <= ESCALATION_MONTH_LIMIT:
        raise CellError(f"应为 1 至 {ESCALATION_MONTH_LIMIT} 的月数")
    return month_count


def _parse_rate(value: CellValue) -> Decimal:
    """A cell that shows 5% holds 0.05. A bare number from 1 up can only be a percentage."""
    text = cells.format_cell(value)
    number = cells.parse_quantity(text.rstrip("%％"))
    rate = number / 100 if text.endswith(("%", "％")) or number >= 1 else number
    if rate > 1 or Decimal("0.3") < number == rate:
        raise CellError("请带上百分号，如 5%，且不能超过 100%")
    return rate


def _parse_periods(value: CellValue) -> tuple[DateRange, ...]:
    periods = []
    for part in _split_list(value, RENT_FREE_PERIOD_LIMIT):
        bounds = _RANGE_SEPARATOR.split(cells.format_cell(part))
        if len(bounds) != len(DateRange._fields):
            raise CellError("应写成 2026-03-01 至 2026-03-31，多段用分号隔开")
        periods.append(DateRange(*map(cells.parse_date, bounds)))
    return tuple(sorted(periods))


_PROPERTY_COLUMNS = [
    replace(column, field_name="property_numbers", parse=_parse_property_numbers)
    if column.field_name == "property_number"
    else column
    for column in PROPERTY_REFERENCE_COLUMNS
]

LEASE_IMPORT = ImportType(
    name="leases",
    title="租赁合同",
    permission=IMPORT_LEASES,
    columns=(
        ImportColumn(
            "lease_number", "合同编号", cells.parse_code, "HT-001", ("合同号",), is_identifier=True
        ),
        *_PROPERTY_COLUMNS,
        ImportColumn(
            "tenant_name",
            "承租方",
            cells.parse_name,
            "李四",
            ("承租人", "租客", "租户", "租客姓名", "租户名称", "商户名称", "乙方", "姓名"),
            is_required=True,
        ),
        ImportColumn(
            "phone",
            "手机号",
            cells.parse_phone,
            "13800138000",
            ("手机号码", "联系电话", "电话", "手机"),
            is_identifier=True,
        ),
        ImportColumn(
            "start_date",
            "起租日期",
            cells.parse_date,
            "2026-03-01",
            ("起租日", "开始日期", "租期开始", "合同开始日期", "开始时间"),
            is_required=True,
        ),
        ImportColumn(
            "end_date",
            "到期日期",
            cells.parse_date,
            "2028-02-29",
            ("到期日", "结束日期", "租期结束", "合同结束日期", "截止日期", "结束时间"),
            is_required=True,
        ),
        # 租金 alone is no synonym: it may be the rent of a year or of a square metre.
        ImportColumn(
            "monthly_rent",
            "起租月租金",
            _parse_rent,
            "3000.00",
            ("月租金", "月租"),
            is_required=True,
        ),
        ImportColumn(
            "cycle_months",
            "付款周期",
            _parse_cycle,
            "季付",
            ("付款方式", "缴费周期", "付租方式"),
            choices=tuple(CYCLE_LABELS.values()),
        ),
        ImportColumn("escalation_months", "递增周期（月）", _parse_escalation_months, "12"),
        ImportColumn("escalation_rate", "递增比例", _parse_rate, "5%", ("递增率",)),
        ImportColumn("rent_free_periods", "免租期", _parse_periods, "2026-03-01 至 2026-03-31"),
        ImportColumn("deposit_amount", "押金", cells.parse_amount, "3000.00", ("保证金",)),
        ImportColumn("collected_deposit", "已收押金", cells.parse_amount, "3000.00"),
        ImportColumn(
            "paid_through_date",
            "已缴至",
            cells.parse_end_date,
            "2026-08-31",
            ("期初已缴至", "租金已缴至", "已交至", "已付至"),
        ),
        ImportColumn("remark", "备注", cells.parse_remark, ""),
    ),
    record_type=LeaseRecord,
    apply_rows=import_leases,
    target_route_name="leaseIndex",
    reverse_batch=reverse_import,
)
