from sqlalchemy import case, select

from jubo.billing.models import BillingItem, BillRun, BillRunSkip
from jubo.billing.run_schemas import BillRunFilters, BillRunRow, BillRunSkipRow
from jubo.core.lists import ListParameters, ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope


def build_run_query(scope: EstateScope, filters: BillRunFilters) -> ListQuery[BillRunRow]:
    conditions = [
        scope.owns(BillRun),
        *match_values({BillRun.billing_item_id: filters.billing_item_id}),
    ]
    if filters.keyword:
        conditions.append(
            match_keyword(filters.keyword, BillRun.scope_description, BillRun.created_by_name)
        )
    return ListQuery(
        row_type=BillRunRow,
        rows=select(*BillRun.__table__.c, BillingItem.name.label("item_name")).join(
            BillingItem, BillingItem.id == BillRun.billing_item_id
        ),
        key=BillRun.id,
        conditions=conditions,
        default_order=(BillRun.id.desc(),),
        sort_columns={"start_date": BillRun.start_date, "total_amount": BillRun.total_amount},
        total_columns={"total_amount": case((BillRun.voided_at.is_(None), BillRun.total_amount))},
    )


def build_skip_query(
    scope: EstateScope, bill_run_id: int, filters: ListParameters
) -> ListQuery[BillRunSkipRow]:
    scope.check_ids(BillRun, [bill_run_id])
    conditions = [BillRunSkip.bill_run_id == bill_run_id]
    if filters.keyword:
        conditions.append(
            match_keyword(filters.keyword, BillRunSkip.property_name, BillRunSkip.reason)
        )
    return ListQuery(
        row_type=BillRunSkipRow,
        rows=select(*BillRunSkip.__table__.c),
        key=BillRunSkip.id,
        conditions=conditions,
        default_order=(BillRunSkip.id,),
    )
