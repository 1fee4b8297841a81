"""Entry, review and deletion of readings, and replacement of a meter."""

from sqlalchemy import ColumnElement, any_, delete, exists, or_, select

from jubo.audit.service import delete_audited, record_audit, update_audited
from jubo.core.errors import ConflictError
from jubo.core.money import format_quantity
from jubo.core.scope import EstateScope
from jubo.meters.models import Apportionment, Meter, MeterReading, ReadingKind, ReviewStatus
from jubo.meters.reading_queries import HAS_BILL, HAS_SUCCESSOR, IS_APPORTIONMENT_BILLED, SUCCESSOR
from jubo.meters.reading_schemas import ReadingForm, ReplacementForm, ReviewForm
from jubo.meters.recording import ReadingRecorder, lock_meter_items, select_kind
from jubo.meters.usage import Reading

_IS_CHARGED = HAS_BILL | exists().where(
    IS_APPORTIONMENT_BILLED,
    Apportionment.estate_id == MeterReading.estate_id,
    Apportionment.start_date <= MeterReading.reading_date,
    Apportionment.end_date >= MeterReading.start_date,
    or_(
        MeterReading.meter_id == any_(Apportionment.deducted_meter_ids),
        MeterReading.meter_id == any_(Apportionment.weight_meter_ids),
    ),
)


def record_reading(scope: EstateScope, form: ReadingForm) -> Reading:
    """Append a reading. One typed again for the same day replaces the first, unless billed."""
    same_day = (
        MeterReading.meter_id == form.meter_id,
        MeterReading.reading_date == form.reading_date,
        MeterReading.kind != ReadingKind.REPLACEMENT,
    )
    meter = scope.get(Meter, form.meter_id)
    replaced = scope.session.scalar(scope.select(MeterReading).where(*same_day))
    before = {"value": replaced.value} if replaced else None
    if replaced:
        delete_readings(scope, *same_day)
    recorder = ReadingRecorder(scope, [meter.id])
    reading = recorder.add_reading(
        meter.id, form.reading_date, form.value, kind=select_kind(form.is_rollover)
    )
    recorder.store_readings()
    subject = f"{meter.label}{form.reading_date} 读数 {format_quantity(form.value)}"
    record_audit(scope, "抄表", subject, entity=meter, before=before, after=reading._asdict())
    return reading


def replace_meter(scope: EstateScope, meter_id: int, form: ReplacementForm) -> None:
    meter = scope.lock(Meter, meter_id)
    recorder = ReadingRecorder(scope, [meter_id])
    recorder.add_reading(
        meter_id,
        form.reading_date,
        form.value,
        kind=ReadingKind.REPLACEMENT,
        final_value=form.final_value,
        replaced_number=meter.meter_number,
        remark=f"旧表 {meter.meter_number} 换为 {form.meter_number}",
    )
    recorder.store_readings()
    subject = (
        f"{meter.label}{form.reading_date} 旧表止数 {format_quantity(form.final_value)}，"
        f"新表底数 {format_quantity(form.value)}"
    )
    values = form.model_dump(include={"meter_number", "multiplier"})
    update_audited(scope, meter, subject, values, action="换表")


def approve_reading(scope: EstateScope, reading_id: int, form: ReviewForm) -> None:
    reading, meter = lock_reading(scope, reading_id)
    reading.check_version(form.version)
    if reading.review_status != ReviewStatus.FLAGGED:
        raise ConflictError(
            f"reading {reading_id} is {reading.review_status}", user_message="这条读数不需要复核"
        )
    values = {"review_status": ReviewStatus.APPROVED, "reviewed_by_name": scope.actor.name}
    update_audited(
        scope, reading, f"{meter.label}{reading.reading_date}", values, action="复核读数"
    )


def delete_reading(scope: EstateScope, reading_id: int) -> None:
    reading, meter = lock_reading(scope, reading_id)
    _check_deletable(scope, MeterReading.id == reading_id)
    if reading.replaced_number is not None:
        values = {"meter_number": reading.replaced_number, "multiplier": reading.multiplier}
        update_audited(scope, meter, meter.label, values, action="撤销换表")
    delete_audited(scope, reading, f"{meter.label}{reading.reading_date}")


def delete_readings(scope: EstateScope, *conditions: ColumnElement[bool]) -> None:
    """Delete the matching readings, or refuse all. The caller records the audit."""
    lock_meter_items(scope)
    scope.session.execute(
        select(Meter.id)
        .where(scope.owns(Meter), Meter.id.in_(select(MeterReading.meter_id).where(*conditions)))
        .order_by(Meter.id)
        .with_for_update(key_share=True)
    )
    _check_deletable(scope, *conditions)
    scope.session.execute(delete(MeterReading).where(scope.owns(MeterReading), *conditions))


def lock_reading(scope: EstateScope, reading_id: int) -> tuple[MeterReading, Meter]:
    lock_meter_items(scope)
    meter = scope.lock(Meter, scope.get(MeterReading, reading_id).meter_id)
    return scope.lock(MeterReading, reading_id), meter


def _check_deletable(scope: EstateScope, *conditions: ColumnElement[bool]) -> None:
    """Refuse if a matching reading is charged, or is followed by one that does not match."""
    selected_ids = select(MeterReading.id).where(*conditions).correlate(None)
    has_kept_successor = HAS_SUCCESSOR.where(SUCCESSOR.id.not_in(selected_ids))
    blocked = scope.session.execute(
        select(Meter.meter_number, MeterReading.reading_date, _IS_CHARGED.label("is_charged"))
        .join(Meter, Meter.id == MeterReading.meter_id)
        .where(*conditions, _IS_CHARGED | has_kept_successor)
        .limit(1)
    ).first()
    if blocked:
        cause = "已经出账" if blocked.is_charged else "之后已有新的读数"
        raise ConflictError(
            f"reading of {blocked.meter_number} on {blocked.reading_date} is billed or followed",
            user_message=(
                f"表 {blocked.meter_number} 在 {blocked.reading_date} 的读数{cause}，"
                "只能在读数记录里更正"
            ),
        )
