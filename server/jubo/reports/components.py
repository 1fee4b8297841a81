from jubo.reports.building_view import router as building_view_router

COMPONENTS = (building_view_router,)
