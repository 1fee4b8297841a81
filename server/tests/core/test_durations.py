import pytest

from jubo.core.durations import format_duration


@pytest.mark.parametrize(
    ("minute_count", "expected"),
    [
        (0, "0分钟"),
        (59, "59分钟"),
        (60, "1小时"),
        (1441, "1天1分钟"),
        (43_200, "1个月"),
        (525_599, "12个月4天23小时59分钟"),
        (525_600 + 86_400 + 4320 + 245, "1年2个月3天4小时5分钟"),
    ],
)
def test_duration_has_its_nonzero_units(minute_count, expected):
    assert format_duration(minute_count) == expected
