"""The import of the register. A row is known by its number, or else by its name and model."""

from collections import defaultdict
from collections.abc import Sequence
from dataclasses import dataclass, replace
from datetime import date
from decimal import Decimal
from typing import Any

from sqlalchemy import Row, select

from jubo.assets.models import ASSET_KIND_LABELS, Asset, AssetKind
from jubo.assets.movements import Movement
from jubo.assets.permissions import EDIT_ASSETS
from jubo.assets.recording import AssetRecorder
from jubo.assets.register import (
    allocate_asset_numbers,
    build_opening_movement,
    build_transfer,
    check_kind_change,
)
from jubo.assets.schemas import DEFAULT_UNIT
from jubo.core.bulk import copy_rows, reserve_ids, update_rows
from jubo.core.errors import RefusalError
from jubo.core.money import format_quantity
from jubo.core.scope import EstateScope
from jubo.spreadsheets import cells
from jubo.spreadsheets.import_types import ImportColumn, ImportRow, ImportSummary, ImportType
from jubo.spreadsheets.sheets import CellValue

StoredAsset = Row[*tuple[Any, ...]]

_DEFAULT_VALUES: dict[str, Any] = {
    **dict.fromkeys(("name", "category", "model", "location", "custodian_name", "remark")),
    **dict.fromkeys(("unit_price", "purchase_date", "minimum_quantity")),
    "kind": AssetKind.DURABLE,
    "unit": DEFAULT_UNIT,
}


@dataclass(kw_only=True)
class AssetReference:
    asset_number: str | None = None
    name: str | None = None
    model: str | None = None


@dataclass(kw_only=True)
class RegisterRecord(AssetReference):
    kind: AssetKind | None = None
    category: str | None = None
    unit: str | None = None
    quantity: Decimal | None = None
    unit_price: Decimal | None = None
    location: str | None = None
    custodian_name: str | None = None
    purchase_date: date | None = None
    minimum_quantity: Decimal | None = None
    remark: str | None = None

    def list_values(self) -> dict[str, Any]:
        """Return the non-empty cells that are columns of the asset."""
        return {name: v for name in _DEFAULT_VALUES if (v := getattr(self, name)) is not None}


class AssetFinder:
    def __init__(self, scope: EstateScope) -> None:
        rows = scope.session.execute(select(*Asset.__table__.c).where(scope.owns(Asset))).all()
        self._by_number = {row.asset_number: row for row in rows}
        self._by_name: dict[str | None, list[StoredAsset]] = defaultdict(list)
        for row in rows:
            self._by_name[row.name].append(row)

    def find_asset(self, row: ImportRow[Any]) -> StoredAsset | None:
        """Return None for an unknown asset, and after rejecting an ambiguous row."""
        reference: AssetReference = row.record
        if reference.asset_number:
            return self._by_number.get(reference.asset_number)
        namesakes = self._by_name.get(reference.name, [])
        matches = [item for item in namesakes if item.model == reference.model]
        if not matches and reference.model is None:
            matches = namesakes
        if len(matches) > 1:
            row.reject(f"有 {len(matches)} 项资产都叫「{reference.name}」，请填写资产编号")
        return matches[0] if len(matches) == 1 else None


def _apply_rows(scope: EstateScope, rows: Sequence[ImportRow[RegisterRecord]]) -> ImportSummary:
    finder = AssetFinder(scope)
    new_rows, stored_pairs = [], []
    first_rows: dict[object, ImportRow[RegisterRecord]] = {}
    for row in rows:
        record, stored = row.record, finder.find_asset(row)
        key = stored.id if stored else record.asset_number or (record.name, record.model)
        if (first_row := first_rows.setdefault(key, row)) is not row:
            row.reject(f"与{first_row.location}是同一项资产；如果不是，请填写不同的资产编号")
        elif stored:
            stored_pairs.append((row, stored))
        elif not row.errors:
            new_rows.append(row)
    summary = ImportSummary(created_count=len(new_rows))
    movements = _insert_assets(scope, new_rows) + _update_assets(scope, stored_pairs, summary)
    recorder = AssetRecorder(scope, [asset_id for _, asset_id, _ in movements])
    for row, asset_id, movement in movements:
        try:
            recorder.add_movement(asset_id, movement)
        except RefusalError as error:
            row.reject(error.user_message)
    recorder.store_records()
    summary.unchanged_count = len(stored_pairs) - summary.changed_count
    return summary


_RowMovement = tuple[ImportRow[RegisterRecord], int, Movement]


def _insert_assets(
    scope: EstateScope, rows: Sequence[ImportRow[RegisterRecord]]
) -> list[_RowMovement]:
    """Return the opening receipts of the new assets."""
    pairs = list(zip(rows, reserve_ids(scope.session, Asset, len(rows)), strict=True))
    values_by_id = {key: (_DEFAULT_VALUES | row.record.list_values()) for row, key in pairs}

    def copy_assets(numbers: dict[int, str]) -> None:
        new_rows = [(key, n, "[]", *values_by_id[key].values()) for key, n in numbers.items()]
        copy_rows(scope, Asset, ("id", "asset_number", "photos", *_DEFAULT_VALUES), new_rows)

    # The file's own numbers go in first, so that generated ones continue after them.
    copy_assets({key: row.record.asset_number for row, key in pairs if row.record.asset_number})
    unnumbered_ids = [key for row, key in pairs if not row.record.asset_number]
    numbers = allocate_asset_numbers(scope, len(unnumbered_ids))
    copy_assets(dict(zip(unnumbered_ids, numbers, strict=True)))
    return [
        (row, key, build_opening_movement(row.record.quantity, row.record.purchase_date))
        for row, key in pairs
        if row.record.quantity
    ]


def _update_assets(
    scope: EstateScope,
    pairs: Sequence[tuple[ImportRow[RegisterRecord], StoredAsset]],
    summary: ImportSummary,
) -> list[_RowMovement]:
    """Return the transfers of the assets that the file moves. Stock changes only by a record."""
    transfers, changes_by_id = [], {}
    for row, stored in pairs:
        if row.record.quantity not in (None, stored.stock_quantity):
            summary.warnings.append(
                f"{row.location}「{stored.name}」已登记，在库数量仍是"
                f" {format_quantity(stored.stock_quantity)}；要调整请登记入库或盘点"
            )
        values = row.record.list_values()
        if not (changes := {n: v for n, v in values.items() if getattr(stored, n) != v}):
            continue
        try:
            check_kind_change(stored, changes.get("kind", stored.kind))
        except RefusalError as error:
            row.reject(error.user_message)
        summary.changed_count += 1
        summary.before[stored.asset_number] = {name: getattr(stored, name) for name in changes}
        summary.after[stored.asset_number] = dict(changes)
        placement = (
            changes.pop("location", stored.location),
            changes.pop("custodian_name", stored.custodian_name),
        )
        if placement != (stored.location, stored.custodian_name):
            transfers.append((row, stored.id, build_transfer(*placement)))
        if changes:
            changes_by_id[stored.id] = changes
    update_rows(scope, Asset, changes_by_id)
    return transfers


def _parse_unit_price(value: CellValue) -> Decimal:
    return cells.parse_quantity(cells.format_cell(value).lstrip("¥￥").removesuffix("元"))


NUMBER_COLUMN = ImportColumn(
    "asset_number",
    "资产编号",
    cells.parse_code,
    "ZC000001",
    ("编号", "资产编码", "物品编号", "物资编号"),
    is_identifier=True,
)
NAME_COLUMN = ImportColumn(
    "name", "名称", cells.parse_name, "冲击钻", ("资产名称", "物品名称", "物资名称", "品名")
)
MODEL_COLUMN = ImportColumn("model", "规格型号", cells.parse_name, "800W", ("规格", "型号"))
REMARK_COLUMN = ImportColumn("remark", "备注", cells.parse_remark, "", ("用途",))

ASSET_IMPORT = ImportType(
    name="assets",
    title="资产",
    permission=EDIT_ASSETS,
    columns=(
        NUMBER_COLUMN,
        replace(NAME_COLUMN, is_required=True),
        ImportColumn(
            "kind",
            "性质",
            cells.create_choice_parser(ASSET_KIND_LABELS),
            "固定资产",
            ("资产性质",),
            choices=tuple(ASSET_KIND_LABELS.values()),
        ),
        ImportColumn(
            "category", "分类", cells.parse_name, "工具", ("类别", "资产分类", "资产类别")
        ),
        MODEL_COLUMN,
        ImportColumn("unit", "单位", cells.parse_name, "台", ("计量单位",)),
        ImportColumn(
            "quantity", "在库数量", cells.parse_quantity, "2", ("数量", "库存", "库存数量")
        ),
        ImportColumn("unit_price", "单价", _parse_unit_price, "399", ("购置单价", "采购单价")),
        ImportColumn("location", "存放位置", cells.parse_name, "工程仓库", ("存放地点", "位置")),
        ImportColumn("custodian_name", "保管人", cells.parse_name, "王强", ("责任人", "管理人")),
        ImportColumn(
            "purchase_date", "购置日期", cells.parse_date, "2026-03-05", ("购入日期", "采购日期")
        ),
        ImportColumn("minimum_quantity", "最低库存", cells.parse_quantity, "1", ("安全库存",)),
        REMARK_COLUMN,
    ),
    record_type=RegisterRecord,
    apply_rows=_apply_rows,
    target_route_name="assetIndex",
)
