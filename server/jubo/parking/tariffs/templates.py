"""Starting points for a tariff. They show common shapes, and are not any city's current prices."""

from decimal import Decimal

from jubo.parking.tariffs.rules import (
    CycleType,
    DayType,
    TariffBand,
    TariffPeriod,
    TariffRule,
    UnitRounding,
)
from jubo.parking.tariffs.schemas import TariffTemplate


def _build_period(
    *bands: tuple[int | None, int, str],
    hours: tuple[str, str] = ("00:00", "00:00"),
    day_type: DayType = DayType.ALL,
    cap_amount: Decimal | None = None,
) -> TariffPeriod:
    """Each of `bands` is (upper_minutes, unit_minutes, unit_price)."""
    return TariffPeriod(
        day_type=day_type,
        start_time=hours[0],
        end_time=hours[1],
        cap_amount=cap_amount,
        bands=[
            TariffBand(upper_minutes=upper, unit_minutes=unit, unit_price=Decimal(price))
            for upper, unit, price in bands
        ],
    )


_RULES = {
    "首小时起步，之后按小时": TariffRule(
        free_minutes=30,
        cycle_cap_amount=Decimal(20),
        periods=[_build_period((60, 60, "5"), (None, 60, "2"))],
    ),
    "扣除免费时长，按小时": TariffRule(
        free_minutes=30,
        free_minutes_deducted=True,
        cycle_cap_amount=Decimal(24),
        periods=[_build_period((None, 60, "3"))],
    ),
    "按时长分档计次": TariffRule(
        free_minutes=60, periods=[_build_period((480, 480, "5"), (None, 960, "5"))]
    ),
    "昼夜分价，只计整单位": TariffRule(
        unit_rounding=UnitRounding.DOWN,
        periods=[
            _build_period((60, 15, "1"), (None, 15, "1.5"), hours=("07:00", "19:00")),
            _build_period((None, 120, "1"), hours=("19:00", "07:00")),
        ],
    ),
    "起步三小时，零头不计": TariffRule(
        free_minutes=30,
        ignored_remainder_minutes=15,
        cycle_cap_amount=Decimal(20),
        periods=[_build_period((180, 180, "5"), (None, 60, "1"))],
    ),
    "昼夜分价，夜间封顶": TariffRule(
        free_minutes=15,
        cycle_cap_amount=Decimal(40),
        periods=[
            _build_period((None, 30, "2"), hours=("08:00", "22:00")),
            _build_period((None, 30, "1"), hours=("22:00", "08:00"), cap_amount=Decimal(10)),
        ],
    ),
    "只收夜间，每夜封顶": TariffRule(
        cycle_type=CycleType.CALENDAR_DAY,
        periods=[_build_period((None, 30, "1"), hours=("22:00", "08:00"), cap_amount=Decimal(10))],
    ),
    "按自然日封顶": TariffRule(
        free_minutes=15,
        cycle_type=CycleType.CALENDAR_DAY,
        cycle_cap_amount=Decimal(30),
        periods=[_build_period((None, 60, "4"))],
    ),
    "工作日与休息日分价": TariffRule(
        cycle_type=CycleType.CALENDAR_DAY,
        periods=[
            _build_period(
                (30, 30, "2"),
                (180, 30, "3"),
                (None, 30, "5"),
                hours=("08:00", "20:00"),
                day_type=DayType.WORKDAY,
            ),
            _build_period(
                (180, 30, "1"),
                (None, 30, "2"),
                hours=("10:00", "20:00"),
                day_type=DayType.NON_WORKDAY,
            ),
        ],
    ),
}
TEMPLATES = [TariffTemplate(name=name, tariff=rule) for name, rule in _RULES.items()]
