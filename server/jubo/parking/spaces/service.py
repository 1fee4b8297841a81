"""Adding, editing and deleting of spaces."""

from collections.abc import Mapping, Sequence
from typing import Any

from sqlalchemy import exists, select

from jubo.audit.service import add_audited, record_audit, update_audited
from jubo.core.bulk import copy_rows, reserve_ids
from jubo.core.errors import ConflictError, NotFoundError, RefusalError
from jubo.core.scope import EstateScope
from jubo.parking.lots.models import ParkingLot
from jubo.parking.spaces.names import build_space_names
from jubo.parking.spaces.schemas import (
    SpaceFields,
    SpaceForm,
    SpaceRangeForm,
    SpaceUpdateForm,
)
from jubo.parking.spaces.settings import load_settings
from jubo.properties.models import Occupancy, Property, PropertyState, PropertyType, SpaceType
from jubo.properties.occupancy import IS_OWNER
from jubo.properties.service import delete_property
from jubo.tags.links import replace_tags
from jubo.tags.models import TagCategory

_FIXED_VALUES = {"property_type": PropertyType.PARKING_SPACE.value, "state": PropertyState.VACANT}


class SoldCivilDefenseError(RefusalError):
    def __init__(self, space_id: int) -> None:
        super().__init__(
            f"property {space_id} has an owner, which a civil defense space cannot have",
            user_message="该车位已售出，不能改为人防车位",
            field="space_type",
        )


def get_space(scope: EstateScope, space_id: int) -> Property:
    space = scope.session.scalar(scope.select(Property).where(Property.id == space_id))
    if space is None or space.property_type != PropertyType.PARKING_SPACE:
        raise NotFoundError(Property.__tablename__, space_id, label="车位")
    return space


def create_space(scope: EstateScope, form: SpaceForm) -> Property:
    values = _build_values(scope, form, edited_id=None)
    load_settings(scope).check_space_type(form.space_type)
    space = Property(**_FIXED_VALUES, **values)
    add_audited(scope, space, space.full_name)
    replace_tags(scope, TagCategory.PARKING_SPACE, space.id, form.tag_ids, space.full_name)
    return space


def update_space(scope: EstateScope, space_id: int, form: SpaceUpdateForm) -> None:
    space = scope.lock(Property, get_space(scope, space_id).id)
    space.check_version(form.version)
    if form.space_type != space.space_type:
        load_settings(scope).check_space_type(form.space_type)
    is_sold = select(exists().where(Occupancy.property_id == space_id, IS_OWNER))
    if form.space_type == SpaceType.CIVIL_DEFENSE and scope.session.scalar(is_sold):
        raise SoldCivilDefenseError(space_id)
    values = _build_values(scope, form, edited_id=space_id)
    update_audited(scope, space, values["full_name"], values, action="修改车位")
    replace_tags(scope, TagCategory.PARKING_SPACE, space_id, form.tag_ids, space.full_name)


def delete_space(scope: EstateScope, space_id: int) -> None:
    delete_property(scope, get_space(scope, space_id).id)


def generate_spaces(scope: EstateScope, form: SpaceRangeForm) -> int:
    """Add the numbers of the range that the zone lacks, and return their count."""
    lot = scope.lock(ParkingLot, form.parking_lot_id)
    load_settings(scope).check_space_type(form.space_type)
    stored_numbers = _load_zone_numbers(scope, form)
    numbers = [
        f"{form.number_prefix}{number:0{form.digit_count}}"
        for number in range(form.first_number, form.last_number + 1)
    ]
    shared_values = form.model_dump(include=set(SpaceFields.model_fields))
    spaces = [
        {
            **shared_values,
            "property_number": number,
            **build_space_names(lot.name, form.parking_zone, number),
        }
        for number in numbers
        if number not in stored_numbers
    ]
    insert_spaces(scope, spaces)
    subject = f"{lot.name}{form.parking_zone or ''} {numbers[0]} 至 {numbers[-1]}，{len(spaces)} 个"
    record_audit(scope, "生成车位", subject, after=shared_values)
    return len(spaces)


def insert_spaces(scope: EstateScope, spaces: Sequence[Mapping[str, Any]]) -> Sequence[int]:
    """Each of `spaces` has the same keys, in the same order. Return the ids."""
    space_ids = reserve_ids(scope.session, Property, len(spaces))
    if spaces:
        rows = [
            (space_id, *_FIXED_VALUES.values(), *values.values())
            for space_id, values in zip(space_ids, spaces, strict=True)
        ]
        copy_rows(scope, Property, ("id", *_FIXED_VALUES, *spaces[0]), rows)
    return space_ids


def _load_zone_numbers(scope: EstateScope, form: SpaceFields) -> dict[str, int]:
    """Return the ids of the zone's spaces by number."""
    query = select(Property.property_number, Property.id).where(
        Property.parking_lot_id == form.parking_lot_id, Property.parking_zone == form.parking_zone
    )
    return dict(scope.session.execute(query).all())


def _build_values(scope: EstateScope, form: SpaceForm, edited_id: int | None) -> dict[str, Any]:
    lot = scope.get(ParkingLot, form.parking_lot_id)
    if _load_zone_numbers(scope, form).get(form.property_number, edited_id) != edited_id:
        raise ConflictError(
            f"parking_lot {lot.id} already has the space {form.property_number!r} in this zone",
            user_message="该车位号已存在",
            field="property_number",
        )
    return {
        **form.model_dump(exclude={"tag_ids", "version"}),
        **build_space_names(lot.name, form.parking_zone, form.property_number),
    }
