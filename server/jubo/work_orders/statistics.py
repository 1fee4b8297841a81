"""Counts, times and ratings of the work orders reported in a period."""

from collections import defaultdict
from collections.abc import Mapping, Sequence
from datetime import timedelta
from fractions import Fraction
from itertools import pairwise
from typing import Any

from pydantic import Field
from sqlalchemy import ColumnElement, RowMapping, func, or_, select

from jubo.auth.models import User
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.money import round_amount
from jubo.core.scope import EstateScope
from jubo.core.types import BusinessDate, SignedAmount
from jubo.work_orders.models import (
    PRIORITY_LABELS,
    TYPE_LABELS,
    UNRESOLVED_STATUSES,
    WorkOrder,
    WorkOrderStatus,
)
from jubo.work_orders.queries import IS_OVERDUE, match_report_dates

UNASSIGNED_LABEL = "未派单"
DURATION_LABELS = ("2小时内", "2至8小时", "8至24小时", "1至3天", "3天以上")
_DURATION_LIMITS = [timedelta(hours=hours) for hours in (2, 8, 24, 72)]
_ONE_HOUR_IN_SECONDS = 3600

_DURATION = WorkOrder.finished_at - WorkOrder.created_at
_SUMS: dict[str, ColumnElement[Any]] = {
    "order_count": func.count(),
    "unresolved_count": func.count().filter(WorkOrder.status.in_(UNRESOLVED_STATUSES)),
    "cancelled_count": func.count().filter(WorkOrder.status == WorkOrderStatus.CANCELLED),
    "finished_count": func.count(WorkOrder.finished_at),
    "late_count": func.count().filter(or_(WorkOrder.finished_at > WorkOrder.due_at, IS_OVERDUE)),
    "on_time_count": func.count().filter(WorkOrder.finished_at <= WorkOrder.due_at),
    "assigned_count": func.count(WorkOrder.assigned_at),
    "rated_count": func.count(WorkOrder.rating),
    "rating_sum": func.sum(WorkOrder.rating),
    "response_seconds": func.extract(
        "epoch", func.sum(WorkOrder.assigned_at - WorkOrder.created_at)
    ),
    "handling_seconds": func.extract("epoch", func.sum(_DURATION)),
    **{f"within_{n}": func.count().filter(t >= _DURATION) for n, t in enumerate(_DURATION_LIMITS)},
}
_GROUP_COLUMNS = (WorkOrder.order_type, WorkOrder.priority, WorkOrder.assignee_id)


class WorkOrderPeriod(RequestInput):
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class WorkOrderGroup(OutputModel):
    """A mean or a rate is null if the group has no order that it applies to."""

    label: str
    order_count: int
    unresolved_count: int
    finished_count: int
    """Awaiting review or completed."""
    cancelled_count: int
    late_count: int
    """Finished after the deadline, or overdue now."""
    on_time_percent: SignedAmount | None
    """Of the orders that are finished or overdue."""
    mean_response_hours: SignedAmount | None
    """From the report to the first assignment."""
    mean_handling_hours: SignedAmount | None
    """From the report to the finish."""
    mean_rating: SignedAmount | None


class WorkOrderDuration(OutputModel):
    label: str
    order_count: int


class WorkOrderStatistics(OutputModel):
    total: WorkOrderGroup
    by_type: list[WorkOrderGroup]
    by_priority: list[WorkOrderGroup]
    by_worker: list[WorkOrderGroup]
    """By the latest assignee, busiest first."""
    by_duration: list[WorkOrderDuration]


def calculate_statistics(scope: EstateScope, period: WorkOrderPeriod) -> WorkOrderStatistics:
    groups = (
        select(*_GROUP_COLUMNS, *(column.label(name) for name, column in _SUMS.items()))
        .where(scope.owns(WorkOrder), *match_report_dates(period.start_date, period.end_date))
        .group_by(*_GROUP_COLUMNS)
        .subquery()
    )
    query = select(groups, User.nickname).outerjoin(User, User.id == groups.c.assignee_id)
    rows = scope.session.execute(query.order_by(groups.c.assignee_id)).mappings().all()
    worker_names = {row["assignee_id"]: row["nickname"] or UNASSIGNED_LABEL for row in rows}
    workers = _summarize_groups(rows, "assignee_id", worker_names)
    return WorkOrderStatistics(
        total=_summarize_rows("合计", rows),
        by_type=_summarize_groups(rows, "order_type", TYPE_LABELS),
        by_priority=_summarize_groups(rows, "priority", PRIORITY_LABELS),
        by_worker=sorted(workers, key=lambda group: -group.order_count),
        by_duration=_count_durations(_add_sums(rows)),
    )


def _summarize_groups(
    rows: Sequence[RowMapping], column_name: str, labels: Mapping[Any, str]
) -> list[WorkOrderGroup]:
    rows_by_key = defaultdict(list)
    for row in rows:
        rows_by_key[row[column_name]].append(row)
    return [_summarize_rows(label, rows_by_key[key]) for key, label in labels.items()]


def _summarize_rows(label: str, rows: Sequence[RowMapping]) -> WorkOrderGroup:
    sums = _add_sums(rows)
    ratios = {
        "on_time_percent": (
            100 * sums["on_time_count"],
            sums["on_time_count"] + sums["late_count"],
        ),
        "mean_response_hours": (
            sums["response_seconds"],
            sums["assigned_count"] * _ONE_HOUR_IN_SECONDS,
        ),
        "mean_handling_hours": (
            sums["handling_seconds"],
            sums["finished_count"] * _ONE_HOUR_IN_SECONDS,
        ),
        "mean_rating": (sums["rating_sum"], sums["rated_count"]),
    }
    means = {
        name: round_amount(Fraction(dividend, divisor)) if divisor else None
        for name, (dividend, divisor) in ratios.items()
    }
    return WorkOrderGroup.model_validate({"label": label, **sums, **means})


def _add_sums(rows: Sequence[RowMapping]) -> dict[str, int]:
    return {name: int(sum(row[name] or 0 for row in rows)) for name in _SUMS}


def _count_durations(sums: Mapping[str, int]) -> list[WorkOrderDuration]:
    within_counts = (sums[f"within_{index}"] for index in range(len(_DURATION_LIMITS)))
    bounds = pairwise([0, *within_counts, sums["finished_count"]])
    return [
        WorkOrderDuration(label=label, order_count=upper - lower)
        for label, (lower, upper) in zip(DURATION_LABELS, bounds, strict=True)
    ]
