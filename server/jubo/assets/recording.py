"""The only writer of asset records and of the quantities that they sum to."""

from collections.abc import Collection
from dataclasses import asdict
from typing import Any

from sqlalchemy import func, select

from jubo.assets.models import RECORD_KIND_LABELS, Asset, AssetRecord, AssetRecordKind
from jubo.assets.movements import AssetState, Movement, apply_movement
from jubo.assets.permissions import ADJUST_ASSETS, MOVE_ASSETS
from jubo.assets.schemas import AssetRecordForm
from jubo.audit.service import record_audit
from jubo.auth.permissions import check_permission
from jubo.core.bulk import copy_rows, match_ids, reserve_ids, update_rows
from jubo.core.dates import get_current_date
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.idempotency import run_once
from jubo.messages.service import send_message

LISTED_LOW_STOCK_LIMIT = 10
HELD_AMOUNT = func.sum(AssetRecord.amount * func.sign(AssetRecord.issued_change))
"""The value of a group's issues, less that of its returns."""

_MOVING_NAMES = (
    *("location", "custodian_name"),
    *("stock_quantity", "issued_quantity", "repair_quantity"),
)
_STATE_NAMES = ("id", "name", "kind", "unit", "unit_price", "minimum_quantity", *_MOVING_NAMES)
_ADJUSTING_KINDS = (AssetRecordKind.STOCKTAKE, AssetRecordKind.DISPOSAL)


class AssetRecorder:
    """Locks assets, checks movements against their running state, and stores them in bulk."""

    def __init__(self, scope: EstateScope, asset_ids: Collection[int]) -> None:
        self._scope = scope
        self._today = get_current_date()
        self.states = _lock_states(scope, asset_ids)
        self._initially_low_ids = {state.id for state in self.states.values() if state.is_low}
        self._records: list[dict[str, Any]] = []

    def add_movement(self, asset_id: int, movement: Movement) -> None:
        state = self.states[asset_id]
        effect = apply_movement(state, movement, self._today)
        is_transfer = movement.kind == AssetRecordKind.TRANSFER
        self._records.append(
            {
                **effect._asdict(),
                "asset_id": asset_id,
                "kind": movement.kind,
                "record_date": movement.record_date,
                "quantity": movement.quantity,
                "resulting_stock": state.stock_quantity,
                "holder_name": movement.holder_name,
                "work_order_id": movement.work_order_id,
                "location": movement.location if is_transfer else None,
                "custodian_name": movement.custodian_name if is_transfer else None,
                "summary": effect.summary or movement.summary,
                "remark": movement.remark,
                "operator_name": self._scope.actor.name,
            }
        )

    def store_records(self) -> list[int]:
        """Return the ids of the new records. Call it once."""
        if not self._records:
            return []
        record_ids = list(reserve_ids(self._scope.session, AssetRecord, len(self._records)))
        pairs = zip(record_ids, self._records, strict=True)
        rows = [(record_id, *record.values()) for record_id, record in pairs]
        copy_rows(self._scope, AssetRecord, ("id", *self._records[0]), rows)
        states = [self.states[asset_id] for asset_id in {row["asset_id"] for row in self._records}]
        values_by_id = {s.id: {name: getattr(s, name) for name in _MOVING_NAMES} for s in states}
        update_rows(self._scope, Asset, values_by_id)
        newly_low_states = [s for s in states if s.is_low and s.id not in self._initially_low_ids]
        _report_low_stock(self._scope, newly_low_states)
        return record_ids


def check_movement_permission(scope: EstateScope, kind: AssetRecordKind) -> None:
    check_permission(scope.actor, ADJUST_ASSETS if kind in _ADJUSTING_KINDS else MOVE_ASSETS)


def create_record(scope: EstateScope, form: AssetRecordForm) -> int:
    """Return the id of the record. Repeating the request returns the same id."""
    check_movement_permission(scope, form.kind)
    movement = Movement(**form.model_dump(exclude={"asset_id", "idempotency_key"}))
    return run_once(
        scope, form.idempotency_key, form, lambda: record_movement(scope, form.asset_id, movement)
    )


def record_movement(scope: EstateScope, asset_id: int, movement: Movement) -> int:
    """Store and audit one movement, and return the id of its record."""
    asset = scope.lock(Asset, asset_id)
    recorder = AssetRecorder(scope, [asset_id])
    recorder.add_movement(asset_id, movement)
    (record_id,) = recorder.store_records()
    details = {n: v for n, v in asdict(movement).items() if v is not None and n != "kind"}
    record_audit(
        scope,
        f"资产{RECORD_KIND_LABELS[movement.kind]}",
        f"{asset.asset_number} {asset.name}",
        entity=asset,
        before={"stock_quantity": asset.stock_quantity},
        after={**details, "stock_quantity": recorder.states[asset_id].stock_quantity},
    )
    scope.session.expire(asset)
    return record_id


def _lock_states(scope: EstateScope, asset_ids: Collection[int]) -> dict[int, AssetState]:
    rows = scope.session.execute(
        select(*(Asset.__table__.c[name] for name in _STATE_NAMES))
        .where(scope.owns(Asset), match_ids(Asset.id, asset_ids))
        .order_by(Asset.id)
        .with_for_update(key_share=True)
    )
    states = {row.id: AssetState(*row) for row in rows}
    last_date = func.max(AssetRecord.record_date)
    group_columns = (AssetRecord.asset_id, AssetRecord.holder_name, AssetRecord.work_order_id)
    groups = scope.session.execute(
        select(
            *group_columns,
            func.sum(AssetRecord.issued_change),
            HELD_AMOUNT,
            last_date,
            last_date.filter(AssetRecord.kind == AssetRecordKind.STOCKTAKE),
        )
        .where(match_ids(AssetRecord.asset_id, states))
        .group_by(*group_columns)
    )
    for asset_id, holder_name, order_id, quantity, amount, record_date, stocktake_date in groups:
        state = states[asset_id]
        state.held_quantities[holder_name, order_id] = quantity
        state.held_amounts[holder_name, order_id] = amount or ZERO
        state.last_record_date = max(state.last_record_date, record_date)
        if stocktake_date:
            state.last_stocktake_date = max(state.last_stocktake_date, stocktake_date)
    return states


def _report_low_stock(scope: EstateScope, states: list[AssetState]) -> None:
    if not states:
        return
    subject = states[0].name if len(states) == 1 else f"{len(states)} 项资产"
    text = "；".join(
        f"{state.name}只剩 {state.describe_quantity(state.stock_quantity)}"
        for state in states[:LISTED_LOW_STOCK_LIMIT]
    )
    link = "/asset/index?stockState=low"
    send_message(scope, MOVE_ASSETS, f"库存不足：{subject}", f"{text}，已低于最低库存。", link=link)
