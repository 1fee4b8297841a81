from datetime import date
from decimal import Decimal
from enum import StrEnum

from sqlalchemy import CheckConstraint, Computed, Index, Numeric, UniqueConstraint, text
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    QuantityColumn,
    SortKeyColumn,
    build_estate_key,
    build_estate_reference,
    build_trigram_index,
    describe_violation,
)
from jubo.files.models import AttachmentsColumn


class AssetKind(StrEnum):
    DURABLE = "durable"
    """Still owned after it is issued."""
    CONSUMABLE = "consumable"


class AssetRecordKind(StrEnum):
    RECEIPT = "receipt"
    ISSUE = "issue"
    RETURN = "return"
    TRANSFER = "transfer"
    REPAIR = "repair"
    REPAIR_RETURN = "repair_return"
    STOCKTAKE = "stocktake"
    DISPOSAL = "disposal"


ASSET_KIND_LABELS = {AssetKind.DURABLE: "固定资产", AssetKind.CONSUMABLE: "耗材"}
RECORD_KIND_LABELS = {
    AssetRecordKind.RECEIPT: "入库",
    AssetRecordKind.ISSUE: "领用",
    AssetRecordKind.RETURN: "归还",
    AssetRecordKind.TRANSFER: "调拨",
    AssetRecordKind.REPAIR: "送修",
    AssetRecordKind.REPAIR_RETURN: "修复",
    AssetRecordKind.STOCKTAKE: "盘点",
    AssetRecordKind.DISPOSAL: "报废",
}

_TOTAL_VALUE = (
    "round(unit_price * (stock_quantity + repair_quantity"
    " + CASE WHEN kind = 'durable' THEN issued_quantity ELSE 0 END), 2)"
)
_SEARCH_TEXT = (
    "lower(asset_number || ' ' || name || ' ' || coalesce(model, '') || ' '"
    " || coalesce(location, '') || ' ' || coalesce(custodian_name, ''))"
)


class Asset(EditableColumns, EstateEntity):
    __tablename__ = "asset"
    __table_args__ = (
        build_estate_key(),
        UniqueConstraint(
            "estate_id", "asset_number", info=describe_violation("资产编号已存在", "asset_number")
        ),
        CheckConstraint(
            "least(stock_quantity, issued_quantity, repair_quantity) >= 0", name="quantities"
        ),
        Index(
            "asset_value_idx",
            "estate_id",
            text("COALESCE(total_value, 0::numeric)"),
            "id",
            postgresql_include=["kind", "total_value"],
        ),
        Index(None, "estate_id", "stock_quantity", "id"),
        Index(None, "estate_id", "purchase_date", "id"),
        Index(None, "estate_id", "category"),
        build_trigram_index("asset_search_idx", "search_text"),
        Index(
            "asset_low_stock_idx",
            "estate_id",
            postgresql_where=text("stock_quantity < minimum_quantity"),
        ),
    )
    display_name = "资产"

    asset_number: Mapped[SortKeyColumn]
    name: Mapped[str]
    kind: Mapped[AssetKind]
    category: Mapped[str | None]
    model: Mapped[str | None]
    unit: Mapped[str]
    location: Mapped[str | None]
    custodian_name: Mapped[str | None]
    unit_price: Mapped[QuantityColumn | None]
    purchase_date: Mapped[date | None]
    minimum_quantity: Mapped[QuantityColumn | None]
    """Stock below this quantity is low."""
    remark: Mapped[str | None]
    photos: Mapped[AttachmentsColumn]

    # Each is the sum of the corresponding change over the asset's records.
    stock_quantity: Mapped[QuantityColumn] = mapped_column(server_default="0")
    issued_quantity: Mapped[QuantityColumn] = mapped_column(server_default="0")
    repair_quantity: Mapped[QuantityColumn] = mapped_column(server_default="0")

    total_value: Mapped[Decimal | None] = mapped_column(
        Numeric(24, 2), Computed(_TOTAL_VALUE, persisted=True)
    )
    search_text: Mapped[str] = mapped_column(Computed(_SEARCH_TEXT, persisted=True))


class AssetRecord(CreationColumns, EstateEntity):
    """One movement of an asset. Only `AssetRecorder` writes these, and nothing edits them."""

    __tablename__ = "asset_record"
    __table_args__ = (
        build_estate_reference("asset_id", "asset"),
        Index(
            "asset_record_list_idx",
            "estate_id",
            "id",
            postgresql_include=["asset_id", "kind", "record_date", "holder_name", "amount"],
        ),
        Index(None, "asset_id", "record_date"),
        Index(None, "estate_id", "record_date", "id"),
        build_estate_reference("work_order_id", "work_order"),
        Index(None, "work_order_id", postgresql_where=text("work_order_id IS NOT NULL")),
    )
    display_name = "领用记录"

    asset_id: Mapped[int]
    kind: Mapped[AssetRecordKind]
    record_date: Mapped[date]
    quantity: Mapped[QuantityColumn | None]
    """The quantity moved, or counted in a stocktake. Null for a transfer."""
    stock_change: Mapped[QuantityColumn]
    issued_change: Mapped[QuantityColumn]
    repair_change: Mapped[QuantityColumn]
    resulting_stock: Mapped[QuantityColumn]
    holder_name: Mapped[str | None]
    work_order_id: Mapped[int | None]
    """The holder of materials, in place of `holder_name`."""
    location: Mapped[str | None]
    """With `custodian_name`, the destination of a transfer."""
    custodian_name: Mapped[str | None]
    amount: Mapped[Decimal | None] = mapped_column(Numeric(24, 2))
    summary: Mapped[str | None]
    remark: Mapped[str | None]
    operator_name: Mapped[str]
