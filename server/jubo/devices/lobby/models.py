from datetime import date

from sqlalchemy import Integer, UniqueConstraint
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import EditableColumns, EstateEntity, describe_violation


class Banner(EditableColumns, EstateEntity):
    __tablename__ = "banner"
    display_name = "轮播图"

    title: Mapped[str]
    image_path: Mapped[str]
    start_date: Mapped[date | None]
    end_date: Mapped[date | None]
    sort_order: Mapped[int] = mapped_column(Integer)


class ConvenientPhone(EditableColumns, EstateEntity):
    __tablename__ = "convenient_phone"
    __table_args__ = (
        UniqueConstraint("estate_id", "name", info=describe_violation("已有同名的电话", "name")),
    )
    display_name = "便民电话"

    name: Mapped[str]
    phone_number: Mapped[str]
    remark: Mapped[str | None]
    sort_order: Mapped[int] = mapped_column(Integer)


class ServiceContact(EditableColumns, EstateEntity):
    """How residents reach the estate's service centre."""

    __tablename__ = "service_contact"
    __table_args__ = (
        UniqueConstraint(
            "estate_id", info=describe_violation("这条记录已被他人修改，请刷新后重试")
        ),
    )
    display_name = "服务中心联系方式"

    service_phone: Mapped[str | None]
    emergency_phone: Mapped[str | None]
    office_address: Mapped[str | None]
    office_hours: Mapped[str | None]
