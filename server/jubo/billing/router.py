"""Endpoints of billing items and assignments."""

from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.billing import assignments, items, schedules, templates
from jubo.billing.permissions import EDIT_BILLING_ITEMS, RUN_BILLS, VIEW_BILLING_ITEMS, VIEW_BILLS
from jubo.billing.schemas import (
    AssignmentEndForm,
    AssignmentFilters,
    AssignmentForm,
    AssignmentResult,
    AssignmentRow,
    AssignmentUpdateForm,
    BillingItemFilters,
    BillingItemForm,
    BillingItemRow,
    BillingItemUpdateForm,
    ItemTemplateForm,
    ItemTemplateRow,
    ScheduleDetail,
    ScheduleForm,
    UnassignedFilters,
    UnassignedRow,
)
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id

router = APIRouter(tags=["billing"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_BILLING_ITEMS)]
RunScope = Annotated[EstateScope, require_estate(RUN_BILLS)]
EditScope = Annotated[EstateScope, require_estate(EDIT_BILLING_ITEMS)]


@router.get("/billing-item-templates")
def list_billing_item_templates(_scope: EditScope) -> Envelope[list[ItemTemplateRow]]:
    return Envelope(data=[ItemTemplateRow.model_validate(entry) for entry in templates.TEMPLATES])


@router.post("/billing-items/from-template")
def create_billing_item_from_template(
    scope: EditScope, form: FormBody[ItemTemplateForm]
) -> Envelope[CreatedResource]:
    item = templates.create_item_from_template(scope, form)
    return Envelope(data=CreatedResource(id=item.id), message="已保存")


@router.get("/billing-items")
def list_billing_items(
    scope: ViewScope, filters: QueryString[BillingItemFilters]
) -> Envelope[Page[BillingItemRow]]:
    return Envelope(data=fetch_page(scope, items.build_item_query(scope, filters), filters))


@router.post("/billing-items")
def create_billing_item(
    scope: EditScope, form: FormBody[BillingItemForm]
) -> Envelope[CreatedResource]:
    return Envelope(data=CreatedResource(id=items.create_item(scope, form).id), message="已保存")


@router.get("/billing-items/{item_id}")
def get_billing_item(scope: ViewScope, item_id: Id) -> Envelope[BillingItemRow]:
    return Envelope(data=items.get_item_detail(scope, item_id))


@router.put("/billing-items/{item_id}")
def update_billing_item(
    scope: EditScope, item_id: Id, form: FormBody[BillingItemUpdateForm]
) -> Envelope[None]:
    items.update_item(scope, item_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/billing-items/{item_id}")
def delete_billing_item(scope: EditScope, item_id: Id) -> Envelope[None]:
    items.delete_item(scope, item_id)
    return Envelope(data=None, message="已删除")


@router.get("/billing-items/{item_id}/schedule")
def get_billing_schedule(scope: ViewScope, item_id: Id) -> Envelope[ScheduleDetail | None]:
    return Envelope(data=schedules.get_schedule_detail(scope, item_id))


@router.put("/billing-items/{item_id}/schedule")
def save_billing_schedule(
    scope: RunScope, item_id: Id, form: FormBody[ScheduleForm]
) -> Envelope[None]:
    schedules.save_schedule(scope, item_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/billing-items/{item_id}/schedule")
def delete_billing_schedule(scope: RunScope, item_id: Id) -> Envelope[None]:
    schedules.delete_schedule(scope, item_id)
    return Envelope(data=None, message="已停止自动出账")


@router.get("/billing-items/{item_id}/unassigned-properties")
def list_unassigned_properties(
    scope: ViewScope, item_id: Id, filters: QueryString[UnassignedFilters]
) -> Envelope[Page[UnassignedRow]]:
    query = assignments.build_unassigned_query(scope, item_id, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.post("/billing-assignments/end")
def end_billing_assignments(scope: EditScope, form: FormBody[AssignmentEndForm]) -> Envelope[None]:
    return Envelope(
        data=None, message=f"已停止 {assignments.end_assignments(scope, form)} 户的计费"
    )


@router.get("/billing-assignments")
def list_billing_assignments(
    scope: Annotated[EstateScope, require_estate(VIEW_BILLING_ITEMS, VIEW_BILLS)],
    filters: QueryString[AssignmentFilters],
) -> Envelope[Page[AssignmentRow]]:
    query = assignments.build_assignment_query(scope, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.post("/billing-assignments")
def assign_billing_standard(
    scope: EditScope, form: FormBody[AssignmentForm]
) -> Envelope[AssignmentResult]:
    result = assignments.assign_standard(scope, form)
    kept_text = f"，{result.kept_count} 户已有标准，未改动" if result.kept_count else ""
    return Envelope(data=result, message=f"已绑定 {result.assigned_count} 户{kept_text}")


@router.put("/billing-assignments/{assignment_id}")
def update_billing_assignment(
    scope: EditScope, assignment_id: Id, form: FormBody[AssignmentUpdateForm]
) -> Envelope[None]:
    assignments.update_assignment(scope, assignment_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/billing-assignments/{assignment_id}")
def delete_billing_assignment(scope: EditScope, assignment_id: Id) -> Envelope[None]:
    assignments.delete_assignment(scope, assignment_id)
    return Envelope(data=None, message="已解除绑定")
