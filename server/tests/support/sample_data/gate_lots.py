from jubo.parking.lots.models import Gate, GateDirection, ParkingLot
from tests.support.server import Server


def populate_estate(client):
    with Server(client.http).open_scope(client) as scope:
        lot = scope.add(ParkingLot(name="地面停车场", capacity=100))
        scope.add(Gate(parking_lot_id=lot.id, name="东门入口", direction=GateDirection.ENTRY))
