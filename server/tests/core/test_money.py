from decimal import Decimal
from fractions import Fraction

import pytest
from hypothesis import given
from hypothesis import strategies as st

from jubo.core.money import apportion_amount, format_amount_in_capitals, format_exact_value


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


@pytest.mark.parametrize(
    ("amount", "weights", "expected"),
    [
        ("100.00", "1 1 1", "33.34 33.33 33.33"),
        ("1234.56", "88.5 120.37 66.02 143.9", "260.89 354.84 194.62 424.21"),
        ("50.00", "0 1 2", "0.00 16.67 33.33"),
        ("0.02", "1 1 1", "0.01 0.01 0.00"),
        ("100.00", "1 2 3 4 5 6", "4.76 9.52 14.29 19.05 23.81 28.57"),
    ],
)
def test_apportion_amount(amount, weights, expected):
    shares = apportion_amount(Decimal(amount), [Decimal(weight) for weight in weights.split()])
    assert [str(share) for share in shares] == expected.split()


@given(
    amount=st.decimals(0, 10**9, places=2),
    weights=st.lists(st.decimals(0, 10**5, places=4), min_size=1, max_size=60).filter(any),
)
def test_shares_sum_to_amount_and_stay_within_one_fen_of_exact(amount, weights):
    shares = apportion_amount(amount, weights)
    assert sum(shares) == amount
    for share, weight in zip(shares, weights, strict=True):
        exact_share = Fraction(amount) * Fraction(weight) / Fraction(sum(weights))
        assert abs(Fraction(share) - exact_share) < Fraction(1, 100)


def test_apportion_amount_refuses_zero_total_weight():
    with pytest.raises(ValueError, match="positive sum"):
        apportion_amount(Decimal(1), [0, 0])
