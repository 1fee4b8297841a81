from jubo.core.dates import get_current_date
from tests.support import cashier
from tests.support.bank_statements import TRANSFER, create_source, import_rows


def populate_estate(client):
    today = get_current_date()
    cashier.record_income(client, "80", payment_mode=TRANSFER, reference="T0000001")
    rows = (f"{today},回收站,T0000001,80,", f"{today},王芳,T0000002,123.45,")
    client.post(f"{import_rows(client, create_source(client), *rows)}/hold")
