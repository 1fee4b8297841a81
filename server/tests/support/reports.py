"""Readers of reports, and a scenario whose figures the tests work out by hand."""

from dataclasses import dataclass
from datetime import date, datetime

from jubo.auth.permissions import ShippedRole
from tests.support import cashier, factories
from tests.support.api import ApiClient
from tests.support.cashier import CASH, POS, SCAN, TRANSFER, build_tender
from tests.support.factories import pay_bills
from tests.support.households import transfer_home
from tests.support.server import finish_job
from tests.support.spreadsheets import read_xlsx, run_import

SCENARIO_END_DATE = "2026-02-10"
ARREARS_HEADER = ["楼栋", "单元", "房号", "收费项目", "计费开始", "计费结束", "欠费金额"]


def read_rows(client, name, **parameters):
    """Return each row of the report, and then its totals, as one line of text."""
    table = client.get(f"/reports/{name}/sheet", **parameters)
    rows = [row["values"].values() for row in table["items"]] + [
        ["合计", *table["totals"].values()]
    ]
    return [" ".join(value or "-" for value in row) for row in rows]


def export_report(client, name, **parameters):
    job = finish_job(client, client.post(f"/reports/{name}/exports", **parameters))
    assert job["status"] == "succeeded", job
    return read_xlsx(client.open_file(job["outcome"]["file_path"]).content)


def import_arrears(client, address, start_date, end_date, amount):
    rows = [ARREARS_HEADER, [*address, "物业费", start_date, end_date, amount]]
    assert run_import(client, "opening_arrears", rows)["status"] == "succeeded"


@dataclass
class YearEndScenario:
    """Three homes from 2025-11 to 2026-01. 物业费 is due at the end of its month.

    | Home | Owner | 物业费 | Besides |
    |---|---|---|---|
    | 1栋 101 | 张三 | 200 | 电梯费 of 100 for November to January, due on 11-30 |
    | 1栋 102 | 李四 | 100 | |
    | 2栋 101 | 王五, from 01-16 赵六 | 160 | Opening arrears of 300 for September and October |
    """

    server: object
    client: ApiClient
    clock: object

    def run(self):
        self.clerk = self._create_user(ShippedRole.CASHIER, "收费员小周")
        self.manager = self._create_user(ShippedRole.MANAGER, "经理老吴")
        self._set_up()
        self._run_november()
        self._run_december()
        self._run_january()
        self.move_clock(SCENARIO_END_DATE)
        return self

    def move_clock(self, day, time="12:00"):
        self.clock.move_to(datetime.fromisoformat(f"{day}T{time}+08:00"))

    def find_bill(self, payer_name, start_date, item_name="物业费"):
        (bill,) = (
            bill
            for bill in factories.list_bills(self.client, keyword=payer_name)
            if (bill["start_date"], bill["item_name"]) == (start_date, item_name)
        )
        return bill

    def approve_request(self, path):
        self.manager.post(f"{path}/approval")

    def _create_user(self, role, nickname):
        user = self.server.create_client(role, self.client.estate_id)
        statement = "UPDATE staff_user SET nickname = :nickname WHERE id = :id"
        self.server.execute(statement, nickname=nickname, id=user.user_id)
        return user

    def _set_up(self):
        client = self.client
        self.move_clock("2025-11-01")
        factories.create_home(client)
        lift_item = client.post(
            "/billing-items", name="电梯费", due_date_basis="period_start", due_days=29
        )
        lift_standard = factories.create_standard(
            client,
            lift_item["id"],
            rule=factories.build_rule("33.3333", formula="fixed"),
            cycle_months=3,
            cycle_start_month=2,
        )
        factories.assign_standard(client, lift_standard, start_date="2025-11-01")
        cashier.create_penalty_rule(client, lift_item["id"])
        factories.run_bills(client, lift_standard, "2025-11")
        factories.create_home(
            client, property_number="102", building_area=50, owner={"name": "李四"}
        )
        self.sold_home = factories.create_home(
            client, building_name="2栋", building_area=80, owner={"name": "王五"}
        )
        self.standard = factories.create_standard(client)
        factories.assign_standard(client, self.standard, start_date="2025-11-01")
        import_arrears(client, ["2栋", "1单元", "101"], date(2025, 9, 1), date(2025, 10, 31), 300)

    def _run_november(self):
        factories.run_bills(self.client, self.standard, "2025-11")
        self.move_clock("2025-11-05")
        pay_bills(self.client, [self.find_bill("张三", "2025-11-01")])
        lift_bill = self.find_bill("张三", "2025-11-01", "电梯费")
        pay_bills(self.client, [lift_bill], [build_tender(CASH, "50")])
        cashier.top_up(self.client, self.find_bill("李四", "2025-11-01")["party_id"], "250")

    def _run_december(self):
        self.move_clock("2025-12-01")
        factories.run_bills(self.client, self.standard, "2025-12")
        self.move_clock("2025-12-10")
        code = cashier.issue_coupon(self.client)["code"]
        bill = self.find_bill("张三", "2025-12-01")
        pay_bills(self.clerk, [bill], [build_tender(SCAN)], coupon_code=code)
        # 10 days late: a penalty of 50 × 0.1% × 10 = 0.50.
        pay_bills(self.clerk, [self.find_bill("张三", "2025-11-01", "电梯费")])
        bills = [self.find_bill("李四", day) for day in ("2025-11-01", "2025-12-01")]
        pay_bills(self.clerk, bills, [], is_prepayment_used=True)

        self.move_clock("2025-12-15")
        bill = self.find_bill("王五", "2025-11-01")
        cashier.void_receipt(self.client, pay_bills(self.clerk, [bill]))
        deposit_bill = cashier.charge_deposit(self.client, bill, "1000")
        pay_bills(self.clerk, [deposit_bill], [build_tender(POS)])
        self.move_clock("2025-12-20")
        self.approve_request(cashier.request_waiver(self.clerk, bill, "60"))
        self.move_clock("2025-12-31", "23:55")
        pay_bills(self.clerk, [self.find_bill("王五", "2025-09-01")], [build_tender(CASH, "100")])

    def _run_january(self):
        clerk = self.clerk
        self.move_clock("2026-01-01", "00:05")
        factories.run_bills(self.client, self.standard, "2026-01")
        bill = self.find_bill("张三", "2026-01-01")
        receipt = pay_bills(clerk, [bill])

        self.move_clock("2026-01-10")
        lines = [cashier.build_line(bill, "80")]
        self.approve_request(cashier.request_refund(clerk, receipt, lines, is_bill_reopened=False))
        self.approve_request(cashier.request_release(clerk, "/prepayments", "30"))
        self.approve_request(cashier.request_release(clerk, "/deposits", "200", "forfeiture"))
        self.approve_request(cashier.request_release(clerk, "/deposits", "300"))

        self.move_clock("2026-01-16")
        self.client.post(f"/bills/{self.find_bill('李四', '2026-01-01')['id']}/void", reason="免收")
        # January's 160 becomes 160 × 15/31 = 77.42 for the seller and 82.58 for the buyer.
        transfer_home(self.client, self.sold_home, "2026-01-16", name="赵六")

        self.move_clock("2026-01-20")
        pay_bills(clerk, [self.find_bill("赵六", "2026-01-16")], [build_tender(TRANSFER)])
        advance = {"through_date": "2026-02-28", "billing_item_id": bill["billing_item_id"]}
        pay_bills(clerk, [bill], lines=[], advance=advance)
        cashier.record_income(clerk, "40", income_type="parking")
