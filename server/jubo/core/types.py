"""Value types of the API. Ids and decimals are strings on the wire."""

from datetime import date, datetime
from decimal import Decimal
from typing import Annotated

from pydantic import AfterValidator, Field, PlainSerializer, StringConstraints, WithJsonSchema
from pydantic_core import PydanticCustomError

from jubo.core.dates import MAXIMUM_DATE, MINIMUM_DATE, convert_to_business_time
from jubo.core.money import format_amount, format_decimal
from jubo.core.text import normalize_name

AREA_LENGTH_LIMIT = 11
DECIMAL_PRICE_LENGTH_LIMIT = 11
INTEGER_PRICE_LENGTH_LIMIT = 9
USER_MESSAGE_ERROR_TYPE = "user_message"


def create_value_error(user_message: str) -> PydanticCustomError:
    """Return the error that a validator raises to show `user_message` beside its field."""
    return PydanticCustomError(USER_MESSAGE_ERROR_TYPE, "{message}", {"message": user_message})


def _check_area_length(area: Decimal) -> Decimal:
    if len(f"{area.normalize():f}") > AREA_LENGTH_LIMIT:
        raise create_value_error(f"面积不能超过{AREA_LENGTH_LIMIT}位")
    return area


def _check_price_length(price: Decimal) -> Decimal:
    text = f"{price.normalize():f}"
    if "." in text and len(text) > DECIMAL_PRICE_LENGTH_LIMIT:
        raise create_value_error(f"小数价格不能超过{DECIMAL_PRICE_LENGTH_LIMIT}位")
    if "." not in text and len(text) > INTEGER_PRICE_LENGTH_LIMIT:
        raise create_value_error(f"整数价格不能超过{INTEGER_PRICE_LENGTH_LIMIT}位")
    return price


def _check_time(value: datetime) -> datetime:
    if not MINIMUM_DATE <= value.date() <= MAXIMUM_DATE:
        raise create_value_error(f"年份应在 {MINIMUM_DATE.year} 至 {MAXIMUM_DATE.year} 之间")
    return convert_to_business_time(value)


_AS_ID = WithJsonSchema({"type": "string", "format": "id"})
_AS_DECIMAL = WithJsonSchema({"type": "string", "format": "decimal"})

Id = Annotated[int, Field(ge=0, lt=2**63), PlainSerializer(str, when_used="json"), _AS_ID]

SignedAmount = Annotated[Decimal, PlainSerializer(format_amount, when_used="json"), _AS_DECIMAL]
"""An amount in a reply. It is not range-checked, because totals may be of any size."""
Amount = Annotated[SignedAmount, Field(ge=0, lt=10**10, decimal_places=2), _AS_DECIMAL]
PositiveAmount = Annotated[SignedAmount, Field(gt=0, lt=10**10, decimal_places=2), _AS_DECIMAL]

Quantity = Annotated[
    Decimal,
    Field(ge=0, lt=10**12, decimal_places=4),
    PlainSerializer(format_decimal, when_used="json"),
    _AS_DECIMAL,
]
"""A non-negative decimal with up to 4 places: a reading, a coefficient or a rate."""
Area = Annotated[Quantity, AfterValidator(_check_area_length), _AS_DECIMAL]
Price = Annotated[Quantity, AfterValidator(_check_price_length), _AS_DECIMAL]

BusinessDate = Annotated[date, Field(ge=MINIMUM_DATE, le=MAXIMUM_DATE)]
BusinessTime = Annotated[datetime, AfterValidator(_check_time)]
Month = Annotated[
    str,
    StringConstraints(pattern=r"^(19|20|21)[0-9]{2}-(0[1-9]|1[0-2])$"),
    Field(examples=["2026-01"]),
]

Name = Annotated[
    str, StringConstraints(strip_whitespace=True, max_length=50), AfterValidator(normalize_name)
]
ShortText = Annotated[str, StringConstraints(strip_whitespace=True, max_length=100)]
Remark = Annotated[str, StringConstraints(strip_whitespace=True, max_length=500)]
Version = Annotated[int, Field(ge=1, lt=2**31, title="版本")]
