from sqlalchemy import func, select

from jubo.audit.service import add_audited, update_audited
from jubo.core.envelope import FAILURE_RESULT, SUCCESS_RESULT
from jubo.core.lists import ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.dunning.sms.models import PayStatus, SmsOrder, SmsPackage
from jubo.dunning.sms.schemas import (
    SmsCredit,
    SmsOrderFilters,
    SmsOrderForm,
    SmsOrderRow,
    SmsOrderStatusForm,
)
from jubo.push.service import send_push

_PUSH_RESULTS = {PayStatus.PAID: SUCCESS_RESULT, PayStatus.FAILED: FAILURE_RESULT}
_ORDER_ROWS = select(*SmsOrder.__table__.c)


def create_order(scope: EstateScope, form: SmsOrderForm) -> int:
    package = scope.get(SmsPackage, form.sms_package_id)
    order = SmsOrder(
        **form.model_dump(include={"payment_mode", "pay_status", "reference"}),
        message_count=package.message_count,
        amount=package.amount,
        created_by_name=scope.actor.name,
    )
    add_audited(scope, order, package.label)
    _announce_status(scope, order)
    return order.id


def update_order_status(scope: EstateScope, order_id: int, form: SmsOrderStatusForm) -> None:
    order = scope.lock(SmsOrder, order_id)
    order.check_version(form.version)
    if order.pay_status != form.pay_status:
        update_audited(scope, order, f"{order.message_count:,} 条", {"pay_status": form.pay_status})
        _announce_status(scope, order)


def sum_paid_orders(scope: EstateScope) -> SmsCredit:
    columns = (SmsOrder.message_count, SmsOrder.amount)
    query = select(*(func.coalesce(func.sum(column), 0).label(column.key) for column in columns))
    query = query.where(scope.owns(SmsOrder), SmsOrder.pay_status == PayStatus.PAID)
    return SmsCredit.model_validate(scope.session.execute(query).one())


def build_order_query(scope: EstateScope, filters: SmsOrderFilters) -> ListQuery[SmsOrderRow]:
    conditions = [scope.owns(SmsOrder), *match_values({SmsOrder.pay_status: filters.pay_status})]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, SmsOrder.reference))
    return ListQuery(
        row_type=SmsOrderRow,
        rows=_ORDER_ROWS,
        key=SmsOrder.id,
        conditions=conditions,
        default_order=(SmsOrder.id.desc(),),
    )


def _announce_status(scope: EstateScope, order: SmsOrder) -> None:
    if result := _PUSH_RESULTS.get(order.pay_status):
        send_push(scope, "push_buy_sms", result, user_id=scope.user_id)
