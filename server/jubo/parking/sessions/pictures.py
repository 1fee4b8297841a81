"""The pictures of gate events, and their deletion after the lot's retention period."""

import base64
import io
import logging
from datetime import timedelta

from PIL import Image
from sqlalchemy import delete, or_, select, update

from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_time
from jubo.core.scope import EstateScope
from jubo.files.attachments import AttachmentPolicy
from jubo.files.models import StoredFile
from jubo.files.service import create_file, get_disk_path
from jubo.parking.lots.models import Gate, ParkingLot
from jubo.parking.sessions.models import GateEvent
from jubo.parking.sessions.permissions import OPERATE_BOOTH, VIEW_SESSIONS

logger = logging.getLogger(__name__)

PICTURE_POLICY = AttachmentPolicy("gate_picture", [VIEW_SESSIONS, OPERATE_BOOTH])
PURGE_BATCH_SIZE = 10_000


def store_picture(scope: EstateScope, encoded_picture: str | None) -> str | None:
    """Store a base64 JPEG or PNG and return its path. A failure must not keep the gate shut."""
    if not encoded_picture:
        return None
    try:
        content = base64.b64decode(encoded_picture)
        with Image.open(io.BytesIO(content), formats=("JPEG", "PNG")) as image:
            name = "抓拍.png" if image.format == "PNG" else "抓拍.jpg"
        with create_file(scope, name, is_private=False) as (stored_file, stream):
            stored_file.policy_name = PICTURE_POLICY.name
            stream.write(content)
    except (ValueError, OSError, Image.DecompressionBombError) as error:
        logger.warning("dropped a picture from camera %r: %s", scope.actor.name, error)
        return None
    return stored_file.path


def purge_pictures(scope: EstateScope) -> None:
    for lot in scope.session.scalars(scope.select(ParkingLot)).all():
        expiry_time = get_current_time() - timedelta(days=lot.picture_retention_days)
        events = scope.session.execute(
            select(GateEvent.id, GateEvent.picture_path, GateEvent.plate_picture_path)
            .where(
                GateEvent.gate_id.in_(select(Gate.id).filter_by(parking_lot_id=lot.id)),
                GateEvent.occurred_at < expiry_time,
                or_(GateEvent.picture_path.is_not(None), GateEvent.plate_picture_path.is_not(None)),
            )
            .limit(PURGE_BATCH_SIZE)
            .with_for_update(key_share=True, skip_locked=True)
        ).all()
        paths = [path for _, *event_paths in events for path in event_paths if path]
        scope.session.execute(
            update(GateEvent)
            .where(match_ids(GateEvent.id, [event.id for event in events]))
            .values(picture_path=None, plate_picture_path=None)
        )
        scope.session.execute(delete(StoredFile).where(StoredFile.path.in_(paths)))
        for path in paths:
            get_disk_path(scope.context.settings, path).unlink(missing_ok=True)
