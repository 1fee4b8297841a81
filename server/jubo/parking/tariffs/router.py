from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parking.tariffs import service, workdays
from jubo.parking.tariffs.permissions import EDIT_TARIFFS, VIEW_TARIFFS
from jubo.parking.tariffs.schemas import (
    CalendarMonth,
    CalendarSelection,
    ParkingTariffFilters,
    ParkingTariffForm,
    ParkingTariffRow,
    TariffPreview,
    TariffPreviewForm,
    TariffQuote,
    TariffQuoteForm,
    TariffTemplate,
    WorkdayForm,
)
from jubo.parking.tariffs.templates import TEMPLATES

router = APIRouter(tags=["parkingTariffs"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_TARIFFS)]
EditScope = Annotated[EstateScope, require_estate(EDIT_TARIFFS)]


@router.get("/parking-tariffs")
def list_parking_tariffs(
    scope: ViewScope, filters: QueryString[ParkingTariffFilters]
) -> Envelope[Page[ParkingTariffRow]]:
    return Envelope(data=fetch_page(scope, service.build_tariff_query(scope, filters), filters))


@router.post("/parking-tariffs")
def create_parking_tariff(
    scope: EditScope, form: FormBody[ParkingTariffForm]
) -> Envelope[CreatedResource]:
    tariff = service.create_tariff(scope, form)
    return Envelope(data=CreatedResource(id=tariff.id), message="已保存")


@router.get("/parking-tariffs/templates")
def list_tariff_templates(_scope: ViewScope) -> Envelope[list[TariffTemplate]]:
    return Envelope(data=TEMPLATES)


@router.post("/parking-tariffs/quote")
def quote_parking_tariff(
    scope: ViewScope, form: FormBody[TariffQuoteForm]
) -> Envelope[TariffQuote]:
    return Envelope(data=service.quote_tariff(scope, form))


@router.post("/parking-tariffs/preview")
def preview_parking_tariff(
    scope: ViewScope, form: FormBody[TariffPreviewForm]
) -> Envelope[TariffPreview]:
    return Envelope(data=service.preview_tariff(scope, form))


@router.get("/parking-tariffs/{tariff_id}")
def get_parking_tariff(scope: ViewScope, tariff_id: Id) -> Envelope[ParkingTariffRow]:
    return Envelope(data=service.get_tariff_row(scope, tariff_id))


@router.put("/parking-tariffs/{tariff_id}")
def replace_parking_tariff(
    scope: EditScope, tariff_id: Id, form: FormBody[ParkingTariffForm]
) -> Envelope[CreatedResource]:
    """The reply has the id of the new version."""
    tariff = service.replace_tariff(scope, tariff_id, form)
    return Envelope(data=CreatedResource(id=tariff.id), message="已保存，在场车辆仍按原规则计费")


@router.delete("/parking-tariffs/{tariff_id}")
def end_parking_tariff(scope: EditScope, tariff_id: Id) -> Envelope[None]:
    service.end_tariff(scope, tariff_id)
    return Envelope(data=None, message="已停用")


@router.get("/workdays")
def get_workday_calendar(
    scope: ViewScope, selection: QueryString[CalendarSelection]
) -> Envelope[CalendarMonth]:
    return Envelope(data=workdays.get_calendar_month(scope, selection.month))


@router.put("/workdays")
def set_workday(scope: EditScope, form: FormBody[WorkdayForm]) -> Envelope[None]:
    workdays.set_workday(scope, form)
    return Envelope(data=None, message="已保存")
