"""Endpoints of meters, readings and apportionments."""

from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.meters import apportionments, corrections, queries, reading_queries, readings, register
from jubo.meters.permissions import EDIT_METERS, RECORD_READINGS, REVIEW_READINGS, VIEW_METERS
from jubo.meters.reading_schemas import (
    ApportionmentFilters,
    ApportionmentRow,
    ApportionmentSheet,
    CorrectionFields,
    CorrectionForm,
    CorrectionPreview,
    MonthlyUsage,
    ReadingFilters,
    ReadingForm,
    ReadingRow,
    ReplacementForm,
    ReviewForm,
    SheetFilters,
    SheetRow,
)
from jubo.meters.schemas import (
    MeterFilters,
    MeterForm,
    MeterRow,
    MeterSearch,
    MeterTreeFilters,
    MeterTypeNode,
    MeterTypeOption,
    MeterUpdateForm,
)

router = APIRouter(tags=["meters"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_METERS)]
EditScope = Annotated[EstateScope, require_estate(EDIT_METERS)]
RecordScope = Annotated[EstateScope, require_estate(RECORD_READINGS)]
ReviewScope = Annotated[EstateScope, require_estate(REVIEW_READINGS)]


@router.get("/commonSelect/getMeterBillingItemTypeSelect")
def list_meter_type_options(
    _scope: Annotated[EstateScope, require_estate()],
) -> Envelope[list[MeterTypeOption]]:
    return Envelope(data=queries.list_type_options())


@router.get("/commonSelect/readMeterNumber")
def list_meter_number_options(
    scope: ViewScope, search: QueryString[MeterSearch]
) -> Envelope[list[SelectOption]]:
    return Envelope(data=queries.list_number_options(scope, search))


@router.get("/commonSelect/getMeterSelectTree")
def get_meter_tree(
    scope: ViewScope, filters: QueryString[MeterTreeFilters]
) -> Envelope[list[MeterTypeNode]]:
    return Envelope(data=queries.build_meter_tree(scope, filters.income_expenses_item))


@router.get("/meters")
def list_meters(scope: ViewScope, filters: QueryString[MeterFilters]) -> Envelope[Page[MeterRow]]:
    return Envelope(data=fetch_page(scope, queries.build_meter_query(scope, filters), filters))


@router.post("/meters")
def create_meter(scope: EditScope, form: FormBody[MeterForm]) -> Envelope[CreatedResource]:
    meter = register.create_meter(scope, form)
    return Envelope(data=CreatedResource(id=meter.id), message="已保存")


@router.get("/meters/{meter_id}")
def get_meter(scope: ViewScope, meter_id: Id) -> Envelope[MeterRow]:
    return Envelope(data=queries.get_meter_detail(scope, meter_id))


@router.put("/meters/{meter_id}")
def update_meter(scope: EditScope, meter_id: Id, form: FormBody[MeterUpdateForm]) -> Envelope[None]:
    register.update_meter(scope, meter_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/meters/{meter_id}")
def delete_meter(scope: EditScope, meter_id: Id) -> Envelope[None]:
    register.delete_meter(scope, meter_id)
    return Envelope(data=None, message="已删除")


@router.post("/meters/{meter_id}/replacement")
def replace_meter(
    scope: RecordScope, meter_id: Id, form: FormBody[ReplacementForm]
) -> Envelope[None]:
    readings.replace_meter(scope, meter_id, form)
    return Envelope(data=None, message="已登记换表")


@router.get("/meters/{meter_id}/usage")
def list_monthly_usage(scope: ViewScope, meter_id: Id) -> Envelope[list[MonthlyUsage]]:
    return Envelope(data=reading_queries.list_monthly_usage(scope, meter_id))


@router.get("/reading-sheet")
def list_sheet_rows(
    scope: ViewScope, filters: QueryString[SheetFilters]
) -> Envelope[Page[SheetRow]]:
    query = reading_queries.build_sheet_query(scope, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.get("/meter-readings")
def list_meter_readings(
    scope: ViewScope, filters: QueryString[ReadingFilters]
) -> Envelope[Page[ReadingRow]]:
    query = reading_queries.build_reading_query(scope, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.post("/meter-readings")
def record_meter_reading(scope: RecordScope, form: FormBody[ReadingForm]) -> Envelope[None]:
    readings.record_reading(scope, form)
    return Envelope(data=None, message="已保存")


@router.delete("/meter-readings/{reading_id}")
def delete_meter_reading(scope: RecordScope, reading_id: Id) -> Envelope[None]:
    readings.delete_reading(scope, reading_id)
    return Envelope(data=None, message="已删除")


@router.post("/meter-readings/{reading_id}/approval")
def approve_meter_reading(
    scope: ReviewScope, reading_id: Id, form: FormBody[ReviewForm]
) -> Envelope[None]:
    readings.approve_reading(scope, reading_id, form)
    return Envelope(data=None, message="已复核，下次生成账单时出账")


@router.post("/meter-readings/{reading_id}/correction/preview")
def preview_reading_correction(
    scope: ReviewScope, reading_id: Id, form: FormBody[CorrectionFields]
) -> Envelope[CorrectionPreview]:
    return Envelope(data=corrections.preview_correction(scope, reading_id, form))


@router.post("/meter-readings/{reading_id}/correction")
def correct_meter_reading(
    scope: ReviewScope, reading_id: Id, form: FormBody[CorrectionForm]
) -> Envelope[CorrectionPreview]:
    result = corrections.correct_reading(scope, reading_id, form)
    bill_text = f"，调整了 {result.bill_count} 张账单" if result.bill_count else ""
    return Envelope(data=result, message=f"已更正{bill_text}")


@router.get("/apportionments")
def list_apportionments(
    scope: ViewScope, filters: QueryString[ApportionmentFilters]
) -> Envelope[Page[ApportionmentRow]]:
    query = apportionments.build_apportionment_query(scope, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.get("/apportionments/{apportionment_id}")
def get_apportionment(scope: ViewScope, apportionment_id: Id) -> Envelope[ApportionmentSheet]:
    return Envelope(data=apportionments.build_publication_sheet(scope, apportionment_id))
