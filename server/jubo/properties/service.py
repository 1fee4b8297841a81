"""Adding, editing and deleting of one property."""

from typing import Any

from sqlalchemy import exists, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.parties.schemas import PersonInput
from jubo.parties.service import find_or_create_person
from jubo.properties.locations import LocationResolver
from jubo.properties.models import Occupancy, OccupancyRole, Property
from jubo.properties.occupancy import IS_OWNER, choose_initial_state
from jubo.properties.schemas import PropertyFields, PropertyForm, PropertyUpdateForm
from jubo.tags.links import replace_tags
from jubo.tags.models import TagCategory

_NON_COLUMN_FIELDS = {"region_name", "building_name", "unit_name", "owner", "tag_ids", "version"}


class AlreadyOwnedError(ConflictError):
    def __init__(self, property_id: int) -> None:
        super().__init__(
            f"property {property_id} already has an owner",
            user_message="该房产已有业主，不能再登记首任业主",
        )


def create_property(scope: EstateScope, form: PropertyForm) -> Property:
    new_property = Property(**_build_column_values(scope, form, has_owner=form.owner is not None))
    add_audited(scope, new_property, new_property.full_name)
    replace_tags(scope, TagCategory.PROPERTY, new_property.id, form.tag_ids, new_property.full_name)
    if form.owner:
        _add_first_owner(scope, new_property, form.owner)
    return new_property


def update_property(scope: EstateScope, property_id: int, form: PropertyUpdateForm) -> None:
    stored_property = scope.lock(Property, property_id)
    stored_property.check_version(form.version)
    is_owned = scope.session.scalar(
        select(exists().where(Occupancy.property_id == property_id, IS_OWNER))
    )
    if form.owner and is_owned:
        raise AlreadyOwnedError(property_id)
    values = _build_column_values(scope, form, has_owner=bool(is_owned or form.owner))
    update_audited(scope, stored_property, values["full_name"], values)
    replace_tags(scope, TagCategory.PROPERTY, property_id, form.tag_ids, values["full_name"])
    if form.owner:
        _add_first_owner(scope, stored_property, form.owner)


def delete_property(scope: EstateScope, property_id: int) -> None:
    stored_property = scope.get(Property, property_id)
    delete_audited(scope, stored_property, stored_property.full_name)


def _build_column_values(
    scope: EstateScope, form: PropertyFields, *, has_owner: bool
) -> dict[str, Any]:
    location = LocationResolver(scope).resolve_location(
        form.region_name, form.building_name, form.unit_name
    )
    return {
        **form.model_dump(exclude=_NON_COLUMN_FIELDS),
        **location.build_address(form.property_number)._asdict(),
        "state": form.state or choose_initial_state(form.delivery_date, has_owner=has_owner),
    }


def _add_first_owner(scope: EstateScope, owned_property: Property, person: PersonInput) -> None:
    party = find_or_create_person(scope, person)
    occupancy = Occupancy(
        property_id=owned_property.id, party_id=party.id, role=OccupancyRole.OWNER
    )
    add_audited(scope, occupancy, f"{owned_property.full_name} {party.name}")
