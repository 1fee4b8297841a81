"""Gates with simulated cameras, merchants' parking coupons, and three days of cars."""

from datetime import date, datetime, timedelta
from uuid import uuid4

import time_machine
from sqlalchemy import select

from dev.demo.estate import DemoStage
from dev.simulators.vzense_camera import generate_plate
from jubo.auth.permissions import ShippedRole
from jubo.core.dates import get_current_time
from jubo.devices.schemas import DeviceModelForm
from jubo.devices.service import create_model
from jubo.ledger.accounts import PaymentMode
from jubo.parking.cameras.allowlist import list_entries
from jubo.parking.cameras.commands import CAMERA_FUNCTIONS
from jubo.parking.cameras.models import CAMERA_KIND_CODE
from jubo.parking.cameras.register import create_camera, create_gate
from jubo.parking.cameras.schemas import GateCameraForm
from jubo.parking.coupons.models import ParkingCoupon, ParkingCouponKind
from jubo.parking.coupons.schemas import ParkingCouponIssueForm
from jubo.parking.coupons.service import issue_coupons, redeem_coupon
from jubo.parking.lots.models import GATE_DIRECTION_LABELS, GateDirection, ParkingLot
from jubo.parking.lots.schemas import GateForm
from jubo.parking.sessions.booth import open_gate
from jubo.parking.sessions.details import get_session_detail
from jubo.parking.sessions.fees import collect_fee
from jubo.parking.sessions.forms import ManualOpeningForm, ParkingPaymentForm
from jubo.parking.sessions.models import EventOutcome, FeeDisposition, GateEvent
from jubo.parking.sessions.recognitions import handle_live_event
from jubo.parties.models import Party, PartyKind

TRAFFIC_DAY_COUNT = 3
DAILY_CAR_COUNT = 10
LANE_NAMES = ("东门", "地库")
MANUAL_OPENINGS = {
    2: ("手机没电，下次补缴", FeeDisposition.OWED),
    5: ("送老人就医", FeeDisposition.WAIVED),
}
"""By the number of the car among those that have had to pay."""

Lane = dict[GateDirection, tuple[int, int]]
"""The gate's id and the camera's id in each direction."""


class ParkingTrafficStage(DemoStage):
    order = 62

    def simulate_day(self, day: date) -> None:
        age_days = (self.estate.end_date - day).days
        if age_days == TRAFFIC_DAY_COUNT:
            self._lanes = self._install_gates()
            self._inside_cars: dict[str, Lane] = {}
            self._paying_car_count = 0
            self._issue_coupons(day)
        elif age_days < TRAFFIC_DAY_COUNT:
            self._drive_cars(get_current_time())

    def _install_gates(self) -> dict[int, Lane]:
        """Return the lane of each lot, by the lot's id."""
        scope = self.estate.scope
        model_form = DeviceModelForm(
            kind=CAMERA_KIND_CODE,
            name="车牌识别一体机",
            manufacturer="臻识",
            functions=list(CAMERA_FUNCTIONS),
        )
        model = create_model(scope, model_form)
        lots = scope.session.scalars(scope.select(ParkingLot).order_by(ParkingLot.id)).all()
        lanes: dict[int, Lane] = {lot.id: {} for lot in lots}
        for lot, lane_name in zip(lots, LANE_NAMES, strict=True):
            for direction, label in GATE_DIRECTION_LABELS.items():
                gate_form = GateForm(
                    parking_lot_id=lot.id, name=lane_name + label, direction=direction
                )
                gate = create_gate(scope, gate_form)
                camera_form = GateCameraForm(
                    gate_id=gate.id,
                    name=f"{gate.name}相机",
                    model_id=model.id,
                    serial_number=f"SIM-CAMERA-{gate.id}",
                    location=gate.name,
                )
                lanes[lot.id][direction] = gate.id, create_camera(scope, camera_form).id
        return lanes

    def _issue_coupons(self, day: date) -> None:
        scope = self.estate.scope
        merchants = scope.select(Party).filter_by(kind=PartyKind.COMPANY, is_developer=False)
        offers = ((ParkingCouponKind.MINUTES, 120), (ParkingCouponKind.AMOUNT, 5))
        parties = scope.session.scalars(merchants.order_by(Party.id)).all()
        for merchant, (kind, value) in zip(parties, offers, strict=False):
            form = ParkingCouponIssueForm(
                party_id=merchant.id,
                coupon_kind=kind,
                value=value,
                start_date=day,
                end_date=day + timedelta(days=90),
                coupon_count=10,
            )
            issue_coupons(scope, form)

    def _drive_cars(self, now: datetime) -> None:
        """Let cars enter during the hours before `now`, and let most of those inside leave."""
        random, scope = self.estate.random, self.estate.scope
        period = min(now - now.replace(hour=0, minute=0, second=0), timedelta(hours=8))
        residents = {
            entry["plate"]: lane
            for lot_id, lane in self._lanes.items()
            for entry in list_entries(scope, lot_id)
        }
        surface_lane = next(iter(self._lanes.values()))
        plates = {generate_plate(random) for _ in range(DAILY_CAR_COUNT // 2)}
        plates |= set(random.sample(list(residents), min(len(residents), DAILY_CAR_COUNT // 2)))
        passages = []
        for plate in sorted(plates | self._inside_cars.keys()):
            entry_time = now - period * random.uniform(0.4, 1)
            if plate not in self._inside_cars:
                self._inside_cars[plate] = residents.get(plate, surface_lane)
                passages.append((entry_time, plate, GateDirection.ENTRY))
            if random.random() < 0.55:
                passages.append((now - period * random.uniform(0, 0.35), plate, GateDirection.EXIT))
        for passage_time, plate, direction in sorted(passages):
            with time_machine.travel(passage_time):
                self._pass_gate(plate, direction)

    def _pass_gate(self, plate: str, direction: GateDirection) -> None:
        gate_id, device_id = self._inside_cars[plate][direction]
        event = GateEvent(
            gate_id=gate_id,
            device_id=device_id,
            occurred_at=get_current_time(),
            recognized_text=plate,
            plate=plate,
            confidence=self.estate.random.randint(92, 100),
        )
        handle_live_event(self.estate.scope, event)
        if event.outcome == EventOutcome.PAYMENT_DUE:
            self._attend_car(event)
        if direction == GateDirection.EXIT:
            del self._inside_cars[plate]

    def _attend_car(self, event: GateEvent) -> None:
        scope = self.estate.act_as(ShippedRole.GATE_ATTENDANT)
        session_id = event.parking_session_id
        assert session_id is not None
        self._paying_car_count += 1
        if self._paying_car_count in MANUAL_OPENINGS:
            reason, disposition = MANUAL_OPENINGS[self._paying_car_count]
            fields = {"gate_id": event.gate_id, "gate_event_id": event.id, "reason": reason}
            open_gate(scope, ManualOpeningForm(**fields, fee_disposition=disposition))
            return
        unused_codes = select(ParkingCoupon.code).filter_by(
            estate_id=scope.estate_id, redeemed_at=None
        )
        if self._paying_car_count % 3 == 0 and (
            code := scope.session.scalar(unused_codes.limit(1))
        ):
            redeem_coupon(scope, session_id, code)
        if amount := get_session_detail(scope, session_id).quote.due_amount:
            mode = PaymentMode(self.estate.random.choice([1, 2, 2]))
            form = ParkingPaymentForm(amount=amount, payment_mode=mode, idempotency_key=uuid4().hex)
            collect_fee(scope, session_id, form)


STAGE = ParkingTrafficStage
