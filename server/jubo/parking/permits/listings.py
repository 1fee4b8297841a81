"""Visitor permits, free cars and the blocklist."""

from datetime import datetime, timedelta
from enum import StrEnum
from typing import Any

from pydantic import Field
from sqlalchemy import DateTime, bindparam, case, or_, select

from jubo.audit.service import record_audit, update_audited
from jubo.auth.permissions import check_permission
from jubo.core.dates import get_current_time
from jubo.core.envelope import OutputModel
from jubo.core.errors import RefusalError
from jubo.core.identifiers import Phone, Plate
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters, ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.core.types import BusinessTime, Id, Name, Remark, Version
from jubo.parking.lots.models import ParkingLot
from jubo.parking.permits.models import LISTING_KIND_LABELS, ListingKind, PlateListing
from jubo.parking.permits.permissions import LISTING_PERMISSIONS
from jubo.parking.vehicles.models import Vehicle
from jubo.parking.vehicles.summaries import match_plate
from jubo.properties.models import Property

VISIT_LIMIT = timedelta(days=31)

_NOW = bindparam("current_time", callable_=get_current_time, type_=DateTime(timezone=True))
_IS_UNENDED = or_(
    PlateListing.end_time.is_(None),
    (PlateListing.end_time > _NOW) & (PlateListing.end_time > PlateListing.start_time),
)
IS_IN_FORCE = _IS_UNENDED & (PlateListing.start_time <= _NOW)


class ListingStatus(StrEnum):
    PENDING = "pending"
    ACTIVE = "active"
    ENDED = "ended"


LISTING_STATUS_LABELS = {
    ListingStatus.PENDING: "未开始",
    ListingStatus.ACTIVE: "生效中",
    ListingStatus.ENDED: "已结束",
}


class PlateListingFields(RequestInput):
    parking_lot_id: Id | None = Field(default=None, title="车场")
    start_time: BusinessTime | None = Field(
        default=None, title="开始时间", description="Now, or the stored time, if omitted."
    )
    end_time: BusinessTime | None = Field(default=None, title="结束时间")
    reason: Remark | None = Field(default=None, title="事由")
    driver_name: Name | None = Field(default=None, title="车主姓名")
    phone: Phone | None = Field(default=None, title="联系电话")
    property_id: Id | None = Field(default=None, title="到访房屋")


class PlateListingForm(PlateListingFields):
    kind: ListingKind = Field(title="名单")
    plate: Plate = Field(title="车牌号", examples=["京A12345"])


class PlateListingUpdateForm(PlateListingFields):
    version: Version


class PlateListingFilters(ListParameters):
    kind: ListingKind | None = Field(default=None, title="名单")
    listing_status: ListingStatus | None = Field(default=None, title="名单状态")


class PlateListingRow(OutputModel):
    id: Id
    version: int
    kind: ListingKind
    plate: str
    vehicle_id: Id | None
    listing_status: ListingStatus
    parking_lot_id: Id | None
    parking_lot_name: str | None
    start_time: BusinessTime
    end_time: BusinessTime | None
    reason: str | None
    driver_name: str | None
    phone: str | None
    property_id: Id | None
    property_name: str | None
    created_by_name: str


_STATUS = case(
    (IS_IN_FORCE, ListingStatus.ACTIVE.value),
    (_IS_UNENDED, ListingStatus.PENDING.value),
    else_=ListingStatus.ENDED.value,
)
_ROWS = (
    select(*PlateListing.__table__.c, _STATUS.label("listing_status"))
    .add_columns(Vehicle.id.label("vehicle_id"), ParkingLot.name.label("parking_lot_name"))
    .add_columns(Property.full_name.label("property_name"))
    .select_from(PlateListing)
    .outerjoin(ParkingLot, ParkingLot.id == PlateListing.parking_lot_id)
    .outerjoin(Property, Property.id == PlateListing.property_id)
    .outerjoin(
        Vehicle,
        (Vehicle.estate_id == PlateListing.estate_id) & (Vehicle.plate == PlateListing.plate),
    )
)


def build_listing_query(
    scope: EstateScope, filters: PlateListingFilters
) -> ListQuery[PlateListingRow]:
    conditions = [
        scope.owns(PlateListing),
        *match_values({PlateListing.kind: filters.kind, _STATUS: filters.listing_status}),
    ]
    if keyword := filters.keyword:
        texts = (PlateListing.driver_name, PlateListing.phone, PlateListing.reason)
        conditions.append(match_plate(keyword, PlateListing.plate) | match_keyword(keyword, *texts))
    return ListQuery(
        PlateListingRow, _ROWS, PlateListing.id, conditions, default_order=[PlateListing.id.desc()]
    )


def create_listing(scope: EstateScope, form: PlateListingForm) -> PlateListing:
    check_permission(scope.actor, LISTING_PERMISSIONS[form.kind])
    values = _build_values(scope, form, form.kind, stored_start_time=None)
    listing = scope.add(
        PlateListing(**values, kind=form.kind, plate=form.plate, created_by_name=scope.actor.name)
    )
    action = f"登记{LISTING_KIND_LABELS[form.kind]}"
    record_audit(scope, action, form.plate, entity=listing, after=values)
    return listing


def update_listing(scope: EstateScope, listing_id: int, form: PlateListingUpdateForm) -> None:
    listing = _lock_listing(scope, listing_id)
    listing.check_version(form.version)
    values = _build_values(scope, form, listing.kind, listing.start_time)
    action = f"修改{LISTING_KIND_LABELS[listing.kind]}"
    update_audited(scope, listing, listing.plate, values, action=action)


def end_listing(scope: EstateScope, listing_id: int) -> None:
    """The row stays, so that a car that is inside keeps the free time that it has had."""
    listing = _lock_listing(scope, listing_id)
    end_time = max(get_current_time(), listing.start_time)
    values = {"end_time": min(end_time, listing.end_time or end_time)}
    action = f"取消{LISTING_KIND_LABELS[listing.kind]}"
    update_audited(scope, listing, listing.plate, values, action=action)


def move_listings(scope: EstateScope, previous_plate: str, plate: str) -> None:
    query = scope.select(PlateListing).where(PlateListing.plate == previous_plate, _IS_UNENDED)
    for listing in scope.session.scalars(query).all():
        update_audited(scope, listing, plate, {"plate": plate})


def _lock_listing(scope: EstateScope, listing_id: int) -> PlateListing:
    listing = scope.lock(PlateListing, listing_id)
    check_permission(scope.actor, LISTING_PERMISSIONS[listing.kind])
    return listing


def _build_values(
    scope: EstateScope,
    form: PlateListingFields,
    kind: ListingKind,
    stored_start_time: datetime | None,
) -> dict[str, Any]:
    scope.check_ids(ParkingLot, [] if form.parking_lot_id is None else [form.parking_lot_id])
    scope.check_ids(Property, [] if form.property_id is None else [form.property_id])
    now = get_current_time()
    start_time = form.start_time or stored_start_time or now.replace(second=0, microsecond=0)
    end_time = form.end_time
    if start_time != stored_start_time and start_time.date() < now.date():
        field, reason = "start_time", "开始时间不能早于今天"
    elif end_time and end_time <= start_time:
        field, reason = "end_time", "结束时间应晚于开始时间"
    elif kind == ListingKind.VISITOR and not (end_time and end_time - start_time <= VISIT_LIMIT):
        field, reason = "end_time", f"访客车须填写结束时间，最长 {VISIT_LIMIT.days} 天"
    elif kind != ListingKind.VISITOR and form.reason is None:
        field, reason = "reason", "请填写事由"
    else:
        values = form.model_dump(include=set(PlateListingFields.model_fields))
        return values | {"start_time": start_time}
    raise RefusalError(f"{field} does not suit a {kind} listing", user_message=reason, field=field)
