from typing import Annotated, Any

from fastapi import APIRouter

from jubo.assets.models import Asset, AssetKind
from jubo.assets.queries import search_assets
from jubo.assets.schemas import AssetOptionFilters, AssetSummary
from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.work_orders import costs, details, lifecycle, queries, reporting, settings, workers
from jubo.work_orders.models import WorkOrderAction
from jubo.work_orders.permissions import (
    CREATE_WORK_ORDERS,
    HANDLE_WORK_ORDERS,
    SET_DEADLINES,
    VIEW_WORK_ORDERS,
)
from jubo.work_orders.schemas import (
    WorkerOption,
    WorkOrderAssignmentForm,
    WorkOrderChargeForm,
    WorkOrderCounts,
    WorkOrderDetail,
    WorkOrderFilters,
    WorkOrderForm,
    WorkOrderMaterialForm,
    WorkOrderNoteForm,
    WorkOrderReviewForm,
    WorkOrderRow,
    WorkOrderSettingsDetail,
    WorkOrderSettingsForm,
    WorkOrderUpdateForm,
)
from jubo.work_orders.statistics import WorkOrderPeriod, WorkOrderStatistics, calculate_statistics
from jubo.work_orders.transitions import ACTION_RULES

router = APIRouter(prefix="/work-orders", tags=["workOrders"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_WORK_ORDERS)]
NoteBody = FormBody[WorkOrderNoteForm]


def require_action(action: WorkOrderAction) -> Any:
    return require_estate(*ACTION_RULES[action].permissions)


@router.get("")
def list_work_orders(
    scope: ViewScope, filters: QueryString[WorkOrderFilters]
) -> Envelope[Page[WorkOrderRow]]:
    return Envelope(data=fetch_page(scope, queries.build_order_query(scope, filters), filters))


@router.get("/counts")
def count_work_orders(scope: ViewScope) -> Envelope[WorkOrderCounts]:
    return Envelope(data=queries.count_open_orders(scope))


@router.get("/statistics")
def get_work_order_statistics(
    scope: ViewScope, period: QueryString[WorkOrderPeriod]
) -> Envelope[WorkOrderStatistics]:
    return Envelope(data=calculate_statistics(scope, period))


@router.get("/workers")
def list_work_order_workers(scope: ViewScope) -> Envelope[list[WorkerOption]]:
    return Envelope(data=workers.list_workers(scope, HANDLE_WORK_ORDERS))


@router.get("/materials")
def search_materials(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.USE_MATERIAL)],
    filters: QueryString[AssetOptionFilters],
) -> Envelope[list[AssetSummary]]:
    return Envelope(data=search_assets(scope, filters.keyword, Asset.kind == AssetKind.CONSUMABLE))


@router.get("/settings")
def get_work_order_settings(scope: ViewScope) -> Envelope[WorkOrderSettingsDetail]:
    return Envelope(data=settings.load_settings(scope))


@router.put("/settings")
def save_work_order_settings(
    scope: Annotated[EstateScope, require_estate(SET_DEADLINES)],
    form: FormBody[WorkOrderSettingsForm],
) -> Envelope[None]:
    settings.save_settings(scope, form)
    return Envelope(data=None, message="已保存")


@router.post("")
def create_work_order(
    scope: Annotated[EstateScope, require_estate(CREATE_WORK_ORDERS)], form: FormBody[WorkOrderForm]
) -> Envelope[CreatedResource]:
    order = reporting.create_order(scope, form)
    return Envelope(data=CreatedResource(id=order.id), message=f"已登记工单 {order.order_number}")


@router.get("/{order_id}")
def get_work_order(scope: ViewScope, order_id: Id) -> Envelope[WorkOrderDetail]:
    return Envelope(data=details.get_order_detail(scope, order_id))


@router.put("/{order_id}")
def update_work_order(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.EDIT)],
    order_id: Id,
    form: FormBody[WorkOrderUpdateForm],
) -> Envelope[None]:
    reporting.update_order(scope, order_id, form)
    return Envelope(data=None, message="已保存")


@router.post("/{order_id}/assign")
def assign_work_order(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.ASSIGN)],
    order_id: Id,
    form: FormBody[WorkOrderAssignmentForm],
) -> Envelope[None]:
    lifecycle.assign_order(scope, order_id, form)
    return Envelope(data=None, message="已派单")


@router.post("/{order_id}/claim")
def claim_work_order(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.CLAIM)], order_id: Id
) -> Envelope[None]:
    lifecycle.claim_order(scope, order_id)
    return Envelope(data=None, message="已接单")


@router.post("/{order_id}/reassign")
def reassign_work_order(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.REASSIGN)],
    order_id: Id,
    form: FormBody[WorkOrderAssignmentForm],
) -> Envelope[None]:
    lifecycle.reassign_order(scope, order_id, form)
    return Envelope(data=None, message="已改派")


@router.post("/{order_id}/notes")
def add_work_order_note(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.NOTE)],
    order_id: Id,
    form: NoteBody,
) -> Envelope[None]:
    lifecycle.add_note(scope, order_id, form)
    return Envelope(data=None, message="已记录")


@router.post("/{order_id}/finish")
def finish_work_order(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.FINISH)],
    order_id: Id,
    form: NoteBody,
) -> Envelope[None]:
    lifecycle.finish_order(scope, order_id, form)
    return Envelope(data=None, message="已完工，等待回访")


@router.post("/{order_id}/rework")
def rework_work_order(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.REWORK)],
    order_id: Id,
    form: NoteBody,
) -> Envelope[None]:
    lifecycle.rework_order(scope, order_id, form)
    return Envelope(data=None, message="已退回返工")


@router.post("/{order_id}/review")
def review_work_order(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.REVIEW)],
    order_id: Id,
    form: FormBody[WorkOrderReviewForm],
) -> Envelope[None]:
    lifecycle.review_order(scope, order_id, form)
    return Envelope(data=None, message="工单已完成")


@router.post("/{order_id}/cancel")
def cancel_work_order(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.CANCEL)],
    order_id: Id,
    form: NoteBody,
) -> Envelope[None]:
    lifecycle.cancel_order(scope, order_id, form)
    return Envelope(data=None, message="已取消")


@router.post("/{order_id}/materials")
def issue_work_order_material(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.USE_MATERIAL)],
    order_id: Id,
    form: FormBody[WorkOrderMaterialForm],
) -> Envelope[None]:
    costs.move_material(scope, order_id, WorkOrderAction.USE_MATERIAL, form)
    return Envelope(data=None, message="已领料")


@router.post("/{order_id}/material-returns")
def return_work_order_material(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.RETURN_MATERIAL)],
    order_id: Id,
    form: FormBody[WorkOrderMaterialForm],
) -> Envelope[None]:
    costs.move_material(scope, order_id, WorkOrderAction.RETURN_MATERIAL, form)
    return Envelope(data=None, message="已退料")


@router.post("/{order_id}/charge")
def charge_work_order(
    scope: Annotated[EstateScope, require_action(WorkOrderAction.CHARGE)],
    order_id: Id,
    form: FormBody[WorkOrderChargeForm],
) -> Envelope[CreatedResource]:
    bill = CreatedResource(id=costs.charge_order(scope, order_id, form))
    return Envelope(data=bill, message="已开单，可到收银台收款")
