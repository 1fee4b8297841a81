"""Lists of prepayments and deposits, and their statements."""

import functools
from datetime import date
from typing import Literal

from pydantic import Field
from sqlalchemy import ColumnElement, any_, func, or_, select
from sqlalchemy.orm import aliased

from jubo.auth.permissions import check_permission
from jubo.billing.models import Bill, BillingItem
from jubo.core.dates import get_current_date
from jubo.core.envelope import OutputModel
from jubo.core.lists import Column, ListParameters, ListQuery, match_selected_ids, match_values
from jubo.core.scope import EstateScope
from jubo.core.types import Id, SignedAmount
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.payments.balance_models import (
    BalanceAccount,
    BalanceKind,
    BalanceMovement,
    MovementKind,
)
from jubo.payments.models import Payment, PaymentAllocation
from jubo.payments.permissions import VIEW_DEPOSITS, VIEW_PREPAYMENTS
from jubo.properties.models import Occupancy, Property
from jubo.properties.occupancy import match_active_occupancy
from jubo.properties.queries import select_matching_property_ids


class BalanceFilters(ListParameters):
    status: Literal["held", "empty"] | None = Field(default=None, title="状态")
    party_id: Id | None = Field(default=None, title="缴费人")
    billing_item_id: Id | None = Field(default=None, title="收费项目")


class BalanceRow(OutputModel):
    id: Id
    party_id: Id
    party_name: str
    phone: str | None
    property_id: Id | None
    property_name: str | None
    item_name: str | None
    last_movement_date: date
    balance: SignedAmount


class StatementRow(OutputModel):
    id: Id
    business_date: date
    kind: MovementKind
    item_names: list[str]
    """The billing items that the movement paid, or whose correction caused it."""
    amount: SignedAmount
    balance: SignedAmount
    """After this movement."""
    payment_id: Id | None
    receipt_number: str | None
    created_by_name: str


_BALANCE_ROWS = (
    select(
        *BalanceAccount.__table__.c,
        Party.name.label("party_name"),
        Party.phone,
        Property.full_name.label("property_name"),
        BillingItem.name.label("item_name"),
        select(func.max(BalanceMovement.business_date))
        .where(BalanceMovement.account_id == BalanceAccount.id)
        .label("last_movement_date"),
    )
    .join_from(BalanceAccount, Party, Party.id == BalanceAccount.party_id)
    .outerjoin(Property, Property.id == BalanceAccount.property_id)
    .outerjoin(BillingItem, BillingItem.id == BalanceAccount.billing_item_id)
)

_EARLIER = aliased(BalanceMovement)
_SETTLED_BILL_IDS = (
    select(PaymentAllocation.bill_id)
    .where(
        PaymentAllocation.payment_id == BalanceMovement.payment_id,
        BalanceMovement.kind == MovementKind.SETTLEMENT,
    )
    .correlate(BalanceMovement)
)
_STATEMENT_ROWS = select(
    *BalanceMovement.__table__.c,
    Payment.receipt_number,
    select(func.sum(_EARLIER.amount))
    .where(_EARLIER.account_id == BalanceMovement.account_id, _EARLIER.id <= BalanceMovement.id)
    .label("balance"),
    func.array(
        select(Bill.item_name)
        .distinct()
        .where(
            or_(
                Bill.id == BalanceMovement.bill_id,
                Bill.id == any_(func.array(_SETTLED_BILL_IDS.scalar_subquery())),
            )
        )
        .scalar_subquery()
    ).label("item_names"),
).outerjoin_from(BalanceMovement, Payment, Payment.id == BalanceMovement.payment_id)


def _build_balance_query(
    kind: BalanceKind, scope: EstateScope, filters: BalanceFilters
) -> ListQuery[BalanceRow]:
    values: dict[Column, object] = {
        BalanceAccount.kind: kind,
        BalanceAccount.party_id: filters.party_id,
        BalanceAccount.billing_item_id: filters.billing_item_id,
    }
    conditions = [scope.owns(BalanceAccount), *match_values(values)]
    if filters.status:
        is_held = BalanceAccount.balance > 0
        conditions.append(is_held if filters.status == "held" else ~is_held)
    if filters.keyword:
        conditions.append(_match_keyword(scope, filters.keyword))
    return ListQuery(
        row_type=BalanceRow,
        rows=_BALANCE_ROWS,
        key=BalanceAccount.id,
        conditions=conditions,
        default_order=(BalanceAccount.id.desc(),),
        sort_columns={"balance": BalanceAccount.balance},
        total_columns={"balance": BalanceAccount.balance},
    )


build_prepayment_query = functools.partial(_build_balance_query, BalanceKind.PREPAYMENT)
build_deposit_query = functools.partial(_build_balance_query, BalanceKind.DEPOSIT)


def build_statement_query(scope: EstateScope, account_id: int) -> ListQuery[StatementRow]:
    is_deposit = scope.get(BalanceAccount, account_id).kind == BalanceKind.DEPOSIT
    check_permission(scope.actor, VIEW_DEPOSITS if is_deposit else VIEW_PREPAYMENTS)
    return ListQuery(
        row_type=StatementRow,
        rows=_STATEMENT_ROWS,
        key=BalanceMovement.id,
        conditions=[BalanceMovement.account_id == account_id],
        default_order=(BalanceMovement.id.desc(),),
        total_columns={"amount": BalanceMovement.amount},
    )


def _match_keyword(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    """Match the party's name or phone, the account's property, or one that the party occupies."""
    property_ids = select_matching_property_ids(scope, keyword)
    occupant_ids = select(Occupancy.party_id).where(
        match_selected_ids(Occupancy.property_id, property_ids),
        match_active_occupancy(get_current_date()),
    )
    return or_(
        match_selected_ids(BalanceAccount.party_id, select_matching_party_ids(scope, keyword)),
        match_selected_ids(BalanceAccount.property_id, property_ids),
        BalanceAccount.property_id.is_(None)
        & match_selected_ids(BalanceAccount.party_id, occupant_ids),
    )
