from sqlalchemy import select, true

from jubo.core.bulk import match_ids
from jubo.core.scope import EstateScope
from jubo.meters.models import Meter
from jubo.meters.queries import select_last_reading
from jubo.parties.models import Party
from jubo.properties.models import Occupancy, OccupancyRole, Property
from jubo.properties.occupancy import IS_OWNER
from jubo.workflows.move_out.schemas import HeldProperty, MoveOutMeter, MoveOutOptions


def get_move_out_options(scope: EstateScope, party_id: int) -> MoveOutOptions:
    party = scope.get(Party, party_id)
    is_leavable = (Occupancy.role == OccupancyRole.TENANT) | (
        IS_OWNER & Occupancy.end_date.is_not(None)
    )
    rows = scope.session.execute(
        select(Property.id, Property.full_name.label("label"), Occupancy.end_date)
        .add_columns(IS_OWNER.label("is_owned"))
        .join(Occupancy, Occupancy.property_id == Property.id)
        .where(Occupancy.party_id == party_id, is_leavable)
        .order_by(Property.sort_key, Occupancy.end_date.nulls_last())
    )
    properties = {row.id: HeldProperty.model_validate(row) for row in rows}
    last = select_last_reading()
    meters = scope.session.execute(
        select(Meter, last)
        .outerjoin(last, true())
        .where(match_ids(Meter.property_id, properties), Meter.is_active)
        .order_by(Meter.property_id, Meter.id)
    )
    return MoveOutOptions(
        party_name=party.name,
        properties=list(properties.values()),
        meters=[
            MoveOutMeter(
                id=meter.id,
                property_id=meter.property_id,
                label=meter.label,
                last_date=last_date,
                last_value=last_value,
            )
            for meter, last_date, last_value in meters
        ],
    )
