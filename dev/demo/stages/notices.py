"""Notices in each state, published in the last weeks."""

from datetime import date, timedelta

from sqlalchemy import select

from dev.demo.estate import DemoStage
from jubo.auth.models import Role
from jubo.auth.permissions import ShippedRole
from jubo.notices.schemas import NoticeForm
from jubo.notices.service import create_notice


class NoticeStage(DemoStage):
    order = 90

    def simulate_day(self, day: date) -> None:
        if form := self._build_form((self.estate.end_date - day).days):
            create_notice(self.estate.act_as(ShippedRole.MANAGER), form)

    def _build_form(self, age_days: int) -> NoticeForm | None:
        end_date = self.estate.end_date
        match age_days:
            case 40:
                return NoticeForm(
                    title="二次供水水箱清洗",
                    body="本周六 9:00 至 16:00 清洗水箱，高区暂停供水。请客服提前告知住户储水。",
                    expiry_date=end_date - timedelta(days=33),
                    is_published=True,
                )
            case 20:
                return NoticeForm(
                    title="服务中心值班安排",
                    body="工作日 8:30 至 18:00 前台双人值班。\n夜间报修由门岗登记并通知工程部。",
                    is_pinned=True,
                    is_published=True,
                )
            case 6:
                roles = select(Role.id).where(Role.code.in_(["cashier", "finance"]))
                return NoticeForm(
                    title="现金当日缴存",
                    body="每天 17:00 前核对当日收据，现金交财务缴存，不得留在收银台过夜。",
                    role_ids=self.estate.scope.session.scalars(roles).all(),
                    is_published=True,
                )
            case 2:
                return NoticeForm(
                    title="电梯年检",
                    body="下周各单元电梯轮流年检，每台停运约两小时。请留意大堂的停运提示。",
                    is_on_terminals=True,
                    expiry_date=end_date + timedelta(days=12),
                    is_published=True,
                )
            case 1:
                return NoticeForm(title="消防演练方案", body="集合地点和分工待消防站确认。")
        return None


STAGE = NoticeStage
