from typing import Annotated

from fastapi import APIRouter
from fastapi.responses import FileResponse

from jubo.auth.guards import DEVICE_ACCESS, require_estate
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.errors import NotFoundError
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.devices.guards import require_device
from jubo.devices.kinds import DeviceScope
from jubo.devices.lobby import content, queries, schemas
from jubo.devices.lobby.models import Banner
from jubo.devices.lobby.permissions import EDIT_CONVENIENT_PHONES, EDIT_LOBBY_CONTENT
from jubo.devices.lobby.terminals import LOBBY_KIND, load_contact, load_content
from jubo.devices.permissions import VIEW_DEVICES
from jubo.devices.queries import list_model_options
from jubo.devices.service import get_device
from jubo.files.router import INLINE_MEDIA_TYPES
from jubo.files.service import get_disk_path
from jubo.parties.permissions import MANAGE_ACCOUNTS

router = APIRouter(tags=["lobby"])
UserScope = Annotated[EstateScope, require_estate()]
ContentScope = Annotated[EstateScope, require_estate(EDIT_LOBBY_CONTENT)]
PhoneScope = Annotated[EstateScope, require_estate(EDIT_CONVENIENT_PHONES)]
TerminalScope = Annotated[DeviceScope, require_device(LOBBY_KIND.code)]


@router.get("/banners")
def list_banners(
    scope: ContentScope, parameters: QueryString[ListParameters]
) -> Envelope[Page[schemas.BannerRow]]:
    query = queries.build_banner_query(scope, parameters)
    return Envelope(data=fetch_page(scope, query, parameters))


@router.post("/banners")
def create_banner(
    scope: ContentScope, form: FormBody[schemas.BannerForm]
) -> Envelope[CreatedResource]:
    banner = content.create_banner(scope, form)
    return Envelope(data=CreatedResource(id=banner.id), message="已新增")


@router.put("/banners/{banner_id}")
def update_banner(
    scope: ContentScope, banner_id: Id, form: FormBody[schemas.BannerUpdateForm]
) -> Envelope[None]:
    content.update_banner(scope, banner_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/banners/{banner_id}")
def delete_banner(scope: ContentScope, banner_id: Id) -> Envelope[None]:
    content.delete_banner(scope, banner_id)
    return Envelope(data=None, message="已删除")


@router.get("/convenient-phones")
def list_convenient_phones(
    scope: UserScope, parameters: QueryString[ListParameters]
) -> Envelope[Page[schemas.ConvenientPhoneRow]]:
    query = queries.build_phone_query(scope, parameters)
    return Envelope(data=fetch_page(scope, query, parameters))


@router.post("/convenient-phones")
def create_convenient_phone(
    scope: PhoneScope, form: FormBody[schemas.ConvenientPhoneForm]
) -> Envelope[CreatedResource]:
    phone = content.create_phone(scope, form)
    return Envelope(data=CreatedResource(id=phone.id), message="已新增")


@router.put("/convenient-phones/{phone_id}")
def update_convenient_phone(
    scope: PhoneScope, phone_id: Id, form: FormBody[schemas.ConvenientPhoneUpdateForm]
) -> Envelope[None]:
    content.update_phone(scope, phone_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/convenient-phones/{phone_id}")
def delete_convenient_phone(scope: PhoneScope, phone_id: Id) -> Envelope[None]:
    content.delete_phone(scope, phone_id)
    return Envelope(data=None, message="已删除")


@router.get("/service-contact")
def get_service_contact(scope: ContentScope) -> Envelope[schemas.ServiceContactDetail]:
    return Envelope(data=load_contact(scope))


@router.put("/service-contact")
def update_service_contact(
    scope: ContentScope, form: FormBody[schemas.ServiceContactForm]
) -> Envelope[None]:
    content.save_contact(scope, form)
    return Envelope(data=None, message="已保存")


@router.get("/resident-accounts")
def list_resident_accounts(
    scope: Annotated[EstateScope, require_estate(MANAGE_ACCOUNTS)],
    parameters: QueryString[ListParameters],
) -> Envelope[Page[schemas.ResidentAccountRow]]:
    query = queries.build_account_query(scope, parameters)
    return Envelope(data=fetch_page(scope, query, parameters))


@router.get("/lobby-terminals/{device_id}/content")
def get_terminal_content(
    scope: Annotated[EstateScope, require_estate(VIEW_DEVICES)], device_id: Id
) -> Envelope[schemas.TerminalContent]:
    return Envelope(data=load_content(scope, get_device(scope, device_id, LOBBY_KIND.code)))


@router.get("/commonSelect/getLobbyDeviceModelSelect")
def list_lobby_model_options(scope: UserScope) -> Envelope[list[SelectOption]]:
    return Envelope(data=list_model_options(scope, LOBBY_KIND.code))


@router.get("/device-api/lobby/content", openapi_extra=DEVICE_ACCESS)
def fetch_terminal_content(scope: TerminalScope) -> Envelope[schemas.TerminalContent]:
    return Envelope(data=load_content(scope, scope.device))


@router.get(
    "/device-api/lobby/banners/{banner_id}/image",
    openapi_extra=DEVICE_ACCESS,
    response_class=FileResponse,
)
def fetch_banner_image(scope: TerminalScope, banner_id: Id) -> FileResponse:
    disk_path = get_disk_path(scope.context.settings, scope.get(Banner, banner_id).image_path)
    if not disk_path.is_file():
        raise NotFoundError(Banner.__tablename__, disk_path, label="图片")
    return FileResponse(disk_path, media_type=INLINE_MEDIA_TYPES[disk_path.suffix])
