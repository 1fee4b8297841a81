from jubo.audit.glossary import AuditLabels
from jubo.leases.models import CYCLE_LABELS, LEASE_STATUS_LABELS, Lease, LeaseSettings

COMPONENTS = (
    AuditLabels(
        Lease,
        fields={
            "party_id": "承租方",
            "previous_lease_id": "原合同",
            "start_date": "起租日期",
            "end_date": "到期日期",
            "rent_free_periods.start_date": "开始日期",
            "rent_free_periods.end_date": "结束日期",
            "termination_date": "退租日期",
            "paid_through_date": "期初已缴至",
            "opening_deposit_amount": None,
            "property_types": None,
            "rent_changes": None,
            "billed_through_date": None,
            "reminded_end_date": None,
        },
        values={"cycle_months": CYCLE_LABELS},
        row_name=Lease.lease_number,
    ),
    AuditLabels(
        LeaseSettings, fields={"enqueued_date": None}, values={"default_cycle_months": CYCLE_LABELS}
    ),
    AuditLabels(fields={"as_of_date": "统计日期"}, values={"lease_status": LEASE_STATUS_LABELS}),
)
