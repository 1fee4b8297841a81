"""Messages to staff about the permits that are about to expire."""

from collections import Counter
from datetime import timedelta

from sqlalchemy import select, update

from jubo.core.bulk import match_ids
from jubo.core.context import ServerContext
from jubo.core.scope import SYSTEM_ACTOR, EstateScope, VerifiedEstateId
from jubo.jobs.scheduler import PeriodicTask
from jubo.messages.service import send_message
from jubo.parking.permits.models import ParkingPermit
from jubo.parking.permits.permissions import EDIT_PERMITS
from jubo.parking.permits.queries import PERMIT_STATUS
from jubo.parking.permits.schemas import PermitStatus

EXPIRING_LIST_LINK = "/vehicle/permit?permitStatus=expiring&sort=end_date"


def send_expiry_reminders(context: ServerContext) -> None:
    """Remind once of each end date. A permit that is being paid is left to the next run."""
    due_ids = (
        select(ParkingPermit.id)
        .where(ParkingPermit.reminded_end_date.is_distinct_from(ParkingPermit.end_date))
        .where(PERMIT_STATUS == PermitStatus.EXPIRING)
        .with_for_update(key_share=True, skip_locked=True)
    )
    with context.database.create_session.begin() as session:
        estate_ids = session.scalars(
            update(ParkingPermit)
            .where(match_ids(ParkingPermit.id, session.scalars(due_ids)))
            .values(reminded_end_date=ParkingPermit.end_date)
            .returning(ParkingPermit.estate_id),
            execution_options={"synchronize_session": False},
        )
        for estate_id, permit_count in Counter(estate_ids).items():
            scope = EstateScope(context, session, SYSTEM_ACTOR, VerifiedEstateId(estate_id))
            text = f"有 {permit_count} 张月卡即将到期，请提醒车主续费"
            send_message(scope, EDIT_PERMITS, "月卡即将到期", text, link=EXPIRING_LIST_LINK)


REMINDER_TASK = PeriodicTask(timedelta(hours=1), send_expiry_reminders)
