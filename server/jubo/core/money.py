"""Exact money arithmetic and formatting. Intermediate values are fractions; no float is used."""

import math
from collections.abc import Sequence
from decimal import Decimal
from enum import StrEnum
from fractions import Fraction

ZERO = Decimal("0.00")
FEN = Decimal("0.01")

_CAPITAL_DIGITS = "零壹贰叁肆伍陆柒捌玖"
_CAPITAL_UNITS = ((10**8, "亿"), (10**4, "万"), (1000, "仟"), (100, "佰"), (10, "拾"))


class RoundingMode(StrEnum):
    HALF_UP = "half_up"
    UP = "up"
    DOWN = "down"


def round_amount(
    value: Fraction, unit: Decimal = FEN, mode: RoundingMode = RoundingMode.HALF_UP
) -> Decimal:
    """Round the non-negative `value` to a multiple of `unit`."""
    unit_numerator, unit_denominator = unit.as_integer_ratio()
    divisor = value.denominator * unit_numerator
    unit_count, remainder = divmod(value.numerator * unit_denominator, divisor)
    if mode == RoundingMode.HALF_UP:
        unit_count += 2 * remainder >= divisor
    elif mode == RoundingMode.UP:
        unit_count += remainder > 0
    return (unit_count * unit).quantize(FEN)


def apportion_amount(amount: Decimal, weights: Sequence[Decimal | int]) -> list[Decimal]:
    """Split `amount` in proportion to `weights` by largest remainder; the shares sum to `amount`.

    Of equal remainders, the one with the lower index receives the extra fen.
    """
    ratios = [weight.as_integer_ratio() for weight in weights]
    scale = math.lcm(*{denominator for _, denominator in ratios})
    integer_weights = [numerator * (scale // denominator) for numerator, denominator in ratios]
    total_weight = sum(integer_weights)
    if total_weight <= 0 or min(integer_weights) < 0:
        raise ValueError("weights must be non-negative and have a positive sum")
    fen_count = int(amount / FEN)
    quotients = [divmod(fen_count * weight, total_weight) for weight in integer_weights]
    shares = [quotient for quotient, _ in quotients]
    indexes = sorted(range(len(shares)), key=lambda index: -quotients[index][1])
    for index in indexes[: fen_count - sum(shares)]:
        shares[index] += 1
    return [share * FEN for share in shares]


def format_quantity(value: Decimal) -> str:
    """Format a reading or a usage without trailing zeros."""
    return f"{value.normalize():f}"


def format_amount(amount: Decimal) -> str:
    return f"{amount:.2f}"


def format_decimal(value: Decimal) -> str:
    """Format `value` with 2 decimal places, or with more if they are significant."""
    whole, _, fraction = f"{value:f}".partition(".")
    return f"{whole}.{fraction.rstrip('0').ljust(2, '0')}"


def format_exact_value(value: Fraction) -> str:
    """Format an unrounded value; one with more than 6 decimal places ends in an ellipsis."""
    millionths, remainder = divmod(value.numerator * 10**6, value.denominator)
    truncated = Decimal(millionths).scaleb(-6)
    return f"{truncated:f}…" if remainder else format_decimal(truncated)


def format_amount_in_capitals(amount: Decimal) -> str:
    """Write the non-negative `amount` in the capital numerals of Chinese payment documents."""
    yuan, fen_count = divmod(int(amount * 100), 100)
    jiao, fen = divmod(fen_count, 10)
    if fen_count == 0:
        return f"{_format_capital_integer(yuan)}元整"
    text = f"{_format_capital_integer(yuan)}元" if yuan else ""
    if yuan and (jiao == 0 or yuan % 10 == 0):
        text += "零"
    if jiao:
        text += f"{_CAPITAL_DIGITS[jiao]}角"
    return text + (f"{_CAPITAL_DIGITS[fen]}分" if fen else "整")


def _format_capital_integer(number: int) -> str:
    for unit_value, unit_name in _CAPITAL_UNITS:
        if number >= unit_value:
            quotient, remainder = divmod(number, unit_value)
            text = _format_capital_integer(quotient) + unit_name
            if remainder == 0:
                return text
            # 零 marks skipped digits, except for zeros that only end the 万 or 亿 group.
            separator = "零" if remainder < unit_value // 10 else ""
            return text + separator + _format_capital_integer(remainder)
    return _CAPITAL_DIGITS[number]
