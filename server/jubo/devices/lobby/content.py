"""Editing of banners, 便民电话 and contact details. Each change refreshes the terminals."""

from typing import Any

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.audit.settings import save_settings_row
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.devices.lobby.models import Banner, ConvenientPhone, ServiceContact
from jubo.devices.lobby.schemas import (
    BannerForm,
    BannerUpdateForm,
    ConvenientPhoneForm,
    ConvenientPhoneUpdateForm,
    ServiceContactForm,
)
from jubo.devices.lobby.terminals import refresh_terminals
from jubo.files.attachments import AttachmentPolicy, replace_file

BANNER_POLICY = AttachmentPolicy("banner", is_image_only=True)


def create_banner(scope: EstateScope, form: BannerForm) -> Banner:
    banner = Banner(**_build_banner_values(scope, form, current_path=None))
    add_audited(scope, banner, banner.title)
    refresh_terminals(scope)
    return banner


def update_banner(scope: EstateScope, banner_id: int, form: BannerUpdateForm) -> None:
    banner = scope.lock(Banner, banner_id)
    banner.check_version(form.version)
    update_audited(
        scope, banner, banner.title, _build_banner_values(scope, form, banner.image_path)
    )
    refresh_terminals(scope)


def delete_banner(scope: EstateScope, banner_id: int) -> None:
    banner = scope.lock(Banner, banner_id)
    replace_file(scope, BANNER_POLICY, None, current=banner.image_path, field="image_path")
    delete_audited(scope, banner, banner.title)
    refresh_terminals(scope)


def create_phone(scope: EstateScope, form: ConvenientPhoneForm) -> ConvenientPhone:
    phone = ConvenientPhone(**form.model_dump())
    add_audited(scope, phone, phone.name)
    refresh_terminals(scope)
    return phone


def update_phone(scope: EstateScope, phone_id: int, form: ConvenientPhoneUpdateForm) -> None:
    phone = scope.lock(ConvenientPhone, phone_id)
    phone.check_version(form.version)
    update_audited(scope, phone, phone.name, form.model_dump(exclude={"version"}))
    refresh_terminals(scope)


def delete_phone(scope: EstateScope, phone_id: int) -> None:
    phone = scope.lock(ConvenientPhone, phone_id)
    delete_audited(scope, phone, phone.name)
    refresh_terminals(scope)


def save_contact(scope: EstateScope, form: ServiceContactForm) -> None:
    save_settings_row(scope, ServiceContact, form.model_dump(exclude={"version"}), form.version)
    refresh_terminals(scope)


def _build_banner_values(
    scope: EstateScope, form: BannerForm, current_path: str | None
) -> dict[str, Any]:
    if form.start_date and form.end_date and form.end_date < form.start_date:
        raise RefusalError(
            f"end_date {form.end_date} is before start_date {form.start_date}",
            user_message="结束日期不能早于开始日期",
            field="end_date",
        )
    replace_file(scope, BANNER_POLICY, form.image_path, current=current_path, field="image_path")
    return form.model_dump(exclude={"version"})
