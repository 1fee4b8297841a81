from jubo.core.dates import get_current_date
from tests.support import factories
from tests.support.billing import change_price, reprice_bills


def populate_estate(client):
    item_id = client.post("/billing-items", name="保洁费")["id"]
    standard = factories.create_standard(client, item_id)
    factories.assign_standard(client, standard)
    factories.run_bills(client, standard)
    change_price(client, standard, "1.5")
    reprice_bills(client, standard)
    next_year = get_current_date().year + 1
    client.put(f"/billing-items/{item_id}/schedule", lead_days=0, start_month=f"{next_year}-12")
