"""Parsers of non-empty cells. Each returns a value or raises `CellError`."""

import re
import unicodedata
from collections.abc import Callable, Mapping
from datetime import date, datetime, timedelta
from decimal import Decimal
from typing import TypeVar

from jubo.core import identifiers
from jubo.core.dates import MAXIMUM_DATE, MINIMUM_DATE, get_month_end
from jubo.core.text import normalize_code, normalize_name, replace_chinese_numerals
from jubo.core.types import AREA_LENGTH_LIMIT
from jubo.spreadsheets.errors import CellError
from jubo.spreadsheets.sheets import CellValue

ChoiceT = TypeVar("ChoiceT")

# Excel keeps 15 significant digits; further digits of a float are binary noise.
EXCEL_DIGIT_COUNT = 15
SERIAL_DATE_EPOCH = date(1899, 12, 30)
# 1927 to 2099. A smaller number is more likely a year or a typing mistake.
SERIAL_DATE_RANGE = range(10_000, 73_051)

_NUMBER = re.compile(r"[+-]?([0-9]{1,3}(,[0-9]{3})+|[0-9]+|(?=\.[0-9]))(\.[0-9]*)?")
_CURRENCY_MARKS = re.compile(r"^(¥|RMB|CNY)|元$")
_AREA_UNITS = re.compile(r"(M2|平方米|平米|平方|平)$")
_FLOOR = re.compile(r"(-|负|B|地下)?([0-9]{1,3})(\.0*)?[层楼F]?")
_TIME_OF_DAY = r"([ T]+[0-9]{1,2}:[0-9]{2}(:[0-9]{2}(\.[0-9]+)?)?)?"
_YEAR_FIRST_DATE = re.compile(
    r"([0-9]{4}) ?[-/.年] ?([0-9]{1,2}) ?[-/.月] ?([0-9]{1,2}) ?[日号]?" + _TIME_OF_DAY
)
_COMPACT_DATE = re.compile(r"([0-9]{4})([0-9]{2})([0-9]{2})")
_YEAR_LAST_DATE = re.compile(r"[0-9]{1,2}[-/.][0-9]{1,2}[-/.][0-9]{2,4}" + _TIME_OF_DAY)
_YEAR_AND_MONTH = re.compile(r"([0-9]{4})[-/.年]([0-9]{1,2})月?")
_TRUNCATED_MONTH = re.compile(r"([0-9]{4})\.1")
_SCIENTIFIC_NUMBER = re.compile(r"[0-9](\.[0-9]+)?[Ee]\+[0-9]+")
_IDENTIFIER_WRAPPER = re.compile(r'="([^"]*)"|\'(.+)|([0-9]{1,15})\.0+')
_DATE_EXPECTATION = "应为有效的日期，如 2026-03-05"


def format_cell(value: CellValue) -> str:
    """Return the text that a spreadsheet program would show for `value`."""
    if isinstance(value, str):
        return value.strip()
    if isinstance(value, float):
        return f"{Decimal(f'{value:.{EXCEL_DIGIT_COUNT}g}'):f}"
    if isinstance(value, datetime):
        return f"{value:%Y-%m-%d %H:%M:%S}".removesuffix(" 00:00:00")
    return str(value)


def parse_remark(value: CellValue) -> str:
    return _check_length(format_cell(value), 500)


def parse_name(value: CellValue) -> str:
    return _check_length(normalize_name(format_cell(value)), 50)


def parse_code(value: CellValue, length_limit: int = 30) -> str:
    """Parse an identifier such as a room or meter number."""
    if not isinstance(value, str | int | float) or isinstance(value, bool):
        raise CellError("被 Excel 当成了日期或其他类型，请把该列设为文本后重新填写")
    return _check_length(normalize_code(_format_identifier(value)), length_limit)


def parse_phone(value: CellValue) -> str:
    phone = identifiers.normalize_phone(_format_identifier(value))
    if phone is None:
        raise CellError(identifiers.PHONE_MESSAGE)
    return phone


def parse_email(value: CellValue) -> str:
    email = identifiers.normalize_email(_check_length(format_cell(value), 100))
    if email is None:
        raise CellError(identifiers.EMAIL_MESSAGE)
    return email


def parse_plate(value: CellValue) -> str:
    plate = identifiers.normalize_plate(format_cell(value))
    if plate is None:
        raise CellError(identifiers.PLATE_MESSAGE)
    return plate


def parse_id_number(value: CellValue) -> str:
    text = _format_identifier(value)
    id_number = identifiers.normalize_id_number(text)
    if id_number is None:
        raise CellError(identifiers.ID_NUMBER_MESSAGE)
    return id_number


def parse_amount(value: CellValue) -> Decimal:
    return _parse_decimal(_CURRENCY_MARKS.sub("", _compact_text(value)), decimal_places=2)


def parse_positive_amount(value: CellValue) -> Decimal:
    if (amount := parse_amount(value)) == 0:
        raise CellError("必须大于 0，没有金额的行请删除")
    return amount


def parse_quantity(value: CellValue) -> Decimal:
    return _parse_decimal(_compact_text(value), decimal_places=4)


def parse_area(value: CellValue) -> Decimal:
    area = _parse_decimal(_AREA_UNITS.sub("", _compact_text(value)), decimal_places=4)
    if len(f"{area.normalize():f}") > AREA_LENGTH_LIMIT:
        raise CellError(f"不能超过{AREA_LENGTH_LIMIT}位")
    return area


def parse_floor(value: CellValue) -> int:
    match = _FLOOR.fullmatch(replace_chinese_numerals(_compact_text(value)))
    if match is None:
        raise CellError("应为整数，地下层写作 -1")
    return -int(match[2]) if match[1] else int(match[2])


def parse_date(value: CellValue) -> date:
    text = " ".join(unicodedata.normalize("NFKC", format_cell(value)).split())
    if match := _YEAR_FIRST_DATE.fullmatch(text) or _COMPACT_DATE.fullmatch(text):
        return _build_date(int(match[1]), int(match[2]), int(match[3]))
    if re.fullmatch(r"[0-9]{5}(\.[0-9]+)?", text) and int(text[:5]) in SERIAL_DATE_RANGE:
        return SERIAL_DATE_EPOCH + timedelta(days=int(text[:5]))
    if _YEAR_LAST_DATE.fullmatch(text):
        raise CellError("分不清年、月、日的顺序，日期请写成 2026-03-05 的形式")
    raise CellError(_DATE_EXPECTATION)


def parse_start_date(value: CellValue) -> date:
    """Parse a date, where a month such as 2026年3月 means its first day."""
    return _parse_month(value) or parse_date(value)


def parse_end_date(value: CellValue) -> date:
    """Parse an inclusive end date, where a month such as 2026年3月 means its last day."""
    month = _parse_month(value)
    return get_month_end(month) if month else parse_date(value)


def create_choice_parser(labels: Mapping[ChoiceT, str]) -> Callable[[CellValue], ChoiceT]:
    choices = {normalize_code(label): choice for choice, label in labels.items()}

    def parse_choice(value: CellValue) -> ChoiceT:
        try:
            return choices[normalize_code(format_cell(value))]
        except KeyError:
            raise CellError(f"应为 {'、'.join(labels.values())} 之一") from None

    return parse_choice


def _parse_month(value: CellValue) -> date | None:
    """Return the first day of the month that `value` names, or None if it names no month."""
    text = _compact_text(value)
    # Excel reads 2026.10 as a number and drops its trailing zero.
    if match := _TRUNCATED_MONTH.fullmatch(text):
        raise CellError(f"分不清是1月还是10月，请写成 {match[1]}年1月 或 {match[1]}年10月")
    match = _YEAR_AND_MONTH.fullmatch(text)
    return _build_date(int(match[1]), int(match[2]), 1) if match else None


def _format_identifier(value: CellValue) -> str:
    """Format `value` as 101 if it is `="101"`, `'101` or `101.0`, as CSV exports write it."""
    text = format_cell(value)
    if _SCIENTIFIC_NUMBER.fullmatch(text):
        raise CellError("被 Excel 存成了科学计数法，末几位已丢失，请把该列设为文本后重新填写")
    if len(text) > EXCEL_DIGIT_COUNT and isinstance(value, int | float):
        raise CellError("被 Excel 存成了数字，15位之后已丢失，请把该列设为文本后重新填写")
    match = _IDENTIFIER_WRAPPER.fullmatch(text)
    return "".join(match.groups("")) if match else text


def _compact_text(value: CellValue) -> str:
    return normalize_code(unicodedata.normalize("NFKC", format_cell(value)))


def _check_length(text: str, length_limit: int) -> str:
    if len(text) > length_limit:
        raise CellError(f"不能超过{length_limit}个字符")
    if "\x00" in text:
        raise CellError("含有无效字符")
    return text


def _parse_decimal(text: str, decimal_places: int) -> Decimal:
    if not _NUMBER.fullmatch(text):
        raise CellError("应为数字，如 1234.50")
    number = Decimal(text.replace(",", ""))
    if not 0 <= number < 10**10:
        raise CellError("不能为负数" if number < 0 else "数值过大")
    rounded = round(number, decimal_places)
    # Admits the residue of binary arithmetic, as in 88.49999999999999, and nothing typed.
    if abs(rounded - number) > Decimal("1e-9"):
        raise CellError(f"最多{decimal_places}位小数")
    return rounded


def _build_date(year: int, month: int, day: int) -> date:
    try:
        result = date(year, month, day)
    except ValueError:
        raise CellError(_DATE_EXPECTATION) from None
    if not MINIMUM_DATE <= result <= MAXIMUM_DATE:
        raise CellError(_DATE_EXPECTATION)
    return result
