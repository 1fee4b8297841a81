from collections.abc import Iterable
from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parking.vehicles import car_types
from jubo.parking.vehicles.car_types import CarTypeForm, CarTypeRow, CarTypeUpdateForm
from jubo.parking.vehicles.models import PLATE_COLOR_LABELS, CarType, PlateColor
from jubo.parking.vehicles.permissions import MANAGE_CAR_TYPES

router = APIRouter(tags=["carTypes"])
ManageScope = Annotated[EstateScope, require_estate(MANAGE_CAR_TYPES)]
AnyUserScope = Annotated[EstateScope, require_estate()]


@router.get("/car-types")
def list_car_types(
    scope: ManageScope, filters: QueryString[ListParameters]
) -> Envelope[Page[CarTypeRow]]:
    return Envelope(data=fetch_page(scope, car_types.build_car_type_query(scope, filters), filters))


@router.post("/car-types")
def create_car_type(scope: ManageScope, form: FormBody[CarTypeForm]) -> Envelope[CreatedResource]:
    car_type = car_types.create_car_type(scope, form)
    return Envelope(data=CreatedResource(id=car_type.id), message="已保存")


@router.post("/car-types/common")
def create_common_car_types(scope: ManageScope) -> Envelope[None]:
    car_types.create_common_types(scope)
    return Envelope(data=None, message="已添加")


@router.put("/car-types/{car_type_id}")
def update_car_type(
    scope: ManageScope, car_type_id: Id, form: FormBody[CarTypeUpdateForm]
) -> Envelope[None]:
    car_types.update_car_type(scope, car_type_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/car-types/{car_type_id}")
def delete_car_type(scope: ManageScope, car_type_id: Id) -> Envelope[None]:
    car_types.delete_car_type(scope, car_type_id)
    return Envelope(data=None, message="已删除")


@router.get("/commonSelect/getCarEditSelectCarType")
def list_car_type_options(scope: AnyUserScope) -> Envelope[list[SelectOption]]:
    return Envelope(data=_convert_to_options(car_types.list_car_types(scope)))


@router.get("/commonSelect/getUserCarTypePerSelectList")
def list_assignable_car_type_options(scope: AnyUserScope) -> Envelope[list[SelectOption]]:
    return Envelope(data=_convert_to_options(car_types.list_assignable_types(scope)))


@router.get("/commonSelect/priceCarTypeList")
def list_priced_car_type_options(scope: AnyUserScope) -> Envelope[list[SelectOption]]:
    """Each label names the plate colors by which an unregistered car gets the type's tariff."""
    options = [
        SelectOption(id=car_type.id, label=_describe_car_type(car_type))
        for car_type in car_types.list_car_types(scope)
    ]
    return Envelope(data=options)


@router.get("/commonSelect/getLicencePlateTypeSelectList")
def list_plate_color_options(_scope: AnyUserScope) -> Envelope[list[SelectOption]]:
    options = [SelectOption(id=color, label=label) for color, label in PLATE_COLOR_LABELS.items()]
    return Envelope(data=options)


def _convert_to_options(types: Iterable[CarType]) -> list[SelectOption]:
    return [SelectOption(id=car_type.id, label=car_type.name) for car_type in types]


def _describe_car_type(car_type: CarType) -> str:
    colors = "、".join(PLATE_COLOR_LABELS[PlateColor(color)] for color in car_type.plate_colors)
    return f"{car_type.name}（{colors}）" if colors else car_type.name
