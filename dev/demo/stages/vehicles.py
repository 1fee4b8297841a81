"""Tariffs, spaces with their management fee, residents' cars, monthly permits and plate lists."""

import uuid
from datetime import date, timedelta
from decimal import Decimal

from sqlalchemy import select

from dev.demo.estate import DemoStage
from dev.demo.stages.parking_lots import GARAGE_NAME, SURFACE_LOT_NAME
from jubo.auth.permissions import ShippedRole
from jubo.billing.assignments import assign_standard
from jubo.billing.items import create_item
from jubo.billing.models import Bill, IncomeType, PayerRole
from jubo.billing.pricing_rules import DatedPrice, Formula, PricingRule
from jubo.billing.run_schemas import BillRunForm
from jubo.billing.runs import generate_bills
from jubo.billing.schemas import AssignmentForm, BillingItemForm
from jubo.billing.standard_schemas import StandardForm
from jubo.billing.standards import create_standard
from jubo.core.dates import add_months, get_current_time, get_month_end
from jubo.jobs.definitions import ignore_progress
from jubo.ledger.accounts import PaymentMode
from jubo.parking.lots.models import ParkingLot
from jubo.parking.permits.listings import PlateListingForm, create_listing
from jubo.parking.permits.models import ListingKind, ParkingPermit, PermitPeriod
from jubo.parking.permits.plans import PermitPlanForm, create_plan
from jubo.parking.permits.renewals import renew_permit
from jubo.parking.permits.schemas import RenewalForm, SuspensionForm
from jubo.parking.permits.suspensions import suspend_permit
from jubo.parking.spaces.importer import SpaceRecord
from jubo.parking.spaces.imports import SPACE_IMPORT
from jubo.parking.spaces.schemas import SpaceState
from jubo.parking.tariffs.schemas import ParkingTariffForm
from jubo.parking.tariffs.service import create_tariff
from jubo.parking.tariffs.templates import TEMPLATES
from jubo.parking.vehicles.car_types import create_common_types, list_car_types
from jubo.parking.vehicles.importer import VehicleRecord
from jubo.parking.vehicles.imports import VEHICLE_IMPORT
from jubo.parties.models import Party
from jubo.payments.checkout import quote_checkout, take_payment
from jubo.payments.checkout_schemas import CheckoutInput, CheckoutLine, PaymentForm, TenderInput
from jubo.properties.models import Occupancy, Property, PropertyType, SpaceType
from jubo.properties.occupancy import IS_OWNER
from jubo.spreadsheets.batches import apply_batch
from jubo.spreadsheets.import_types import ImportRow

ZONES = (
    ("A区", SpaceType.TITLED, 48),
    ("B区", SpaceType.RENTAL, 24),
    ("C区", SpaceType.CIVIL_DEFENSE, 16),
)
PLANS = (("地面全天月卡", 240, None, None), ("地面夜间月卡", 120, "18:00", "08:00"))
FUEL_MODELS = ("大众朗逸", "丰田凯美瑞", "本田雅阁", "别克GL8", "吉利星越", "长安CS75")
ELECTRIC_MODELS = ("比亚迪秦", "比亚迪宋", "特斯拉Model Y", "理想L7", "蔚来ES6")
PERMIT_COUNT = 24
RENEWAL_PERIOD = timedelta(days=6)


class VehicleStage(DemoStage):
    order = 40

    def set_up(self) -> None:
        scope = self.estate.scope
        self._lot_ids = {
            lot.name: lot.id for lot in scope.session.scalars(scope.select(ParkingLot))
        }
        self._add_prices()
        self._import_registers()
        self._add_management_fee()
        for kind, plate, reason in (
            (ListingKind.FREE, "浙A0W120", "垃圾清运车"),
            (ListingKind.FREE, "浙A8B331", "电梯维保单位"),
            (ListingKind.BLOCKED, "浙B7K209", "多次跟车逃费"),
        ):
            create_listing(scope, PlateListingForm(kind=kind, plate=plate, reason=reason))

    def simulate_day(self, day: date) -> None:
        if (day.day == 1 and day.month % 3 == 1) or day == self.estate.start_date:
            month = f"{day:%Y-%m}"
            form = BillRunForm(billing_item_id=self._item_id, start_month=month, end_month=month)
            generate_bills(self.estate.act_as(ShippedRole.FINANCE), form, ignore_progress)
        if day >= self.estate.end_date - RENEWAL_PERIOD:
            self._renew_permit(day)
        if day == self.estate.end_date:
            self._register_visitor()
            self._suspend_permit(day)

    def _add_prices(self) -> None:
        scope = self.estate.scope
        create_common_types(scope)
        electric_type = list_car_types(scope)[1]
        for name, lot_name, car_type_id, template_index in (
            ("地面临停", SURFACE_LOT_NAME, None, 0),
            ("地面新能源车", SURFACE_LOT_NAME, electric_type.id, 1),
            ("地库临停", GARAGE_NAME, None, 5),
        ):
            tariff = ParkingTariffForm(
                name=name,
                parking_lot_id=self._lot_ids[lot_name],
                car_type_id=car_type_id,
                tariff=TEMPLATES[template_index].tariff,
            )
            create_tariff(scope, tariff)
        for name, price, start_time, end_time in PLANS:
            plan = PermitPlanForm(
                name=name,
                parking_lot_id=self._lot_ids[SURFACE_LOT_NAME],
                monthly_price=price,
                window_start_time=start_time,
                window_end_time=end_time,
            )
            create_plan(scope, plan)

    def _import_registers(self) -> None:
        """Owners take about two spaces in three, and then the permits."""
        estate = self.estate
        owner_ids = select(Occupancy.party_id).where(estate.scope.owns(Occupancy), IS_OWNER)
        query = select(Party).where(Party.id.in_(owner_ids), Party.phone.is_not(None))
        owners = list(estate.scope.session.scalars(query.order_by(Party.id)))
        estate.random.shuffle(owners)
        cars = [self._build_permit_car(owners.pop(), index) for index in range(PERMIT_COUNT)]
        spaces = [
            SpaceRecord(
                parking_lot_name=GARAGE_NAME,
                parking_zone=zone,
                space_number=f"{number:03d}",
                space_type=space_type,
                building_area=Decimal("13.2"),
            )
            for zone, space_type, space_count in ZONES
            for number in range(1, space_count + 1)
        ]
        taken_spaces = estate.random.sample(spaces, len(spaces) * 2 // 3)
        for index, (space, owner) in enumerate(zip(taken_spaces, owners, strict=False)):
            self._allocate_space(space, owner)
            for _ in range(2 if index % 7 == 0 else 1):
                car = self._build_car(owner)
                car.parking_lot_name, car.parking_zone = GARAGE_NAME, space.parking_zone
                car.space_number = space.space_number
                cars.append(car)
        apply_batch(
            estate.scope, SPACE_IMPORT, "车位台账.xlsx", [ImportRow(x, "", []) for x in spaces]
        )
        apply_batch(
            estate.scope, VEHICLE_IMPORT, "车辆台账.xlsx", [ImportRow(x, "", []) for x in cars]
        )

    def _allocate_space(self, space: SpaceRecord, holder: Party) -> None:
        estate = self.estate
        space.party_name, space.phone = holder.name, holder.phone
        space.start_date = add_months(estate.start_date, -estate.random.randrange(12))
        space.space_state = SpaceState.SOLD
        if space.space_type != SpaceType.TITLED:
            space.space_state = SpaceState.RENTED
            space.end_date = get_month_end(
                add_months(estate.end_date, estate.random.randint(2, 11))
            )

    def _build_car(self, owner: Party) -> VehicleRecord:
        random = self.estate.random
        is_electric = random.random() < 0.3
        letter = random.choice("DF" if is_electric else "GHJKLMNPQRSTUV")
        digits = "".join(random.choices("0123456789", k=5 if is_electric else 4))
        return VehicleRecord(
            plate=f"浙A{letter}{digits}",
            party_name=owner.name,
            phone=owner.phone,
            car_type_name="新能源车" if is_electric else "小型车",
            brand=random.choice(ELECTRIC_MODELS if is_electric else FUEL_MODELS),
            body_color=random.choice(["白色", "黑色", "灰色", "银色", "蓝色"]),
        )

    def _build_permit_car(self, owner: Party, index: int) -> VehicleRecord:
        """The end dates run from a month ago to a few months ahead."""
        car = self._build_car(owner)
        car.permit_plan_name = PLANS[index % 4 == 3][0]
        car.permit_end_date = self.estate.end_date + timedelta(
            days=(index - 7) ** 3 // 25 + index - 7
        )
        return car

    def _add_management_fee(self) -> None:
        scope, start_date = self.estate.act_as(ShippedRole.FINANCE), self.estate.start_date
        item = create_item(
            scope, BillingItemForm(name="车位管理费", income_type=IncomeType.PARKING)
        )
        prices = [DatedPrice(effective_date=start_date, unit_price=60)]
        rule = PricingRule(formula=Formula.FIXED, prices=prices)
        standard = StandardForm(billing_item_id=item.id, name="地库车位", cycle_months=3, rule=rule)
        assignment = AssignmentForm(
            billing_standard_id=create_standard(scope, standard).id,
            property_type=PropertyType.PARKING_SPACE,
            start_date=start_date,
            payer_role=PayerRole.TENANT,
        )
        assign_standard(scope, assignment)
        self._item_id = item.id

    def _renew_permit(self, day: date) -> None:
        """The permit that is nearest its end is renewed, and paid except on the last day."""
        scope = self.estate.act_as(ShippedRole.CASHIER)
        permits = scope.select(ParkingPermit).where(ParkingPermit.end_date >= day)
        permit = scope.session.scalars(permits.order_by(ParkingPermit.end_date).limit(1)).one()
        form = RenewalForm(
            month_count=self.estate.random.choice([1, 3, 6]), idempotency_key=uuid.uuid4().hex
        )
        billing = renew_permit(scope, permit.id, form)
        if day == self.estate.end_date or not billing.outstanding_amount:
            return
        bill_ids = scope.session.scalars(
            select(Bill.id)
            .join(PermitPeriod, PermitPeriod.bill_id == Bill.id)
            .where(PermitPeriod.parking_permit_id == permit.id, Bill.outstanding_amount > 0)
        )
        checkout = CheckoutInput(
            party_id=billing.party_id,
            lines=[CheckoutLine(bill_id=bill_id) for bill_id in bill_ids],
            tenders=[TenderInput(payment_mode=PaymentMode.ON_SITE_SCAN)],
        )
        digest = quote_checkout(scope, checkout).digest
        key = uuid.uuid4().hex
        take_payment(
            scope, PaymentForm(checkout=checkout, quote_digest=digest, idempotency_key=key)
        )

    def _suspend_permit(self, day: date) -> None:
        scope = self.estate.act_as(ShippedRole.CUSTOMER_SERVICE)
        permits = scope.select(ParkingPermit).order_by(ParkingPermit.id.desc())
        form = SuspensionForm(start_date=day, end_date=day + timedelta(days=20), reason="外地出差")
        suspend_permit(scope, scope.session.scalars(permits.limit(1)).one().id, form)

    def _register_visitor(self) -> None:
        scope = self.estate.act_as(ShippedRole.GATE_ATTENDANT)
        homes = scope.select(Property).filter_by(property_type=PropertyType.RESIDENCE)
        form = PlateListingForm(
            kind=ListingKind.VISITOR,
            plate="沪C5M862",
            end_time=get_current_time() + timedelta(days=1),
            driver_name=self.estate.generate_name(),
            reason="探亲",
            property_id=scope.session.scalars(homes.order_by(Property.id).limit(1)).one().id,
        )
        create_listing(scope, form)


STAGE = VehicleStage
