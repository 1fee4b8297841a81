"""Two parking lots."""

from dev.demo.estate import DemoStage
from jubo.parking.lots.schemas import ParkingLotForm
from jubo.parking.lots.service import create_lot

SURFACE_LOT_NAME = "地面停车场"
GARAGE_NAME = "地下车库"


class ParkingLotStage(DemoStage):
    order = 30

    def set_up(self) -> None:
        for name, capacity in ((SURFACE_LOT_NAME, 80), (GARAGE_NAME, 160)):
            create_lot(self.estate.scope, ParkingLotForm(name=name, capacity=capacity))


STAGE = ParkingLotStage
