"""Car types, and who may assign each."""

from pydantic import Field
from sqlalchemy import ARRAY, Text, any_, func, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.auth.models import Role, UserRole
from jubo.auth.permissions import ShippedRole
from jubo.core.envelope import OutputModel
from jubo.core.errors import ConflictError, ForbiddenError, NotFoundError
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters, ListQuery, match_keyword
from jubo.core.scope import EstateScope
from jubo.core.types import Id, Name, Remark, Version
from jubo.parking.vehicles.models import PLATE_COLOR_LABELS, CarType, PlateColor, Vehicle

_COMMON_TYPES = {
    "小型车": [PlateColor.BLUE, PlateColor.BLACK],
    "新能源车": [PlateColor.GREEN],
    "大型车": [PlateColor.YELLOW, PlateColor.YELLOW_GREEN],
}


class UnassignableTypeError(ForbiddenError):
    def __init__(self, car_type: CarType) -> None:
        super().__init__(
            f"the actor has no role that may assign car_type {car_type.id}",
            user_message=f"您的角色不能指定「{car_type.name}」",
            field="car_type_id",
        )


class CarTypeForm(RequestInput):
    name: Name = Field(title="名称")
    plate_colors: list[PlateColor] = Field(default=[], max_length=6, title="默认的车牌颜色")
    role_ids: list[Id] = Field(default=[], max_length=100, title="可指定的角色")
    remark: Remark | None = Field(default=None, title="备注")


class CarTypeUpdateForm(CarTypeForm):
    version: Version


class CarTypeRow(OutputModel):
    id: Id
    version: int
    name: str
    plate_colors: list[PlateColor]
    role_ids: list[Id]
    role_names: list[str]
    vehicle_count: int
    remark: str | None


_ROLE_NAMES = select(Role.name).where(Role.id == any_(CarType.role_ids)).order_by(Role.id)
_VEHICLE_COUNT = select(func.count()).where(Vehicle.car_type_id == CarType.id)
_ROWS = select(CarType.id, CarType.version, CarType.name, CarType.remark).add_columns(
    CarType.plate_colors,
    CarType.role_ids,
    func.array(_ROLE_NAMES.scalar_subquery(), type_=ARRAY(Text)).label("role_names"),
    _VEHICLE_COUNT.scalar_subquery().label("vehicle_count"),
)


def build_car_type_query(scope: EstateScope, filters: ListParameters) -> ListQuery[CarTypeRow]:
    conditions = [scope.owns(CarType)]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, CarType.name))
    return ListQuery(CarTypeRow, _ROWS, CarType.id, conditions, default_order=[CarType.id])


def list_car_types(scope: EstateScope) -> list[CarType]:
    return list(scope.session.scalars(scope.select(CarType).order_by(CarType.id)))


def list_assignable_types(scope: EstateScope) -> list[CarType]:
    query = select(Role.id, Role.code).join(UserRole).where(UserRole.user_id == scope.actor.user_id)
    role_codes = dict(scope.session.execute(query).all())
    is_administrator = ShippedRole.ADMINISTRATOR in role_codes.values()
    return [
        car_type
        for car_type in list_car_types(scope)
        if is_administrator or not car_type.role_ids or role_codes.keys() & set(car_type.role_ids)
    ]


def check_assignable_type(scope: EstateScope, car_type_id: int) -> None:
    car_type = scope.get(CarType, car_type_id)
    if car_type not in list_assignable_types(scope):
        raise UnassignableTypeError(car_type)


def create_car_type(scope: EstateScope, form: CarTypeForm) -> CarType:
    _check_form(scope, form, edited_id=None)
    car_type = CarType(**form.model_dump())
    add_audited(scope, car_type, car_type.name)
    return car_type


def create_common_types(scope: EstateScope) -> None:
    for name, plate_colors in _COMMON_TYPES.items():
        create_car_type(scope, CarTypeForm(name=name, plate_colors=plate_colors))


def update_car_type(scope: EstateScope, car_type_id: int, form: CarTypeUpdateForm) -> None:
    car_type = scope.get(CarType, car_type_id)
    car_type.check_version(form.version)
    _check_form(scope, form, edited_id=car_type_id)
    update_audited(scope, car_type, form.name, form.model_dump(exclude={"version"}))


def delete_car_type(scope: EstateScope, car_type_id: int) -> None:
    car_type = scope.get(CarType, car_type_id)
    delete_audited(scope, car_type, car_type.name)


def _check_form(scope: EstateScope, form: CarTypeForm, edited_id: int | None) -> None:
    if missing_ids := set(form.role_ids) - set(scope.session.scalars(select(Role.id))):
        raise NotFoundError(Role.__tablename__, min(missing_ids), label=Role.display_name)
    for other in list_car_types(scope):
        if other.id != edited_id and (colors := set(form.plate_colors) & set(other.plate_colors)):
            raise ConflictError(
                f"plate color {min(colors)} belongs to car_type {other.id}",
                user_message=f"{PLATE_COLOR_LABELS[min(colors)]}已默认属于「{other.name}」",
                field="plate_colors",
            )
