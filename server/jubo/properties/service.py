"""Adding, editing and deleting of one property."""

from collections.abc import Mapping, Sequence
from typing import Any

from sqlalchemy import exists, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.core.errors import ConflictError, InvalidInputError, RefusalError
from jubo.core.scope import EstateScope
from jubo.files.attachments import AttachmentPolicy, attach_files, detach_files
from jubo.parties.schemas import PersonInput
from jubo.parties.service import find_or_create_person
from jubo.properties.locations import Location, LocationResolver
from jubo.properties.models import (
    ROOM_TYPES,
    ApartmentLayout,
    Occupancy,
    OccupancyRole,
    Property,
    PropertyState,
    PropertyType,
)
from jubo.properties.occupancy import IS_OWNER, choose_initial_state
from jubo.properties.permissions import VIEW_PROPERTIES
from jubo.properties.schemas import PropertyFields, PropertyForm, PropertyUpdateForm
from jubo.tags.links import replace_tags
from jubo.tags.models import TagCategory

ATTACHMENT_POLICY = AttachmentPolicy("property_attachment", [VIEW_PROPERTIES])
_NON_COLUMN_FIELDS = {"region_name", "building_name", "unit_name", "owner", "tag_ids", "version"}


class AlreadyOwnedError(ConflictError):
    def __init__(self, property_id: int) -> None:
        super().__init__(
            f"property {property_id} already has an owner",
            user_message="该房产已有业主，不能再登记首任业主",
        )


def create_property(scope: EstateScope, form: PropertyForm) -> Property:
    _refuse_merchant(form.property_type)
    values = _build_column_values(scope, form, form.property_type, has_owner=bool(form.owner))
    new_property = Property(**values)
    add_audited(scope, new_property, new_property.full_name)
    _save_related_rows(scope, new_property, form)
    return new_property


def update_property(scope: EstateScope, property_id: int, form: PropertyUpdateForm) -> None:
    """Issued bills keep the name, area and payer that they were issued with."""
    stored = scope.lock(Property, property_id)
    stored.check_version(form.version)
    _refuse_merchant(stored.property_type)
    if stored.parking_lot_id is not None:
        raise RefusalError(
            f"property {property_id} is named after its parking lot",
            user_message="车位请在「车位」页面维护",
        )
    is_owned = scope.session.scalar(
        select(exists().where(Occupancy.property_id == property_id, IS_OWNER))
    )
    if form.owner and is_owned:
        raise AlreadyOwnedError(property_id)
    values = _build_column_values(
        scope,
        form,
        PropertyType(stored.property_type),
        has_owner=bool(is_owned or form.owner),
        current_attachments=stored.attachments,
    )
    update_audited(scope, stored, values["full_name"], values)
    _save_related_rows(scope, stored, form)


def delete_property(scope: EstateScope, property_id: int) -> None:
    stored = scope.get(Property, property_id)
    _refuse_merchant(stored.property_type)
    detach_files(scope, stored.attachments)
    delete_audited(scope, stored, stored.full_name)


def _refuse_merchant(property_type: int) -> None:
    if property_type == PropertyType.MERCHANT:
        raise RefusalError(
            "a merchant's property follows its company", user_message="商户请在「商户」页面维护"
        )


def _check_fields(scope: EstateScope, form: PropertyFields, property_type: PropertyType) -> None:
    is_room = property_type in ROOM_TYPES
    if form.building_name is None and (is_room or form.region_name or form.unit_name):
        raise InvalidInputError({"building_name": "不能为空"}, user_message="楼栋：不能为空")
    if form.building_area is None and is_room:
        raise InvalidInputError({"building_area": "不能为空"}, user_message="建筑面积：不能为空")
    has_apartment_fields = form.layout_id is not None or form.monthly_rent is not None
    if has_apartment_fields and property_type != PropertyType.APARTMENT:
        raise RefusalError(
            f"layout_id and monthly_rent do not apply to property_type {property_type}",
            user_message="只有公寓可以设置户型和月租金",
        )
    if form.layout_id is not None:
        scope.check_ids(ApartmentLayout, [form.layout_id])


def _build_column_values(
    scope: EstateScope,
    form: PropertyFields,
    property_type: PropertyType,
    *,
    has_owner: bool,
    current_attachments: Sequence[Mapping[str, str]] = (),
) -> dict[str, Any]:
    _check_fields(scope, form, property_type)
    location = Location(None, None, None)
    if form.building_name:
        location = LocationResolver(scope).resolve_location(
            form.region_name, form.building_name, form.unit_name
        )
    initial_state = (
        choose_initial_state(form.delivery_date, has_owner=has_owner)
        if property_type in ROOM_TYPES
        else PropertyState.VACANT
    )
    return {
        **form.model_dump(exclude=_NON_COLUMN_FIELDS),
        **location.build_address(form.property_number)._asdict(),
        "state": form.state or initial_state,
        "attachments": attach_files(
            scope,
            ATTACHMENT_POLICY,
            form.attachments,
            current=current_attachments,
            field="attachments",
        ),
    }


def _save_related_rows(scope: EstateScope, stored: Property, form: PropertyFields) -> None:
    replace_tags(scope, TagCategory.PROPERTY, stored.id, form.tag_ids, stored.full_name)
    if form.owner:
        _add_first_owner(scope, stored, form.owner)


def _add_first_owner(scope: EstateScope, owned_property: Property, person: PersonInput) -> None:
    party = find_or_create_person(scope, person)
    occupancy = Occupancy(
        property_id=owned_property.id, party_id=party.id, role=OccupancyRole.OWNER
    )
    add_audited(scope, occupancy, f"{owned_property.full_name} {party.name}")
