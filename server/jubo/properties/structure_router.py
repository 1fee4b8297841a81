from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.properties import generation, structure
from jubo.properties.models import Building, Region, Unit
from jubo.properties.permissions import EDIT_STRUCTURE
from jubo.properties.structure_schemas import (
    BuildingForm,
    BuildingUpdateForm,
    HomeGenerationForm,
    HomeGenerationResult,
    RegionForm,
    RegionUpdateForm,
    UnitForm,
    UnitUpdateForm,
)

router = APIRouter(tags=["structure"])
EditScope = Annotated[EstateScope, require_estate(EDIT_STRUCTURE)]


@router.post("/regions")
def create_region(scope: EditScope, form: FormBody[RegionForm]) -> Envelope[CreatedResource]:
    region = structure.create_region(scope, form)
    return Envelope(data=CreatedResource(id=region.id), message="已保存")


@router.put("/regions/{region_id}")
def update_region(
    scope: EditScope, region_id: Id, form: FormBody[RegionUpdateForm]
) -> Envelope[None]:
    structure.update_region(scope, region_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/regions/{region_id}")
def delete_region(scope: EditScope, region_id: Id) -> Envelope[None]:
    structure.delete_location(scope, Region, region_id)
    return Envelope(data=None, message="已删除")


@router.post("/buildings")
def create_building(scope: EditScope, form: FormBody[BuildingForm]) -> Envelope[CreatedResource]:
    building = structure.create_building(scope, form)
    return Envelope(data=CreatedResource(id=building.id), message="已保存")


@router.put("/buildings/{building_id}")
def update_building(
    scope: EditScope, building_id: Id, form: FormBody[BuildingUpdateForm]
) -> Envelope[None]:
    structure.update_building(scope, building_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/buildings/{building_id}")
def delete_building(scope: EditScope, building_id: Id) -> Envelope[None]:
    structure.delete_location(scope, Building, building_id)
    return Envelope(data=None, message="已删除")


@router.post("/buildings/{building_id}/homes")
def generate_homes(
    scope: EditScope, building_id: Id, form: FormBody[HomeGenerationForm]
) -> Envelope[HomeGenerationResult]:
    result = generation.generate_homes(scope, building_id, form)
    note = f"，{result.existing_count} 套已存在，未改动" if result.existing_count else ""
    return Envelope(data=result, message=f"已生成 {result.created_count} 套{note}")


@router.post("/units")
def create_unit(scope: EditScope, form: FormBody[UnitForm]) -> Envelope[CreatedResource]:
    unit = structure.create_unit(scope, form)
    return Envelope(data=CreatedResource(id=unit.id), message="已保存")


@router.put("/units/{unit_id}")
def update_unit(scope: EditScope, unit_id: Id, form: FormBody[UnitUpdateForm]) -> Envelope[None]:
    structure.update_unit(scope, unit_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/units/{unit_id}")
def delete_unit(scope: EditScope, unit_id: Id) -> Envelope[None]:
    structure.delete_location(scope, Unit, unit_id)
    return Envelope(data=None, message="已删除")
