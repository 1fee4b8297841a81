from urllib.parse import urlencode

from sqlalchemy import select

from jubo.auth.menu import MenuButton, MenuPage
from jubo.core.dates import convert_to_business_time
from jubo.core.scope import EstateScope
from jubo.parking.sessions import booth_router, permissions, router
from jubo.parking.sessions.exports import EXPORT_TYPES
from jubo.parking.sessions.fees import PAID_AMOUNT_CHECK, RECEIPT_CANCELLATION
from jubo.parking.sessions.models import ParkingSession
from jubo.parking.sessions.pictures import PICTURE_POLICY
from jubo.parking.sessions.session_list import match_plate
from jubo.parking.sessions.statistics import DAY_TOTAL_CHECK
from jubo.search.providers import SearchHit, SearchProvider

PRESENT_CARS_PATH = "/vehicle/parked-vehicles"


def _find_present_cars(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    rows = scope.session.execute(
        select(ParkingSession.plate, ParkingSession.started_at)
        .where(scope.owns(ParkingSession), ParkingSession.is_inside)
        .where(match_plate(ParkingSession.plate, keyword))
        .order_by(ParkingSession.plate)
        .limit(limit)
    )
    return [
        SearchHit(
            label=row.plate,
            description=f"{convert_to_business_time(row.started_at):%m-%d %H:%M} 入场",
            link=f"{PRESENT_CARS_PATH}?{urlencode({'keyword': row.plate})}",
        )
        for row in rows
    ]


COMPONENTS = (
    router.router,
    booth_router.router,
    MenuPage(
        "/vehicle/booth",
        "岗亭",
        permissions.OPERATE_BOOTH,
        sort_order=70,
        buttons=[permissions.OPEN_GATES],
    ),
    MenuPage(
        PRESENT_CARS_PATH,
        "在场车辆",
        permissions.VIEW_SESSIONS,
        sort_order=80,
        buttons=[
            permissions.COLLECT_PARKING_FEES,
            permissions.CORRECT_SESSIONS,
            permissions.CLOSE_SESSIONS,
        ],
    ),
    MenuPage(
        "/vehicle/record",
        "进出记录",
        permissions.VIEW_SESSIONS,
        sort_order=90,
        buttons=[permissions.WAIVE_PARKING_DEBTS, permissions.EXPORT_SESSIONS],
    ),
    MenuButton("/cost/temporary-car", permissions.VIEW_PARKING_PAYMENTS),
    SearchProvider(permissions.VIEW_SESSIONS, "在场车辆", _find_present_cars),
    PICTURE_POLICY,
    RECEIPT_CANCELLATION,
    PAID_AMOUNT_CHECK,
    DAY_TOTAL_CHECK,
    *EXPORT_TYPES,
)
