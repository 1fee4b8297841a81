from jubo.reports.catalog import (
    balances,
    concessions,
    meters,
    parking,
    receipts,
    receivables,
    statement,
)
from jubo.reports.definitions import Report
from jubo.reports.schemas import ReportName

REPORTS: dict[ReportName, Report] = {
    report.name: report
    for report in (
        receivables.RECEIVABLES_REPORT,
        receivables.COLLECTION_REPORT,
        receivables.ARREARS_REPORT,
        receivables.RECOVERY_REPORT,
        receivables.ALLOCATION_REPORT,
        statement.STATEMENT_REPORT,
        receipts.DAILY_RECEIPTS_REPORT,
        receipts.MONTHLY_RECEIPTS_REPORT,
        balances.PREPAYMENTS_REPORT,
        balances.DEPOSITS_REPORT,
        concessions.CONCESSIONS_REPORT,
        parking.PARKING_INCOME_REPORT,
        parking.PARKING_TURNOVER_REPORT,
        meters.METER_USAGE_REPORT,
        meters.METER_LOSS_REPORT,
    )
}
"""In menu order."""
