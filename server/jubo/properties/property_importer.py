"""Storing of imported properties with their owners."""

from collections.abc import Sequence
from dataclasses import dataclass
from datetime import date
from decimal import Decimal
from operator import attrgetter
from typing import Any

from sqlalchemy import Row, and_, case, select

from jubo.core.bulk import copy_rows, reserve_ids, update_rows
from jubo.core.dates import get_current_date
from jubo.core.errors import RefusalError
from jubo.core.identifiers import CHECK_DIGIT_WARNING, has_wrong_id_check_digit
from jubo.core.scope import EstateScope
from jubo.parties.bulk import ImportedPerson, PersonIndex
from jubo.properties.locations import Address, LocationResolver
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyState, PropertyType
from jubo.properties.occupancy import IS_OWNER, choose_initial_state
from jubo.spreadsheets.import_types import ImportRow, ImportSummary

_VALUE_HEADERS = {
    "floor": "楼层",
    "building_area": "建筑面积",
    "usable_area": "套内面积",
    "delivery_date": "交房日期",
    "state": "房屋状态",
    "paid_through_date": "已缴至",
    "remark": "备注",
}
_OWNER_HEADERS = {"owner_name": "业主姓名", "owner_phone": "手机号", "owner_id_number": "身份证号"}
_MISSING_OWNER_NAME = "填写了手机号或身份证号，业主姓名不能为空"
_get_values = attrgetter(*_VALUE_HEADERS)


@dataclass(slots=True)
class PropertyRecord:
    building_name: str
    property_number: str
    building_area: Decimal
    region_name: str | None = None
    unit_name: str | None = None
    floor: int | None = None
    usable_area: Decimal | None = None
    delivery_date: date | None = None
    state: PropertyState | None = None
    owner_name: str | None = None
    owner_phone: str | None = None
    owner_id_number: str | None = None
    paid_through_date: date | None = None
    remark: str | None = None


class PropertyImporter:
    """Plans every row first, and writes only if none was rejected."""

    def __init__(self, scope: EstateScope, property_type: PropertyType) -> None:
        self._scope = scope
        self._property_type = property_type
        self._locations = LocationResolver(scope)
        self._people = PersonIndex(scope)
        self._stored_rows = self._load_stored_rows()
        self._has_unit_by_number = {
            (building_id, number): unit_id is not None
            for building_id, unit_id, number in self._stored_rows
        }
        self._first_rows: dict[Address, ImportRow[PropertyRecord]] = {}
        self._summary = ImportSummary()
        self._new_properties: list[tuple[Address, PropertyRecord, ImportedPerson | None]] = []
        self._first_owners: dict[int, ImportedPerson] = {}
        self._changes_by_id: dict[int, dict[str, Any]] = {}

    def apply_rows(self, rows: Sequence[ImportRow[PropertyRecord]]) -> ImportSummary:
        for row in rows:
            try:
                self._plan_row(row)
            except RefusalError as error:
                row.reject(error.user_message)
        if not any(row.errors for row in rows):
            self._save_plan()
        return self._summary

    def _load_stored_rows(self) -> dict[tuple[int | None, int | None, str], Row[*tuple[Any, ...]]]:
        """Each row has today's owner or, without one, the next owner or a former one."""
        rows = self._scope.session.execute(
            select(Property.id, Property.building_id, Property.unit_id, Property.property_number)
            .add_columns(*_get_values(Property), Occupancy.party_id.label("owner_id"))
            .outerjoin(Occupancy, and_(Occupancy.property_id == Property.id, IS_OWNER))
            .where(self._scope.owns(Property), Property.property_type == self._property_type)
            # The last row of each property is kept.
            .order_by(
                case((Occupancy.end_date < get_current_date(), 0), else_=1),
                Occupancy.start_date.desc().nulls_last(),
            )
        )
        return {(row.building_id, row.unit_id, row.property_number): row for row in rows}

    def _plan_row(self, row: ImportRow[PropertyRecord]) -> None:
        record = row.record
        if record.owner_id_number and has_wrong_id_check_digit(record.owner_id_number):
            self._summary.warnings.append(f"{row.location}：身份证号{CHECK_DIGIT_WARNING}")
        address = self._locations.resolve_location(
            record.region_name, record.building_name, record.unit_name
        ).build_address(record.property_number)
        first_row = self._first_rows.setdefault(address, row)
        if first_row is not row:
            _reject_if_different(row, first_row, address)
        elif stored := self._stored_rows.get(address[:3]):
            self._plan_update(row, address, stored)
        else:
            self._plan_insert(row, address)

    def _plan_insert(self, row: ImportRow[PropertyRecord], address: Address) -> None:
        has_unit = address.unit_id is not None
        number_key = (address.building_id, address.property_number)
        if self._has_unit_by_number.setdefault(number_key, has_unit) != has_unit:
            layout = "不分单元" if has_unit else "分单元"
            row.reject(f"该楼栋已有{layout}的房号「{address.property_number}」，请核对单元")
            return
        owner = self._match_new_owner(row)
        self._new_properties.append((address, row.record, owner))
        self._summary.created_count += 1

    def _plan_update(
        self, row: ImportRow[PropertyRecord], address: Address, stored: Row[*tuple[Any, ...]]
    ) -> None:
        record = row.record
        changes = {
            name: value
            for name, value in zip(_VALUE_HEADERS, _get_values(record), strict=True)
            if value is not None and value != getattr(stored, name)
        }
        has_owner_change = self._plan_owner_update(row, stored)
        is_undelivered = stored.state == PropertyState.UNDELIVERED and record.state is None
        if is_undelivered and (stored.id in self._first_owners or "delivery_date" in changes):
            changes["state"] = choose_initial_state(
                record.delivery_date or stored.delivery_date,
                has_owner=bool(record.owner_name or stored.owner_id),
            )
        if changes:
            self._changes_by_id[stored.id] = changes
            self._summary.before[address.full_name] = {
                name: getattr(stored, name) for name in changes
            }
            self._summary.after[address.full_name] = changes
        if changes or has_owner_change:
            self._summary.changed_count += 1
        else:
            self._summary.unchanged_count += 1

    def _plan_owner_update(
        self, row: ImportRow[PropertyRecord], stored: Row[*tuple[Any, ...]]
    ) -> bool:
        """Return whether the row adds an owner or changes the owner's details."""
        record = row.record
        if stored.owner_id is None:
            if owner := self._match_new_owner(row):
                self._first_owners[stored.id] = owner
            return owner is not None
        owner = self._people.stored_people[stored.owner_id]
        if record.owner_name not in (None, owner.name):
            row.reject(
                f"业主姓名「{record.owner_name}」与现有业主{owner.name}不符，导入不能更换业主"
            )
            return False
        has_change = owner.apply_details(row.location, record.owner_phone, record.owner_id_number)
        if has_change and record.owner_name is None:
            row.reject(_MISSING_OWNER_NAME)
        return has_change

    def _match_new_owner(self, row: ImportRow[PropertyRecord]) -> ImportedPerson | None:
        record = row.record
        if record.owner_name is None:
            if record.owner_phone or record.owner_id_number:
                row.reject(_MISSING_OWNER_NAME)
            return None
        details = (record.owner_phone, record.owner_id_number)
        owner = self._people.find_or_add_person(record.owner_name, *details)
        owner.apply_details(row.location, *details)
        return owner

    def _save_plan(self) -> None:
        self._people.save_people()
        new_ids = reserve_ids(self._scope.session, Property, len(self._new_properties))
        property_rows = []
        for property_id, (address, record, owner) in zip(
            new_ids, self._new_properties, strict=True
        ):
            record.state = record.state or choose_initial_state(
                record.delivery_date, has_owner=owner is not None
            )
            property_rows.append(
                (property_id, self._property_type.value, *address, *_get_values(record))
            )
            if owner:
                self._first_owners[property_id] = owner
        column_names = ("id", "property_type", *Address._fields, *_VALUE_HEADERS)
        copy_rows(self._scope, Property, column_names, property_rows)
        update_rows(self._scope, Property, self._changes_by_id)
        copy_rows(
            self._scope,
            Occupancy,
            ("property_id", "party_id", "role"),
            [(key, owner.id, OccupancyRole.OWNER) for key, owner in self._first_owners.items()],
        )


def _reject_if_different(
    row: ImportRow[PropertyRecord], first_row: ImportRow[PropertyRecord], address: Address
) -> None:
    headers = [
        header
        for name, header in (_VALUE_HEADERS | _OWNER_HEADERS).items()
        if getattr(row.record, name) != getattr(first_row.record, name)
    ]
    if headers:
        row.reject(
            f"{address.full_name}与{first_row.location}重复，且{'、'.join(headers)}不一致，请只保留一行"
        )
