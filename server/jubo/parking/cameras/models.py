from datetime import datetime

from sqlalchemy import Index, Integer, UniqueConstraint
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import EstateEntity, build_estate_reference

CAMERA_KIND_CODE = "camera"


class GateCamera(EstateEntity):
    """What a `Device` of the camera kind has besides the common columns."""

    __tablename__ = "gate_camera"
    __table_args__ = (
        build_estate_reference("device_id", "device", ondelete="CASCADE"),
        build_estate_reference("gate_id", "gate"),
        UniqueConstraint("device_id"),
        Index(None, "gate_id"),
    )
    display_name = "相机"

    device_id: Mapped[int]
    gate_id: Mapped[int]
    clock_offset_seconds: Mapped[int] = mapped_column(default=0)
    """The server's time less the camera's, as seen in its live records."""
    allowlist_sent_count: Mapped[int] = mapped_column(Integer, default=0)
    """How many entries of the sync in progress a Vzense camera has been sent."""
    allowlist_digest: Mapped[str | None]
    """Of the entries that the camera holds. Null before any sync, and empty after a failed one."""
    allowlist_plate_count: Mapped[int | None] = mapped_column(Integer)
    allowlist_synced_at: Mapped[datetime | None]
