import pytest
from pydantic import TypeAdapter, ValidationError

from jubo.core import identifiers
from jubo.core.identifiers import CreditCode, Email, IdNumber, Phone, Plate

VALID_VALUES = [
    (Plate, "京A12345 京AD92035 甘G23459F 粤AP00000 冀A1234挂 京A1234警 京A1234学 粤Z1234港"),
    (Plate, "粤Z9065澳 闽20401领 粤A1234领 123456使 使123456 WJ粤12345 NA00001 民航12345"),
    (IdNumber, "11010519491231002X 370101190102039973 110105194912310021 1101**********002X"),
    (CreditCode, "91110000600037341L 121200004013590816 91310115MA1K3BTP2B 91110000600037341N"),
    (Phone, "13612345678 19151751717 010-12345678 01012345678 0755-7654321"),
    (Email, "12345678@example.com Li.Na+fees@mail.example.com.cn"),
]
INVALID_VALUES = [
    (Plate, "京A123 京A1234567 哈A12345 京112345 京A12I45 浙苏H6F681"),
    (IdNumber, "520323197802318856 11010519491231002 110105174912310021"),
    (CreditCode, "9111000060003IOZSV 12345"),
    (Phone, "12038389438 136123456781 010-889931081 0755-7654.321"),
    (Email, "li@example li..na@example.com a@example.com,b@example.com 李娜@example.com"),
]


def parametrize_values(groups):
    cases = [(value_type, text) for value_type, texts in groups for text in texts.split()]
    return pytest.mark.parametrize(("value_type", "text"), cases)


@parametrize_values(VALID_VALUES)
def test_valid_identifier_is_accepted_unchanged(value_type, text):
    assert TypeAdapter(value_type).validate_python(text) == text


@parametrize_values(INVALID_VALUES)
def test_malformed_identifier_is_refused(value_type, text):
    with pytest.raises(ValidationError):
        TypeAdapter(value_type).validate_python(text)


@pytest.mark.parametrize(
    ("value_type", "text", "expected"),
    [
        (Plate, "京a·１2345", "京A12345"),
        (IdNumber, "110105 19491231 002x", "11010519491231002X"),
        (CreditCode, " 91110000600037341l", "91110000600037341L"),
        (Phone, "+86 136-1234-5678", "13612345678"),
    ],
)
def test_identifier_is_normalized(value_type, text, expected):
    assert TypeAdapter(value_type).validate_python(text) == expected


@pytest.mark.parametrize(
    ("id_number", "expected"),
    [
        ("11010519491231002X", False),
        ("370101190102039973", False),
        ("1101**********0021", False),
        ("110105194912310021", True),
    ],
)
def test_wrong_id_check_digit_is_detected(id_number, expected):
    assert identifiers.has_wrong_id_check_digit(id_number) is expected


@pytest.mark.parametrize(
    ("credit_code", "expected"),
    [
        ("91110000600037341L", False),
        ("121200004013590816", False),
        ("91310115MA1K3BTP2B", False),
        ("91110000600037341N", True),
    ],
)
def test_wrong_credit_check_digit_is_detected(credit_code, expected):
    assert identifiers.has_wrong_credit_check_digit(credit_code) is expected
