from datetime import timedelta
from functools import partial

from jubo.auth.menu import ChildPage, MenuButton, MenuChild, MenuPage
from jubo.devices.doors import permissions
from jubo.devices.doors.card_import import CARD_IMPORT
from jubo.devices.doors.entitlements import synchronize_rights
from jubo.devices.doors.exports import EVENT_EXPORT, RIGHT_EXPORT
from jubo.devices.doors.kind import DOOR_KIND
from jubo.devices.doors.models import DoorRight
from jubo.devices.doors.router import router
from jubo.devices.monitoring import run_in_device_estates
from jubo.devices.permissions import VIEW_DEVICES
from jubo.jobs.scheduler import PeriodicTask
from jubo.parties.merging import PartyReference

_PARENT_PATH = "/equipment/index"
_CHILD_PAGES = (
    ChildPage(DOOR_KIND.page_path, "门禁", VIEW_DEVICES),
    ChildPage("/equipment/access-user", "门禁授权", permissions.VIEW_DOOR_RIGHTS),
    ChildPage("/equipment/access-edit", "新增授权", permissions.EDIT_DOOR_RIGHTS),
    ChildPage("/equipment/access-info", "授权详情", permissions.VIEW_DOOR_RIGHTS),
    ChildPage("/equipment/access-record", "通行记录", permissions.VIEW_DOOR_RIGHTS),
)
_BUTTONS = (
    permissions.VIEW_DOOR_RIGHTS,
    permissions.EDIT_DOOR_RIGHTS,
    permissions.OPEN_DOORS,
    permissions.EXPORT_DOOR_RECORDS,
)

COMPONENTS = (
    router,
    DOOR_KIND,
    *(MenuChild(_PARENT_PATH, page) for page in _CHILD_PAGES),
    *(MenuButton(_PARENT_PATH, permission) for permission in _BUTTONS),
    MenuPage("/allset/access", "门禁设置", permissions.EDIT_DOOR_SETTINGS, sort_order=10),
    PeriodicTask(
        timedelta(seconds=30),
        partial(run_in_device_estates, action=synchronize_rights, kind_code=DOOR_KIND.code),
    ),
    PartyReference(DoorRight.party_id, "门禁授权"),
    CARD_IMPORT,
    RIGHT_EXPORT,
    EVENT_EXPORT,
)
