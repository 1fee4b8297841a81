"""The set-up checklist, and its steps from an empty estate to the first receipt."""

from jubo.billing.models import Bill, BillingAssignment, BillingStandard
from jubo.billing.permissions import EDIT_BILLING_ITEMS, RUN_BILLS
from jubo.core.scope import EstateScope
from jubo.estates.setup_steps import SetupStep, create_row_check
from jubo.home.schemas import SetupStepState
from jubo.payments.models import Payment
from jubo.payments.permissions import COLLECT_PAYMENTS
from jubo.properties.models import Property
from jubo.properties.permissions import IMPORT_PROPERTIES

BASIC_SETUP_STEPS = (
    SetupStep(
        "导入房产",
        "用现有的房产台账导入房号、面积和业主",
        "/houses/index",
        IMPORT_PROPERTIES,
        create_row_check(Property),
        sort_order=10,
    ),
    SetupStep(
        "设置收费标准",
        "新增物业费等收费项目，填写单价",
        "/cost/project",
        EDIT_BILLING_ITEMS,
        create_row_check(BillingStandard),
        sort_order=20,
    ),
    SetupStep(
        "绑定房产",
        "指定哪些房产从哪天起按哪个标准收费",
        "/cost/project",
        EDIT_BILLING_ITEMS,
        create_row_check(BillingAssignment),
        sort_order=30,
    ),
    SetupStep(
        "生成账单",
        "先预览金额，确认后出账",
        "/cost/project",
        RUN_BILLS,
        create_row_check(Bill),
        sort_order=40,
    ),
    SetupStep(
        "收第一笔款",
        "在收银台收款并打印收据",
        "/cost/index",
        COLLECT_PAYMENTS,
        create_row_check(Payment),
        sort_order=50,
    ),
)


def list_setup_steps(scope: EstateScope) -> list[SetupStepState]:
    steps = scope.context.registry.get_all(SetupStep)
    return [
        SetupStepState(
            title=step.title,
            description=step.description,
            link=step.link,
            is_done=step.is_done(scope),
        )
        for step in sorted(steps, key=lambda step: step.sort_order)
        if step.permission.is_held_by(scope.actor)
    ]
