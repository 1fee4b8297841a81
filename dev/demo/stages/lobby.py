"""A lobby terminal, and what it shows."""

import io
from datetime import date

from fastapi import UploadFile
from PIL import Image, ImageOps

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.devices.lobby import content
from jubo.devices.lobby.schemas import BannerForm, ConvenientPhoneForm, ServiceContactForm
from jubo.devices.lobby.terminals import LOBBY_KIND
from jubo.devices.schemas import DeviceFields, DeviceModelForm
from jubo.devices.service import create_device, create_model
from jubo.files.uploads import receive_upload

PHONES = (
    ("供电服务", "95598", "停电报修、电费查询"),
    ("市民服务热线", "12345", None),
    ("燃气抢修", "0571-88000101", "24 小时"),
    ("电梯困人救援", "96333", "请报出电梯上的编号"),
    ("社区卫生服务站", "0571-88000102", "8:00 至 17:00"),
)
BANNER_COLORS = {
    "邻里节欢迎您": ("#12305c", "#e3b23c"),
    "垃圾分类，从我做起": ("#1b5e20", "#c8e6c9"),
}


class LobbyStage(DemoStage):
    order = 95

    def simulate_day(self, day: date) -> None:
        if day == self.estate.end_date:
            self._add_content()
            self._register_terminal()

    def _add_content(self) -> None:
        scope = self.estate.act_as(ShippedRole.CUSTOMER_SERVICE)
        for index, (name, number, remark) in enumerate(PHONES, start=1):
            form = ConvenientPhoneForm(
                name=name, phone_number=number, remark=remark, sort_order=index
            )
            content.create_phone(scope, form)
        for index, (title, colors) in enumerate(BANNER_COLORS.items(), start=1):
            upload = receive_upload(scope, _draw_banner(*colors))
            content.create_banner(
                scope, BannerForm(title=title, image_path=upload.path, sort_order=index)
            )
        contact_form = ServiceContactForm(
            version=0,
            service_phone=self.estate.profile.phone,
            emergency_phone="0571-88000100",
            office_address="1栋一层物业服务中心",
            office_hours="每天 8:30 至 18:00",
        )
        content.save_contact(scope, contact_form)

    def _register_terminal(self) -> None:
        scope = self.estate.act_as(ShippedRole.ENGINEER)
        model_form = DeviceModelForm(
            kind=LOBBY_KIND.code,
            name="43 寸立式屏",
            manufacturer="示例厂商",
            functions=list(LOBBY_KIND.functions),
        )
        fields = DeviceFields(
            name="服务中心大屏",
            model_id=create_model(scope, model_form).id,
            serial_number="SIM-DT01",
            location="物业服务中心前台",
        )
        create_device(scope, LOBBY_KIND.code, fields)


def _draw_banner(top_color: str, bottom_color: str) -> UploadFile:
    image = ImageOps.colorize(
        Image.linear_gradient("L").resize((640, 360)), top_color, bottom_color
    )
    buffer = io.BytesIO()
    image.save(buffer, "PNG")
    buffer.seek(0)
    return UploadFile(buffer, filename="banner.png", size=buffer.getbuffer().nbytes)


STAGE = LobbyStage
