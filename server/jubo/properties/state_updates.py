"""Changes of a property's state when a delivery or tenancy that was dated ahead takes effect."""

from collections import defaultdict
from datetime import timedelta

from sqlalchemy import ColumnElement, Date, case, cast, exists, func, select

from jubo.audit.service import record_audit
from jubo.core.bulk import update_rows
from jubo.core.context import ServerContext
from jubo.core.dates import BUSINESS_TIME_ZONE, get_current_date
from jubo.core.scope import SYSTEM_ACTOR, EstateScope, VerifiedEstateId
from jubo.jobs.scheduler import PeriodicTask
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyState
from jubo.properties.occupancy import match_active_occupancy, match_current_ownership

_LAST_EDIT_DATE = cast(
    func.timezone(BUSINESS_TIME_ZONE.key, func.coalesce(Property.updated_at, Property.created_at)),
    Date,
)


def update_property_states(context: ServerContext) -> None:
    """Apply the dates that have arrived since each property's last edit, which stands otherwise."""
    due_state = _select_due_state()
    with context.database.create_session.begin() as session:
        rows = session.execute(
            select(Property.estate_id, Property.id, Property.full_name, Property.state)
            .add_columns(due_state.label("due_state"))
            .where(due_state != Property.state)
            .with_for_update(of=Property, key_share=True, skip_locked=True)
        )
        rows_by_estate = defaultdict(list)
        for row in rows:
            rows_by_estate[row.estate_id].append(row)
        for estate_id, changes in rows_by_estate.items():
            scope = EstateScope(context, session, SYSTEM_ACTOR, VerifiedEstateId(estate_id))
            update_rows(scope, Property, {row.id: {"state": row.due_state} for row in changes})
            record_audit(
                scope,
                "按日期更新房屋状态",
                f"{len(changes)} 套",
                before={row.full_name: {"state": row.state} for row in changes},
                after={row.full_name: {"state": row.due_state} for row in changes},
            )


def _select_due_state() -> ColumnElement[str]:
    today = get_current_date()
    tenancy = exists().where(
        Occupancy.property_id == Property.id, Occupancy.role == OccupancyRole.TENANT
    )
    active_tenancy = tenancy.where(match_active_occupancy(today))
    state_on_delivery = case(
        (active_tenancy, PropertyState.RENTED.value),
        (exists().where(match_current_ownership()), PropertyState.OWNER_OCCUPIED.value),
        else_=PropertyState.VACANT.value,
    )
    has_been_delivered = (Property.delivery_date > _LAST_EDIT_DATE) & (
        Property.delivery_date <= today
    )
    ended_tenancy = tenancy.where(Occupancy.end_date >= _LAST_EDIT_DATE, Occupancy.end_date < today)
    has_tenant_left = (Property.state == PropertyState.RENTED) & ended_tenancy & ~active_tenancy
    return case(
        (
            Property.state == PropertyState.UNDELIVERED,
            case((has_been_delivered, state_on_delivery)),
        ),
        (active_tenancy.where(Occupancy.start_date > _LAST_EDIT_DATE), PropertyState.RENTED.value),
        (has_tenant_left, PropertyState.VACANT.value),
    )


STATE_UPDATE_TASK = PeriodicTask(timedelta(hours=1), update_property_states)
