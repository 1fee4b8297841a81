"""Resolution of the names in an imported row."""

from collections.abc import Callable, Collection, Mapping
from dataclasses import dataclass
from functools import cached_property
from typing import Any

from sqlalchemy import Row, select

from jubo.billing.models import BillingItem, BillingKind, PayerRole
from jubo.billing.payers import PayerLookup
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_code
from jubo.parties.models import Party
from jubo.properties.models import Property
from jubo.spreadsheets.errors import RowError


@dataclass(frozen=True)
class PlateLookup:
    """A registry component through which an imported payment can name a car."""

    find_bill_ids: Callable[[EstateScope, Collection[str]], Mapping[str, Collection[int]]]
    """Returns, for each of the plates that is registered, the ids of that car's bills."""


def lock_parties(scope: EstateScope, party_ids: Collection[int]) -> dict[int, Party]:
    query = scope.select(Party).where(match_ids(Party.id, party_ids)).order_by(Party.id)
    return {x.id: x for x in scope.session.scalars(query.with_for_update(key_share=True))}


def is_same_name(first: str, second: str) -> bool:
    return normalize_code(first) == normalize_code(second)


class NameLookup:
    """Finds billing items and payers. Each kind is loaded once, when it is first needed."""

    def __init__(self, scope: EstateScope) -> None:
        self._scope = scope

    def find_item_id(self, name: str | None, *, is_deposit: bool) -> int | None:
        if name is None:
            return None
        if (item := self._items.get(normalize_code(name))) is None:
            raise RowError(f"收费项目「{name}」不存在，请与「收费项目」中的名称保持一致")
        if (item.kind == BillingKind.DEPOSIT) != is_deposit:
            raise RowError(f"收费项目「{name}」{'不是' if is_deposit else '是'}押金，不能这样导入")
        return item.id

    def find_payer_id(self, property_id: int, name: str | None) -> int:
        """Without `name`, today's owner, unless the property is let."""
        if name:
            payers = self._payers.list_named_payers(property_id, name)
            if len(payers) > 1:
                raise RowError(f"缴费人「{name}」有重名，请先合并或改名")
            if not payers:
                raise RowError(f"缴费人「{name}」不是该房产登记过的业主、租客或开发商")
            return payers[0].party_id
        owner, occupant = (
            self._payers.find_span(self._properties[property_id], get_current_date(), role)
            for role in (PayerRole.OWNER, PayerRole.TENANT)
        )
        if owner.payer != occupant.payer:
            raise RowError("该房产正在出租，请填写缴费人")
        if owner.payer is None:
            raise RowError(f"该房产{owner.missing_payer_reason}")
        return owner.payer.party_id

    def list_payer_ids(self, property_id: int) -> set[int]:
        """Return the property's owners and tenants of any time."""
        return {tenure.payer.party_id for tenure in self._payers.tenures.get(property_id, ())}

    @cached_property
    def _items(self) -> dict[str, BillingItem]:
        items = self._scope.session.scalars(self._scope.select(BillingItem))
        return {normalize_code(item.name): item for item in items}

    @cached_property
    def _payers(self) -> PayerLookup:
        return PayerLookup(self._scope, select(Property.id).where(self._scope.owns(Property)))

    @cached_property
    def _properties(self) -> dict[int, Row[*tuple[Any, ...]]]:
        query = select(Property.id.label("property_id"), Property.delivery_date, Property.state)
        rows = self._scope.session.execute(query.where(self._scope.owns(Property)))
        return {row.property_id: row for row in rows}
