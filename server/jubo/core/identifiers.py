"""Phone numbers and resident ID numbers: normalization, shape and masking."""

import re
import unicodedata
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

PHONE_MESSAGE = "应为11位手机号，或带区号的固定电话"
ID_NUMBER_MESSAGE = "应为18位身份证号"


def normalize_phone(text: str) -> str | None:
    """Return the stored form of a mobile or landline number, or None if `text` is neither."""
    compact = _COUNTRY_CODE.sub("", normalize_code(unicodedata.normalize("NFKC", text)))
    if _MOBILE_PATTERN.fullmatch(digits := compact.replace("-", "")):
        return digits
    return compact if _LANDLINE_PATTERN.fullmatch(compact) else None


def normalize_id_number(text: str) -> str | None:
    """Return the stored form of an ID number, masked or not, or None if `text` is not one."""
    compact = normalize_code(text)
    is_valid = _ID_NUMBER_PATTERN.fullmatch(compact) or is_masked_id_number(compact)
    return compact if is_valid else None


def mask_id_number(id_number: str) -> str:
    return f"{id_number[:4]}{'*' * 10}{id_number[-4:]}"


def is_masked_id_number(text: str) -> bool:
    return _MASKED_ID_NUMBER_PATTERN.fullmatch(text) is not None


def _validate_phone(text: str) -> str:
    if (phone := normalize_phone(text)) is None:
        raise create_value_error(PHONE_MESSAGE)
    return phone


def _validate_id_number(text: str) -> str:
    if (id_number := normalize_id_number(text)) is None:
        raise create_value_error(ID_NUMBER_MESSAGE)
    return id_number


Phone = Annotated[str, StringConstraints(max_length=30), AfterValidator(_validate_phone)]
IdNumber = Annotated[str, StringConstraints(max_length=30), AfterValidator(_validate_id_number)]
