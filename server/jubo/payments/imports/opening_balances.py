"""Prepayments and deposits that the estate held before it used Jubo."""

from collections import defaultdict
from collections.abc import Sequence
from dataclasses import dataclass, replace
from decimal import Decimal
from functools import partial
from typing import NamedTuple

from sqlalchemy import select

from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.errors import ConflictError
from jubo.core.money import ZERO
from jubo.ledger.accounts import Account
from jubo.ledger.models import LedgerEntry
from jubo.ledger.service import Posting, post_entries, reverse_entries
from jubo.payments.balance_models import (
    BALANCE_KIND_LABELS,
    BalanceAccount,
    BalanceKind,
    BalanceMovement,
    MovementKind,
)
from jubo.payments.balances import LEDGER_ACCOUNTS, AccountKey, Movement, apply_movements
from jubo.payments.imports import columns
from jubo.payments.imports.fingerprints import Fingerprint, select_documents, store_documents
from jubo.payments.imports.lookups import NameLookup, lock_parties
from jubo.payments.imports.models import ImportedDocument
from jubo.payments.imports.permissions import IMPORT_PAYMENTS
from jubo.properties.references import (
    PROPERTY_REFERENCE_COLUMNS,
    PropertyFinder,
    PropertyReference,
)
from jubo.spreadsheets.errors import RowError
from jubo.spreadsheets.import_types import ImportRow, ImportScope, ImportSummary, ImportType

_IS_OWN_MOVEMENT = BalanceMovement.id == ImportedDocument.movement_id
_IS_OWN_ACCOUNT = BalanceAccount.id == BalanceMovement.account_id


@dataclass(kw_only=True)
class BalanceRecord(PropertyReference):
    amount: Decimal
    payer_name: str | None = None
    item_name: str | None = None
    is_reserved: bool = False


class OpeningBalance(NamedTuple):
    key: AccountKey
    property_id: int
    """The property of the row, even if the account is not reserved for it."""
    amount: Decimal

    @property
    def fingerprint(self) -> Fingerprint:
        return Fingerprint.from_values(self.key.kind, self.property_id, self.key.billing_item_id)


def post_opening_balances(scope: ImportScope, balances: Sequence[OpeningBalance]) -> None:
    """Credit the accounts against opening balance. No receipt is issued and no money comes in."""
    lock_parties(scope, {balance.key.party_id for balance in balances})
    today = get_current_date()
    movements = apply_movements(
        scope, today, [Movement(x.key, MovementKind.OPENING, x.amount) for x in balances]
    )
    pairs = list(zip(movements, balances, strict=True))
    postings = [
        Posting(
            Account.OPENING_BALANCE,
            LEDGER_ACCOUNTS[balance.key.kind],
            balance.amount,
            source_type=BalanceMovement.__tablename__,
            source_id=movement.id,
            party_id=balance.key.party_id,
            property_id=balance.property_id,
        )
        for movement, balance in pairs
    ]
    post_entries(scope, today, postings)
    store_documents(scope, "movement_id", {row.id: balance.fingerprint for row, balance in pairs})


def reverse_opening_balances(scope: ImportScope, _reason: str) -> None:
    """Take back what the batch posted, or refuse if an account no longer holds that much."""
    query = (
        select(BalanceAccount, BalanceMovement)
        .join_from(ImportedDocument, BalanceMovement, _IS_OWN_MOVEMENT)
        .join(BalanceAccount, _IS_OWN_ACCOUNT)
        .where(ImportedDocument.import_batch_id == scope.import_batch_id)
    )
    party_ids = scope.session.scalars(query.with_only_columns(BalanceAccount.party_id)).all()
    parties = lock_parties(scope, party_ids)
    rows = scope.session.execute(query.execution_options(populate_existing=True)).all()
    totals: dict[BalanceAccount, Decimal] = defaultdict(Decimal)
    for account, movement in rows:
        totals[account] += movement.amount
    for account, total in totals.items():
        if account.balance < total:
            subject = f"{parties[account.party_id].name}的{BALANCE_KIND_LABELS[account.kind]}"
            raise ConflictError(
                f"balance_account {account.id} holds {account.balance}, less than {total}",
                user_message=f"{subject}已经动用，只剩 {account.balance:,.2f} 元，这次导入不能撤销",
            )
    movements = [
        Movement(
            AccountKey._make(getattr(x, name) for name in AccountKey._fields),
            MovementKind.VOID,
            -total,
        )
        for x, total in totals.items()
    ]
    apply_movements(scope, get_current_date(), movements)
    reverse_entries(
        scope,
        LedgerEntry.source_type == BalanceMovement.__tablename__,
        match_ids(LedgerEntry.source_id, (movement.id for _, movement in rows)),
    )


def _import_balances(
    kind: BalanceKind, scope: ImportScope, rows: Sequence[ImportRow[BalanceRecord]]
) -> ImportSummary:
    """A property has one opening balance for each payer and item."""
    planned_rows = _plan_balances(kind, scope, rows)
    stored_amounts = _load_stored_amounts(scope, [balance for _, balance in planned_rows])
    balances = []
    for row, balance in planned_rows:
        amounts = stored_amounts[balance.fingerprint.key]
        stored_amount = amounts.get(balance.key.party_id)
        if stored_amount is None and amounts and not row.record.payer_name:
            # The row may have been imported before the property changed hands.
            row.reject("该房产此前已为另一位缴费人导入期初余额，请填写缴费人")
        elif stored_amount is None:
            balances.append(balance)
        elif stored_amount != balance.amount:
            row.reject(f"此前已导入期初余额 {stored_amount:,.2f} 元；要更正请先撤销那次导入")
    post_opening_balances(scope, balances)
    return ImportSummary(
        created_count=len(balances),
        unchanged_count=len(rows) - len(balances),
        total_amount=sum((balance.amount for balance in balances), ZERO),
    )


def _plan_balances(
    kind: BalanceKind, scope: ImportScope, rows: Sequence[ImportRow[BalanceRecord]]
) -> list[tuple[ImportRow[BalanceRecord], OpeningBalance]]:
    finder, names = PropertyFinder(scope), NameLookup(scope)
    is_deposit = kind == BalanceKind.DEPOSIT
    planned_rows: dict[tuple[str, int], tuple[ImportRow[BalanceRecord], OpeningBalance]] = {}
    for row in rows:
        if (found := finder.find_property(row)) is None:
            continue
        with row.reject_on_refusal():
            key = AccountKey(
                kind,
                names.find_payer_id(found.id, row.record.payer_name),
                found.id if is_deposit or row.record.is_reserved else None,
                names.find_item_id(row.record.item_name, is_deposit=is_deposit),
            )
            balance = OpeningBalance(key, found.id, row.record.amount)
            identity = (balance.fingerprint.key, key.party_id)
            if identity in planned_rows:
                location = planned_rows[identity][0].location
                raise RowError(f"与{location}是同一房产、缴费人和项目，请合并成一行")
            planned_rows[identity] = (row, balance)
    return list(planned_rows.values())


def _load_stored_amounts(
    scope: ImportScope, balances: Sequence[OpeningBalance]
) -> dict[str, dict[int, Decimal]]:
    """Return the imported amounts by fingerprint key and party id."""
    rows = scope.session.execute(
        select_documents(scope, (balance.fingerprint for balance in balances))
        .add_columns(BalanceAccount.party_id, BalanceMovement.amount)
        .join(BalanceMovement, _IS_OWN_MOVEMENT)
        .join(BalanceAccount, _IS_OWN_ACCOUNT)
    )
    amounts: dict[str, dict[int, Decimal]] = defaultdict(dict)
    for row in rows:
        amounts[row.row_key][row.party_id] = row.amount
    return amounts


OPENING_PREPAYMENT_IMPORT = ImportType(
    name="opening_prepayments",
    title="期初预存款",
    permission=IMPORT_PAYMENTS,
    columns=(
        *PROPERTY_REFERENCE_COLUMNS,
        columns.PAYER_COLUMN,
        columns.build_amount_column("预存余额", ("预存款", "预存金额", "预收余额", "余额", "金额")),
        replace(columns.ITEM_COLUMN, header="限定项目", example="", synonyms=("收费项目",)),
        columns.build_flag_column("is_reserved", "仅限本房产"),
    ),
    record_type=BalanceRecord,
    apply_rows=partial(_import_balances, BalanceKind.PREPAYMENT),
    target_route_name="costPrepayment",
    reverse_batch=reverse_opening_balances,
)
OPENING_DEPOSIT_IMPORT = ImportType(
    name="opening_deposits",
    title="期初押金",
    permission=IMPORT_PAYMENTS,
    columns=(
        *PROPERTY_REFERENCE_COLUMNS,
        columns.PAYER_COLUMN,
        replace(columns.DEPOSIT_ITEM_COLUMN, is_required=True),
        columns.build_amount_column("押金余额", ("押金金额", "押金", "余额", "金额")),
    ),
    record_type=BalanceRecord,
    apply_rows=partial(_import_balances, BalanceKind.DEPOSIT),
    target_route_name="costMargin",
    reverse_batch=reverse_opening_balances,
)
