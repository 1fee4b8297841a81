"""Lists and details of assets and their records."""

from sqlalchemy import ColumnElement, and_, false, func, literal_column, or_, select

from jubo.assets.models import Asset, AssetKind, AssetRecord
from jubo.assets.schemas import (
    AssetCategory,
    AssetDetail,
    AssetFilters,
    AssetRecordFilters,
    AssetRecordRow,
    AssetRow,
    AssetSummary,
    StockState,
)
from jubo.core.errors import NotFoundError, RefusalError
from jubo.core.keyword_matching import match_fetched_ids, match_substring
from jubo.core.lists import ListQuery, match_keyword, match_values
from jubo.core.money import format_quantity
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_name
from jubo.search.providers import SearchHit

OPTION_LIMIT = 20
LABEL_LIMIT = 1000

_IS_LOW = Asset.stock_quantity < Asset.minimum_quantity
# The expression of `asset_value_idx`. An asset without a price sorts as worthless.
_SORTED_VALUE = func.coalesce(Asset.total_value, literal_column("0"))
_STATE_CONDITIONS = {
    StockState.LOW: _IS_LOW,
    StockState.ISSUED: and_(Asset.kind == AssetKind.DURABLE, Asset.issued_quantity > 0),
    StockState.IN_REPAIR: Asset.repair_quantity > 0,
    StockState.EMPTY: Asset.stock_quantity == 0,
}
_SUMMARIES = select(*(Asset.__table__.c[name] for name in AssetSummary.model_fields))
_ASSET_ROWS = select(*Asset.__table__.c, func.coalesce(_IS_LOW, false()).label("is_low"))
_RECORD_ROWS = select(
    *AssetRecord.__table__.c, Asset.asset_number, Asset.name.label("asset_name"), Asset.unit
).join_from(AssetRecord, Asset, Asset.id == AssetRecord.asset_id)


def build_asset_query(scope: EstateScope, filters: AssetFilters) -> ListQuery[AssetRow]:
    conditions = [
        *_match_assets(scope, filters.keyword),
        *match_values({Asset.category: filters.category, Asset.kind: filters.asset_kind}),
    ]
    if filters.stock_state:
        conditions.append(_STATE_CONDITIONS[filters.stock_state])
    return ListQuery(
        row_type=AssetRow,
        rows=_ASSET_ROWS,
        key=Asset.id,
        conditions=conditions,
        default_order=(Asset.id.desc(),),
        sort_columns={
            "asset_number": Asset.asset_number,
            "stock_quantity": Asset.stock_quantity,
            "total_value": _SORTED_VALUE,
            "purchase_date": Asset.purchase_date,
        },
        total_columns={"total_value": Asset.total_value},
    )


def build_record_query(
    scope: EstateScope, filters: AssetRecordFilters
) -> ListQuery[AssetRecordRow]:
    conditions = [
        scope.owns(AssetRecord),
        *match_values(
            {AssetRecord.asset_id: filters.asset_id, AssetRecord.kind: filters.record_kind}
        ),
    ]
    if filters.start_date:
        conditions.append(AssetRecord.record_date >= filters.start_date)
    if filters.end_date:
        conditions.append(AssetRecord.record_date <= filters.end_date)
    if filters.keyword:
        asset_ids = select(Asset.id).where(*_match_assets(scope, filters.keyword))
        matches_holder = match_keyword(filters.keyword, AssetRecord.holder_name)
        matches_asset = match_fetched_ids(scope, AssetRecord.asset_id, asset_ids)
        conditions.append(or_(matches_asset, matches_holder))
    return ListQuery(
        row_type=AssetRecordRow,
        rows=_RECORD_ROWS,
        key=AssetRecord.id,
        conditions=conditions,
        default_order=(AssetRecord.id.desc(),),
        sort_columns={"record_date": AssetRecord.record_date},
        # Amounts of different kinds have no meaningful sum.
        total_columns={"amount": AssetRecord.amount} if filters.record_kind else {},
    )


def get_asset_detail(scope: EstateScope, asset_id: int) -> AssetDetail:
    query = _ASSET_ROWS.where(scope.owns(Asset), Asset.id == asset_id)
    if (row := scope.session.execute(query).mappings().first()) is None:
        raise NotFoundError(Asset.__tablename__, asset_id, label=Asset.display_name)
    quantity = func.sum(AssetRecord.issued_change)
    holders = scope.session.execute(
        select(AssetRecord.holder_name, quantity.label("quantity"))
        .where(AssetRecord.asset_id == asset_id, AssetRecord.holder_name.is_not(None))
        .group_by(AssetRecord.holder_name)
        .having(quantity > 0)
        .order_by(func.max(AssetRecord.id).desc())
    )
    return AssetDetail.model_validate({**row, "holders": holders.all()})


def list_categories(scope: EstateScope) -> list[AssetCategory]:
    rows = scope.session.execute(
        select(Asset.category.label("name"), func.count().label("asset_count"))
        .where(scope.owns(Asset), Asset.category.is_not(None))
        .group_by(Asset.category)
        .order_by(Asset.category)
    )
    return [AssetCategory.model_validate(row) for row in rows]


def list_labels(scope: EstateScope, filters: AssetFilters) -> list[AssetSummary]:
    """Return every asset that matches `filters`, by number, whatever the page."""
    query = _SUMMARIES.where(*build_asset_query(scope, filters).conditions)
    rows = scope.session.execute(query.order_by(Asset.asset_number).limit(LABEL_LIMIT + 1)).all()
    if len(rows) > LABEL_LIMIT:
        raise RefusalError(
            f"more than {LABEL_LIMIT} assets match the filters",
            user_message=f"一次最多打印 {LABEL_LIMIT} 张标签，请先按分类或关键字筛选",
        )
    return [AssetSummary.model_validate(row) for row in rows]


def search_assets(
    scope: EstateScope,
    keyword: str | None,
    *conditions: ColumnElement[bool],
    limit: int = OPTION_LIMIT,
) -> list[AssetSummary]:
    query = _SUMMARIES.where(*_match_assets(scope, keyword), *conditions)
    rows = scope.session.execute(query.order_by(Asset.id.desc()).limit(limit))
    return [AssetSummary.model_validate(row) for row in rows]


def find_asset_hits(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    return [
        SearchHit(
            label=asset.name,
            description=f"{asset.asset_number} 在库 {format_quantity(asset.stock_quantity)}"
            f" {asset.unit}",
            link=f"/asset/index-info?id={asset.id}",
        )
        for asset in search_assets(scope, keyword, limit=limit)
    ]


def _match_assets(scope: EstateScope, keyword: str | None) -> list[ColumnElement[bool]]:
    conditions = [scope.owns(Asset)]
    if keyword:
        text = normalize_name(keyword).lower()
        conditions.append(match_substring(text, Asset.search_text))
    return conditions
