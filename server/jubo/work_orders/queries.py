"""The list of work orders, and its counts."""

from datetime import date, datetime, time

from sqlalchemy import ColumnElement, DateTime, and_, bindparam, func, literal, or_, select

from jubo.auth.models import User
from jubo.core.dates import BUSINESS_TIME_ZONE, ONE_DAY, get_current_time
from jubo.core.keyword_matching import match_fetched_ids, match_substring
from jubo.core.lists import Column, ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.devices.models import Device
from jubo.properties.models import Property
from jubo.properties.queries import select_matching_property_ids
from jubo.search.providers import SearchHit
from jubo.work_orders.models import STATUS_LABELS, UNRESOLVED_STATUSES, WorkOrder, WorkOrderStatus
from jubo.work_orders.schemas import WorkOrderCounts, WorkOrderFilters, WorkOrderRow

_CURRENT_TIME = bindparam("current_time", callable_=get_current_time, type_=DateTime(timezone=True))
# Literal statuses let a prepared statement use the partial index on `due_at`.
_IS_UNRESOLVED = WorkOrder.status.in_(
    [literal(status.value, literal_execute=True) for status in UNRESOLVED_STATUSES]
)
IS_OVERDUE = and_(_IS_UNRESOLVED, WorkOrder.due_at < _CURRENT_TIME)

_SITE_NAME = func.concat_ws(" ", Property.full_name, Device.name, WorkOrder.location)
ORDER_ROWS = (
    select(
        *WorkOrder.__table__.c,
        _SITE_NAME.label("site_name"),
        Property.full_name.label("property_name"),
        Device.name.label("device_name"),
        User.nickname.label("assignee_name"),
        IS_OVERDUE.label("is_overdue"),
    )
    .outerjoin_from(WorkOrder, Property, Property.id == WorkOrder.property_id)
    .outerjoin(Device, Device.id == WorkOrder.device_id)
    .outerjoin(User, User.id == WorkOrder.assignee_id)
)


def build_order_query(scope: EstateScope, filters: WorkOrderFilters) -> ListQuery[WorkOrderRow]:
    values: dict[Column, object] = {
        WorkOrder.status: filters.order_status,
        WorkOrder.order_type: filters.order_type,
        WorkOrder.priority: filters.priority,
        WorkOrder.assignee_id: filters.assignee_id,
        WorkOrder.property_id: filters.property_id,
        WorkOrder.device_id: filters.device_id,
        WorkOrder.device_alarm_id: filters.device_alarm_id,
    }
    conditions = [
        scope.owns(WorkOrder),
        *match_values(values),
        *match_report_dates(filters.start_date, filters.end_date),
    ]
    if filters.is_overdue is not None:
        conditions.append(IS_OVERDUE if filters.is_overdue else ~IS_OVERDUE)
    if filters.keyword:
        conditions.append(_match_order_keyword(scope, filters.keyword))
    return ListQuery(
        row_type=WorkOrderRow,
        rows=ORDER_ROWS,
        key=WorkOrder.id,
        conditions=conditions,
        default_order=(WorkOrder.id.desc(),),
        sort_columns={"created_at": WorkOrder.id, "due_at": WorkOrder.due_at},
    )


def match_report_dates(start_date: date | None, end_date: date | None) -> list[ColumnElement[bool]]:
    conditions = []
    if start_date:
        conditions.append(WorkOrder.created_at >= _get_day_start(start_date))
    if end_date:
        conditions.append(WorkOrder.created_at < _get_day_start(end_date + ONE_DAY))
    return conditions


def count_open_orders(scope: EstateScope) -> WorkOrderCounts:
    is_in_progress = WorkOrder.status == WorkOrderStatus.IN_PROGRESS
    conditions = {
        "pending_count": WorkOrder.status == WorkOrderStatus.PENDING,
        "in_progress_count": is_in_progress,
        "awaiting_review_count": WorkOrder.status == WorkOrderStatus.AWAITING_REVIEW,
        "overdue_count": IS_OVERDUE,
        "own_count": and_(is_in_progress, WorkOrder.assignee_id == scope.actor.user_id),
    }
    query = select(*(func.count().filter(item).label(name) for name, item in conditions.items()))
    is_open = WorkOrder.status.in_([*UNRESOLVED_STATUSES, WorkOrderStatus.AWAITING_REVIEW])
    row = scope.session.execute(query.where(scope.owns(WorkOrder), is_open)).one()
    return WorkOrderCounts.model_validate(row)


def get_site_name(scope: EstateScope, order_id: int) -> str:
    return str(scope.session.execute(ORDER_ROWS.where(WorkOrder.id == order_id)).one().site_name)


def find_order_hits(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    """Find orders by the start of their number, with or without its letters."""
    digits = keyword.upper().removeprefix("GD")
    if len(digits) < 6 or not digits.isdecimal():
        return []
    is_match = WorkOrder.order_number.startswith(f"GD{digits}")
    query = ORDER_ROWS.where(scope.owns(WorkOrder), is_match).order_by(WorkOrder.order_number)
    return [
        SearchHit(
            label=row.order_number,
            description=f"{STATUS_LABELS[row.status]} {row.site_name}",
            link=f"/work/index-info?id={row.id}",
        )
        for row in scope.session.execute(query.limit(limit))
    ]


def _match_order_keyword(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    property_ids = select_matching_property_ids(scope, keyword)
    device_ids = select(Device.id).where(scope.owns(Device), match_keyword(keyword, Device.name))
    return or_(
        match_substring(keyword.lower(), WorkOrder.search_text),
        match_fetched_ids(scope, WorkOrder.property_id, property_ids),
        match_fetched_ids(scope, WorkOrder.device_id, device_ids),
    )


def _get_day_start(day: date) -> datetime:
    return datetime.combine(day, time.min, BUSINESS_TIME_ZONE)
