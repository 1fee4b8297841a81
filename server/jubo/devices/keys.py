"""Device keys. The database holds only the hash of each."""

import logging
import re
import secrets

from sqlalchemy import bindparam, select, update
from sqlalchemy.orm import Session

from jubo.audit.service import update_audited
from jubo.auth.sessions import hash_token
from jubo.core.context import ServerContext
from jubo.core.database import PREPARED
from jubo.core.dates import get_current_time
from jubo.core.errors import RefusalError
from jubo.core.scope import Actor, EstateScope, VerifiedEstateId
from jubo.devices.kinds import DeviceScope
from jubo.devices.models import Device

KEY_PREFIX = "dk_"
_KEY_PATTERN = re.compile(rf"{KEY_PREFIX}\w+", re.IGNORECASE)

_RECORD_HEARTBEAT = select(Device).from_statement(
    update(Device)
    .where(Device.key_hash == bindparam("presented_hash"), Device.is_enabled)
    .values(last_seen_at=bindparam("now"), poll_count=Device.poll_count + bindparam("increment"))
    .returning(Device)
)


class DeviceKeyError(RefusalError):
    status_code = 401

    def __init__(self) -> None:
        super().__init__(
            "the device key is missing or unknown, or its device is disabled or of another kind",
            user_message="设备密钥无效，或设备已停用",
        )


def generate_key() -> str:
    return KEY_PREFIX + secrets.token_hex(16)


def issue_key(scope: EstateScope, device: Device) -> str:
    """Give `device` a new key, which ends its old one, and return it."""
    key = generate_key()
    action = "更换设备密钥" if device.key_hash else "生成设备密钥"
    update_audited(scope, device, device.name, {"key_hash": hash_token(key)}, action=action)
    return key


def authenticate_device(
    context: ServerContext,
    session: Session,
    key: str,
    kind_code: str | None = None,
    *,
    is_poll: bool = False,
) -> DeviceScope:
    """Lock the enabled device that has `key` and record its heartbeat, or refuse with 401."""
    parameters = {
        "presented_hash": hash_token(key),
        "now": get_current_time(),
        "increment": int(is_poll),
    }
    device = session.scalar(
        _RECORD_HEARTBEAT, parameters, execution_options={**PREPARED, "populate_existing": True}
    )
    if device is None or kind_code not in (None, device.kind):
        raise DeviceKeyError
    actor = Actor(user_id=None, name=device.name, permission_keys=frozenset())
    return DeviceScope(context, session, actor, VerifiedEstateId(device.estate_id), device)


def redact_keys(record: logging.LogRecord) -> bool:
    """Filter for the access log, whose arguments include URLs that hold a key."""
    if isinstance(record.args, tuple):
        record.args = tuple(
            _KEY_PATTERN.sub(f"{KEY_PREFIX}***", value) if isinstance(value, str) else value
            for value in record.args
        )
    return True
