from collections.abc import Iterator

from sqlalchemy import func, select, tuple_

from jubo.assets.models import Asset, AssetRecord
from jubo.core.money import format_quantity
from jubo.core.scope import EstateScope
from jubo.ledger.reconciliation import ReconciliationCheck


def _find_stock_differences(scope: EstateScope) -> Iterator[str]:
    stored = (Asset.stock_quantity, Asset.issued_quantity, Asset.repair_quantity)
    changes = (AssetRecord.stock_change, AssetRecord.issued_change, AssetRecord.repair_change)
    sums = [func.coalesce(func.sum(change), 0) for change in changes]
    rows = scope.session.execute(
        select(Asset.asset_number, Asset.name, *stored, *sums)
        .outerjoin(AssetRecord, AssetRecord.asset_id == Asset.id)
        .where(scope.owns(Asset))
        .group_by(Asset.id)
        .having(tuple_(*stored) != tuple_(*sums))
    )
    for asset_number, name, *quantities in rows:
        texts = list(map(format_quantity, quantities))
        yield (
            f"{asset_number} {name}的在库、领用、维修数量为 {'、'.join(texts[:3])}，"
            f"记录合计为 {'、'.join(texts[3:])}"
        )


STOCK_CHECK = ReconciliationCheck("资产库存等于出入库记录之和", _find_stock_differences)
