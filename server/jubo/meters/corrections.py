"""Correction of a reading, with the adjustments and credits of every bill that depends on it."""

from collections import defaultdict
from collections.abc import Callable, Iterator
from datetime import date
from typing import Any, NamedTuple

from sqlalchemy import ColumnElement, and_, or_, select

from jubo.audit.service import record_audit
from jubo.billing.corrections import Correction, apply_corrections, load_families
from jubo.billing.issuing import DraftCalculation
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill, BillCalculation, BillingItem, BillingKind
from jubo.billing.pricing_rules import PricingRule
from jubo.core.dates import DateRange
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.meters.drafting import calculate_part
from jubo.meters.metered import UsagePricer, load_prior_usage
from jubo.meters.models import (
    Meter,
    MeterReading,
    ReadingKind,
    ReviewStatus,
)
from jubo.meters.reading_queries import HAS_BILL
from jubo.meters.reading_schemas import (
    CorrectedBillRow,
    CorrectionFields,
    CorrectionForm,
    CorrectionPreview,
)
from jubo.meters.readings import lock_reading
from jubo.meters.reapportioning import Reapportionment, bill_new_shares, reapportion_costs
from jubo.meters.recording import load_readings, select_kind
from jubo.meters.usage import InvalidReadingError, Reading, join_periods, link_reading

LISTED_BILL_LIMIT = 100


class _CorrectionPlan(NamedTuple):
    readings: list[Reading]
    """The corrected reading, and its successor if it has one."""
    corrections: list[Correction]
    reapportionments: list[Reapportionment]


def preview_correction(
    scope: EstateScope, reading_id: int, form: CorrectionFields
) -> CorrectionPreview:
    savepoint = scope.session.begin_nested()
    preview = _summarize(_plan_correction(scope, *lock_reading(scope, reading_id), form))
    savepoint.rollback()
    return preview


def correct_reading(scope: EstateScope, reading_id: int, form: CorrectionForm) -> CorrectionPreview:
    stored, meter = lock_reading(scope, reading_id)
    stored.check_version(form.version)
    before = {name: getattr(stored, name) for name in Reading._fields}
    plan = _plan_correction(scope, stored, meter, form)
    summary = _summarize(plan)
    reason = f"更正读数：{form.reason}"
    corrections_by_item_id = defaultdict(list)
    for correction in plan.corrections:
        corrections_by_item_id[correction.family.original.billing_item_id].append(correction)
    for item_id, corrections in corrections_by_item_id.items():
        apply_corrections(scope, scope.get(BillingItem, item_id), corrections, reason)
    for entry in plan.reapportionments:
        bill_new_shares(scope, entry, reason)
    subject = (
        f"{meter.label}{stored.reading_date}：{form.reason}；"
        f"调整 {summary.bill_count} 张账单，合计 {summary.total_difference} 元"
    )
    after = plan.readings[0]._asdict()
    record_audit(scope, "更正读数", subject, entity=stored, before=before, after=after)
    return summary


def _plan_correction(
    scope: EstateScope, stored: MeterReading, meter: Meter, form: CorrectionFields
) -> _CorrectionPlan:
    """Rewrite the readings and apportionments, and work out what the bills then need."""
    readings = _rewrite_readings(scope, stored, form)
    days = join_periods(readings)
    reapportionments = reapportion_costs(scope, meter.id, days)
    # Yearly tiers carry a change forward through the rest of its year.
    is_metered_bill = and_(
        Bill.meter_id == meter.id,
        Bill.kind == BillingKind.METERED,
        Bill.start_date <= date(days.end_date.year, 12, 31),
    )
    repricings = [
        (is_metered_bill, _create_usage_calculator(scope, meter)),
        *((entry.match_bills(), entry.get_calculation) for entry in reapportionments),
    ]
    lock_bills(scope, or_(*(condition for condition, _ in repricings)))
    corrections = [
        correction
        for condition, calculate in repricings
        for correction in _correct_bills(scope, condition, calculate)
        if correction.difference
    ]
    return _CorrectionPlan(readings, corrections, reapportionments)


def _rewrite_readings(
    scope: EstateScope, stored: MeterReading, form: CorrectionFields
) -> list[Reading]:
    """Store the corrected reading and its successor's new usage, and return the one or two."""
    if (form.final_value is None) == (stored.kind == ReadingKind.REPLACEMENT):
        raise InvalidReadingError("换表记录必须填写旧表止数，其他读数不能填写", "final_value")
    readings = load_readings(scope, MeterReading.meter_id == stored.meter_id)[stored.meter_id]
    index = [reading.reading_date for reading in readings].index(stored.reading_date)
    readings[index] = link_reading(
        readings[index]._replace(
            kind=select_kind(form.is_rollover) if form.final_value is None else stored.kind,
            **form.model_dump(include={"value", "final_value", "multiplier"}),
        ),
        readings[:index],
    )
    changed = [readings[index]]
    if index + 1 < len(readings):
        successor = readings[index + 1]
        try:
            changed.append(link_reading(successor, readings[: index + 1]))
        except InvalidReadingError as error:
            raise InvalidReadingError(
                f"与 {successor.reading_date} 的下一次读数矛盾：{error.user_message}"
            ) from error
    for reading in changed:
        _store_reading(scope, reading)
    return changed


def _store_reading(scope: EstateScope, reading: Reading) -> None:
    stored, is_billed = scope.session.execute(
        select(MeterReading, HAS_BILL).where(
            MeterReading.meter_id == reading.meter_id,
            MeterReading.reading_date == reading.reading_date,
        )
    ).one()
    values = reading._asdict()
    # The reviewer has seen the new usage of a billed reading in the preview of its adjustment.
    if reading.warning and is_billed:
        values |= {"review_status": ReviewStatus.APPROVED, "reviewed_by_name": scope.actor.name}
    else:
        values["reviewed_by_name"] = None
    scope.update(stored, values)


_Calculator = Callable[[Bill, dict[str, Any]], DraftCalculation]
"""Takes a bill and its stored inputs, and returns the new calculation of its whole period."""


def _correct_bills(
    scope: EstateScope, condition: ColumnElement[bool], calculate: _Calculator
) -> Iterator[Correction]:
    rows = scope.session.execute(
        select(Bill.id, BillCalculation.inputs)
        .join(BillCalculation, BillCalculation.id == Bill.calculation_id)
        .where(condition, Bill.voided_at.is_(None), Bill.adjusted_bill_id.is_(None))
    )
    inputs_by_bill_id = {row.id: row.inputs for row in rows}
    for family in load_families(scope, inputs_by_bill_id):
        inputs = inputs_by_bill_id[family.original.id]
        whole = calculate(family.original, inputs)
        part = calculate_part(whole, inputs.get("day_counts", [1]), inputs.get("part_index", 0))
        yield Correction(family, part)


def _create_usage_calculator(scope: EstateScope, meter: Meter) -> _Calculator:
    readings = load_readings(scope, MeterReading.meter_id == meter.id)[meter.id]
    prior_usage = load_prior_usage(scope, join_periods(readings), Meter.id == meter.id)

    def calculate(_bill: Bill, inputs: dict[str, Any]) -> DraftCalculation:
        period = DateRange(*(date.fromisoformat(inputs[name]) for name in DateRange._fields))
        group = [reading for reading in readings if reading.period.intersect(period)]
        pricer = UsagePricer(PricingRule.model_validate(inputs["standard"]))
        return pricer.calculate(meter.label, group, prior_usage[meter.id, group[0].reading_date])

    return calculate


def _summarize(plan: _CorrectionPlan) -> CorrectionPreview:
    rows = [_build_bill_row(correction) for correction in plan.corrections]
    rows += [
        CorrectedBillRow(
            property_name=share.property_name,
            item_name=entry.item.name,
            **entry.period._asdict(),
            billed_amount=ZERO,
            correct_amount=share.amount,
            difference=share.amount,
        )
        for entry in plan.reapportionments
        for share in entry.new_shares
    ]
    return CorrectionPreview(
        usage=plan.readings[0].usage,
        next_usage=plan.readings[1].usage if len(plan.readings) > 1 else None,
        bill_count=len(rows),
        total_difference=sum((row.difference for row in rows), ZERO),
        bills=rows[:LISTED_BILL_LIMIT],
    )


def _build_bill_row(correction: Correction) -> CorrectedBillRow:
    bill = correction.family.original
    return CorrectedBillRow(
        property_name=bill.property_name,
        item_name=bill.item_name,
        start_date=bill.start_date,
        end_date=bill.end_date,
        billed_amount=correction.family.net_amount,
        correct_amount=correction.calculation.result.amount,
        difference=correction.difference,
    )
