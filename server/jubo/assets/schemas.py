from datetime import date
from decimal import Decimal
from enum import StrEnum
from typing import Annotated

from pydantic import AfterValidator, Field, PlainSerializer, StringConstraints, WithJsonSchema

from jubo.assets.models import AssetKind, AssetRecordKind
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.money import format_quantity
from jubo.core.text import normalize_code
from jubo.core.types import (
    Amount,
    BusinessDate,
    BusinessTime,
    Id,
    Name,
    Price,
    Quantity,
    Remark,
    ShortText,
    SignedAmount,
    Version,
)
from jubo.files.schemas import Attachment, StoredPaths
from jubo.ledger.idempotency import IdempotencyKey

DEFAULT_UNIT = "个"
QUANTITY_LIMIT = 10**10

_AS_DECIMAL = WithJsonSchema({"type": "string", "format": "decimal"})
SignedCount = Annotated[Decimal, PlainSerializer(format_quantity, when_used="json"), _AS_DECIMAL]
"""A quantity of an asset, written without trailing zeros."""
Count = Annotated[SignedCount, Field(ge=0, lt=QUANTITY_LIMIT, decimal_places=4), _AS_DECIMAL]
AssetNumber = Annotated[str, StringConstraints(max_length=30), AfterValidator(normalize_code)]


class StockState(StrEnum):
    LOW = "low"
    ISSUED = "issued"
    IN_REPAIR = "in_repair"
    EMPTY = "empty"


STOCK_STATE_LABELS = {
    StockState.LOW: "库存不足",
    StockState.ISSUED: "领用未还",
    StockState.IN_REPAIR: "维修中",
    StockState.EMPTY: "无库存",
}


class AssetFields(RequestInput):
    asset_number: AssetNumber | None = Field(default=None, title="资产编号")
    name: Name = Field(title="名称")
    kind: AssetKind = Field(default=AssetKind.DURABLE, title="性质")
    category: Name | None = Field(default=None, title="分类")
    model: Name | None = Field(default=None, title="规格型号")
    unit: Name = Field(default=DEFAULT_UNIT, title="单位")
    location: Name | None = Field(default=None, title="存放位置")
    custodian_name: Name | None = Field(default=None, title="保管人")
    unit_price: Price | None = Field(default=None, title="单价")
    purchase_date: BusinessDate | None = Field(default=None, title="购置日期")
    minimum_quantity: Count | None = Field(default=None, title="最低库存")
    remark: Remark | None = Field(default=None, title="备注")
    photos: StoredPaths = Field(default=[], title="照片")


class AssetForm(AssetFields):
    opening_quantity: Count = Field(default=Decimal(0), title="入库数量")


class AssetUpdateForm(AssetFields):
    version: Version


class AssetCategoryForm(RequestInput):
    category: Name = Field(title="分类")
    new_category: Name = Field(title="新分类")


class AssetRecordForm(RequestInput):
    asset_id: Id = Field(title="资产")
    kind: AssetRecordKind = Field(title="类型")
    record_date: BusinessDate = Field(title="日期")
    quantity: Count | None = Field(default=None, title="数量")
    expected_stock: Count | None = Field(
        default=None, title="账面数量", description="Refuses a stocktake if the stock has moved."
    )
    holder_name: Name | None = Field(default=None, title="领用人")
    location: Name | None = Field(default=None, title="存放位置")
    custodian_name: Name | None = Field(default=None, title="保管人")
    amount: Amount | None = Field(default=None, title="金额")
    remark: Remark | None = Field(default=None, title="备注")
    idempotency_key: IdempotencyKey


class AssetFilters(ListParameters):
    category: Name | None = Field(default=None, title="分类")
    asset_kind: AssetKind | None = Field(default=None, title="性质")
    stock_state: StockState | None = Field(default=None, title="库存状态")


class AssetOptionFilters(RequestInput):
    keyword: ShortText | None = Field(default=None, title="关键字")


class AssetRecordFilters(ListParameters):
    asset_id: Id | None = Field(default=None, title="资产")
    record_kind: AssetRecordKind | None = Field(default=None, title="记录类型")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class AssetSummary(OutputModel):
    id: Id
    asset_number: str
    name: str
    kind: AssetKind
    model: str | None
    unit: str
    location: str | None
    custodian_name: str | None
    stock_quantity: SignedCount
    repair_quantity: SignedCount


class AssetRow(AssetSummary):
    version: int
    category: str | None
    unit_price: Quantity | None
    purchase_date: date | None
    minimum_quantity: SignedCount | None
    issued_quantity: SignedCount
    total_value: SignedAmount | None
    is_low: bool
    remark: str | None


class AssetHolder(OutputModel):
    holder_name: str
    quantity: SignedCount


class AssetDetail(AssetRow):
    photos: list[Attachment]
    holders: list[AssetHolder]


class AssetCategory(OutputModel):
    name: str
    asset_count: int


class AssetRecordRow(OutputModel):
    id: Id
    asset_id: Id
    asset_number: str
    asset_name: str
    unit: str
    kind: AssetRecordKind
    record_date: date
    quantity: SignedCount | None
    stock_change: SignedCount
    resulting_stock: SignedCount
    holder_name: str | None
    work_order_id: Id | None
    location: str | None
    custodian_name: str | None
    amount: SignedAmount | None
    summary: str | None
    remark: str | None
    operator_name: str
    created_at: BusinessTime
