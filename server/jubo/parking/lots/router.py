from collections.abc import Sequence
from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parking.lots import prompts, service
from jubo.parking.lots.permissions import EDIT_PARKING_LOTS, VIEW_PARKING_LOTS
from jubo.parking.lots.schemas import (
    GateOption,
    GateTreeNode,
    GateTreeSelection,
    ParkingLotDetail,
    ParkingLotForm,
    ParkingLotRow,
    ParkingLotUpdateForm,
    PromptTemplate,
)

router = APIRouter(tags=["parking-lots"])
StaffScope = Annotated[EstateScope, require_estate()]
ViewScope = Annotated[EstateScope, require_estate(VIEW_PARKING_LOTS)]
EditScope = Annotated[EstateScope, require_estate(EDIT_PARKING_LOTS)]


@router.get("/commonSelect/getParkingGateSelect")
def list_gate_options(scope: StaffScope) -> Envelope[list[GateOption]]:
    return Envelope(data=service.list_gate_options(scope))


@router.get("/commonSelect/getParkingGateSelectTree")
def get_gate_tree(
    scope: StaffScope, selection: QueryString[GateTreeSelection]
) -> Envelope[list[GateTreeNode]]:
    return Envelope(data=service.build_gate_tree(scope, selection.gate_vs_id))


@router.get("/commonSelect/getGateVoiceSetParam")
def list_voice_parameters(_scope: StaffScope) -> Envelope[list[SelectOption]]:
    """The parameters that a voice text may contain, in braces."""
    return _build_parameter_options(prompts.VOICE_PARAMETERS)


@router.get("/commonSelect/getGateDefaultScreenSetParam")
def list_idle_display_parameters(_scope: StaffScope) -> Envelope[list[SelectOption]]:
    """The parameters of the text that a display shows while no car is at the gate."""
    return _build_parameter_options(prompts.IDLE_PARAMETERS)


@router.get("/commonSelect/getGateInOutScreenSetParam")
def list_passage_display_parameters(_scope: StaffScope) -> Envelope[list[SelectOption]]:
    """The parameters of the texts that a display shows to a car."""
    return _build_parameter_options(prompts.DISPLAY_PARAMETERS)


@router.get("/commonSelect/getParkingSelect")
def list_parking_lot_options(scope: StaffScope) -> Envelope[list[SelectOption]]:
    return Envelope(data=service.list_lot_options(scope))


@router.get("/parking-lots/default-prompts")
def list_default_prompts(_scope: EditScope) -> Envelope[list[PromptTemplate]]:
    return Envelope(data=service.list_default_templates())


@router.get("/parking-lots")
def list_parking_lots(
    scope: ViewScope, filters: QueryString[ListParameters]
) -> Envelope[Page[ParkingLotRow]]:
    return Envelope(data=fetch_page(scope, service.build_lot_query(scope, filters), filters))


@router.post("/parking-lots")
def create_parking_lot(
    scope: EditScope, form: FormBody[ParkingLotForm]
) -> Envelope[CreatedResource]:
    return Envelope(data=CreatedResource(id=service.create_lot(scope, form).id), message="已保存")


@router.get("/parking-lots/{parking_lot_id}")
def get_parking_lot(scope: ViewScope, parking_lot_id: Id) -> Envelope[ParkingLotDetail]:
    return Envelope(data=service.get_lot_detail(scope, parking_lot_id))


@router.put("/parking-lots/{parking_lot_id}")
def update_parking_lot(
    scope: EditScope, parking_lot_id: Id, form: FormBody[ParkingLotUpdateForm]
) -> Envelope[None]:
    service.update_lot(scope, parking_lot_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/parking-lots/{parking_lot_id}")
def delete_parking_lot(scope: EditScope, parking_lot_id: Id) -> Envelope[None]:
    service.delete_lot(scope, parking_lot_id)
    return Envelope(data=None, message="已删除")


def _build_parameter_options(parameters: Sequence[str]) -> Envelope[list[SelectOption]]:
    options = [SelectOption(id=index, label=name) for index, name in enumerate(parameters, start=1)]
    return Envelope(data=options)
