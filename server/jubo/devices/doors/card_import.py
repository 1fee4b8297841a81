"""The import of residents' cards. A row is known by its card number."""

import re
from collections.abc import Sequence
from dataclasses import dataclass
from datetime import date, timedelta
from typing import Any

from sqlalchemy import select

from jubo.core.bulk import copy_rows, reserve_ids, update_rows
from jubo.core.dates import get_current_date
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_name
from jubo.devices.doors import delivery
from jubo.devices.doors.entitlements import limit_to_entitlements
from jubo.devices.doors.holders import select_occupancies
from jubo.devices.doors.kind import DOOR_KIND
from jubo.devices.doors.models import DoorRight, OpeningMethod, PersonnelType
from jubo.devices.doors.permissions import EDIT_DOOR_RIGHTS
from jubo.devices.doors.schemas import CARD_NUMBER_MESSAGE, normalize_card_number
from jubo.devices.doors.settings import load_settings
from jubo.devices.models import Device
from jubo.devices.queries import match_function
from jubo.parties.models import Party
from jubo.properties.models import Occupancy
from jubo.properties.references import PROPERTY_REFERENCE_COLUMNS, PropertyFinder, PropertyReference
from jubo.spreadsheets import cells
from jubo.spreadsheets.errors import CellError
from jubo.spreadsheets.import_types import ImportColumn, ImportRow, ImportSummary, ImportType
from jubo.spreadsheets.sheets import CellValue

_NAME_SEPARATOR = re.compile(r"[、,，;；\n]")
_EDITABLE_FIELD_NAMES = ("start_date", "end_date", "remark")


@dataclass(kw_only=True)
class CardRecord(PropertyReference):
    person_name: str
    card_number: str
    door_names: list[str]
    start_date: date | None = None
    end_date: date | None = None
    remark: str | None = None


@dataclass
class _Card:
    """A row with its references resolved."""

    row: ImportRow[CardRecord]
    device_ids: list[int]
    values: dict[str, Any]
    """Columns of `DoorRight`."""
    stored: DoorRight | None


def _parse_card_number(value: CellValue) -> str:
    if (card_number := normalize_card_number(cells.parse_code(value))) is None:
        raise CellError(CARD_NUMBER_MESSAGE)
    return card_number


def _parse_door_names(value: CellValue) -> list[str]:
    parts = _NAME_SEPARATOR.split(cells.format_cell(value))
    if not (names := [name for part in parts if (name := normalize_name(part))]):
        raise CellError("请填写门禁名称")
    return names


class _CardResolver:
    def __init__(self, scope: EstateScope) -> None:
        session = scope.session
        self._finder = PropertyFinder(scope)
        residents = select_occupancies(scope, PersonnelType.RESIDENT).with_only_columns(
            Occupancy.property_id, Party.name, Party.id
        )
        self._party_ids: dict[tuple[int, str], set[int]] = {}
        for property_id, name, party_id in session.execute(residents):
            self._party_ids.setdefault((property_id, name), set()).add(party_id)
        doors = select(Device.name, Device.id).where(
            scope.owns(Device), Device.kind == DOOR_KIND.code, match_function(OpeningMethod.CARD)
        )
        self._door_ids = dict(session.execute(doors).all())
        rights = session.scalars(scope.select(DoorRight).where(delivery.IS_IN_FORCE))
        self._stored_rights = {right.card_number: right for right in rights}
        self._default_day_count = load_settings(scope).resident_days
        self._locations: dict[str, str] = {}

    def resolve_row(self, row: ImportRow[CardRecord]) -> _Card | None:
        record = row.record
        if (first := self._locations.setdefault(record.card_number, row.location)) != row.location:
            row.reject(f"卡号与{first}重复")
        if unknown_names := [name for name in record.door_names if name not in self._door_ids]:
            row.reject(f"没有名为「{unknown_names[0]}」、可以刷卡的门禁")
        holder = self._find_holder(row)
        stored = self._stored_rights.get(record.card_number)
        if holder and stored and any(getattr(stored, name) != holder[name] for name in holder):
            row.reject("这张卡已有其他人在用，请先收回原来的授权")
        values = self._build_values(record, stored)
        if values["end_date"] and values["end_date"] < values["start_date"]:
            row.reject(f"有效期至 {values['end_date']} 早于生效日期 {values['start_date']}")
        if row.errors or holder is None:
            return None
        device_ids = [self._door_ids[name] for name in record.door_names]
        return _Card(row, device_ids, {**holder, **values}, stored)

    def _find_holder(self, row: ImportRow[CardRecord]) -> dict[str, Any] | None:
        if (home := self._finder.find_property(row)) is None:
            return None
        name = row.record.person_name
        party_ids = self._party_ids.get((home.id, name), set())
        if len(party_ids) != 1:
            problem = "有多位同名住户，请在页面上授权" if party_ids else "没有这位在住的住户"
            row.reject(f"{name}：{home.full_name}{problem}")
            return None
        return {
            "personnel_type": PersonnelType.RESIDENT,
            "party_id": min(party_ids),
            "property_id": home.id,
        }

    def _build_values(self, record: CardRecord, stored: DoorRight | None) -> dict[str, Any]:
        """An empty cell keeps the stored value, or takes the default for a new card."""
        values: dict[str, Any] = {
            name: getattr(record, name) or getattr(stored, name, None)
            for name in _EDITABLE_FIELD_NAMES
        }
        values["start_date"] = values["start_date"] or get_current_date()
        if not stored and not record.end_date and self._default_day_count:
            values["end_date"] = values["start_date"] + timedelta(self._default_day_count - 1)
        return {
            **values,
            "card_number": record.card_number,
            "effective_start_date": values["start_date"],
            "effective_end_date": values["end_date"],
        }


def _apply_rows(scope: EstateScope, rows: Sequence[ImportRow[CardRecord]]) -> ImportSummary:
    """A row adds doors to a stored card, and never removes one."""
    delivery.lock_rights(scope)
    resolver = _CardResolver(scope)
    cards = [card for row in rows if (card := resolver.resolve_row(row))]
    new_cards = _insert_cards(scope, [card for card in cards if card.stored is None])
    stored_cards = {card.stored.id: card for card in cards if card.stored}
    all_cards = new_cards | stored_cards
    added_deliveries = delivery.select_doors(
        scope, {(key, door_id) for key, card in all_cards.items() for door_id in card.device_ids}
    )
    extended_ids = set(added_deliveries.values())
    changed_cards = {
        key: card for key, card in stored_cards.items() if key in extended_ids or _is_edited(card)
    }
    update_rows(scope, DoorRight, {key: card.values for key, card in changed_cards.items()})
    saved_ids = [*new_cards, *changed_cards]
    for right_id, problem in limit_to_entitlements(scope, saved_ids).items():
        all_cards[right_id].row.reject(problem)
    if not any(row.errors for row in rows):
        delivery.send_rights(scope, saved_ids)
    return ImportSummary(
        created_count=len(new_cards),
        changed_count=len(changed_cards),
        unchanged_count=len(stored_cards) - len(changed_cards),
    )


def _is_edited(card: _Card) -> bool:
    return any(card.values[name] != getattr(card.stored, name) for name in _EDITABLE_FIELD_NAMES)


def _insert_cards(scope: EstateScope, cards: Sequence[_Card]) -> dict[int, _Card]:
    if not cards:
        return {}
    cards_by_id = dict(zip(reserve_ids(scope.session, DoorRight, len(cards)), cards, strict=True))
    rows = [(key, *card.values.values()) for key, card in cards_by_id.items()]
    copy_rows(scope, DoorRight, ("id", *cards[0].values), rows)
    return cards_by_id


CARD_IMPORT = ImportType(
    name="door_cards",
    title="住户门禁卡",
    permission=EDIT_DOOR_RIGHTS,
    columns=(
        *PROPERTY_REFERENCE_COLUMNS,
        ImportColumn(
            "person_name",
            "姓名",
            cells.parse_name,
            "张三",
            ("住户姓名", "持卡人", "业主姓名"),
            is_required=True,
        ),
        ImportColumn(
            "card_number",
            "卡号",
            _parse_card_number,
            "0012345678",
            ("门禁卡号", "IC卡号"),
            is_required=True,
            is_identifier=True,
        ),
        ImportColumn(
            "door_names",
            "门禁",
            _parse_door_names,
            "东门、1栋大堂",
            ("可开的门", "门禁名称", "授权门禁"),
            is_required=True,
        ),
        ImportColumn("start_date", "生效日期", cells.parse_date, "2026-01-01", ("开始日期",)),
        ImportColumn(
            "end_date", "有效期至", cells.parse_end_date, "2030-12-31", ("截止日期", "到期日期")
        ),
        ImportColumn("remark", "备注", cells.parse_remark, "补办"),
    ),
    record_type=CardRecord,
    apply_rows=_apply_rows,
    target_route_name="equipmentAccessUser",
)
