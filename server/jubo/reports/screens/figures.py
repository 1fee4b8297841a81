"""Figures that both screens show. They sum the reports' facts, leaving out other columns."""

from collections import Counter, defaultdict
from collections.abc import Collection
from dataclasses import replace
from decimal import Decimal

from sqlalchemy import func, select

from jubo.core.bulk import match_ids
from jubo.core.scope import EstateScope
from jubo.properties.models import PROPERTY_STATE_LABELS, Property, PropertyState, PropertyType
from jubo.reports.aggregation import Aggregate, aggregate_report
from jubo.reports.catalog import movements, receivables
from jubo.reports.catalog.receipts import MONTHLY_RECEIPTS_REPORT
from jubo.reports.catalog.shares import select_overdue_shares
from jubo.reports.definitions import Facts, Selection, calculate_percentage, convert_to_yuan
from jubo.reports.dimensions import ESTATE, Dimension
from jubo.reports.screens.schemas import LabelledAmount, LabelledCount, Occupancy
from jubo.reports.summaries.models import BillShare

_OCCUPIED_STATES = (PropertyState.OWNER_OCCUPIED, PropertyState.RENTED)


def _select_received(selection: Selection) -> list[Facts]:
    measure = movements.build_receipt_measures(current_months=None)["received"]
    return [movements.select_funds(selection, {"received": measure})]


def _select_overdue(selection: Selection) -> list[Facts]:
    return [select_overdue_shares(selection, {"overdue": BillShare.outstanding_amount})]


_RECEIVED_REPORT = replace(MONTHLY_RECEIPTS_REPORT, fields=(), select_facts=_select_received)
_OVERDUE_REPORT = replace(receivables.ARREARS_REPORT, select_facts=_select_overdue)
_SETTLEMENT_REPORT = replace(
    receivables.COLLECTION_REPORT,
    fields=receivables.SETTLEMENT_FIELDS,
    select_facts=receivables.select_settlements,
)


def sum_received(selection: Selection, grouping: Dimension) -> Aggregate:
    return aggregate_report(_RECEIVED_REPORT, selection, grouping)


def get_received_total(selection: Selection) -> Decimal:
    return convert_to_yuan(sum_received(selection, ESTATE).totals["received"])


def sum_settlements(selection: Selection, grouping: Dimension) -> Aggregate:
    return aggregate_report(_SETTLEMENT_REPORT, selection, grouping)


def sum_overdue(selection: Selection) -> Aggregate:
    return aggregate_report(_OVERDUE_REPORT, selection, ESTATE)


def list_received_amounts(aggregate: Aggregate) -> list[LabelledAmount]:
    return [
        LabelledAmount(label=row["label"], amount=convert_to_yuan(row["received"]))
        for row in aggregate.rows.values()
    ]


def load_occupancy(scope: EstateScope, estate_ids: Collection[int]) -> dict[int, Occupancy]:
    """Count each estate's residences by state."""
    rows = scope.session.execute(
        select(Property.estate_id, Property.state, func.count())
        .where(match_ids(Property.estate_id, estate_ids))
        .where(Property.property_type == PropertyType.RESIDENCE)
        .group_by(Property.estate_id, Property.state)
    )
    counts: dict[int, Counter[PropertyState]] = defaultdict(Counter)
    for estate_id, state, count in rows:
        counts[estate_id][state] = count
    return {estate_id: _summarize_states(counts[estate_id]) for estate_id in estate_ids}


def _summarize_states(counts: Counter[PropertyState]) -> Occupancy:
    occupied_count = sum(counts[state] for state in _OCCUPIED_STATES)
    return Occupancy(
        residence_count=counts.total(),
        occupied_count=occupied_count,
        occupancy_rate=calculate_percentage(occupied_count, counts.total()),
        states=[
            LabelledCount(label=PROPERTY_STATE_LABELS[state], count=count)
            for state, count in sorted(counts.items(), key=lambda item: (-item[1], item[0]))
        ],
    )
