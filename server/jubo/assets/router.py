from typing import Annotated

from fastapi import APIRouter

from jubo.assets import queries, recording, register
from jubo.assets.models import RECORD_KIND_LABELS
from jubo.assets.permissions import (
    ADJUST_ASSETS,
    DELETE_ASSETS,
    EDIT_ASSETS,
    MOVE_ASSETS,
    VIEW_ASSET_RECORDS,
    VIEW_ASSETS,
)
from jubo.assets.schemas import (
    AssetCategory,
    AssetCategoryForm,
    AssetDetail,
    AssetFilters,
    AssetForm,
    AssetOptionFilters,
    AssetRecordFilters,
    AssetRecordForm,
    AssetRecordRow,
    AssetRow,
    AssetSummary,
    AssetUpdateForm,
)
from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id

router = APIRouter(tags=["assets"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_ASSETS)]
EditScope = Annotated[EstateScope, require_estate(EDIT_ASSETS)]
LookupScope = Annotated[EstateScope, require_estate(VIEW_ASSETS, MOVE_ASSETS, ADJUST_ASSETS)]


@router.get("/assets")
def list_assets(scope: ViewScope, filters: QueryString[AssetFilters]) -> Envelope[Page[AssetRow]]:
    return Envelope(data=fetch_page(scope, queries.build_asset_query(scope, filters), filters))


@router.get("/assets/options")
def search_assets(
    scope: LookupScope, filters: QueryString[AssetOptionFilters]
) -> Envelope[list[AssetSummary]]:
    return Envelope(data=queries.search_assets(scope, filters.keyword))


@router.get("/assets/labels")
def list_asset_labels(
    scope: ViewScope, filters: QueryString[AssetFilters]
) -> Envelope[Page[AssetSummary]]:
    """The whole filtered list, as one page."""
    items = queries.list_labels(scope, filters)
    return Envelope(data=Page(items=items, total_count=len(items), amount_totals={}))


@router.post("/assets")
def create_asset(scope: EditScope, form: FormBody[AssetForm]) -> Envelope[CreatedResource]:
    return Envelope(data=CreatedResource(id=register.create_asset(scope, form)), message="已保存")


@router.get("/assets/{asset_id}")
def get_asset(scope: LookupScope, asset_id: Id) -> Envelope[AssetDetail]:
    return Envelope(data=queries.get_asset_detail(scope, asset_id))


@router.put("/assets/{asset_id}")
def update_asset(scope: EditScope, asset_id: Id, form: FormBody[AssetUpdateForm]) -> Envelope[None]:
    register.update_asset(scope, asset_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/assets/{asset_id}")
def delete_asset(
    scope: Annotated[EstateScope, require_estate(DELETE_ASSETS)], asset_id: Id
) -> Envelope[None]:
    register.delete_asset(scope, asset_id)
    return Envelope(data=None, message="已删除")


@router.get("/asset-categories")
def list_asset_categories(scope: ViewScope) -> Envelope[list[AssetCategory]]:
    return Envelope(data=queries.list_categories(scope))


@router.put("/asset-categories")
def rename_asset_category(scope: EditScope, form: FormBody[AssetCategoryForm]) -> Envelope[None]:
    register.rename_category(scope, form)
    return Envelope(data=None, message="已保存")


@router.get("/asset-records")
def list_asset_records(
    scope: Annotated[EstateScope, require_estate(VIEW_ASSET_RECORDS)],
    filters: QueryString[AssetRecordFilters],
) -> Envelope[Page[AssetRecordRow]]:
    return Envelope(data=fetch_page(scope, queries.build_record_query(scope, filters), filters))


@router.post("/asset-records")
def create_asset_record(
    scope: Annotated[EstateScope, require_estate(MOVE_ASSETS, ADJUST_ASSETS)],
    form: FormBody[AssetRecordForm],
) -> Envelope[CreatedResource]:
    record = CreatedResource(id=recording.create_record(scope, form))
    return Envelope(data=record, message=f"已登记{RECORD_KIND_LABELS[form.kind]}")
