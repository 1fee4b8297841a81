"""Builders and readers of fund rules, disclosures, vouchers and statements."""

from tests.support import cashier


def set_fund_rule(client, subject_key, beneficiary="owners", share_percentage="0"):
    rules = {rule["subject_key"]: rule for rule in client.get("/fund-rules")["rules"]}
    client.put(
        "/fund-rules",
        subject_key=subject_key,
        beneficiary=beneficiary,
        share_percentage=share_percentage,
        version=rules[subject_key]["version"],
    )


def map_account(client, mapping_key, account_code, account_name, version=0):
    fields = {"account_code": account_code, "account_name": account_name, "version": version}
    client.put("/account-mappings", mapping_key=mapping_key, **fields)


def close_month(client, manager, month):
    """Close and confirm every open shift, and then `month`."""
    for shift in client.get("/open-shifts"):
        cashier.close_shift(client, manager, cashier_id=shift["cashier_id"])
    return client.post("/period-closings", month=month)


def get_disclosure(client, start_date="2026-01-01", end_date="2026-01-31"):
    return client.get("/public-income", start_date=start_date, end_date=end_date)


def read_vouchers(client, month="2026-01"):
    """Return each voucher's lines as text, by its summary."""
    return {
        voucher["summary"]: [
            f"借 {line['account_code']} {line['debit_amount']}"
            if line["debit_amount"]
            else f"贷 {line['account_code']} {line['credit_amount']}"
            for line in voucher["lines"]
        ]
        for voucher in client.get("/vouchers", month=month)["vouchers"]
    }


def read_statement(client, month):
    sections = client.get("/month-statement", month=month)["sections"]
    return {section["name"]: section for section in sections}
