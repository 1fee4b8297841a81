from datetime import date
from enum import StrEnum
from typing import Annotated

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import Amount, BusinessDate, Id, Remark, ShortText, SignedAmount
from jubo.dunning.models import ContactMethod, ContactResult
from jubo.files.schemas import Attachment, StoredPaths
from jubo.mail.models import MailStatus

PRINTED_NOTICE_LIMIT = 500


class FollowUp(StrEnum):
    UNCONTACTED = "uncontacted"
    CONTACTED = "contacted"
    PROMISED = "promised"
    PROMISE_BROKEN = "promise_broken"


FOLLOW_UP_LABELS = {
    FollowUp.UNCONTACTED: "未催缴",
    FollowUp.CONTACTED: "已催缴",
    FollowUp.PROMISED: "承诺期内",
    FollowUp.PROMISE_BROKEN: "承诺已过期",
}


class DebtorCriteria(ObjectInput):
    keyword: ShortText | None = Field(default=None, title="关键字")
    party_id: Id | None = Field(default=None, title="缴费人")
    building_id: Id | None = Field(default=None, title="楼栋")
    minimum_days: int | None = Field(default=None, ge=1, le=36_500, title="逾期天数不少于")
    minimum_arrears: Amount | None = Field(default=None, title="欠费不少于")
    follow_up: FollowUp | None = Field(default=None, title="跟进情况")


class DebtorFilters(ListParameters, DebtorCriteria):
    pass


class DebtorRow(OutputModel):
    id: Id
    name: str
    phone: str | None
    email: str | None
    property_names: list[str]
    earliest_due_date: date
    overdue_days: int
    overdue_amount: SignedAmount
    follow_up: FollowUp
    last_contact_date: date | None
    last_note: str | None
    promised_date: date | None


class DunningContactForm(RequestInput):
    party_id: Id = Field(title="缴费人")
    contact_date: BusinessDate = Field(title="催缴日期")
    contact_method: ContactMethod = Field(title="催缴方式")
    contact_result: ContactResult = Field(title="催缴结果")
    promised_date: BusinessDate | None = Field(default=None, title="承诺缴费日期")
    note: Remark | None = Field(default=None, title="情况说明")
    attachments: StoredPaths = Field(default=[], title="凭证")


class ContactCriteria(RequestInput):
    keyword: ShortText | None = Field(default=None, title="关键字")
    party_id: Id | None = Field(default=None, title="缴费人")
    contact_method: ContactMethod | None = Field(default=None, title="催缴方式")
    mail_status: MailStatus | None = Field(default=None, title="邮件状态")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class ContactFilters(ListParameters, ContactCriteria):
    pass


class ContactRow(OutputModel):
    id: Id
    party_id: Id
    party_name: str
    contact_date: date
    contact_method: ContactMethod
    contact_result: ContactResult
    promised_date: date | None
    note: str | None
    attachments: list[Attachment]
    demanded_amount: SignedAmount
    recovered_amount: SignedAmount
    created_by_name: str
    mail_recipient: str | None
    mail_status: MailStatus | None
    mail_failure_reason: str | None


class NoticeCriteriaForm(RequestInput):
    filters: DebtorCriteria = Field(default=DebtorCriteria(), title="范围")


class DunningNoticeForm(NoticeCriteriaForm):
    deadline_date: BusinessDate = Field(title="缴费截止日期")
    postscript: Annotated[Remark, Field(max_length=300)] | None = Field(default=None, title="附言")


class NoticeAudience(OutputModel):
    household_count: int
    household_limit: int
    """The most notices that one printing holds."""
    is_mail_configured: bool
    recipient_count: int
    """The households that have an email address and were not mailed today."""
    unaddressed_count: int


class DebtLine(OutputModel):
    property_name: str
    item_name: str
    start_date: date
    end_date: date
    principal_amount: SignedAmount
    penalty_amount: SignedAmount


class DunningNotice(OutputModel):
    party_id: Id
    party_name: str
    property_names: str
    lines: list[DebtLine]
    principal_amount: SignedAmount
    penalty_amount: SignedAmount
    total_amount: SignedAmount
    total_in_capitals: str


class NoticeBatch(OutputModel):
    title: str
    introduction: str
    closing_paragraphs: list[str]
    signature: str
    issue_date: str
    notices: list[DunningNotice]
