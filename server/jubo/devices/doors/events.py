"""Records of who opened a door, or tried to."""

from datetime import date, datetime
from typing import Any

from sqlalchemy import func, or_, select

from jubo.auth.models import User
from jubo.core.dates import BUSINESS_TIME_ZONE
from jubo.core.keyword_matching import match_fetched_ids, match_substring
from jubo.core.lists import ListQuery, has_letter_case, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.core.time_filters import match_days
from jubo.devices.doors.holders import HOLDER_NAME, PROPERTY_NAME
from jubo.devices.doors.models import DoorEvent, DoorRight, OpeningMethod
from jubo.devices.doors.queries import match_card_keyword
from jubo.devices.doors.schemas import DoorEventFilters, DoorEventRow, PassageValues
from jubo.devices.kinds import DeviceScope, EventType
from jubo.devices.models import Device, DeviceCommand
from jubo.properties.queries import select_matching_property_ids

_EVENT_ROWS = (
    select(
        *DoorEvent.__table__.c,
        Device.name.label("device_name"),
        DoorRight.property_id,
        PROPERTY_NAME.label("property_name"),
    )
    .join_from(DoorEvent, Device)
    .outerjoin_from(DoorEvent, DoorRight)
)


def record_passage(scope: DeviceScope, occurred_at: datetime, values: PassageValues) -> None:
    """Store the event even if it names nobody whom the estate knows."""
    is_remote = values.method is OpeningMethod.REMOTE
    person = _find_operator(scope, values) if is_remote else _find_holder(scope, values)
    scope.add(
        DoorEvent(
            device_id=scope.device.id,
            occurred_at=occurred_at,
            **values.model_dump(include={"method", "is_granted", "card_number"}),
            **person,
        )
    )


PASSAGE_EVENT = EventType("passage", PassageValues, record_passage)


def build_event_query(scope: EstateScope, filters: DoorEventFilters) -> ListQuery[DoorEventRow]:
    conditions = [
        scope.owns(DoorEvent),
        *match_days(DoorEvent.occurred_at, filters.start_date, filters.end_date),
        *match_values(
            {
                DoorEvent.device_id: filters.device_id,
                DoorEvent.door_right_id: filters.door_right_id,
                DoorEvent.is_granted: filters.is_granted,
            }
        ),
    ]
    if keyword := filters.keyword:
        is_at_address = DoorRight.property_id.in_(select_matching_property_ids(scope, keyword))
        right_ids = select(DoorRight.id).where(is_at_address)
        match_name = match_keyword if has_letter_case(keyword) else match_substring
        has_name = match_name(keyword, DoorEvent.person_name)
        has_card = match_card_keyword(keyword, DoorEvent.card_number)
        has_address = match_fetched_ids(scope, DoorEvent.door_right_id, right_ids)
        conditions.append(or_(has_name, has_card, has_address))
    return ListQuery(
        row_type=DoorEventRow,
        rows=_EVENT_ROWS,
        key=DoorEvent.id,
        conditions=conditions,
        default_order=(DoorEvent.occurred_at.desc(), DoorEvent.id.desc()),
        sort_columns={"occurred_at": DoorEvent.occurred_at},
    )


def count_events_by_hour(scope: EstateScope, day: date) -> list[tuple[int, int]]:
    """Return the numbers of granted and of denied events in each of the day's 24 hours."""
    hour = func.extract("hour", func.timezone(BUSINESS_TIME_ZONE.key, DoorEvent.occurred_at))
    query = select(
        hour.label("hour"),
        func.count().filter(DoorEvent.is_granted),
        func.count().filter(~DoorEvent.is_granted),
    )
    query = query.where(scope.owns(DoorEvent), *match_days(DoorEvent.occurred_at, day, day))
    rows = scope.session.execute(query.group_by("hour"))
    counts = {
        int(hour): (granted_count, denied_count) for hour, granted_count, denied_count in rows
    }
    return [counts.get(hour, (0, 0)) for hour in range(24)]


def _find_holder(scope: DeviceScope, values: PassageValues) -> dict[str, Any]:
    """A door knows no right for a refused card: that is traced to the card's latest holder."""
    if values.right_id is not None:
        condition = DoorRight.id == values.right_id
    elif values.card_number:
        condition = DoorRight.card_number == values.card_number
    else:
        return {}
    query = select(
        DoorRight.id.label("door_right_id"),
        DoorRight.personnel_type,
        HOLDER_NAME.label("person_name"),
    ).where(scope.owns(DoorRight), condition)
    row = scope.session.execute(query.order_by(DoorRight.revoked_at.desc()).limit(1)).first()
    return row._asdict() if row else {}


def _find_operator(scope: DeviceScope, values: PassageValues) -> dict[str, Any]:
    query = select(User.nickname).where(
        User.id == DeviceCommand.created_by_id,
        DeviceCommand.id == values.command_id,
        DeviceCommand.device_id == scope.device.id,
    )
    return {"person_name": scope.session.scalar(query)}
