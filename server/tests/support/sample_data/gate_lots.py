from jubo.parking.lots.models import Gate, GateDirection
from tests.support.parking_lots import create_lot
from tests.support.server import Server


def populate_estate(client):
    prompt = {"situation": "departure", "voice_text": "再见", "display_text": "再见"}
    lot_id = int(create_lot(client, prompts=[prompt]))
    with Server(client.http).open_scope(client) as scope:
        scope.add(Gate(parking_lot_id=lot_id, name="东门入口", direction=GateDirection.ENTRY))
