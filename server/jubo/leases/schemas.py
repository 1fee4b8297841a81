from datetime import date
from decimal import Decimal
from enum import StrEnum
from typing import Annotated

from pydantic import AfterValidator, Field, PlainSerializer, StringConstraints, WithJsonSchema

from jubo.core.envelope import OutputModel
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.lists import ListParameters
from jubo.core.money import format_quantity
from jubo.core.text import normalize_code
from jubo.core.types import (
    Amount,
    BusinessDate,
    BusinessTime,
    Id,
    PositiveAmount,
    Quantity,
    Remark,
    ShortText,
    SignedAmount,
    Version,
    create_value_error,
)
from jubo.files.schemas import Attachment, StoredPaths
from jubo.leases.models import CYCLE_LABELS, LeaseStatus
from jubo.parties.occupants import OccupantInput
from jubo.properties.models import PropertyType

PROPERTY_COUNT_LIMIT = 50
RENT_FREE_PERIOD_LIMIT = 40
ESCALATION_MONTH_LIMIT = 120


def _check_cycle(cycle_months: int) -> int:
    if cycle_months not in CYCLE_LABELS:
        raise create_value_error(f"应为 {'、'.join(map(str, CYCLE_LABELS))} 个月之一")
    return cycle_months


CycleMonths = Annotated[int, AfterValidator(_check_cycle)]
EscalationMonths = Annotated[int, Field(ge=1, le=ESCALATION_MONTH_LIMIT)]
EscalationRate = Annotated[
    Decimal,
    Field(ge=0, le=1, decimal_places=8),
    PlainSerializer(format_quantity, when_used="json"),
    WithJsonSchema({"type": "string", "format": "decimal"}),
]
LeaseNumber = Annotated[str, StringConstraints(max_length=30), AfterValidator(normalize_code)]


class RentFreePeriodInput(ObjectInput):
    start_date: BusinessDate = Field(title="开始日期")
    end_date: BusinessDate = Field(title="结束日期")


RentFreePeriods = Annotated[list[RentFreePeriodInput], Field(max_length=RENT_FREE_PERIOD_LIMIT)]


class LeaseQuoteForm(RequestInput):
    start_date: BusinessDate = Field(title="起租日期")
    end_date: BusinessDate = Field(title="到期日期")
    monthly_rent: PositiveAmount = Field(title="月租金")
    cycle_months: CycleMonths = Field(title="付款周期")
    escalation_months: EscalationMonths | None = Field(default=None, title="递增周期（月）")
    escalation_rate: EscalationRate | None = Field(default=None, title="递增比例")
    rent_free_periods: RentFreePeriods = Field(default=[], title="免租期")


class LeaseRenewalForm(LeaseQuoteForm):
    lease_number: LeaseNumber | None = Field(default=None, title="合同编号")
    deposit_amount: Amount | None = Field(default=None, title="押金")
    """Without it, the default of the lease settings applies."""
    remark: Remark | None = Field(default=None, title="备注")
    attachments: StoredPaths = Field(default=[], title="附件")


class LeaseForm(LeaseRenewalForm):
    tenant: OccupantInput = Field(title="承租方")
    property_ids: list[Id] = Field(min_length=1, max_length=PROPERTY_COUNT_LIMIT, title="房产")


class LeaseUpdateForm(LeaseForm):
    version: Version


class LeaseAmendmentTerms(RequestInput):
    """An omitted term stays as it is."""

    effective_date: BusinessDate = Field(title="变更生效日期")
    monthly_rent: PositiveAmount | None = Field(default=None, title="月租金")
    cycle_months: CycleMonths | None = Field(default=None, title="付款周期")
    escalation_months: EscalationMonths | None = Field(default=None, title="递增周期（月）")
    escalation_rate: EscalationRate | None = Field(default=None, title="递增比例")
    end_date: BusinessDate | None = Field(default=None, title="到期日期")
    deposit_amount: Amount | None = Field(default=None, title="押金")
    rent_free_periods: RentFreePeriods = Field(default=[], title="免租期")
    """They replace the rent-free days from `effective_date` on."""


class LeaseAmendmentForm(LeaseAmendmentTerms):
    reason: ShortText = Field(title="原因")
    version: Version


class LeaseCancellationForm(RequestInput):
    reason: ShortText = Field(title="原因")
    version: Version


class LeaseBillingForm(RequestInput):
    through_date: BusinessDate = Field(title="出账至")


class LeaseSettingsForm(RequestInput):
    reminder_days: int = Field(ge=1, le=365, title="到期提醒天数")
    billing_lead_days: int = Field(ge=0, le=90, title="提前出账天数")
    default_cycle_months: CycleMonths = Field(title="默认付款周期")
    default_deposit_months: int = Field(ge=0, le=12, title="默认押金月数")
    version: int = Field(ge=0, lt=2**31, title="版本")


class LeaseSettingsDetail(OutputModel):
    """The defaults apply, with version 0, until an estate has a row of its own."""

    reminder_days: int = 30
    billing_lead_days: int = 15
    default_cycle_months: int = 3
    default_deposit_months: int = 1
    version: int = 0


class LeaseFilters(ListParameters):
    lease_status: LeaseStatus | None = Field(default=None, title="合同状态")
    property_type: PropertyType | None = Field(default=None, title="房产类型")
    property_id: Id | None = Field(default=None, title="房产")
    party_id: Id | None = Field(default=None, title="承租方")


class LeaseDays(OutputModel):
    start_date: date
    end_date: date


class RentPeriod(LeaseDays):
    amount: SignedAmount


class LeaseQuote(OutputModel):
    periods: list[RentPeriod]
    total_amount: SignedAmount
    default_deposit_amount: SignedAmount
    calculation_lines: list[str]


class LeaseAmendmentPreview(OutputModel):
    periods: list[RentPeriod]
    total_amount: SignedAmount
    previous_total_amount: SignedAmount
    added_amount: SignedAmount
    """What adjustment bills add to the rent that is billed already."""
    credited_amount: SignedAmount


class LeasedProperty(OutputModel):
    id: Id
    label: str


class LeaseRow(LeaseDays):
    id: Id
    version: int
    lease_number: str
    status: LeaseStatus
    party_id: Id
    tenant_name: str
    tenant_phone: str | None
    properties: list[LeasedProperty]
    termination_date: date | None
    monthly_rent: SignedAmount
    """The rent at the start."""
    current_rent: SignedAmount | None
    """The rent today, or on the day of the term that is nearest to today."""
    cycle_months: int
    escalation_months: int | None
    escalation_rate: EscalationRate | None
    rent_free_periods: list[LeaseDays]
    deposit_amount: SignedAmount
    outstanding_amount: SignedAmount
    """Unpaid rent and deposit."""
    paid_through_date: date | None
    next_lease_id: Id | None
    remark: str | None


class PeriodStatus(StrEnum):
    PREPAID = "prepaid"
    FREE = "free"
    UNBILLED = "unbilled"
    UNPAID = "unpaid"
    OVERDUE = "overdue"
    SETTLED = "settled"
    VOID = "void"


class LeasePeriodRow(RentPeriod):
    status: PeriodStatus
    due_date: date
    paid_amount: SignedAmount
    outstanding_amount: SignedAmount


class LeaseEventRow(OutputModel):
    title: str
    description: str
    actor_name: str
    created_at: BusinessTime


class LeaseDetail(LeaseRow):
    previous_lease_id: Id | None
    previous_lease_number: str | None
    next_lease_number: str | None
    current_cycle_months: int
    current_escalation_months: int | None
    current_escalation_rate: EscalationRate | None
    final_rent: SignedAmount
    """The rent on the last day of the agreed term."""
    held_deposit_amount: SignedAmount
    total_amount: SignedAmount
    periods: list[LeasePeriodRow]
    events: list[LeaseEventRow]
    attachments: list[Attachment]


class RentRollScope(RequestInput):
    as_of_date: BusinessDate | None = Field(default=None, title="统计日期")
    property_type: PropertyType | None = Field(default=None, title="房产类型")


class RentRollFilters(RentRollScope, ListParameters):
    is_let: bool | None = Field(default=None, title="已出租")


class RentRollRow(OutputModel):
    id: Id
    property_name: str
    property_type: PropertyType
    building_area: Quantity | None
    is_let: bool
    lease_id: Id | None
    lease_number: str | None
    party_id: Id | None
    tenant_name: str | None
    start_date: date | None
    end_date: date | None
    monthly_rent: SignedAmount | None
    vacant_day_count: int | None
    """The days since the last lease ended, for a property that is not let."""


class RentRollSummary(OutputModel):
    property_count: int
    let_count: int
    occupancy_percent: Quantity | None
    building_area: Quantity
    let_area: Quantity
    area_occupancy_percent: Quantity | None
    monthly_rent: SignedAmount
