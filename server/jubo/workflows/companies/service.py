"""Adding, editing and deleting of companies, together with their merchant rows."""

from collections.abc import Mapping

from sqlalchemy import exists, select

from jubo.core.bulk import copy_rows, reserve_ids
from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.core.text import build_sort_key
from jubo.parties import profiles
from jubo.parties.models import Party, PartyKind
from jubo.parties.schemas import CompanyForm, CompanyUpdateForm
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyState, PropertyType
from jubo.properties.occupancy_queries import select_merchant_properties


def create_company(scope: EstateScope, form: CompanyForm) -> Party:
    company = profiles.add_profile(scope, PartyKind.COMPANY, form)
    _update_merchant_row(scope, company)
    return company


def update_company(scope: EstateScope, company_id: int, form: CompanyUpdateForm) -> None:
    company = profiles.lock_party_of_kind(scope, company_id, PartyKind.COMPANY)
    company.check_version(form.version)
    profiles.update_profile(scope, company, form)
    _update_merchant_row(scope, company)


def delete_company(scope: EstateScope, company_id: int) -> None:
    company = profiles.lock_party_of_kind(scope, company_id, PartyKind.COMPANY)
    try:
        for merchant_row in scope.session.scalars(select_merchant_properties(company_id)).all():
            _refuse_employer(scope, merchant_row)
            scope.delete(merchant_row)
        profiles.delete_profile(scope, company)
    except ConflictError as error:
        raise ConflictError(
            f"company {company_id} is still referenced",
            user_message="该商户已有商铺、员工或账务记录，不能删除",
        ) from error


def add_merchant_rows(scope: EstateScope, names_by_company_id: Mapping[int, str]) -> None:
    """Give each company the property that carries its staff, and its fees that have no shop."""
    property_ids = reserve_ids(scope.session, Property, len(names_by_company_id))
    property_rows, occupancy_rows = [], []
    for property_id, (company_id, name) in zip(
        property_ids, names_by_company_id.items(), strict=True
    ):
        number = _build_merchant_number(company_id)
        fixed_values = (PropertyType.MERCHANT.value, PropertyState.OWNER_OCCUPIED)
        property_rows.append(
            (property_id, number, number, name, build_sort_key(name), *fixed_values)
        )
        occupancy_rows.append((property_id, company_id, OccupancyRole.OWNER))
    column_names = ("id", "property_number", "address_code", "full_name", "sort_key")
    copy_rows(scope, Property, (*column_names, "property_type", "state"), property_rows)
    copy_rows(scope, Occupancy, ("property_id", "party_id", "role"), occupancy_rows)


def _update_merchant_row(scope: EstateScope, company: Party) -> None:
    """The developer gets no row, so that a fee for all merchants does not reach it."""
    is_own_row = Property.property_number == _build_merchant_number(company.id)
    merchant_row = scope.session.scalar(select_merchant_properties(company.id).where(is_own_row))
    if merchant_row:
        scope.update(
            merchant_row, {"full_name": company.name, "sort_key": build_sort_key(company.name)}
        )
    elif not company.is_developer:
        add_merchant_rows(scope, {company.id: company.name})


def _build_merchant_number(company_id: int) -> str:
    return f"SH{company_id}"


def _refuse_employer(scope: EstateScope, merchant_row: Property) -> None:
    is_employee = Occupancy.role == OccupancyRole.EMPLOYEE
    if scope.session.scalar(
        select(exists().where(Occupancy.property_id == merchant_row.id, is_employee))
    ):
        raise ConflictError(
            f"property {merchant_row.id} has employees", user_message="该商户已有员工"
        )
