"""The list and the publication sheet of apportionments."""

from decimal import Decimal

from sqlalchemy import func, select

from jubo.billing.models import BillingItem
from jubo.core.dates import parse_month
from jubo.core.lists import ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.core.text import build_sort_key
from jubo.estates.models import Estate
from jubo.meters.models import Apportionment, ApportionmentShare
from jubo.meters.reading_queries import IS_APPORTIONMENT_BILLED, match_month
from jubo.meters.reading_schemas import (
    ApportionmentFilters,
    ApportionmentRow,
    ApportionmentSheet,
    ShareRow,
)
from jubo.meters.sharing import load_shares

_ROWS = select(
    Apportionment.id,
    Apportionment.meter_id,
    Apportionment.meter_label,
    Apportionment.start_date,
    Apportionment.end_date,
    Apportionment.usage,
    Apportionment.amount,
    Apportionment.rule["meter_type"].astext.label("meter_type"),
    Apportionment.rule["share_basis"].astext.label("share_basis"),
    BillingItem.name.label("item_name"),
    select(func.count())
    .where(ApportionmentShare.apportionment_id == Apportionment.id)
    .label("share_count"),
).join_from(Apportionment, BillingItem, BillingItem.id == Apportionment.billing_item_id)


def build_apportionment_query(
    scope: EstateScope, filters: ApportionmentFilters
) -> ListQuery[ApportionmentRow]:
    conditions = [
        scope.owns(Apportionment),
        IS_APPORTIONMENT_BILLED,
        *match_values({Apportionment.meter_id: filters.meter_id}),
    ]
    if filters.month:
        conditions.append(match_month(Apportionment.end_date, parse_month(filters.month)))
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, Apportionment.meter_label))
    return ListQuery(
        row_type=ApportionmentRow,
        rows=_ROWS,
        key=Apportionment.id,
        conditions=conditions,
        default_order=(Apportionment.end_date.desc(), Apportionment.id),
        sort_columns={"amount": Apportionment.amount},
        total_columns={"amount": Apportionment.amount},
    )


def build_publication_sheet(scope: EstateScope, apportionment_id: int) -> ApportionmentSheet:
    record = scope.get(Apportionment, apportionment_id)
    row = scope.session.execute(_ROWS.where(Apportionment.id == record.id)).mappings().one()
    estate = scope.session.get_one(Estate, scope.estate_id)
    shares = load_shares(scope, [record.id])[record.id]
    shares.sort(key=lambda share: build_sort_key(share.property_name))
    return ApportionmentSheet(
        **row,
        estate_name=estate.name,
        operator_name=estate.operator_name,
        estate_phone=estate.phone,
        lines=record.lines,
        total_weight=sum((share.weight for share in shares), Decimal(0)),
        shares=[ShareRow.model_validate(share) for share in shares],
    )
