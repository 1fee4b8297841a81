"""Registration of household meters and public meters."""

from sqlalchemy import exists, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.billing.models import Bill, BillingStandard
from jubo.billing.pricing_rules import METER_TYPE_LABELS, MeterType, PricingRule
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.meters.models import Meter, MeterReading
from jubo.meters.recording import ReadingRecorder, lock_meter_items
from jubo.meters.schemas import MeterFields, MeterForm, MeterUpdateForm
from jubo.properties.models import Building, Property, Unit


def create_meter(scope: EstateScope, form: MeterForm) -> Meter:
    _check_references(scope, form, meter_id=None)
    meter = Meter(**form.model_dump(exclude={"initial_value", "initial_date"}))
    add_audited(scope, meter, meter.label)
    if form.initial_value is not None and form.initial_date is not None:
        recorder = ReadingRecorder(scope, [meter.id])
        recorder.add_reading(meter.id, form.initial_date, form.initial_value)
        recorder.store_readings()
    return meter


def update_meter(scope: EstateScope, meter_id: int, form: MeterUpdateForm) -> None:
    lock_meter_items(scope)
    meter = scope.lock(Meter, meter_id)
    meter.check_version(form.version)
    _check_references(scope, form, meter_id)
    is_moved = (form.property_id, form.meter_type) != (meter.property_id, meter.meter_type)
    if is_moved and _is_in_use(scope, meter_id):
        raise ConflictError(
            f"meter {meter_id} has usage or sub-meters, so property_id and meter_type are fixed",
            user_message="这块表已有用量或分表，不能更改房产和仪表类型；请停用后重新登记",
        )
    update_audited(scope, meter, meter.label, form.model_dump(exclude={"version"}))


def delete_meter(scope: EstateScope, meter_id: int) -> None:
    lock_meter_items(scope)
    meter = scope.lock(Meter, meter_id)
    if _is_in_use(scope, meter_id):
        raise ConflictError(
            f"meter {meter_id} has usage, bills or sub-meters",
            user_message="这块表已有用量、账单或分表，不能删除；不再使用请改为停用",
        )
    delete_audited(scope, meter, meter.label)


def check_shared_standard(standard: BillingStandard, meter_type: MeterType) -> None:
    rule = PricingRule.model_validate(standard.rule)
    if rule.share_basis is None or rule.meter_type != meter_type:
        raise RefusalError(
            f"standard {standard.id} is not a shared standard for {meter_type}",
            user_message=f"「{standard.name}」不是{METER_TYPE_LABELS[meter_type]}的公摊标准",
            field="billing_standard_id",
        )


def _is_in_use(scope: EstateScope, meter_id: int) -> bool:
    has_usage = exists().where(
        MeterReading.meter_id == meter_id, MeterReading.start_date.is_not(None)
    )
    has_bills = exists().where(Bill.meter_id == meter_id)
    has_sub_meters = exists().where(Meter.parent_meter_id == meter_id)
    return bool(scope.session.scalar(select(has_usage | has_bills | has_sub_meters)))


def _check_references(scope: EstateScope, form: MeterFields, meter_id: int | None) -> None:
    if form.property_id is None and form.name is None:
        raise RefusalError(
            "a meter needs property_id or name",
            user_message="户表要选择房产，公摊表要填写名称",
            field="name",
        )
    scope.check_ids(Property, [] if form.property_id is None else [form.property_id])
    scope.check_ids(Building, form.building_ids)
    scope.check_ids(Unit, form.unit_ids)
    if form.billing_standard_id is not None:
        check_shared_standard(scope.get(BillingStandard, form.billing_standard_id), form.meter_type)
    ancestor_id = form.parent_meter_id
    while ancestor_id is not None:
        ancestor = scope.get(Meter, ancestor_id)
        if (
            ancestor.id == meter_id
            or ancestor.property_id
            or ancestor.meter_type != form.meter_type
        ):
            raise RefusalError(
                f"meter {form.parent_meter_id} cannot be the parent of meter {meter_id}",
                user_message="上级总表必须是同类的另一块公摊表，且不能是本表的分表",
                field="parent_meter_id",
            )
        ancestor_id = ancestor.parent_meter_id
