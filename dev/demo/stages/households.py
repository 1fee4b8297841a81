"""The developer, families, tenants, merchants, a sale and a duplicate."""

from collections.abc import Sequence
from datetime import date, timedelta

from sqlalchemy import select

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.parties.models import Party
from jubo.parties.occupants import OccupantInput
from jubo.parties.schemas import CompanyForm, HouseholdSettingsForm, PersonInput
from jubo.parties.settings import load_settings, save_settings
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyState, PropertyType
from jubo.properties.occupancy import IS_OWNER
from jubo.properties.occupancy_queries import select_merchant_properties
from jubo.spreadsheets.batches import apply_batch
from jubo.spreadsheets.import_types import ImportRow
from jubo.workflows.companies.service import create_company
from jubo.workflows.households.accounts import AccountForm, issue_accounts
from jubo.workflows.households.importer import OccupancyRecord
from jubo.workflows.households.imports import HOUSEHOLD_IMPORT
from jubo.workflows.households.moves import move_in
from jubo.workflows.households.schemas import MoveInForm
from jubo.workflows.ownership.schemas import TransferForm
from jubo.workflows.ownership.service import transfer_property

FAMILY_SHARE = 0.4
TENANT_SHARE = 0.08
SALE_DAY_NUMBER = 200
MERCHANTS = {
    "好邻居便利店": "日用百货",
    "四季鲜果": "水果零售",
    "康宁大药房": "药品零售",
    "老街面馆": "餐饮",
    "小树苗托管": "教育培训",
}


class HouseholdStage(DemoStage):
    order = 18

    def set_up(self) -> None:
        scope = self.estate.scope
        create_company(scope, CompanyForm(name="华城置业有限公司", is_developer=True))
        homes = scope.session.scalars(
            scope.select(Property)
            .filter_by(property_type=PropertyType.RESIDENCE, state=PropertyState.OWNER_OCCUPIED)
            .order_by(Property.id)
        ).all()
        self._home_ids = [home.id for home in homes]
        rows = [ImportRow(record, "", []) for home in homes for record in self._build_records(home)]
        apply_batch(scope, HOUSEHOLD_IMPORT, "住户名单.xlsx", rows)
        self._add_merchants()
        self._add_duplicate(homes[1].id, homes[2].id)
        issue_accounts(scope, AccountForm(building_id=homes[0].building_id))

    def simulate_day(self, day: date) -> None:
        scope = self.estate.act_as(ShippedRole.CUSTOMER_SERVICE)
        if day == self.estate.start_date + timedelta(days=SALE_DAY_NUMBER):
            # Dated ahead, to the first day of a year, for which no bill exists yet.
            transfer_date = day.replace(year=day.year + 1, month=1, day=1)
            form = TransferForm(transfer_date=transfer_date, owner=self._generate_occupant())
            transfer_property(scope, self._home_ids[0], form)
        if day == self.estate.end_date:
            settings = {**dict(load_settings(scope)), "is_review_required": True}
            save_settings(self.estate.scope, HouseholdSettingsForm(**settings))
            for home_id in self._home_ids[3:5]:
                occupant = self._generate_occupant()
                role = OccupancyRole.TENANT
                move_in(
                    scope,
                    MoveInForm(property_id=home_id, occupant=occupant, role=role, start_date=day),
                )

    def _build_records(self, home: Property) -> list[OccupancyRecord]:
        random = self.estate.random
        draw = random.random()
        relationships: Sequence[str | None] = [None] if draw < TENANT_SHARE else []
        if draw > 1 - FAMILY_SHARE:
            relationships = ["配偶", "子女", "父母"][: random.randint(1, 3)]
        return [
            OccupancyRecord(
                property_number=home.full_name,
                property_type=PropertyType.RESIDENCE,
                name=self.estate.generate_name(),
                phone=self.estate.generate_phone(),
                role=OccupancyRole.FAMILY if relationship else OccupancyRole.TENANT,
                relationship=relationship,
                start_date=self.estate.start_date - timedelta(days=random.randrange(300)),
            )
            for relationship in relationships
        ]

    def _add_merchants(self) -> None:
        scope = self.estate.scope
        shops = scope.select(Property).filter_by(property_type=PropertyType.SHOP)
        shop_ids = [shop.id for shop in scope.session.scalars(shops.order_by(Property.id))]
        for index, (name, business_scope) in enumerate(MERCHANTS.items()):
            manager = PersonInput(
                name=self.estate.generate_name(), phone=self.estate.generate_phone()
            )
            form = CompanyForm(
                name=name,
                business_scope=business_scope,
                contact_name=manager.name,
                phone=manager.phone,
            )
            company = create_company(scope, form)
            merchant_row = scope.session.scalars(select_merchant_properties(company.id)).one()
            self._move_in(
                merchant_row.id, OccupantInput(person=manager), OccupancyRole.EMPLOYEE, "店长"
            )
            for shop_id in shop_ids[index : index + 1]:
                self._move_in(shop_id, OccupantInput(party_id=company.id), OccupancyRole.TENANT)

    def _add_duplicate(self, owned_home_id: int, other_home_id: int) -> None:
        """Register one home's owner again, without a phone, as family in another home."""
        owner_name = self.estate.scope.session.scalars(
            select(Party.name)
            .join(Occupancy, Occupancy.party_id == Party.id)
            .where(Occupancy.property_id == owned_home_id, IS_OWNER)
        ).one()
        occupant = OccupantInput(person=PersonInput(name=owner_name))
        self._move_in(other_home_id, occupant, OccupancyRole.FAMILY, "父母")

    def _move_in(
        self,
        property_id: int,
        occupant: OccupantInput,
        role: OccupancyRole,
        relationship: str | None = None,
    ) -> None:
        form = MoveInForm(
            property_id=property_id,
            occupant=occupant,
            role=role,
            start_date=self.estate.start_date,
            relationship=relationship,
        )
        move_in(self.estate.scope, form)

    def _generate_occupant(self) -> OccupantInput:
        person = PersonInput(name=self.estate.generate_name(), phone=self.estate.generate_phone())
        return OccupantInput(person=person)


STAGE = HouseholdStage
