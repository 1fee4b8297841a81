"""Phones, email addresses, ID numbers, credit codes and plates: normalization, shape and masking.

A wrong check digit is a warning, never a refusal: issued documents with one exist.
"""

import re
import unicodedata
from collections.abc import Callable
from datetime import date
from typing import Annotated

from pydantic import AfterValidator, StringConstraints

from jubo.core.text import normalize_code
from jubo.core.types import create_value_error

_MOBILE_PATTERN = re.compile(r"1[3-9][0-9]{9}")
_LANDLINE_PATTERN = re.compile(r"0[0-9]{2,3}-?[0-9]{7,8}")
_COUNTRY_CODE = re.compile(r"^\(?(\+|00)?86\)?-?(?=1[3-9][0-9-]{9})")
_ID_NUMBER_PATTERN = re.compile(
    r"[1-9][0-9]{5}(18|19|[23][0-9])[0-9]{2}(0[1-9]|1[0-2])(0[1-9]|[12][0-9]|3[01])[0-9]{3}[0-9X]"
)
_MASKED_ID_NUMBER_PATTERN = re.compile(r"[0-9]{4}\*{10}[0-9]{3}[0-9X]")
_ID_NUMBER_WEIGHTS = (7, 9, 10, 5, 8, 4, 2, 1, 6, 3, 7, 9, 10, 5, 8, 4, 2)  # GB 11643
_ID_NUMBER_CHECK_CHARACTERS = "10X98765432"
_CREDIT_CODE_ALPHABET = "0123456789ABCDEFGHJKLMNPQRTUWXY"  # GB 32100
_CREDIT_CODE_PATTERN = re.compile(
    rf"[{_CREDIT_CODE_ALPHABET}]{{2}}[0-9]{{6}}[{_CREDIT_CODE_ALPHABET}]{{10}}"
)
_PROVINCE = "[京津沪渝冀豫云辽黑湘皖鲁新苏浙赣鄂桂甘晋蒙陕吉闽贵粤青藏川宁琼]"
_SERIAL = "[A-HJ-NP-Z0-9]"
_PLATE_PATTERN = re.compile(
    rf"""
      {_PROVINCE}[A-Z]{_SERIAL}{{4}}({_SERIAL}|[挂警学港澳领]|应急)
    | {_PROVINCE}[A-Z]([A-HJ-NP-Z]{_SERIAL}[0-9]{{4}}|[0-9]{{5}}[A-HJ-NP-Z])  # new energy
    | {_PROVINCE}[0-9]{{5}}领 | [0-9]{{6}}使 | 使[0-9]{{6}}  # consulates and embassies
    | WJ{_PROVINCE}?[0-9]{{4}}{_SERIAL} | [A-Z]{{2}}[0-9]{{5}}  # armed police and military
    | 民航{_SERIAL}{{5}}
    """,
    re.VERBOSE,
)
_PLATE_SEPARATORS = re.compile("[·•.-]")
_EMAIL_PATTERN = re.compile(r"[\w'+-]+(\.[\w'+-]+)*@([A-Za-z0-9-]+\.)+[A-Za-z]{2,}", re.ASCII)

PHONE_MESSAGE = "应为11位手机号，或带区号的固定电话"
EMAIL_MESSAGE = "应为一个电子邮箱，如 name@example.com"
ID_NUMBER_MESSAGE = "应为18位身份证号"
CREDIT_CODE_MESSAGE = "应为18位统一社会信用代码"
PLATE_MESSAGE = "应为有效的车牌号"
CHECK_DIGIT_WARNING = "校验位不符，请核对"


def normalize_phone(text: str) -> str | None:
    """Return the stored form of a mobile or landline number, or None if `text` is neither."""
    compact = _COUNTRY_CODE.sub("", normalize_code(unicodedata.normalize("NFKC", text)))
    if _MOBILE_PATTERN.fullmatch(digits := compact.replace("-", "")):
        return digits
    return compact if _LANDLINE_PATTERN.fullmatch(compact) else None


def normalize_id_number(text: str) -> str | None:
    """Return the stored form of an ID number, masked or not, or None if `text` is not one."""
    compact = normalize_code(text)
    is_complete = _ID_NUMBER_PATTERN.fullmatch(compact) and _is_calendar_date(compact[6:14])
    return compact if is_complete or is_masked_id_number(compact) else None


def normalize_credit_code(text: str) -> str | None:
    """Return the stored form of a unified social credit code, or None if `text` is not one."""
    compact = normalize_code(text)
    return compact if _CREDIT_CODE_PATTERN.fullmatch(compact) else None


def normalize_plate(text: str) -> str | None:
    """Return the stored form of a vehicle plate, or None if `text` is not one."""
    compact = _PLATE_SEPARATORS.sub("", normalize_code(text))
    return compact if _PLATE_PATTERN.fullmatch(compact) else None


def normalize_email(text: str) -> str | None:
    """Return the stored form of one bare ASCII address, or None if `text` is not one."""
    compact = unicodedata.normalize("NFKC", text).strip().replace("。", ".")
    return compact if _EMAIL_PATTERN.fullmatch(compact) else None


def has_wrong_id_check_digit(id_number: str) -> bool:
    """Check a normalized ID number. A masked one cannot be checked, and passes."""
    if is_masked_id_number(id_number):
        return False
    total = sum(int(id_number[index]) * weight for index, weight in enumerate(_ID_NUMBER_WEIGHTS))
    return id_number[-1] != _ID_NUMBER_CHECK_CHARACTERS[total % 11]


def has_wrong_credit_check_digit(credit_code: str) -> bool:
    """Check a normalized credit code."""
    *values, check_value = map(_CREDIT_CODE_ALPHABET.index, credit_code)
    total: int = sum(value * 3**index for index, value in enumerate(values))
    return check_value != -total % 31


def mask_id_number(id_number: str) -> str:
    return f"{id_number[:4]}{'*' * 10}{id_number[-4:]}"


def is_masked_id_number(text: str) -> bool:
    return _MASKED_ID_NUMBER_PATTERN.fullmatch(text) is not None


def _is_calendar_date(digits: str) -> bool:
    try:
        date.fromisoformat(digits)
    except ValueError:
        return False
    return True


def _create_validator(normalize: Callable[[str], str | None], user_message: str) -> AfterValidator:
    def validate_text(text: str) -> str:
        if (normalized_text := normalize(text)) is None:
            raise create_value_error(user_message)
        return normalized_text

    return AfterValidator(validate_text)


_Identifier = Annotated[str, StringConstraints(max_length=30)]
Phone = Annotated[_Identifier, _create_validator(normalize_phone, PHONE_MESSAGE)]
IdNumber = Annotated[_Identifier, _create_validator(normalize_id_number, ID_NUMBER_MESSAGE)]
CreditCode = Annotated[_Identifier, _create_validator(normalize_credit_code, CREDIT_CODE_MESSAGE)]
Plate = Annotated[_Identifier, _create_validator(normalize_plate, PLATE_MESSAGE)]
Email = Annotated[
    str, StringConstraints(max_length=100), _create_validator(normalize_email, EMAIL_MESSAGE)
]
