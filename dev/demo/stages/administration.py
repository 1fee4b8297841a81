"""Each estate's details and photo, and a clerk with a custom role who later leaves."""

import io
import secrets
from datetime import date, timedelta
from decimal import Decimal

from fastapi import UploadFile
from PIL import Image, ImageDraw

from dev.demo.estate import DemoStage
from jubo.audit.permissions import VIEW_AUDIT_LOG
from jubo.auth import roles, staff
from jubo.auth.permissions import VIEW_STAFF
from jubo.auth.role_schemas import RoleForm
from jubo.auth.staff_schemas import StaffForm
from jubo.core.scope import Scope
from jubo.estates.schemas import EstateUpdateForm
from jubo.estates.service import get_estate, update_estate
from jubo.files.uploads import receive_upload

EMPLOYMENT_DURATION = timedelta(days=200)


class AdministrationStage(DemoStage):
    # Last, so that its random numbers do not shift those of the other stages' set-up.
    order = 900

    def set_up(self) -> None:
        scope = self.estate.scope
        self._complete_estate()
        self._system_scope = Scope(scope.context, scope.session, scope.actor)
        role_form = RoleForm(
            name=f"{self.estate.profile.name}内审",
            remark="只查看员工和操作日志",
            permission_keys=[VIEW_STAFF.key, VIEW_AUDIT_LOG.key],
        )
        staff_form = StaffForm(
            username=f"auditor{scope.estate_id}",
            password=secrets.token_urlsafe(16),
            nickname=self.estate.generate_name(),
            phone=self.estate.generate_phone(),
            role_ids=[roles.create_role(self._system_scope, role_form).id],
            estate_ids=[scope.estate_id],
        )
        self._auditor_id = staff.create_staff(self._system_scope, staff_form).id

    def simulate_day(self, day: date) -> None:
        if day == self.estate.start_date + EMPLOYMENT_DURATION:
            staff.set_staff_status(self._system_scope, self._auditor_id, is_disabled=True)

    def _complete_estate(self) -> None:
        scope = self.estate.scope
        estate = get_estate(scope)
        content = _draw_skyline(self.estate.profile.building_count)
        upload = UploadFile(io.BytesIO(content), size=len(content), filename="小区外观.png")
        offset = Decimal("0.0215") * scope.estate_id
        form = EstateUpdateForm(
            name=estate.name,
            address=estate.address,
            operator_name=estate.operator_name,
            phone=estate.phone,
            contact_name=self.estate.generate_name(),
            latitude=Decimal("30.13") + offset,
            longitude=Decimal("120.08") + offset,
            photos=[receive_upload(scope, upload).path],
            version=estate.version,
        )
        update_estate(scope, form)


def _draw_skyline(building_count: int) -> bytes:
    image = Image.new("RGB", (480, 360), "#d6e8f7")
    canvas = ImageDraw.Draw(image)
    for index in range(building_count):
        left, top = 248 - building_count * 46 + index * 92, 70 + index % 2 * 60
        canvas.rectangle((left, top, left + 76, 330), fill="#27496d")
        for window_top in range(top + 14, 310, 26):
            for window_left in (left + 12, left + 44):
                canvas.rectangle(
                    (window_left, window_top, window_left + 20, window_top + 12), "#fcd977"
                )
    canvas.rectangle((0, 330, 480, 360), fill="#7fae7a")
    stream = io.BytesIO()
    image.save(stream, "PNG")
    return stream.getvalue()


STAGE = AdministrationStage
