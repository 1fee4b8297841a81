"""The rules of stock movements. Nothing here touches the database."""

from dataclasses import dataclass, field
from datetime import date
from decimal import Decimal
from fractions import Fraction
from typing import NamedTuple

from jubo.assets.models import RECORD_KIND_LABELS, AssetKind, AssetRecordKind
from jubo.assets.schemas import QUANTITY_LIMIT
from jubo.core.dates import MINIMUM_DATE
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.money import ZERO, format_quantity, round_amount

Holder = tuple[str | None, int | None]
"""A person's name, or the id of a work order."""

KINDS_WITH_STATED_AMOUNT = (AssetRecordKind.RECEIPT, AssetRecordKind.REPAIR_RETURN)
_KINDS_NEEDING_HOLDER = (AssetRecordKind.ISSUE, AssetRecordKind.RETURN)
_NO_HOLDER: Holder = (None, None)


@dataclass(frozen=True, kw_only=True, slots=True)
class Movement:
    kind: AssetRecordKind
    record_date: date
    quantity: Decimal | None = None
    expected_stock: Decimal | None = None
    holder_name: str | None = None
    work_order_id: int | None = None
    location: str | None = None
    custodian_name: str | None = None
    amount: Decimal | None = None
    summary: str | None = None
    remark: str | None = None

    @property
    def holder(self) -> Holder:
        return self.holder_name, self.work_order_id


@dataclass(slots=True)
class AssetState:
    id: int
    name: str
    kind: AssetKind
    unit: str
    unit_price: Decimal | None
    minimum_quantity: Decimal | None
    location: str | None
    custodian_name: str | None
    stock_quantity: Decimal
    issued_quantity: Decimal
    repair_quantity: Decimal
    held_quantities: dict[Holder, Decimal] = field(default_factory=dict)
    held_amounts: dict[Holder, Decimal] = field(default_factory=dict)
    """What each holder's quantity was worth when it was issued."""
    last_record_date: date = MINIMUM_DATE
    last_stocktake_date: date = MINIMUM_DATE

    @property
    def is_low(self) -> bool:
        return self.minimum_quantity is not None and self.stock_quantity < self.minimum_quantity

    def describe_quantity(self, quantity: Decimal) -> str:
        return f"{format_quantity(quantity)} {self.unit}"


class Effect(NamedTuple):
    stock_change: Decimal = ZERO
    issued_change: Decimal = ZERO
    repair_change: Decimal = ZERO
    amount: Decimal | None = None
    summary: str | None = None


class InvalidMovementError(RefusalError):
    def __init__(self, field_name: str, user_message: str) -> None:
        super().__init__(
            f"{field_name} of the movement is invalid", user_message=user_message, field=field_name
        )


class InsufficientQuantityError(ConflictError):
    def __init__(self, state: AssetState, source: str, available: Decimal, needed: Decimal) -> None:
        super().__init__(
            f"asset {state.id} has {available} available, but the movement needs {needed}",
            user_message=f"「{state.name}」{source}只有 {state.describe_quantity(available)}，"
            f"不足 {state.describe_quantity(needed)}",
            field="quantity",
        )


def apply_movement(state: AssetState, movement: Movement, today: date) -> Effect:
    """Update `state` with `movement`, or refuse it and leave `state` as it was."""
    _check_date(state, movement, today)
    if movement.amount is not None and movement.kind not in KINDS_WITH_STATED_AMOUNT:
        raise InvalidMovementError("amount", "只有入库和修复可以填写金额")
    if movement.kind == AssetRecordKind.TRANSFER:
        effect = Effect(summary=_describe_transfer(state, movement))
        state.location, state.custodian_name = movement.location, movement.custodian_name
    else:
        effect = _calculate_effect(state, movement, _require_quantity(state, movement))
        _check_availability(state, movement, effect)
    state.stock_quantity += effect.stock_change
    state.repair_quantity += effect.repair_change
    if effect.issued_change:
        _update_holding(state, movement.holder, effect)
    state.last_record_date = max(state.last_record_date, movement.record_date)
    if movement.kind == AssetRecordKind.STOCKTAKE:
        state.last_stocktake_date = movement.record_date
    return effect


def _update_holding(state: AssetState, holder: Holder, effect: Effect) -> None:
    amount_change = (effect.amount or ZERO).copy_sign(effect.issued_change)
    state.issued_quantity += effect.issued_change
    state.held_quantities[holder] = state.held_quantities.get(holder, ZERO) + effect.issued_change
    state.held_amounts[holder] = state.held_amounts.get(holder, ZERO) + amount_change


def _check_date(state: AssetState, movement: Movement, today: date) -> None:
    """A stocktake already includes every earlier movement, and must precede no recorded one."""
    if movement.record_date > today:
        raise InvalidMovementError("record_date", "日期不能晚于今天")
    if movement.record_date < state.last_stocktake_date:
        raise InvalidMovementError(
            "record_date",
            f"「{state.name}」已在 {state.last_stocktake_date} 盘点，不能补记更早的记录",
        )
    if movement.kind == AssetRecordKind.STOCKTAKE and movement.record_date < state.last_record_date:
        raise InvalidMovementError(
            "record_date", f"「{state.name}」在 {state.last_record_date} 已有记录，盘点日期不能更早"
        )


def _require_quantity(state: AssetState, movement: Movement) -> Decimal:
    quantity = movement.quantity
    if quantity is None:
        raise InvalidMovementError("quantity", "请填写数量")
    if quantity == 0 and movement.kind != AssetRecordKind.STOCKTAKE:
        raise InvalidMovementError("quantity", "数量必须大于0")
    if state.kind == AssetKind.DURABLE and quantity % 1:
        raise InvalidMovementError("quantity", "固定资产的数量应为整数")
    return quantity


def _calculate_effect(state: AssetState, movement: Movement, quantity: Decimal) -> Effect:
    if movement.kind in _KINDS_NEEDING_HOLDER and movement.holder == _NO_HOLDER:
        raise InvalidMovementError(
            "holder_name", f"{RECORD_KIND_LABELS[movement.kind]}要填写领用人"
        )
    value = _calculate_value(state, quantity)
    held_value = _calculate_held_value(state, movement.holder, quantity)
    match movement.kind:
        case AssetRecordKind.RECEIPT:
            return Effect(quantity, amount=value if movement.amount is None else movement.amount)
        case AssetRecordKind.ISSUE:
            return Effect(-quantity, issued_change=quantity, amount=value)
        case AssetRecordKind.RETURN:
            return Effect(quantity, issued_change=-quantity, amount=held_value)
        case AssetRecordKind.REPAIR:
            return Effect(-quantity, repair_change=quantity)
        case AssetRecordKind.REPAIR_RETURN:
            return Effect(quantity, repair_change=-quantity, amount=movement.amount)
        case AssetRecordKind.DISPOSAL if movement.holder == _NO_HOLDER:
            return Effect(-quantity, amount=value)
        case AssetRecordKind.DISPOSAL:
            return Effect(issued_change=-quantity, amount=held_value, summary="领用中报废")
    return _calculate_stocktake(state, movement, quantity)


def _calculate_stocktake(state: AssetState, movement: Movement, quantity: Decimal) -> Effect:
    book_quantity = state.describe_quantity(state.stock_quantity)
    if movement.expected_stock not in (None, state.stock_quantity):
        raise ConflictError(
            f"asset {state.id} has stock {state.stock_quantity}, not {movement.expected_stock}",
            user_message=f"盘点期间有人出入库，账面数量已变为 {book_quantity}，请重新清点",
            field="quantity",
        )
    change = quantity - state.stock_quantity
    difference = f"{'盘盈' if change > 0 else '盘亏'} {state.describe_quantity(abs(change))}"
    return Effect(change, summary=f"账面 {book_quantity}，{difference if change else '账实相符'}")


def _calculate_value(state: AssetState, quantity: Decimal) -> Decimal | None:
    if state.unit_price is None:
        return None
    return round_amount(Fraction(state.unit_price) * Fraction(quantity))


def _calculate_held_value(state: AssetState, holder: Holder, quantity: Decimal) -> Decimal | None:
    """Value `quantity` at the holder's mean issue price, so that a full return leaves no cost."""
    if not (held_amount := state.held_amounts.get(holder)):
        return None
    share = Fraction(quantity) / Fraction(state.held_quantities[holder])
    return round_amount(Fraction(held_amount) * share)


def _check_availability(state: AssetState, movement: Movement, effect: Effect) -> None:
    held_quantity = state.held_quantities.get(movement.holder, ZERO)
    for source, available, change in (
        ("在库", state.stock_quantity, effect.stock_change),
        (f"由{movement.holder_name or '本工单'}领用未还的", held_quantity, effect.issued_change),
        ("维修中的", state.repair_quantity, effect.repair_change),
    ):
        if available + change < 0:
            raise InsufficientQuantityError(state, source, available, -change)
    total = state.stock_quantity + state.issued_quantity + state.repair_quantity
    if total + effect.stock_change + effect.issued_change + effect.repair_change >= QUANTITY_LIMIT:
        raise InvalidMovementError("quantity", "数量过大")


def _describe_transfer(state: AssetState, movement: Movement) -> str:
    if movement.quantity is not None:
        raise InvalidMovementError("quantity", "调拨针对整项资产，不用填写数量")
    changes = [
        f"{label}：{before or '无'} → {after or '无'}"
        for label, before, after in (
            ("位置", state.location, movement.location),
            ("保管人", state.custodian_name, movement.custodian_name),
        )
        if before != after
    ]
    if not changes:
        raise InvalidMovementError("location", "存放位置和保管人都没有变化")
    return "；".join(changes)
