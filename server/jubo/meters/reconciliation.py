"""Checks of readings and apportionments."""

from collections.abc import Iterator

from sqlalchemy import func, select

from jubo.core.dates import ONE_DAY
from jubo.core.lists import STREAM_BATCH_SIZE
from jubo.core.scope import EstateScope
from jubo.ledger.reconciliation import ReconciliationCheck
from jubo.meters.models import Apportionment, ApportionmentShare, Meter, MeterReading
from jubo.meters.recording import READING_ROWS
from jubo.meters.usage import InvalidReadingError, Reading, calculate_usage


def _find_reading_differences(scope: EstateScope) -> Iterator[str]:
    rows = scope.session.execute(
        READING_ROWS.add_columns(Meter.meter_number)
        .join(Meter, Meter.id == MeterReading.meter_id)
        .where(scope.owns(MeterReading))
        .order_by(MeterReading.meter_id, MeterReading.reading_date)
        .execution_options(yield_per=STREAM_BATCH_SIZE)
    )
    previous = None
    for *values, meter_number in rows:
        reading = Reading._make(values)
        if previous and previous.meter_id == reading.meter_id and not _follows(reading, previous):
            yield f"表 {meter_number} 在 {reading.reading_date} 的用量与前后读数不符"
        previous = reading


def _follows(reading: Reading, previous: Reading) -> bool:
    try:
        usage = calculate_usage(reading, previous.value)
    except InvalidReadingError:
        return False
    expected = (previous.reading_date + ONE_DAY, previous.value, usage)
    return (reading.start_date, reading.previous_value, reading.usage) == expected


def _find_share_differences(scope: EstateScope) -> Iterator[str]:
    share_total = func.coalesce(func.sum(ApportionmentShare.amount), 0)
    rows = scope.session.execute(
        select(Apportionment.meter_label, Apportionment.end_date, Apportionment.amount, share_total)
        .outerjoin(ApportionmentShare, ApportionmentShare.apportionment_id == Apportionment.id)
        .where(scope.owns(Apportionment))
        .group_by(Apportionment.id)
        .having(share_total != Apportionment.amount)
    )
    for meter_label, end_date, amount, total in rows:
        yield f"{meter_label}截至 {end_date} 的公摊费用为 {amount}，各户合计为 {total:.2f}"


METER_CHECKS = (
    ReconciliationCheck("抄表用量与前后读数一致", _find_reading_differences),
    ReconciliationCheck("各户分摊之和等于公摊费用", _find_share_differences),
)
