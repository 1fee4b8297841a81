"""An estate's lease settings, and the two billing items that its leases use."""

from collections.abc import Iterable
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import ColumnElement, exists
from sqlalchemy.dialects.postgresql import insert

from jubo.audit.service import update_audited
from jubo.billing.items import create_item
from jubo.billing.locking import lock_items
from jubo.billing.models import BillingItem, BillingKind, DueDateBasis, IncomeType
from jubo.billing.schemas import BillingItemForm
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError, StaleVersionError
from jubo.core.scope import EstateScope
from jubo.leases.models import LeaseSettings
from jubo.leases.schemas import LeaseSettingsDetail, LeaseSettingsForm

DEFAULT_SETTINGS = LeaseSettingsDetail()
# Not recurring: a paid period that a termination credits in part keeps its dates, and the overlap
# constraint of recurring bills would then refuse the next tenant's first bill.
_RENT_ITEM = BillingItemForm(
    name="合同租金",
    kind=BillingKind.ONE_TIME,
    income_type=IncomeType.RENT,
    due_date_basis=DueDateBasis.PERIOD_START,
    due_days=0,
    remark="按租赁合同自动出账",
)
_DEPOSIT_ITEM = _RENT_ITEM.model_copy(
    update={"name": "租赁押金", "kind": BillingKind.DEPOSIT, "income_type": IncomeType.DEPOSIT}
)


class LeaseItems(NamedTuple):
    rent: BillingItem
    deposit: BillingItem


def find_stored_settings(scope: EstateScope) -> LeaseSettings | None:
    return scope.session.scalar(scope.select(LeaseSettings))


def load_settings(scope: EstateScope) -> LeaseSettingsDetail:
    stored = find_stored_settings(scope)
    return LeaseSettingsDetail.model_validate(stored) if stored else DEFAULT_SETTINGS


def calculate_default_deposit(scope: EstateScope, monthly_rent: Decimal) -> Decimal:
    return monthly_rent * load_settings(scope).default_deposit_months


def save_settings(scope: EstateScope, form: LeaseSettingsForm) -> None:
    if load_settings(scope).version != form.version:
        raise StaleVersionError(f"lease settings do not have version {form.version}")
    settings = _lock_settings(scope)
    settings.check_version(max(form.version, 1))
    # The new lead times take effect with the next check, not on the next day.
    values = {**form.model_dump(exclude={"version"}), "enqueued_date": None}
    update_audited(scope, settings, LeaseSettings.display_name, values)


def lock_lease_items(scope: EstateScope) -> LeaseItems:
    """Take the first lock of every change to a lease, which serializes them within the estate."""
    settings = find_stored_settings(scope)
    if settings is None or settings.rent_item_id is None:
        settings = _lock_settings(scope)
    if settings.rent_item_id is None:
        rent_item, deposit_item = (_obtain_item(scope, f) for f in (_RENT_ITEM, _DEPOSIT_ITEM))
        scope.update(settings, {"rent_item_id": rent_item.id, "deposit_item_id": deposit_item.id})
    return _name_items(lock_items(scope, _match_items(scope)))


def load_lease_items(scope: EstateScope) -> LeaseItems:
    """The estate must have had a lease."""
    return _name_items(scope.session.scalars(scope.select(BillingItem).where(_match_items(scope))))


def _match_items(scope: EstateScope) -> ColumnElement[bool]:
    item_ids = (LeaseSettings.rent_item_id, LeaseSettings.deposit_item_id)
    return exists().where(scope.owns(LeaseSettings), BillingItem.id.in_(item_ids))


def _name_items(items: Iterable[BillingItem]) -> LeaseItems:
    items_by_kind = {item.kind: item for item in items}
    return LeaseItems(items_by_kind[_RENT_ITEM.kind], items_by_kind[_DEPOSIT_ITEM.kind])


def _lock_settings(scope: EstateScope) -> LeaseSettings:
    scope.session.execute(
        insert(LeaseSettings)
        .values(DEFAULT_SETTINGS.model_dump(exclude={"version"}))
        .values(estate_id=scope.estate_id, created_at=get_current_time())
        .on_conflict_do_nothing()
    )
    query = scope.select(LeaseSettings).with_for_update(key_share=True)
    return scope.session.scalars(query.execution_options(populate_existing=True)).one()


def _obtain_item(scope: EstateScope, form: BillingItemForm) -> BillingItem:
    item = scope.session.scalar(scope.select(BillingItem).filter_by(name=form.name))
    if item is None:
        return create_item(scope, form)
    if item.kind != form.kind:
        raise ConflictError(
            f"billing item {item.id} has the name {form.name!r} but kind {item.kind}",
            user_message=f"租赁合同要用「{form.name}」这个收费项目名称，请先给现有的同名项目改名",
        )
    return item
