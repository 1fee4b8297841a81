"""The list and the details of door rights."""

from sqlalchemy import ColumnElement, case, exists, false, func, or_, select

from jubo.auth.models import User
from jubo.core.keyword_matching import match_substring
from jubo.core.lists import (
    CURRENT_DATE,
    Column,
    ListQuery,
    match_keyword,
    match_values,
)
from jubo.core.scope import EstateScope
from jubo.devices.doors.holders import HOLDER_NAME, PARTY_NAME, PROPERTY_NAME
from jubo.devices.doors.models import DoorDelivery, DoorRight
from jubo.devices.doors.permissions import EDIT_DOOR_RIGHTS
from jubo.devices.doors.schemas import (
    DeliveryRow,
    DeliveryState,
    DoorRightDetail,
    DoorRightFilters,
    DoorRightRow,
    RightStatus,
    normalize_card_number,
)
from jubo.devices.models import CommandStatus, Device, DeviceCommand
from jubo.devices.presence import ONLINE_STATE
from jubo.parties.models import Party
from jubo.parties.queries import match_party_keyword
from jubo.properties.models import Property
from jubo.properties.queries import select_matching_property_ids

_IS_OWN_DELIVERY = DoorDelivery.door_right_id == DoorRight.id
_HAS_FAILED = DoorDelivery.status == CommandStatus.FAILED
_IS_UNCONFIRMED = DoorDelivery.status != CommandStatus.ACKNOWLEDGED

DOOR_NAMES = func.array(
    select(Device.name)
    .join_from(DoorDelivery, Device)
    .where(_IS_OWN_DELIVERY, DoorDelivery.is_selected)
    .order_by(Device.id)
    .scalar_subquery()
)
_RIGHT_STATUS = case(
    (DoorRight.revoked_at.is_not(None), RightStatus.REVOKED.value),
    (DoorRight.effective_start_date > CURRENT_DATE, RightStatus.UPCOMING.value),
    else_=RightStatus.ACTIVE.value,
)
_RIGHT_ROWS = select(
    *(column for column in DoorRight.__table__.c if column.key in DoorRightRow.model_fields),
    HOLDER_NAME.label("person_name"),
    PARTY_NAME.label("party_name"),
    PROPERTY_NAME.label("property_name"),
    DoorRight.entry_code.is_not(None).label("has_entry_code"),
    _RIGHT_STATUS.label("right_status"),
    DOOR_NAMES.label("door_names"),
    case(
        (exists().where(_IS_OWN_DELIVERY, _HAS_FAILED), DeliveryState.FAILED.value),
        (exists().where(_IS_OWN_DELIVERY, _IS_UNCONFIRMED), DeliveryState.PENDING.value),
        else_=DeliveryState.DELIVERED.value,
    ).label("delivery_state"),
)


def match_rights(scope: EstateScope, filters: DoorRightFilters) -> list[ColumnElement[bool]]:
    values: dict[Column, object] = {
        DoorRight.personnel_type: filters.personnel_type,
        DoorRight.party_id: filters.party_id,
        _RIGHT_STATUS: filters.right_status,
    }
    conditions = [scope.owns(DoorRight), *match_values(values)]
    if filters.device_id is not None:
        is_on_door = DoorDelivery.device_id == filters.device_id
        conditions.append(_match_deliveries(scope, is_on_door, DoorDelivery.is_selected))
    if filters.building_id is not None:
        property_ids = select(Property.id).where(Property.building_id == filters.building_id)
        conditions.append(DoorRight.property_id.in_(property_ids))
    if filters.delivery_state:
        conditions.append(_match_delivery_state(scope, filters.delivery_state))
    if filters.keyword:
        conditions.append(_match_right_keyword(scope, filters.keyword))
    return conditions


def _match_right_keyword(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    party_ids = select(Party.id).where(scope.owns(Party), match_party_keyword(keyword))
    return or_(
        match_card_keyword(keyword, DoorRight.card_number),
        match_keyword(keyword, DoorRight.visitor_name, DoorRight.visitor_phone),
        DoorRight.party_id.in_(party_ids),
        DoorRight.user_id.in_(select(User.id).where(match_keyword(keyword, User.nickname))),
        DoorRight.property_id.in_(select_matching_property_ids(scope, keyword)),
    )


def match_card_keyword(keyword: str, column: Column) -> ColumnElement[bool]:
    """Match the last digits of a card number, or the whole one with its leading zeros."""
    card_number = normalize_card_number(keyword)
    if card_number is None and keyword.strip("0"):
        # No card number contains such a keyword.
        return false()
    return or_(match_substring(keyword.upper(), column), column == (card_number or keyword))


def build_right_query(scope: EstateScope, filters: DoorRightFilters) -> ListQuery[DoorRightRow]:
    return ListQuery(
        row_type=DoorRightRow,
        rows=_RIGHT_ROWS,
        key=DoorRight.id,
        conditions=match_rights(scope, filters),
        default_order=(DoorRight.id.desc(),),
        sort_columns={"effective_end_date": DoorRight.effective_end_date},
    )


def get_right_detail(scope: EstateScope, right_id: int) -> DoorRightDetail:
    right = scope.get(DoorRight, right_id)
    row = scope.session.execute(_RIGHT_ROWS.where(DoorRight.id == right_id)).one()
    deliveries = scope.session.execute(
        select(
            DoorDelivery.device_id,
            DoorDelivery.is_selected,
            DoorDelivery.status,
            Device.name.label("device_name"),
            ONLINE_STATE.label("online_state"),
            DeviceCommand.completed_at,
            DeviceCommand.failure_message,
        )
        .join_from(DoorDelivery, Device)
        .join(DeviceCommand, DeviceCommand.id == DoorDelivery.command_id)
        .where(DoorDelivery.door_right_id == right_id)
        .order_by(Device.id)
    )
    can_see_code = EDIT_DOOR_RIGHTS.is_held_by(scope.actor) and right.revoked_at is None
    return DoorRightDetail(
        **row._asdict(),
        deliveries=[DeliveryRow.model_validate(item) for item in deliveries],
        entry_code=right.entry_code if can_see_code else None,
    )


def _match_deliveries(scope: EstateScope, *conditions: Column) -> ColumnElement[bool]:
    return exists().where(_IS_OWN_DELIVERY, scope.owns(DoorDelivery), *conditions)


def _match_delivery_state(scope: EstateScope, state: DeliveryState) -> ColumnElement[bool]:
    has_failed = _match_deliveries(scope, _HAS_FAILED)
    is_unconfirmed = _match_deliveries(scope, _IS_UNCONFIRMED)
    return {
        DeliveryState.FAILED: has_failed,
        DeliveryState.PENDING: is_unconfirmed & ~has_failed,
        DeliveryState.DELIVERED: ~is_unconfirmed,
    }[state]
