"""Storing of imported spaces with their sales and rentals. The import of cars uses it too."""

from collections import Counter, defaultdict
from collections.abc import Sequence
from dataclasses import dataclass
from datetime import date
from decimal import Decimal
from typing import Any

from sqlalchemy import select

from jubo.audit.service import add_audited
from jubo.core.bulk import update_rows
from jubo.core.dates import DateRange, get_current_date
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_code
from jubo.parking.lots.models import ParkingLot
from jubo.parking.spaces.bindings import IdleSpaceError
from jubo.parking.spaces.holdings import refuse_second_tenant
from jubo.parking.spaces.names import build_space_names
from jubo.parking.spaces.queries import IS_SPACE
from jubo.parking.spaces.schemas import SpaceState
from jubo.parking.spaces.service import SoldCivilDefenseError, insert_spaces
from jubo.parking.spaces.settings import load_settings
from jubo.parties.bulk import ImportedPerson, PersonIndex
from jubo.properties.models import OccupancyRole, Property, SpaceType
from jubo.properties.occupancy_history import OccupancyDraft, OccupancyHistory
from jubo.properties.occupancy_models import DealMode
from jubo.properties.occupancy_store import OccupancyStore
from jubo.spreadsheets.errors import RowError
from jubo.spreadsheets.import_types import ImportRow, ImportSummary

_VALUE_NAMES = ("space_type", "building_area", "paid_through_date", "remark")
_ROLES = {SpaceState.SOLD: OccupancyRole.OWNER, SpaceState.RENTED: OccupancyRole.TENANT}


@dataclass(kw_only=True)
class HoldingRecord:
    """The cells that name a space and say who holds it."""

    parking_lot_name: str | None = None
    parking_zone: str | None = None
    space_number: str | None = None
    space_state: SpaceState | None = None
    party_name: str | None = None
    phone: str | None = None
    start_date: date | None = None
    end_date: date | None = None


@dataclass(kw_only=True)
class SpaceRecord(HoldingRecord):
    space_type: SpaceType | None = None
    building_area: Decimal | None = None
    paid_through_date: date | None = None
    remark: str | None = None


@dataclass(eq=False)
class ImportedSpace:
    id: int | None
    """None until a new space is inserted."""
    values: dict[str, Any]
    is_new: bool = False


class SpaceRegister:
    """Finds or adds the space of each row, and then applies the rows' sales and rentals."""

    def __init__(
        self, scope: EstateScope, rows: Sequence[ImportRow[Any]], summary: ImportSummary
    ) -> None:
        self._scope = scope
        self._summary = summary
        self.settings = load_settings(scope)
        self.people = PersonIndex(scope)
        self._people_by_name = defaultdict(list)
        for person in self.people.stored_people.values():
            self._people_by_name[person.name].append(person)
        self._spaces = self._load_spaces()
        # A spreadsheet program turns 001 into 1.
        self._spaces_by_stripped_number = {
            (lot_id, number.lstrip("0")): zones for (lot_id, number), zones in self._spaces.items()
        }
        self._lots = self._find_or_add_lots(rows)
        self.row_spaces = [self._find_or_add_space(row) for row in rows]
        spaces = list(dict.fromkeys(filter(None, self.row_spaces)))
        new_spaces = [space for space in spaces if space.is_new]
        new_ids = insert_spaces(scope, [space.values for space in new_spaces])
        for space, space_id in zip(new_spaces, new_ids, strict=True):
            space.id = space_id
        space_ids = [space.id for space in spaces if space.id]
        self._store = OccupancyStore(scope, space_ids, self.people.stored_people)

    def get_history(self, space: ImportedSpace) -> OccupancyHistory:
        assert space.id is not None
        return self._store.histories[space.id]

    def find_person(self, row: ImportRow[Any], related: Sequence[ImportedPerson]) -> ImportedPerson:
        """`related` are the people of the row's car or space, among whom the name suffices."""
        name, phone = row.record.party_name, row.record.phone
        if person := next((item for item in related if item.name == name), None):
            return person
        namesakes = [] if phone else self._people_by_name.get(name, [])
        if len(namesakes) > 1:
            raise RowError(f"有 {len(namesakes)} 份档案都叫{name}，请填写手机号")
        if namesakes:
            self._summary.warnings.append(f"{row.location}：没有手机号，已按姓名归入{name}的档案")
            return namesakes[0]
        return self.people.find_or_add_person(name, phone, None)

    def apply_holding(
        self, record: HoldingRecord, history: OccupancyHistory, person: ImportedPerson
    ) -> tuple[OccupancyDraft, bool]:
        """Return the sale or rental that `record` describes, and whether it is new or changed."""
        role = _ROLES.get(record.space_state) if record.space_state else None
        if record.space_state == SpaceState.IDLE:
            raise RowError("车位状态是空闲，不能同时填写使用人或车辆")
        draft = _find_holding(record, history, person, role)
        if draft and draft.role == OccupancyRole.OWNER:
            return draft, False
        has_changed = True
        if draft:
            dates = (record.start_date or draft.start_date, record.end_date or draft.end_date)
            has_changed = history.change_period(draft, *dates)
        elif role == OccupancyRole.OWNER:
            draft = OccupancyDraft(person, role, deal_mode=DealMode.PURCHASE)
            history.add_first_owner(draft, record.start_date)
            return draft, True
        elif role:
            draft = OccupancyDraft(person, role, record.start_date, record.end_date)
            history.add_resident(draft)
        else:
            raise RowError(
                f"{person.name}不是{history.full_name}的使用人，请填写车位状态：已售或已租"
            )
        refuse_second_tenant(history, draft)
        return draft, has_changed

    def save_holdings(self) -> None:
        before, after = self._store.describe_changes(include_new=False)
        self._summary.before |= before
        self._summary.after |= after
        self.people.save_people()
        self._store.save_histories()

    def _load_spaces(self) -> dict[tuple[int, str], dict[str | None, ImportedSpace]]:
        """Return the spaces by lot id and number, and then by zone."""
        rows = self._scope.session.execute(
            select(Property.id, Property.parking_lot_id, Property.property_number)
            .add_columns(Property.parking_zone, *(getattr(Property, x) for x in _VALUE_NAMES))
            .where(self._scope.owns(Property), IS_SPACE)
        )
        spaces: dict[tuple[int, str], dict[str | None, ImportedSpace]] = defaultdict(dict)
        for space_id, lot_id, number, zone, *values in rows:
            named_values = dict(zip(_VALUE_NAMES, values, strict=True))
            spaces[lot_id, number][zone] = ImportedSpace(space_id, named_values)
        return spaces

    def _find_or_add_lots(self, rows: Sequence[ImportRow[Any]]) -> dict[str, ParkingLot]:
        stored_lots = self._scope.session.scalars(self._scope.select(ParkingLot))
        lots = {normalize_code(lot.name): lot for lot in stored_lots}
        records = (row.record for row in rows if row.record.space_number)
        spaces = dict.fromkeys(
            (r.parking_lot_name, r.parking_zone, r.space_number) for r in records
        )
        for name, space_count in Counter(name for name, _, _ in spaces if name).items():
            if (key := normalize_code(name)) not in lots:
                lots[key] = ParkingLot(name=name, capacity=space_count)
                add_audited(self._scope, lots[key], name)
                self._summary.warnings.append(f"新建了车场「{name}」，请在设置中核对它的车位总数")
        return lots

    def _find_or_add_space(self, row: ImportRow[Any]) -> ImportedSpace | None:
        record: HoldingRecord = row.record
        if record.space_number is None:
            return None
        if record.parking_lot_name is None:
            row.reject("填写了车位号，车场不能为空")
            return None
        lot = self._lots[normalize_code(record.parking_lot_name)]
        key = (lot.id, record.space_number)
        zones = self._spaces_by_stripped_number.get(key, {}) | self._spaces[key]
        if record.parking_zone in zones:
            return zones[record.parking_zone]
        if record.parking_zone is None and len(zones) > 1:
            row.reject(f"{lot.name}的多个区域都有车位「{record.space_number}」，请填写区域")
            return None
        if record.parking_zone is None and zones:
            return next(iter(zones.values()))
        values = dict.fromkeys(_VALUE_NAMES) | {
            "parking_lot_id": lot.id,
            "parking_zone": record.parking_zone,
            "property_number": record.space_number,
            **build_space_names(lot.name, record.parking_zone, record.space_number),
        }
        if isinstance(record, SpaceRecord):
            values |= {name: getattr(record, name) for name in _VALUE_NAMES}
        values["space_type"] = values["space_type"] or self._choose_type(record.space_state)
        space = self._spaces[key][record.parking_zone] = ImportedSpace(None, values, is_new=True)
        return space

    def _choose_type(self, state: SpaceState | None) -> SpaceType:
        usual_type = SpaceType.RENTAL if state == SpaceState.RENTED else SpaceType.TITLED
        enabled_types = self.settings.space_types
        return usual_type if usual_type in enabled_types else enabled_types[0]


def _find_holding(
    record: HoldingRecord,
    history: OccupancyHistory,
    person: ImportedPerson,
    role: OccupancyRole | None,
) -> OccupancyDraft | None:
    """Return the latest of the holdings of `person` that has a day of `record`."""
    days = DateRange.from_bounds(record.start_date, record.end_date)
    drafts = [
        draft
        for draft in history.drafts
        if draft.occupant is person
        and draft.role in ([role] if role else _ROLES.values())
        and draft.days.intersect(days)
    ]
    return max(drafts, key=lambda draft: draft.days, default=None)


def find_current_holding(history: OccupancyHistory) -> OccupancyDraft:
    """Return today's rental, or else today's sale."""
    today = get_current_date()
    drafts = [
        draft
        for draft in history.drafts
        if draft.role in _ROLES.values() and draft.days.intersect(DateRange(today, today))
    ]
    if not drafts:
        raise IdleSpaceError(history.full_name)
    return min(drafts, key=lambda draft: draft.role == OccupancyRole.OWNER)


def import_spaces(scope: EstateScope, rows: Sequence[ImportRow[SpaceRecord]]) -> ImportSummary:
    summary = ImportSummary()
    register = SpaceRegister(scope, rows, summary)
    first_rows: dict[ImportedSpace, ImportRow[SpaceRecord]] = {}
    changes_by_id = {}
    for row, space in zip(rows, register.row_spaces, strict=True):
        if space is None:
            continue
        history = register.get_history(space)
        if (first_row := first_rows.setdefault(space, row)) is row:
            with row.reject_on_refusal():
                if changes := _plan_row(register, summary, row, space):
                    changes_by_id[history.property_id] = changes
        elif row.record != first_row.record:
            row.reject(f"{history.full_name}与{first_row.location}重复，且内容不一致")
    if not any(row.errors for row in rows):
        update_rows(scope, Property, changes_by_id)
        register.save_holdings()
    return summary


def _plan_row(
    register: SpaceRegister,
    summary: ImportSummary,
    row: ImportRow[SpaceRecord],
    space: ImportedSpace,
) -> dict[str, Any]:
    """Count the row in `summary`, and return the columns that it changes."""
    history = register.get_history(space)
    changes = _list_changes(register, row.record, space)
    has_new_holding = _apply_holder(register, row, history)
    if changes:
        summary.before[history.full_name] = {name: space.values[name] for name in changes}
        summary.after[history.full_name] = changes
    if space.is_new:
        summary.created_count += 1
    elif changes or has_new_holding:
        summary.changed_count += 1
    else:
        summary.unchanged_count += 1
    return changes


def _list_changes(
    register: SpaceRegister, record: SpaceRecord, space: ImportedSpace
) -> dict[str, Any]:
    values = {name: getattr(record, name) for name in _VALUE_NAMES}
    changes = {name: x for name, x in values.items() if x not in (None, space.values[name])}
    history = register.get_history(space)
    if record.space_type and (space.is_new or "space_type" in changes):
        register.settings.check_space_type(record.space_type)
        if record.space_type == SpaceType.CIVIL_DEFENSE and history.get_latest_owner():
            raise SoldCivilDefenseError(history.property_id)
        history.space_type = record.space_type
    return changes


def _apply_holder(
    register: SpaceRegister, row: ImportRow[SpaceRecord], history: OccupancyHistory
) -> bool:
    """Return whether the row changes who holds the space, for which dates, or their phone."""
    record = row.record
    if record.party_name is None:
        if record.phone or record.space_state in _ROLES:
            raise RowError("车位已售、已租或填写了手机号，使用人不能为空")
        return False
    person = register.find_person(row, [draft.occupant for draft in history.drafts])
    has_new_phone = person.apply_details(row.location, record.phone, None)
    return register.apply_holding(record, history, person)[1] or has_new_phone
