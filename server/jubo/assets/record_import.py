"""The import of usage records. A row that equals a stored record is not applied again."""

from collections import Counter
from collections.abc import Sequence
from dataclasses import dataclass
from datetime import date
from decimal import Decimal

from sqlalchemy import select

from jubo.assets.asset_import import (
    MODEL_COLUMN,
    NAME_COLUMN,
    NUMBER_COLUMN,
    REMARK_COLUMN,
    AssetFinder,
    AssetReference,
)
from jubo.assets.models import RECORD_KIND_LABELS, AssetRecord, AssetRecordKind
from jubo.assets.movements import (
    KINDS_WITH_STATED_AMOUNT,
    AssetState,
    InvalidMovementError,
    Movement,
)
from jubo.assets.permissions import MOVE_ASSETS
from jubo.assets.recording import AssetRecorder, check_movement_permission
from jubo.core.bulk import match_ids
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.spreadsheets import cells
from jubo.spreadsheets.import_types import ImportColumn, ImportRow, ImportSummary, ImportType

_IDENTITY_NAMES = ("kind", "record_date", "quantity", "holder_name", "location", "remark")


@dataclass(kw_only=True)
class UsageRecord(AssetReference):
    record_date: date
    kind: AssetRecordKind
    quantity: Decimal | None = None
    holder_name: str | None = None
    location: str | None = None
    custodian_name: str | None = None
    amount: Decimal | None = None
    remark: str | None = None

    def __post_init__(self) -> None:
        if self.kind != AssetRecordKind.TRANSFER:
            self.location = None


def _apply_rows(scope: EstateScope, rows: Sequence[ImportRow[UsageRecord]]) -> ImportSummary:
    pairs = _find_asset_ids(scope, rows)
    recorder = AssetRecorder(scope, {asset_id for _, asset_id in pairs})
    identity_columns = (AssetRecord.__table__.c[name] for name in _IDENTITY_NAMES)
    stored_rows = scope.session.execute(
        select(AssetRecord.asset_id, *identity_columns).where(
            match_ids(AssetRecord.asset_id, recorder.states)
        )
    )
    stored_counts = Counter(map(tuple, stored_rows))
    summary = ImportSummary()
    for row, asset_id in sorted(pairs, key=lambda pair: pair[0].record.record_date):
        identity = (asset_id, *(getattr(row.record, name) for name in _IDENTITY_NAMES))
        if stored_counts[identity] > 0:
            stored_counts[identity] -= 1
            summary.unchanged_count += 1
            continue
        try:
            check_movement_permission(scope, row.record.kind)
            recorder.add_movement(asset_id, _build_movement(row.record, recorder.states[asset_id]))
        except RefusalError as error:
            row.reject(error.user_message)
    summary.created_count = len(recorder.store_records())
    return summary


def _find_asset_ids(
    scope: EstateScope, rows: Sequence[ImportRow[UsageRecord]]
) -> list[tuple[ImportRow[UsageRecord], int]]:
    finder = AssetFinder(scope)
    pairs = []
    for row in rows:
        record, asset = row.record, finder.find_asset(row)
        if asset and record.name not in (None, asset.name):
            row.reject(f"资产编号「{asset.asset_number}」是「{asset.name}」，不是「{record.name}」")
        elif asset:
            pairs.append((row, asset.id))
        elif not row.errors:
            label = record.asset_number or record.name
            row.reject(f"资产「{label}」不存在，请先登记" if label else "请填写资产编号或名称")
    return pairs


def _build_movement(record: UsageRecord, state: AssetState) -> Movement:
    if record.kind == AssetRecordKind.TRANSFER and record.location is None:
        raise InvalidMovementError("location", "调拨要填写调入位置")
    return Movement(
        **{name: getattr(record, name) for name in _IDENTITY_NAMES},
        custodian_name=record.custodian_name or state.custodian_name,
        # The other kinds are valued at the register's unit price.
        amount=record.amount if record.kind in KINDS_WITH_STATED_AMOUNT else None,
    )


RECORD_IMPORT = ImportType(
    name="asset_records",
    title="领用记录",
    permission=MOVE_ASSETS,
    columns=(
        ImportColumn(
            "record_date",
            "日期",
            cells.parse_date,
            "2026-03-05",
            ("领用日期", "发生日期"),
            is_required=True,
        ),
        *(NUMBER_COLUMN, NAME_COLUMN, MODEL_COLUMN),
        ImportColumn(
            "kind",
            "类型",
            cells.create_choice_parser(RECORD_KIND_LABELS),
            "领用",
            ("记录类型", "业务类型", "操作类型"),
            is_required=True,
            choices=tuple(RECORD_KIND_LABELS.values()),
        ),
        ImportColumn("quantity", "数量", cells.parse_quantity, "1", ("领用数量",)),
        ImportColumn("holder_name", "领用人", cells.parse_name, "王强", ("使用人", "借用人")),
        ImportColumn("location", "调入位置", cells.parse_name, ""),
        ImportColumn("custodian_name", "新保管人", cells.parse_name, ""),
        ImportColumn("amount", "金额", cells.parse_amount, ""),
        REMARK_COLUMN,
    ),
    record_type=UsageRecord,
    apply_rows=_apply_rows,
    target_route_name="assetRecord",
)
