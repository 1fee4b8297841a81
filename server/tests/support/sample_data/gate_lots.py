from tests.support.parking_lots import create_lot


def populate_estate(client):
    prompt = {"situation": "departure", "voice_text": "再见", "display_text": "再见"}
    create_lot(client, prompts=[prompt])
