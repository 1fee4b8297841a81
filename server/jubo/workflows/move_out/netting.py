"""Nets what a leaving party owes against its prepayment and deposits."""

from collections.abc import Mapping, Sequence
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import ColumnElement, exists, func, select

from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill, BillingItem, BillingKind
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.errors import RefusalError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import Account
from jubo.parties.models import Party
from jubo.payments.balance_models import BalanceAccount, BalanceKind, BalanceMovement, MovementKind
from jubo.payments.balance_releases import release_balance
from jubo.payments.balances import AccountKey, Movement, apply_movements, load_accounts
from jubo.payments.checkout_schemas import CheckoutInput
from jubo.payments.discount_calculation import Offers
from jubo.payments.payables import Payable, load_payables
from jubo.payments.quoting import calculate_settlement
from jubo.payments.recording import DraftPayment, record_payments
from jubo.payments.settings import get_settings
from jubo.payments.statements import Statement
from jubo.properties.models import Occupancy, OccupancyRole, Property
from jubo.workflows.move_out.schemas import StoredTerms


class NettingResult(NamedTuple):
    net_amount: Decimal
    """What is due to the party; negative if it still owes."""
    refunds: Mapping[AccountKey, Decimal]
    """What each account contributes to a positive `net_amount`."""


class Netting:
    """Create it before the final bills, so that it sees what they do to the prepayment.

    A party that keeps another property keeps its other bills and its unreserved prepayment.
    """

    def __init__(self, scope: EstateScope, terms: StoredTerms, request_id: int) -> None:
        self._scope, self._terms, self._request_id = scope, terms, request_id
        self._general_key = AccountKey(BalanceKind.PREPAYMENT, terms.party_id)
        self._is_staying = self._has_other_property()
        last_id = select(func.coalesce(func.max(BalanceMovement.id), 0))
        self._prior_movement_id = scope.session.scalars(last_id).one()

    def settle(self, party: Party, statement: Statement) -> NettingResult:
        """Pay what can be paid, from the prepayment first.

        The rest of a deposit stays in its account, because reports keep its refund out of 实收.
        """
        payables = self._load_payables()
        owed_amount = sum((x.outstanding_amount + x.penalty_amount for x in payables), ZERO)
        prepaid_amount = self._gather_prepayments(statement)
        deposits = self._forfeit_deduction(statement)
        shortfall = max(owed_amount - prepaid_amount, ZERO)
        unused_deposits = self._release_deposits(deposits, shortfall, Account.PREPAYMENT)
        total_amount = prepaid_amount + sum(deposits.values())
        funds = total_amount - sum(unused_deposits.values())
        for payable in payables:
            statement.add_line("应缴费用", payable.description, -payable.outstanding_amount)
            statement.add_line("违约金", payable.description, -payable.penalty_amount)
        checkout = CheckoutInput(party_id=party.id, is_prepayment_used=True)
        settlement = calculate_settlement(checkout, payables, {self._general_key: funds}, Offers())
        if settlement.settled_lines:
            balance = sum(self._load_balances(BalanceKind.PREPAYMENT).values(), ZERO)
            record_payments(
                self._scope,
                get_settings(self._scope),
                self._terms.request_date,
                [DraftPayment(party, settlement, balance, "迁出结算")],
                posting_date=get_current_date(),
            )
        refunds = {**unused_deposits, self._general_key: prepaid_amount - owed_amount}
        return NettingResult(
            total_amount - owed_amount, {key: x for key, x in refunds.items() if x > 0}
        )

    def _has_other_property(self) -> bool:
        terms = self._terms
        has_other = exists().where(
            Occupancy.party_id == terms.party_id,
            Occupancy.role.in_([OccupancyRole.OWNER, OccupancyRole.TENANT]),
            ~match_ids(Occupancy.property_id, terms.property_ids),
            func.coalesce(Occupancy.end_date, terms.request_date) >= terms.request_date,
        )
        return bool(self._scope.session.scalar(select(has_other)))

    def _load_payables(self) -> Sequence[Payable]:
        conditions = [Bill.party_id == self._terms.party_id, Bill.kind != BillingKind.DEPOSIT]
        if self._is_staying:
            conditions.append(match_ids(Bill.property_id, self._terms.property_ids))
        lock_bills(self._scope, *conditions)
        return load_payables(self._scope, self._terms.request_date, *conditions)

    def _load_balances(self, kind: BalanceKind) -> dict[AccountKey, Decimal]:
        accounts = load_accounts(self._scope, [self._terms.party_id])
        return {key: x.balance for key, x in accounts.items() if key.kind == kind and x.balance}

    def _is_included(self, key: AccountKey) -> bool:
        return not self._is_staying or key.property_id in self._terms.property_ids

    def _gather_prepayments(self, statement: Statement) -> Decimal:
        """Move the included prepayments to the unreserved account, and return their sum."""
        released_amount = self._sum_movements(BalanceMovement.kind == MovementKind.RELEASE)
        used_amount = -self._sum_movements(BalanceMovement.kind == MovementKind.SETTLEMENT)
        balances = self._load_balances(BalanceKind.PREPAYMENT)
        general_amount = balances.pop(self._general_key, ZERO)
        if self._is_staying:
            general_amount = min(general_amount, max(released_amount - used_amount, ZERO))
        reserved = {key: amount for key, amount in balances.items() if self._is_included(key)}
        movements = [
            Movement(target, MovementKind.UNRESERVATION, change)
            for key, amount in reserved.items()
            for target, change in ((key, -amount), (self._general_key, amount))
        ]
        apply_movements(self._scope, get_current_date(), movements)
        total = general_amount + sum(reserved.values())
        statement.add_line("预存款", "结算前的余额", total - released_amount + used_amount)
        statement.add_line(
            "退还已缴费用", f"{self._terms.last_date} 之后未使用的部分", released_amount
        )
        statement.add_line("应缴费用", "本次出账后已由预存款自动抵扣", -used_amount)
        return total

    def _sum_movements(self, condition: ColumnElement[bool]) -> Decimal:
        return self._scope.session.scalars(
            select(func.coalesce(func.sum(BalanceMovement.amount), ZERO))
            .join(BalanceAccount, BalanceAccount.id == BalanceMovement.account_id)
            .where(BalanceAccount.party_id == self._terms.party_id, condition)
            .where(BalanceAccount.kind == BalanceKind.PREPAYMENT)
            .where(BalanceMovement.id > self._prior_movement_id)
        ).one()

    def _forfeit_deduction(self, statement: Statement) -> dict[AccountKey, Decimal]:
        """Return what is left of each deposit."""
        scope, deduction = self._scope, self._terms.deduction_amount
        deposits = {
            key: amount
            for key, amount in self._load_balances(BalanceKind.DEPOSIT).items()
            if key.property_id in self._terms.property_ids
        }
        total = sum(deposits.values(), ZERO)
        if deduction > total:
            raise RefusalError(
                f"deduction_amount {deduction} exceeds the deposits {total}",
                user_message=f"扣除金额不能超过押金 {total:,.2f} 元",
                field="deduction_amount",
            )
        for key, amount in deposits.items():
            assert key.property_id is not None
            assert key.billing_item_id is not None
            item_name = scope.get(BillingItem, key.billing_item_id).name
            statement.add_line(
                "押金", f"{scope.get(Property, key.property_id).full_name}的{item_name}", amount
            )
        statement.add_line("扣除押金", "计为收入", -deduction)
        return self._release_deposits(deposits, deduction, Account.INCOME)

    def _release_deposits(
        self, deposits: Mapping[AccountKey, Decimal], amount: Decimal, destination: Account
    ) -> dict[AccountKey, Decimal]:
        """Move up to `amount` to `destination`, and return what is left of each deposit."""
        remainders = {}
        for key, balance in deposits.items():
            if part := min(balance, amount):
                release_balance(self._scope, self._request_id, key, part, destination)
            amount -= part
            remainders[key] = balance - part
        return remainders
