"""Workdays: China's official calendar, with each estate's overrides."""

import functools
from collections.abc import Mapping
from dataclasses import dataclass
from datetime import date

import holidays
from sqlalchemy import select

from jubo.audit.service import record_audit
from jubo.core.dates import ONE_DAY, DateRange, parse_months
from jubo.core.scope import EstateScope
from jubo.estates.models import Estate
from jubo.parking.tariffs.models import WorkdayOverride
from jubo.parking.tariffs.schemas import CalendarDay, CalendarMonth, WorkdayForm


@dataclass(frozen=True)
class WorkdayCalendar:
    overrides: Mapping[date, bool]

    def is_workday(self, day: date) -> bool:
        return self.overrides[day] if day in self.overrides else is_official_workday(day)


@functools.cache
def _get_official_holidays(year: int) -> holidays.HolidayBase:
    # A fixed set of years, so that threads only read the shared object.
    return holidays.country_holidays("CN", years=(year, year + 1), expand=False, language="zh_CN")


def is_official_workday(day: date) -> bool:
    return _get_official_holidays(day.year).is_working_day(day)


def load_workday_calendar(scope: EstateScope, first_date: date, last_date: date) -> WorkdayCalendar:
    """Include the day before `first_date`, on which a period that crosses midnight may start."""
    query = select(WorkdayOverride.day, WorkdayOverride.is_workday).where(
        scope.owns(WorkdayOverride), WorkdayOverride.day.between(first_date - ONE_DAY, last_date)
    )
    return WorkdayCalendar(dict(scope.session.execute(query).all()))


def get_calendar_month(scope: EstateScope, month: str) -> CalendarMonth:
    days = parse_months(month, month)
    calendar = load_workday_calendar(scope, *days)
    year = days.start_date.year
    official_holidays = _get_official_holidays(year)
    return CalendarMonth(
        has_official_arrangement=any(d.year == year for d in official_holidays.weekend_workdays),
        days=[
            CalendarDay(
                day=day,
                is_workday=calendar.is_workday(day),
                is_overridden=day in calendar.overrides,
                holiday_name=official_holidays.get(day),
            )
            for day in _list_days(days)
        ],
    )


def set_workday(scope: EstateScope, form: WorkdayForm) -> None:
    """Store an override, or remove the one that the official calendar makes unnecessary."""
    scope.session.get_one(Estate, scope.estate_id, with_for_update={"key_share": True})
    override = scope.session.scalar(scope.select(WorkdayOverride).filter_by(day=form.day))
    if override:
        scope.delete(override)
    if form.is_workday != is_official_workday(form.day):
        scope.add(WorkdayOverride(day=form.day, is_workday=form.is_workday))
    record_audit(scope, "调整工作日", f"{form.day} 设为{'' if form.is_workday else '非'}工作日")


def _list_days(days: DateRange) -> list[date]:
    return [days.start_date + offset * ONE_DAY for offset in range(days.day_count)]
