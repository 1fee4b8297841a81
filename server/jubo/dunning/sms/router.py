from typing import Annotated

from fastapi import APIRouter

from jubo.audit.service import add_audited, delete_audited
from jubo.auth.guards import require_estate
from jubo.billing.option_router import CodeOption
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.dunning.permissions import MANAGE_SMS_CREDIT
from jubo.dunning.sms import schemas, service
from jubo.dunning.sms.models import PAY_STATUS_LABELS, SmsPackage
from jubo.ledger.idempotency import run_once

router = APIRouter(tags=["sms"])
ManageScope = Annotated[EstateScope, require_estate(MANAGE_SMS_CREDIT)]


@router.get("/commonSelect/getSmsPaySetList")
def list_sms_package_options(scope: ManageScope) -> Envelope[list[SelectOption]]:
    packages = scope.session.scalars(scope.select(SmsPackage).order_by(SmsPackage.message_count))
    return Envelope(data=[SelectOption.model_validate(package) for package in packages])


@router.get("/commonSelect/getOrderPayStatusSelect")
def list_pay_status_options(
    _scope: Annotated[EstateScope, require_estate()],
) -> Envelope[list[CodeOption]]:
    return Envelope(data=[CodeOption(id=x, label=label) for x, label in PAY_STATUS_LABELS.items()])


@router.post("/sms-packages")
def create_sms_package(
    scope: ManageScope, form: FormBody[schemas.SmsPackageForm]
) -> Envelope[CreatedResource]:
    package = SmsPackage(**form.model_dump())
    add_audited(scope, package, package.label)
    return Envelope(data=CreatedResource(id=package.id), message="已保存")


@router.delete("/sms-packages/{package_id}")
def delete_sms_package(scope: ManageScope, package_id: Id) -> Envelope[None]:
    package = scope.lock(SmsPackage, package_id)
    delete_audited(scope, package, package.label)
    return Envelope(data=None, message="已删除")


@router.get("/sms-credit")
def get_sms_credit(scope: ManageScope) -> Envelope[schemas.SmsCredit]:
    return Envelope(data=service.sum_paid_orders(scope))


@router.get("/sms-orders")
def list_sms_orders(
    scope: ManageScope, filters: QueryString[schemas.SmsOrderFilters]
) -> Envelope[Page[schemas.SmsOrderRow]]:
    return Envelope(data=fetch_page(scope, service.build_order_query(scope, filters), filters))


@router.post("/sms-orders")
def create_sms_order(
    scope: ManageScope, form: FormBody[schemas.SmsOrderForm]
) -> Envelope[CreatedResource]:
    order_id = run_once(
        scope, form.idempotency_key, form, lambda: service.create_order(scope, form)
    )
    return Envelope(data=CreatedResource(id=order_id), message="已登记")


@router.put("/sms-orders/{order_id}/status")
def update_sms_order_status(
    scope: ManageScope, order_id: Id, form: FormBody[schemas.SmsOrderStatusForm]
) -> Envelope[None]:
    service.update_order_status(scope, order_id, form)
    return Envelope(data=None, message="已保存")
