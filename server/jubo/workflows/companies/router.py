from typing import Annotated

from fastapi import APIRouter
from pydantic import Field
from sqlalchemy import select

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString, RequestInput
from jubo.core.lists import Page, fetch_page, match_selected_ids
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parties.models import Party
from jubo.parties.permissions import EDIT_COMPANIES, VIEW_COMPANIES
from jubo.parties.schemas import CompanyForm, CompanyUpdateForm
from jubo.properties.models import Occupancy, OccupancyRole, Property
from jubo.properties.occupancy_queries import match_unended_occupancy, select_merchant_properties
from jubo.workflows.companies import service
from jubo.workflows.companies.queries import (
    IS_COMPANY,
    CompanyFilters,
    CompanyRow,
    build_company_query,
)
from jubo.workflows.households.options import fetch_options

router = APIRouter(tags=["companies"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_COMPANIES)]
EditScope = Annotated[EstateScope, require_estate(EDIT_COMPANIES)]


class StaffQuery(RequestInput):
    company_id: Id = Field(title="商户")


@router.get("/companies")
def list_companies(
    scope: ViewScope, filters: QueryString[CompanyFilters]
) -> Envelope[Page[CompanyRow]]:
    return Envelope(data=fetch_page(scope, build_company_query(scope, filters), filters))


@router.post("/companies")
def create_company(scope: EditScope, form: FormBody[CompanyForm]) -> Envelope[CreatedResource]:
    company = service.create_company(scope, form)
    return Envelope(data=CreatedResource(id=company.id), message="已保存")


@router.put("/companies/{company_id}")
def update_company(
    scope: EditScope, company_id: Id, form: FormBody[CompanyUpdateForm]
) -> Envelope[None]:
    service.update_company(scope, company_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/companies/{company_id}")
def delete_company(scope: EditScope, company_id: Id) -> Envelope[None]:
    service.delete_company(scope, company_id)
    return Envelope(data=None, message="已删除")


@router.get("/commonSelect/getCompanySelect")
def list_company_options(
    scope: Annotated[EstateScope, require_estate()],
) -> Envelope[list[SelectOption]]:
    companies = select(Party.id, Party.name).where(scope.owns(Party), IS_COMPANY)
    return fetch_options(scope, companies.order_by(Party.id))


@router.get("/commonSelect/getCompanyStaffSelect")
def list_company_staff_options(
    scope: ViewScope, query: QueryString[StaffQuery]
) -> Envelope[list[SelectOption]]:
    scope.check_ids(Party, [query.company_id])
    merchant_ids = select_merchant_properties(query.company_id).with_only_columns(Property.id)
    employee_ids = select(Occupancy.party_id).where(
        match_selected_ids(Occupancy.property_id, merchant_ids),
        Occupancy.role == OccupancyRole.EMPLOYEE,
        match_unended_occupancy(),
    )
    employees = select(Party.id, Party.name).where(Party.id.in_(employee_ids))
    return fetch_options(scope, employees.order_by(Party.id))
