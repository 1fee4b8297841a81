"""What a lobby terminal shows, and the command that makes it fetch that again."""

from datetime import timedelta
from typing import Any

from sqlalchemy import Select, and_, or_, select

from jubo.core.lists import CURRENT_DATE
from jubo.core.scope import EstateScope
from jubo.devices.commands import CommandDraft, send_commands
from jubo.devices.kinds import CommandType, DeviceKind
from jubo.devices.lobby.models import Banner, ConvenientPhone, ServiceContact
from jubo.devices.lobby.schemas import ServiceContactDetail, TerminalContent
from jubo.devices.models import Device, DeviceModel
from jubo.estates.models import Estate
from jubo.notices.queries import select_terminal_notices

REFRESH_COMMAND = CommandType("refresh", "更新内容", timedelta(minutes=10), can_redeliver=True)

LOBBY_KIND = DeviceKind(
    code="lobby_terminal",
    label="大厅终端",
    page_path="/equipment/lobby",
    sort_order=60,
    functions={"notices": "公告", "banners": "轮播图", "convenient_phones": "便民电话"},
    command_types=[REFRESH_COMMAND],
)

IS_BANNER_SHOWN = and_(
    or_(Banner.start_date.is_(None), Banner.start_date <= CURRENT_DATE),
    or_(Banner.end_date.is_(None), Banner.end_date >= CURRENT_DATE),
)
BANNER_ORDER = (Banner.sort_order, Banner.id)
PHONE_ORDER = (ConvenientPhone.sort_order, ConvenientPhone.id)


def load_contact(scope: EstateScope) -> ServiceContactDetail:
    stored = scope.session.scalar(scope.select(ServiceContact))
    return ServiceContactDetail.model_validate(stored or {})


def load_content(scope: EstateScope, terminal: Device) -> TerminalContent:
    """A list is empty if the terminal's model lacks the function of that name."""
    queries: dict[str, Select[Any]] = {
        "notices": select_terminal_notices(scope),
        "banners": scope.select(Banner).where(IS_BANNER_SHOWN).order_by(*BANNER_ORDER),
        "convenient_phones": scope.select(ConvenientPhone).order_by(*PHONE_ORDER),
    }
    model_id = terminal.model_id
    functions = scope.get(DeviceModel, model_id).functions if model_id else LOBBY_KIND.functions
    lists = {
        name: scope.session.scalars(query).all() if name in functions else []
        for name, query in queries.items()
    }
    estate_name = scope.session.scalar(select(Estate.name).where(Estate.id == scope.estate_id))
    return TerminalContent.model_validate(
        {"estate_name": estate_name, "contact": load_contact(scope), **lists}
    )


def refresh_terminals(scope: EstateScope) -> None:
    """Tell each enabled terminal that the content has changed."""
    terminal_ids = scope.session.scalars(
        select(Device.id).where(
            scope.owns(Device), Device.kind == LOBBY_KIND.code, Device.is_enabled
        )
    ).all()
    send_commands(scope, [CommandDraft(key, REFRESH_COMMAND, {}) for key in terminal_ids])
