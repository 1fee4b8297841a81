"""Durations in words."""

MINUTES_PER_DAY = 1440
_UNITS = (
    (525_600, "年"),
    (30 * MINUTES_PER_DAY, "个月"),
    (MINUTES_PER_DAY, "天"),
    (60, "小时"),
    (1, "分钟"),
)


def format_duration(minute_count: int) -> str:
    """Write `minute_count` with years of 365 days and months of 30, omitting units that are 0."""
    parts = []
    for unit_minutes, unit_name in _UNITS:
        unit_count, minute_count = divmod(minute_count, unit_minutes)
        if unit_count:
            parts.append(f"{unit_count}{unit_name}")
    return "".join(parts) or "0分钟"
