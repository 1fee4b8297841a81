"""What the checkout shows of one party."""

from collections.abc import Sequence

from sqlalchemy import select

from jubo.billing.bill_queries import OLDEST_FIRST, select_bill_rows
from jubo.billing.models import Bill
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.parties.models import Party
from jubo.payments.advance import select_paying_property_ids
from jubo.payments.balances import load_prepayments
from jubo.payments.checkout_schemas import CHECKOUT_BILL_LIMIT
from jubo.payments.coupons import list_usable_coupons
from jubo.payments.payables import Payable, load_payables
from jubo.payments.schemas import PartyAccount, PayableBill
from jubo.properties.models import Property


def get_party_account(scope: EstateScope, party_id: int) -> PartyAccount:
    party = scope.get(Party, party_id)
    today = get_current_date()
    payables = load_payables(scope, today, Bill.party_id == party_id)
    properties = scope.session.execute(
        select(Property.id, Property.full_name.label("label"))
        .where(Property.id.in_(select_paying_property_ids(party_id)))
        .order_by(Property.property_type, Property.sort_key)
    ).all()
    property_names = [*(row.label for row in properties), *(x.property_name for x in payables)]
    return PartyAccount(
        party_id=party_id,
        name=party.name,
        phone=party.phone,
        property_names=list(dict.fromkeys(property_names)),
        bill_count=len(payables),
        outstanding_amount=sum((x.outstanding_amount for x in payables), ZERO),
        overdue_amount=sum((x.outstanding_amount for x in payables if x.due_date < today), ZERO),
        penalty_amount=sum((x.penalty_amount for x in payables), ZERO),
        prepayment_balance=sum(load_prepayments(scope, [party_id])[party_id].values(), ZERO),
        bills=_describe_bills(scope, payables[:CHECKOUT_BILL_LIMIT]),
        properties=properties,
        coupons=list_usable_coupons(scope, party_id),
    )


def _describe_bills(scope: EstateScope, payables: Sequence[Payable]) -> list[PayableBill]:
    penalties = {payable.id: payable.penalty for payable in payables if payable.id}
    rows = scope.session.execute(
        select_bill_rows().where(match_ids(Bill.id, penalties)).order_by(*OLDEST_FIRST)
    )
    return [
        PayableBill(
            **row,
            penalty_amount=penalty.owed_amount if (penalty := penalties[row["id"]]) else ZERO,
            penalty_lines=penalty.lines if penalty else [],
        )
        for row in rows.mappings()
    ]
