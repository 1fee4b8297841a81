"""What reports are grouped and filtered by."""

from collections.abc import Collection, Mapping
from dataclasses import dataclass
from datetime import date, timedelta
from typing import Any

from sqlalchemy import ColumnElement, Date, SQLColumnExpression, and_, cast, func, or_, select

from jubo.auth.models import User
from jubo.billing.models import INCOME_TYPE_LABELS, BillingItem, IncomeType
from jubo.core.bulk import match_ids
from jubo.core.dates import DateRange, add_months
from jubo.core.lists import AnySelect, Column, match_selected_ids
from jubo.core.scope import EstateScope
from jubo.core.text import build_sort_key
from jubo.core.types import BusinessDate, Id
from jubo.estates.models import Estate
from jubo.ledger.accounts import PAYMENT_MODE_LABELS, PaymentMode
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.properties.models import Building, Property, Region
from jubo.properties.queries import select_matching_property_ids


@dataclass(frozen=True, eq=False)
class Dimension:
    """Facts give one column for each dimension, and the dimension derives its key from that."""

    name: str
    """The value of `group_by`, and the name of the filter if there is one."""
    label: str
    key_type: Any = Id
    null_label: str = "其他"
    link_table: str | None = None
    keyword_hint: str | None = None

    def derive_key(self, column: Column) -> SQLColumnExpression[Any]:
        return column

    def match_key(self, scope: EstateScope, column: Column, key: Any) -> ColumnElement[bool]:
        return column.is_(None) if key is None else column == key

    def match_keyword(self, scope: EstateScope, column: Column, text: str) -> ColumnElement[bool]:
        raise NotImplementedError(f"dimension {self.name!r} has no keyword search")

    def load_labels(self, scope: EstateScope, keys: Collection[Any]) -> dict[Any, str]:
        """Return the labels of `keys`, none of which is None, in display order."""
        raise NotImplementedError

    def list_period_keys(self, period: DateRange) -> list[Any]:
        """Return the keys that have a row even if they have no facts."""
        return []


@dataclass(frozen=True, eq=False, kw_only=True)
class RecordDimension(Dimension):
    labels: AnySelect
    """Selects the id and the label of every record, in display order."""
    estate_column: Column

    def load_labels(self, scope: EstateScope, keys: Collection[Any]) -> dict[Any, str]:
        is_selected = match_ids(self.labels.selected_columns[0], keys)
        query = self.labels.where(is_selected, self.estate_column == scope.estate_id)
        return dict(scope.session.connection().execute(query).all())


@dataclass(frozen=True, eq=False, kw_only=True)
class CodeDimension(Dimension):
    labels: Mapping[Any, str]

    def load_labels(self, scope: EstateScope, keys: Collection[Any]) -> dict[Any, str]:
        return {key: label for key, label in self.labels.items() if key in keys}


@dataclass(frozen=True, eq=False, kw_only=True)
class CalendarDimension(Dimension):
    """`name` is a unit of `date_trunc`, and a key is the first day of such a unit."""

    date_format: str
    key_type: Any = BusinessDate

    def derive_key(self, column: Column) -> SQLColumnExpression[Any]:
        return cast(func.date_trunc(self.name, column), Date)

    def match_key(self, scope: EstateScope, column: Column, key: Any) -> ColumnElement[bool]:
        if key is None:
            return column.is_(None)
        return and_(column >= key, column < self._get_next_key(key))

    def load_labels(self, scope: EstateScope, keys: Collection[Any]) -> dict[Any, str]:
        return {key: key.strftime(self.date_format) for key in sorted(keys)}

    def list_period_keys(self, period: DateRange) -> list[Any]:
        keys = [period.start_date.replace(month=1) if self.name == "year" else period.start_date]
        while (key := self._get_next_key(keys[-1])) <= period.end_date:
            keys.append(key)
        return keys

    def _get_next_key(self, key: date) -> date:
        if self.name == "day":
            return key + timedelta(days=1)
        return add_months(key, 12 if self.name == "year" else 1)


class _PropertyDimension(RecordDimension):
    def match_keyword(self, scope: EstateScope, column: Column, text: str) -> ColumnElement[bool]:
        return column.in_(select_matching_property_ids(scope, text).correlate(None))


class _BuildingDimension(RecordDimension):
    """Its column holds property ids."""

    def derive_key(self, column: Column) -> SQLColumnExpression[Any]:
        return select(Property.building_id).where(Property.id == column).scalar_subquery()

    def match_key(self, scope: EstateScope, column: Column, key: Any) -> ColumnElement[bool]:
        query = select(Property.id).where(scope.owns(Property), Property.building_id == key)
        is_in_building = match_ids(column, scope.session.scalars(query))
        return or_(is_in_building, column.is_(None)) if key is None else is_in_building

    def load_labels(self, scope: EstateScope, keys: Collection[Any]) -> dict[Any, str]:
        labels = super().load_labels(scope, keys)
        return dict(sorted(labels.items(), key=lambda item: build_sort_key(item[1])))


class _PartyDimension(RecordDimension):
    """Its column may hold merged duplicates, which count for their survivors."""

    def derive_key(self, column: Column) -> SQLColumnExpression[Any]:
        survivor_id = func.coalesce(Party.merged_into_id, Party.id)
        return select(survivor_id).where(Party.id == column).scalar_subquery()

    def match_key(self, scope: EstateScope, column: Column, key: Any) -> ColumnElement[bool]:
        if key is None:
            return column.is_(None)
        duplicate_ids = select(Party.id).where(Party.merged_into_id == key)
        return or_(column == key, match_selected_ids(column, duplicate_ids))

    def match_keyword(self, scope: EstateScope, column: Column, text: str) -> ColumnElement[bool]:
        party_ids = select_matching_party_ids(scope, text).correlate(None)
        duplicate_ids = select(Party.id).where(Party.merged_into_id.in_(party_ids))
        return or_(column.in_(party_ids), match_selected_ids(column, duplicate_ids))


class _UserDimension(Dimension):
    def load_labels(self, scope: EstateScope, keys: Collection[Any]) -> dict[Any, str]:
        query = select(User.id, User.nickname).where(match_ids(User.id, keys)).order_by(User.id)
        return dict(scope.session.execute(query).all())


class _EstateDimension(Dimension):
    def load_labels(self, scope: EstateScope, keys: Collection[Any]) -> dict[Any, str]:
        query = select(Estate.id, Estate.name).where(match_ids(Estate.id, keys)).order_by(Estate.id)
        return dict(scope.session.execute(query).all())


ESTATE = _EstateDimension("estate_id", "小区")
DAY = CalendarDimension("day", "日期", date_format="%Y-%m-%d")
MONTH = CalendarDimension("month", "月份", date_format="%Y-%m")
YEAR = CalendarDimension("year", "年度", date_format="%Y年")
ITEM = RecordDimension(
    "billing_item_id",
    "收费项目",
    null_label="账单以外",
    labels=select(BillingItem.id, BillingItem.name).order_by(BillingItem.id),
    estate_column=BillingItem.estate_id,
)
BUILDING = _BuildingDimension(
    "building_id",
    "楼栋",
    null_label="楼栋以外",
    labels=select(Building.id, func.concat(Region.name, Building.name)).outerjoin(
        Region, Region.id == Building.region_id
    ),
    estate_column=Building.estate_id,
)
PROPERTY = _PropertyDimension(
    "property_id",
    "房产",
    null_label="不限房产",
    link_table=Property.__tablename__,
    keyword_hint="房号",
    labels=select(Property.id, Property.full_name).order_by(Property.sort_key, Property.id),
    estate_column=Property.estate_id,
)
PARTY = _PartyDimension(
    "party_id",
    "住户",
    link_table=Party.__tablename__,
    keyword_hint="姓名、手机号",
    labels=select(Party.id, Party.name).order_by(Party.id),
    estate_column=Party.estate_id,
)
CASHIER = _UserDimension("cashier_id", "收款人", null_label="系统")
APPROVER = _UserDimension("approver_id", "审批人", null_label="系统")
MODE = CodeDimension("payment_mode", "支付方式", PaymentMode, labels=PAYMENT_MODE_LABELS)
INCOME_TYPE = CodeDimension(
    "income_type", "收入类型", IncomeType, "预存款及其他", labels=INCOME_TYPE_LABELS
)
