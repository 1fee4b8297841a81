from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessDate, BusinessTime, Id, Remark


class LogFilters(ListParameters):
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class AuditFilters(LogFilters):
    actor_id: Id | None = Field(default=None, title="操作人")


class LoginFilters(LogFilters):
    is_successful: bool | None = Field(default=None, title="登录成功")


class CrashReportForm(RequestInput):
    page_path: str = Field(max_length=200, title="页面")
    message: str = Field(max_length=500, title="错误信息")
    stack: str | None = Field(default=None, max_length=8000, title="调用栈")
    description: Remark | None = Field(default=None, title="问题描述")


class FieldChange(OutputModel):
    label: str
    before: str | None
    after: str | None


class AuditRow(OutputModel):
    id: Id
    created_at: BusinessTime
    actor_name: str
    action: str
    subject: str
    summary: str | None


class LoginRow(OutputModel):
    id: Id
    attempted_at: BusinessTime
    username: str | None
    """Null for an unknown account: what was typed may be a password in the wrong field."""
    nickname: str | None
    client_address: str
    is_successful: bool


class CrashReportRow(OutputModel):
    id: Id
    created_at: BusinessTime
    actor_name: str
    page_path: str
    message: str
    stack: str | None
    description: str | None
    user_agent: str
