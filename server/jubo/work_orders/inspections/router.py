from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.work_orders.inspections import plans, queries, tasks
from jubo.work_orders.inspections.schemas import (
    InspectionPlanForm,
    InspectionPlanRow,
    InspectionPlanUpdateForm,
    InspectionResultsForm,
    InspectionSkipForm,
    InspectionTaskDetail,
    InspectionTaskFilters,
    InspectionTaskRow,
)
from jubo.work_orders.permissions import PERFORM_INSPECTIONS, PLAN_INSPECTIONS, VIEW_INSPECTIONS
from jubo.work_orders.schemas import WorkerOption
from jubo.work_orders.workers import list_workers

router = APIRouter(tags=["inspections"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_INSPECTIONS)]
PlanScope = Annotated[EstateScope, require_estate(PLAN_INSPECTIONS)]


@router.get("/inspection-plans")
def list_inspection_plans(
    scope: ViewScope, filters: QueryString[ListParameters]
) -> Envelope[Page[InspectionPlanRow]]:
    return Envelope(data=fetch_page(scope, queries.build_plan_query(scope, filters), filters))


@router.get("/inspection-plans/inspectors")
def list_inspectors(scope: PlanScope) -> Envelope[list[WorkerOption]]:
    return Envelope(data=list_workers(scope, PERFORM_INSPECTIONS))


@router.post("/inspection-plans")
def create_inspection_plan(
    scope: PlanScope, form: FormBody[InspectionPlanForm]
) -> Envelope[CreatedResource]:
    return Envelope(data=CreatedResource(id=plans.create_plan(scope, form).id), message="已保存")


@router.put("/inspection-plans/{plan_id}")
def update_inspection_plan(
    scope: PlanScope, plan_id: Id, form: FormBody[InspectionPlanUpdateForm]
) -> Envelope[None]:
    plans.update_plan(scope, plan_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/inspection-plans/{plan_id}")
def delete_inspection_plan(scope: PlanScope, plan_id: Id) -> Envelope[None]:
    plans.delete_plan(scope, plan_id)
    return Envelope(data=None, message="已删除")


@router.get("/inspection-tasks")
def list_inspection_tasks(
    scope: ViewScope, filters: QueryString[InspectionTaskFilters]
) -> Envelope[Page[InspectionTaskRow]]:
    return Envelope(data=fetch_page(scope, queries.build_task_query(scope, filters), filters))


@router.get("/inspection-tasks/{task_id}")
def get_inspection_task(scope: ViewScope, task_id: Id) -> Envelope[InspectionTaskDetail]:
    return Envelope(data=queries.get_task_detail(scope, task_id))


@router.post("/inspection-tasks/{task_id}/results")
def complete_inspection_task(
    scope: Annotated[EstateScope, require_estate(PERFORM_INSPECTIONS)],
    task_id: Id,
    form: FormBody[InspectionResultsForm],
) -> Envelope[None]:
    failed_count = tasks.complete_task(scope, task_id, form)
    outcome = f"{failed_count} 项异常已转工单" if failed_count else "全部正常"
    return Envelope(data=None, message=f"巡检完成，{outcome}")


@router.post("/inspection-tasks/{task_id}/skip")
def skip_inspection_task(
    scope: PlanScope, task_id: Id, form: FormBody[InspectionSkipForm]
) -> Envelope[None]:
    tasks.skip_task(scope, task_id, form.reason)
    return Envelope(data=None, message="已跳过")
