"""Creation, editing and listing of parking lots."""

from collections.abc import Collection, Sequence
from typing import Any

from sqlalchemy import func, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.core.envelope import SelectOption
from jubo.core.errors import RefusalError
from jubo.core.lists import ListParameters, ListQuery, match_keyword
from jubo.core.scope import EstateScope
from jubo.parking.lots import prompts
from jubo.parking.lots.models import Gate, ParkingLot
from jubo.parking.lots.prompts import Situation
from jubo.parking.lots.schemas import (
    GateOption,
    GateTreeNode,
    ParkingLotDetail,
    ParkingLotForm,
    ParkingLotRow,
    ParkingLotSettings,
    ParkingLotUpdateForm,
    PromptInput,
    PromptTemplate,
)
from jubo.parking.spaces.names import rename_lot_spaces

_LOT_ROWS = select(
    *ParkingLot.__table__.c,
    select(func.count()).where(Gate.parking_lot_id == ParkingLot.id).label("gate_count"),
)


def create_lot(scope: EstateScope, form: ParkingLotForm) -> ParkingLot:
    lot = ParkingLot(**_convert_form(form))
    add_audited(scope, lot, lot.name)
    return lot


def update_lot(scope: EstateScope, lot_id: int, form: ParkingLotUpdateForm) -> None:
    lot = scope.lock(ParkingLot, lot_id)
    lot.check_version(form.version)
    is_renamed = lot.name != form.name
    update_audited(scope, lot, form.name, _convert_form(form))
    if is_renamed:
        rename_lot_spaces(scope, lot)


def delete_lot(scope: EstateScope, lot_id: int) -> None:
    lot = scope.lock(ParkingLot, lot_id)
    delete_audited(scope, lot, lot.name)


def build_lot_query(scope: EstateScope, filters: ListParameters) -> ListQuery[ParkingLotRow]:
    conditions = [scope.owns(ParkingLot)]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, ParkingLot.name))
    return ListQuery(ParkingLotRow, _LOT_ROWS, ParkingLot.id, conditions, (ParkingLot.id,))


def get_lot_detail(scope: EstateScope, lot_id: int) -> ParkingLotDetail:
    lot = scope.get(ParkingLot, lot_id)
    templates = list_default_templates()
    for template in templates:
        template.voice_text = lot.voice_texts.get(template.situation, template.voice_text)
        template.display_text = lot.display_texts.get(template.situation, template.display_text)
    settings = ParkingLotSettings.model_validate(lot).model_dump()
    return ParkingLotDetail(**settings, prompts=templates)


def list_default_templates() -> list[PromptTemplate]:
    return [
        PromptTemplate(
            situation=situation,
            label=label,
            voice_text=prompts.DEFAULT_VOICE_TEXTS.get(situation),
            display_text=prompts.DEFAULT_DISPLAY_TEXTS[situation],
        )
        for situation, label in prompts.SITUATION_LABELS.items()
    ]


def list_lot_options(scope: EstateScope) -> list[SelectOption]:
    lots = scope.session.scalars(scope.select(ParkingLot).order_by(ParkingLot.id))
    return [SelectOption(id=lot.id, label=lot.name) for lot in lots]


def list_gate_options(scope: EstateScope) -> list[GateOption]:
    query = select(Gate.id, Gate.name.label("label"), Gate.parking_lot_id, Gate.direction)
    query = query.where(scope.owns(Gate)).order_by(Gate.parking_lot_id, Gate.id)
    return [GateOption.model_validate(row) for row in scope.session.execute(query)]


def build_gate_tree(scope: EstateScope, lot_id: int | None) -> list[GateTreeNode]:
    gates = list_gate_options(scope)
    return [
        GateTreeNode(
            id=lot.id,
            label=lot.label,
            children=[gate for gate in gates if gate.parking_lot_id == lot.id],
        )
        for lot in list_lot_options(scope)
        if lot_id in (None, lot.id)
    ]


def _convert_form(form: ParkingLotForm) -> dict[str, Any]:
    """Return the column values. Only the texts that differ from the defaults are stored."""
    _check_prompts(form.prompts)
    return {
        **form.model_dump(exclude={"prompts", "version"}),
        "voice_texts": {
            item.situation.value: item.voice_text
            for item in form.prompts
            if item.voice_text != prompts.DEFAULT_VOICE_TEXTS.get(item.situation, item.voice_text)
        },
        "display_texts": {
            item.situation.value: item.display_text
            for item in form.prompts
            if item.display_text != prompts.DEFAULT_DISPLAY_TEXTS[item.situation]
        },
    }


def _check_prompts(inputs: Sequence[PromptInput]) -> None:
    for index, item in enumerate(inputs):
        is_idle = item.situation == Situation.IDLE
        display_parameters = prompts.IDLE_PARAMETERS if is_idle else prompts.DISPLAY_PARAMETERS
        _check_template(item.voice_text, prompts.VOICE_PARAMETERS, f"prompts.{index}.voice_text")
        _check_template(item.display_text, display_parameters, f"prompts.{index}.display_text")


def _check_template(template: str, parameters: Collection[str], field: str) -> None:
    if (name := prompts.find_unknown_parameter(template, parameters)) is not None:
        raise RefusalError(
            f"{field} has the unknown parameter {name!r}",
            user_message=f"这里不能使用参数 {{{name}}}",
            field=field,
        )
