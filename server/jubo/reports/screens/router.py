from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import QueryString
from jubo.core.scope import EstateScope
from jubo.reports.permissions import VIEW_ANALYSIS, VIEW_WALL_DISPLAY
from jubo.reports.screens import analysis, wall_display
from jubo.reports.screens.analysis import select_period
from jubo.reports.screens.schemas import (
    AnalysisPeriod,
    CollectionAnalysis,
    EstateComparison,
    IncomeAnalysis,
    OperationsAnalysis,
    WallDisplay,
)

router = APIRouter(tags=["data_screens"])

AnalystScope = Annotated[EstateScope, require_estate(VIEW_ANALYSIS)]
Period = QueryString[AnalysisPeriod]


@router.get("/analysis/income")
def analyze_income(scope: AnalystScope, period: Period) -> Envelope[IncomeAnalysis]:
    return Envelope(data=analysis.analyze_income(select_period(scope, period)))


@router.get("/analysis/collection")
def analyze_collection(scope: AnalystScope, period: Period) -> Envelope[CollectionAnalysis]:
    return Envelope(data=analysis.analyze_collection(select_period(scope, period)))


@router.get("/analysis/operations")
def analyze_operations(scope: AnalystScope, period: Period) -> Envelope[OperationsAnalysis]:
    return Envelope(data=analysis.analyze_operations(select_period(scope, period)))


@router.get("/analysis/estates")
def compare_estates(scope: AnalystScope, period: Period) -> Envelope[list[EstateComparison]]:
    return Envelope(data=analysis.compare_estates(select_period(scope, period)))


@router.get("/wall-display")
def get_wall_display(
    scope: Annotated[EstateScope, require_estate(VIEW_WALL_DISPLAY)],
) -> Envelope[WallDisplay]:
    return Envelope(data=wall_display.get_wall_display(scope))
