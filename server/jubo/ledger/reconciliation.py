"""Comparison of stored balances with the ledger. Each domain declares its own checks."""

from collections.abc import Callable, Iterable
from dataclasses import dataclass

from pydantic import Field
from sqlalchemy import select

from jubo.audit.service import record_audit
from jubo.core.dates import get_current_time
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.scope import EstateScope
from jubo.core.types import BusinessTime
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.models import Job
from jubo.jobs.schemas import JobOutcome

LISTED_DIFFERENCE_LIMIT = 200


@dataclass(frozen=True)
class ReconciliationCheck:
    title: str
    find_differences: Callable[[EstateScope], Iterable[str]]
    """Yields one Chinese sentence for each difference."""


@dataclass(frozen=True)
class Difference:
    check_title: str
    description: str


class CheckResult(OutputModel):
    title: str
    difference_count: int = 0
    differences: list[str] = Field(default=[])
    """The first 200."""


class ReconciliationReport(OutputModel):
    finished_at: BusinessTime | None = None
    """Null if the estate was never reconciled; `checks` then has only titles."""
    started_by_name: str | None = None
    difference_count: int = 0
    checks: list[CheckResult]


def reconcile_estate(scope: EstateScope) -> list[Difference]:
    return [
        Difference(check.title, description)
        for check in scope.context.registry.get_all(ReconciliationCheck)
        for description in check.find_differences(scope)
    ]


def get_latest_report(scope: EstateScope) -> ReconciliationReport:
    report = Job.outcome["data"]["report"]
    stored = scope.session.scalar(
        select(report)
        .where(scope.owns(Job), Job.job_type == RECONCILIATION_JOB.name, report.is_not(None))
        .order_by(Job.id.desc())
        .limit(1)
    )
    if stored:
        return ReconciliationReport.model_validate(stored)
    checks = scope.context.registry.get_all(ReconciliationCheck)
    return ReconciliationReport(checks=[CheckResult(title=check.title) for check in checks])


def _run_job(
    scope: EstateScope, _form: RequestInput, report_progress: ProgressReporter
) -> JobOutcome:
    """The outcome's `data` holds a `ReconciliationReport` as `report`."""
    checks = scope.context.registry.get_all(ReconciliationCheck)
    results = []
    for check in checks:
        differences = list(check.find_differences(scope))
        results.append(
            CheckResult(
                title=check.title,
                difference_count=len(differences),
                differences=differences[:LISTED_DIFFERENCE_LIMIT],
            )
        )
        report_progress(len(results) / len(checks))
    count = sum(result.difference_count for result in results)
    report = ReconciliationReport(
        finished_at=get_current_time(),
        started_by_name=scope.actor.name,
        difference_count=count,
        checks=results,
    )
    message = f"对账发现 {count} 处差异" if count else "对账完成，没有差异"
    record_audit(scope, "对账", message)
    return JobOutcome(message=message, data={"report": report.model_dump(mode="json")})


RECONCILIATION_JOB = JobType("reconciliation", RequestInput, _run_job)
