from datetime import date

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import BusinessDate, BusinessTime, Id, Remark, SignedAmount
from jubo.parties.occupants import OccupantInput
from jubo.payments.payer_changes.schemas import PayerChangeFields
from jubo.properties.models import PropertyState
from jubo.properties.occupancy_models import DealMode, OwnershipChangeKind
from jubo.workflows.households.schemas import ReasonForm


class OwnershipFields(PayerChangeFields):
    co_owners: list[OccupantInput] = Field(default=[], max_length=10, title="共有人")
    deal_mode: DealMode = Field(default=DealMode.PURCHASE, title="取得方式")
    remark: Remark | None = Field(default=None, title="备注")


class DeliveryForm(OwnershipFields):
    delivery_date: BusinessDate = Field(title="交房日期")
    owner: OccupantInput | None = Field(
        default=None, title="业主", description="Omitted if the owner is already registered."
    )


class TransferForm(OwnershipFields):
    transfer_date: BusinessDate = Field(title="过户日期")
    owner: OccupantInput = Field(title="新业主")
    does_family_stay: bool = Field(default=False, title="原家属继续居住")
    do_tenants_leave: bool = Field(default=False, title="租客同时迁出")


class OwnerCorrectionForm(ReasonForm):
    owner: OccupantInput = Field(title="正确的业主")


class OwnershipChangeRow(OutputModel):
    id: Id
    kind: OwnershipChangeKind
    change_date: date
    previous_owner_name: str | None
    new_owner_name: str
    remark: str | None
    actor_name: str
    created_at: BusinessTime
    reverted_at: BusinessTime | None
    revert_reason: str | None


class OwnershipDetail(OutputModel):
    state: PropertyState
    delivery_date: date | None
    latest_owner_name: str | None
    """The owner after every recorded transfer, also one with a future date."""
    changes: list[OwnershipChangeRow]
    """Latest first."""
    revertible_change_id: Id | None


class IssuedBillFilters(RequestInput):
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")
    party_id: Id | None = Field(default=None, title="缴费人")
    is_tenant_payable: bool = Field(
        default=False, title="由租客缴费", description="Only items that are assigned to the tenant."
    )


class IssuedBillSummary(OutputModel):
    """One payer's bills of a property, on either side of a date."""

    party_id: Id
    payer_name: str
    earlier_outstanding_amount: SignedAmount
    """What is still owed on bills that end before the date."""
    later_bill_count: int
    later_amount: SignedAmount
    later_outstanding_amount: SignedAmount
    last_date: date
