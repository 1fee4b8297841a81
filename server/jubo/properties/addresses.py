"""The spellings of building names, unit names and room numbers."""

import re
from typing import NamedTuple

from jubo.core.text import normalize_code, replace_chinese_numerals

NO_UNIT_CODE = "0"
"""Other systems write the address of a shop outside any unit as 1-0-S01."""

_NUMBER = r"[0-9]+|[一二三四五六七八九十]+"
_BUILDING = re.compile(rf"第?({_NUMBER}|[A-Z]{{1,2}}-?[0-9]*|[0-9]+[A-Z])[#号]?(栋|幢|楼|座)?")
_UNIT = re.compile(rf"第?({_NUMBER}|[A-Z])(单元|门|梯)?")
_ADDRESS_SEPARATOR = re.compile(r"[#号]?[栋幢座楼]-?|单元-?|[#/－—]")


class StructureName(NamedTuple):
    code: str
    """Equal for all spellings of one building or unit."""
    name: str
    """The spelling to store if the building or unit is new."""


def parse_building_name(text: str) -> StructureName:
    compact = normalize_code(text)
    if match := _BUILDING.fullmatch(compact):
        code = _normalize_number(match[1])
        return StructureName(code, f"{code}{'座' if match[2] == '座' else '栋'}")
    return StructureName(compact, compact)


def parse_unit_name(text: str) -> StructureName:
    compact = normalize_code(text)
    if match := _UNIT.fullmatch(compact):
        code = _normalize_number(match[1])
        return StructureName(code, f"{code}单元")
    return StructureName(compact, compact)


def normalize_property_number(text: str) -> str:
    number = normalize_code(text)
    return number[:-1] if number.endswith("室") and number[:-1].isdecimal() else number


def convert_to_address_code(text: str) -> str:
    """Return `1-2-301` for 1栋2单元301室 and its other spellings."""
    compact = replace_chinese_numerals(normalize_code(text)).removesuffix("室")
    return _ADDRESS_SEPARATOR.sub("-", compact)


def _normalize_number(text: str) -> str:
    digits = replace_chinese_numerals(text)
    return str(int(digits)) if digits.isdecimal() else digits
