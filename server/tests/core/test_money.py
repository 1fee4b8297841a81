from decimal import Decimal
from fractions import Fraction

import pytest

from jubo.core.money import format_amount_in_capitals, format_exact_value


@pytest.mark.parametrize(
    ("amount", "expected"),
    [
        ("1409.50", "壹仟肆佰零玖元伍角整"),
        ("6007.14", "陆仟零柒元壹角肆分"),
        ("1680.32", "壹仟陆佰捌拾元零叁角贰分"),
        ("107000.53", "壹拾万柒仟元零伍角叁分"),
        ("16409.02", "壹万陆仟肆佰零玖元零贰分"),
        ("325.04", "叁佰贰拾伍元零肆分"),
        ("0.00", "零元整"),
        ("0.05", "伍分"),
        ("0.50", "伍角整"),
        ("10.00", "壹拾元整"),
        ("10.01", "壹拾元零壹分"),
        ("10010.00", "壹万零壹拾元整"),
        ("4000000.00", "肆佰万元整"),
        ("200000000.00", "贰亿元整"),
        ("100005000.00", "壹亿零伍仟元整"),
    ],
)
def test_format_amount_in_capitals(amount, expected):
    assert format_amount_in_capitals(Decimal(amount)) == expected


def test_format_exact_value_marks_truncation():
    assert format_exact_value(Fraction(100, 3)) == "33.333333…"
