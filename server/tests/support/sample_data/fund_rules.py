from tests.support import books


def populate_estate(client):
    books.set_fund_rule(client, "income:parking", share_percentage="30")
    books.map_account(client, "receivable", "112201", "应收账款—业主")
    expense = client.list_items("/fund-documents")[0]
    client.put(f"/fund-documents/expense/{expense['id']}", beneficiary="owners")
    client.put("/public-income/carryover", start_date="2020-02-01", amount="5000", version=0)
    client.post("/period-closings", month="2020-02")
