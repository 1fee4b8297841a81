from datetime import date
from enum import StrEnum

from pydantic import Field

from jubo.core.envelope import OutputModel, SelectOption
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessDate, BusinessTime, Id, Name, Remark, ShortText, Version
from jubo.files.schemas import Attachment
from jubo.parties.models import PartyKind
from jubo.parties.occupants import OccupantInput
from jubo.parties.schemas import MaskedIdNumber, PartyDetail, PersonFields
from jubo.payments.payer_changes.schemas import PayerChangeFields
from jubo.properties.models import OccupancyRole, PropertyType
from jubo.properties.occupancy_models import DealMode, ReviewStatus
from jubo.tags.schemas import TagSummary


class OccupancyFields(PayerChangeFields):
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")
    relationship: Name | None = Field(default=None, title="与业主关系")
    remark: Remark | None = Field(default=None, title="备注")


class MoveInForm(OccupancyFields):
    property_id: Id = Field(title="房产")
    occupant: OccupantInput = Field(title="住户")
    role: OccupancyRole = Field(title="身份")
    start_date: BusinessDate = Field(title="开始日期")


class OccupancyUpdateForm(OccupancyFields):
    version: Version


class HouseholdForm(PersonFields):
    """A new person with a first home."""

    property_id: Id = Field(title="房产")
    role: OccupancyRole = Field(title="身份")
    start_date: BusinessDate = Field(title="入住日期")
    end_date: BusinessDate | None = Field(default=None, title="迁出日期")
    relationship: Name | None = Field(default=None, title="与业主关系")


class OccupancyRegister(StrEnum):
    HOUSEHOLDS = "households"
    RIGHTS = "rights"
    SHOPS = "shops"
    STAFF = "staff"


class OccupancyPeriod(StrEnum):
    UNENDED = "unended"
    ENDED = "ended"
    ALL = "all"


class OccupantFilters(RequestInput):
    keyword: ShortText | None = Field(default=None, title="关键字")
    region_id: Id | None = Field(default=None, title="区域")
    building_id: Id | None = Field(default=None, title="楼栋")
    unit_id: Id | None = Field(default=None, title="单元")
    property_id: Id | None = Field(default=None, title="房产")
    party_id: Id | None = Field(default=None, title="住户")
    role: OccupancyRole | None = Field(default=None, title="身份")
    tag_id: Id | None = Field(default=None, title="标签")


class OccupancyFilters(OccupantFilters, ListParameters):
    listing: OccupancyRegister | None = Field(default=None, title="名册")
    period: OccupancyPeriod = Field(default=OccupancyPeriod.UNENDED, title="状态")
    company_id: Id | None = Field(default=None, title="所属商户")


class OccupancyRow(OutputModel):
    id: Id
    version: int
    property_id: Id
    property_type: PropertyType
    property_name: str
    region_name: str | None
    building_name: str | None
    unit_name: str | None
    property_number: str
    party_id: Id
    party_kind: PartyKind
    party_name: str
    phone: str | None
    id_number: MaskedIdNumber | None
    email: str | None
    address: str | None
    emergency_contact: str | None
    tags: list[TagSummary]
    role: OccupancyRole
    relationship: str | None
    deal_mode: DealMode | None
    start_date: date | None
    effective_start_date: date | None
    """`start_date`, or the delivery date for the first owner."""
    end_date: date | None
    remark: str | None


class RequestFilters(ListParameters):
    status: ReviewStatus = Field(default=ReviewStatus.PENDING, title="状态")
    party_id: Id | None = Field(default=None, title="住户")


class OccupancyRequestRow(OutputModel):
    id: Id
    property_id: Id
    property_name: str
    party_id: Id
    party_name: str
    phone: str | None
    role: OccupancyRole
    relationship: str | None
    start_date: date
    end_date: date | None
    remark: str | None
    status: ReviewStatus
    requester_name: str
    created_at: BusinessTime
    reviewer_name: str | None
    rejection_reason: str | None


class ReasonForm(RequestInput):
    reason: Remark = Field(title="原因")


class ProfileProblem(StrEnum):
    DUPLICATE = "duplicate"
    UNLINKED = "unlinked"


class ProfileFilters(ListParameters):
    problem: ProfileProblem = Field(default=ProfileProblem.DUPLICATE, title="问题")


class ProfileRow(OutputModel):
    id: Id
    name: str
    phone: str | None
    id_number: MaskedIdNumber | None
    property_names: str | None
    created_at: BusinessTime
    duplicate_id: Id | None
    """Another party that is probably the same person."""


class PartyProfile(PartyDetail):
    email: str | None
    address: str | None
    emergency_contact: str | None
    credit_code: str | None
    contact_name: str | None
    business_scope: str | None
    is_developer: bool
    attachments: list[Attachment]
    tags: list[TagSummary]
    account_username: str | None
    merged_names: list[str]
    merchant_properties: list[SelectOption]
    """The rows that carry a company's fees that belong to no shop; several after a merge."""


class MergeForm(RequestInput):
    duplicate_id: Id = Field(title="重复的档案")


class MergePreview(OutputModel):
    duplicate: PartyDetail
    survivor: PartyDetail
    moved_row_counts: dict[str, int]
