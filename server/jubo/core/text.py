"""Normalization and ordering of text as staff type it."""

import re
import string

_FULL_WIDTH_OFFSET = 0xFEE0
_INVISIBLE_CHARACTERS = "\u200b\u200c\u200d\u200e\u200f\u202a\u202c\u202d\u2060\ufeff"
_HALF_WIDTH_TABLE = {
    **{
        ord(character) + _FULL_WIDTH_OFFSET: character
        for character in string.ascii_letters + string.digits + "-#"
    },
    **dict.fromkeys(map(ord, _INVISIBLE_CHARACTERS), ""),
}
_SPACE_BETWEEN_HAN = re.compile(r"(?<=[\u3400-\u9fff]) (?=[\u3400-\u9fff])")
_DIGIT_RUN = re.compile(r"[0-9]+")
_NUMERAL_RUN = re.compile(r"[一二三四五六七八九]?十[一二三四五六七八九]?|[一二三四五六七八九]")
_NUMERAL_VALUES = {numeral: value for value, numeral in enumerate("一二三四五六七八九", start=1)}


def normalize_name(text: str) -> str:
    """Return `text` with half-width letters and digits and without padding spaces.

    Chinese punctuation is kept: it is part of a registered company name.
    """
    return _SPACE_BETWEEN_HAN.sub("", " ".join(text.translate(_HALF_WIDTH_TABLE).split()))


def normalize_code(text: str) -> str:
    """Return an identifier such as a room number in upper case and without any whitespace."""
    return "".join(text.translate(_HALF_WIDTH_TABLE).split()).upper()


def replace_chinese_numerals(text: str) -> str:
    """Replace the numerals 一 to 九十九 in `text` with digits."""

    def convert_match(match: re.Match[str]) -> str:
        tens, separator, ones = match.group().rpartition("十")
        tens_value = _NUMERAL_VALUES.get(tens, 1) if separator else 0
        return str(tens_value * 10 + _NUMERAL_VALUES.get(ones, 0))

    return _NUMERAL_RUN.sub(convert_match, text)


def build_sort_key(text: str) -> str:
    """Return a key whose code-point order is natural order: 2栋 before 10栋."""
    return _DIGIT_RUN.sub(lambda match: match.group().zfill(6), replace_chinese_numerals(text))
