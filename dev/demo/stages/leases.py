"""Leases of shops, apartments and sites, in every status but the ended one."""

from datetime import date, timedelta
from decimal import Decimal
from typing import Any

from sqlalchemy import select

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.core.dates import ONE_DAY, add_months
from jubo.leases.amendments import amend_lease
from jubo.leases.daily_run import process_due_leases
from jubo.leases.models import Lease
from jubo.leases.schemas import LeaseAmendmentForm, LeaseForm, LeaseRenewalForm
from jubo.leases.service import create_lease, renew_lease
from jubo.parties.occupants import OccupantInput
from jubo.parties.schemas import CompanyForm, PersonInput
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyType
from jubo.workflows.companies.service import create_company

SHOP_RENT_PER_SQUARE_METRE = 90
SITE_RENTS = {"快递柜场地": ("速达快递柜", 400), "东门道闸广告": ("晨光传媒", 1200)}


class LeaseStage(DemoStage):
    order = 40

    def set_up(self) -> None:
        self._shop_leases = self._let_shops()
        self._let_sites()
        self._apartment_ids = self.estate.scope.session.scalars(
            select(Property.id)
            .where(self.estate.scope.owns(Property))
            .where(Property.property_type == PropertyType.APARTMENT)
            .order_by(Property.id)
        ).all()
        start_date, today = self.estate.start_date, self.estate.end_date
        end_dates = (today - timedelta(days=20), today + timedelta(days=18), add_months(today, 1))
        self._apartment_leases = [
            self._let_apartment(index, start_date, end_date)
            for index, end_date in enumerate(end_dates)
        ]

    def simulate_day(self, day: date) -> None:
        scope = self.estate.act_as(ShippedRole.MANAGER)
        if day == add_months(self.estate.start_date, 7):
            self._let_apartment(3, day, add_months(day, 12) - ONE_DAY)
            self._amend_shop_lease(day)
        if day == self.estate.end_date:
            self._let_apartment(4, day + timedelta(days=10), add_months(day, 12))
            lease = self._apartment_leases[-1]
            form = LeaseRenewalForm(
                start_date=lease.end_date + ONE_DAY,
                end_date=add_months(lease.end_date, 12),
                monthly_rent=Decimal(1900),
                cycle_months=3,
            )
            renew_lease(scope, lease.id, form)
        if day.day == 20 or day == self.estate.end_date:
            process_due_leases(scope)

    def _let_shops(self) -> list[Lease]:
        scope, start_date = self.estate.scope, self.estate.start_date
        tenancies = scope.session.execute(
            select(Property.id, Property.building_area, Occupancy.party_id)
            .join(Occupancy, Occupancy.property_id == Property.id)
            .where(scope.owns(Property), Property.property_type == PropertyType.SHOP)
            .where(Occupancy.role == OccupancyRole.TENANT)
            .order_by(Property.id)
        ).all()
        return [
            self._sign_lease(
                shop_id,
                OccupantInput(party_id=party_id),
                end_date=add_months(start_date, 36) - ONE_DAY,
                monthly_rent=round(area * SHOP_RENT_PER_SQUARE_METRE, -2),
                escalation_months=12,
                escalation_rate="0.05",
                rent_free_periods=[
                    {"start_date": start_date, "end_date": add_months(start_date, 1) - ONE_DAY}
                ],
            )
            for shop_id, area, party_id in tenancies
            if area
        ]

    def _let_sites(self) -> None:
        scope = self.estate.scope
        sites = scope.select(Property).where(Property.property_number.in_(SITE_RENTS))
        for site in scope.session.scalars(sites.order_by(Property.id)).all():
            company_name, monthly_rent = SITE_RENTS[site.property_number]
            company = create_company(scope, CompanyForm(name=company_name))
            self._sign_lease(
                site.id,
                OccupantInput(party_id=company.id),
                end_date=add_months(self.estate.start_date, 24) - ONE_DAY,
                monthly_rent=monthly_rent,
                cycle_months=12,
            )

    def _let_apartment(self, index: int, start_date: date, end_date: date) -> Lease:
        person = PersonInput(name=self.estate.generate_name(), phone=self.estate.generate_phone())
        return self._sign_lease(
            self._apartment_ids[index],
            OccupantInput(person=person),
            start_date=start_date,
            end_date=end_date,
            monthly_rent=1800 if index < 4 else 2600,
        )

    def _amend_shop_lease(self, day: date) -> None:
        scope = self.estate.act_as(ShippedRole.MANAGER)
        lease = scope.lock(Lease, self._shop_leases[0].id)
        form = LeaseAmendmentForm(
            effective_date=day,
            monthly_rent=lease.monthly_rent - 300,
            reason="门前道路施工，协商减租",
            version=lease.version,
        )
        amend_lease(scope, lease.id, form)

    def _sign_lease(self, property_id: int, tenant: OccupantInput, **terms: Any) -> Lease:
        fields = {"start_date": self.estate.start_date, "cycle_months": 3, **terms}
        form = LeaseForm(property_ids=[property_id], tenant=tenant, **fields)
        return create_lease(self.estate.act_as(ShippedRole.CUSTOMER_SERVICE), form)


STAGE = LeaseStage
