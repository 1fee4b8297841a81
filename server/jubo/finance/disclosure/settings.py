"""The rules of the subjects, and the owners' balance from before the ledger began."""

from datetime import date

from jubo.audit.service import add_audited, update_audited
from jubo.audit.settings import save_settings_row
from jubo.core.errors import ConflictError, NotFoundError
from jubo.core.scope import EstateScope
from jubo.finance.disclosure.models import FundRule, PublicCarryover
from jubo.finance.disclosure.schemas import (
    CarryoverDetail,
    CarryoverForm,
    FundRuleForm,
    FundRuleRow,
    FundSettings,
)
from jubo.finance.disclosure.terms import Terms, load_current_terms
from jubo.finance.totals.subjects import load_subjects
from jubo.ledger.posting_dates import find_closed_through_date, lock_periods


def get_fund_settings(scope: EstateScope) -> FundSettings:
    terms = load_current_terms(scope)
    versions = {x.subject_key: x.version for x in scope.session.scalars(scope.select(FundRule))}
    rules = [
        FundRuleRow(
            subject_key=key,
            kind=subject.kind,
            name=subject.name,
            beneficiary=terms.get(key, Terms()).beneficiary,
            share_percentage=terms.get(key, Terms()).share_percentage,
            version=versions.get(key, 0),
        )
        for key, subject in load_subjects(scope).items()
        if not subject.is_deposit_item
    ]
    carryover = find_carryover(scope)
    return FundSettings(
        closed_through_date=find_closed_through_date(scope),
        rules=rules,
        carryover=CarryoverDetail.model_validate(carryover) if carryover else None,
    )


def save_fund_rule(scope: EstateScope, form: FundRuleForm) -> None:
    subject = load_subjects(scope).get(form.subject_key)
    if subject is None or subject.is_deposit_item:
        raise NotFoundError("subject", form.subject_key, label="收费项目")
    values = form.model_dump(exclude={"version"})
    query = scope.select(FundRule).where(FundRule.subject_key == subject.key)
    if stored := scope.session.scalar(query):
        stored.check_version(form.version)
        update_audited(scope, stored, subject.name, values)
    else:
        add_audited(scope, FundRule(**values), subject.name)


def find_carryover(scope: EstateScope) -> PublicCarryover | None:
    return scope.session.scalar(scope.select(PublicCarryover))


def save_carryover(scope: EstateScope, form: CarryoverForm) -> None:
    if stored := find_carryover(scope):
        check_month_open(scope, stored.start_date)
    check_month_open(scope, form.start_date, field="start_date")
    save_settings_row(scope, PublicCarryover, form.model_dump(exclude={"version"}), form.version)


def check_month_open(scope: EstateScope, day: date, field: str | None = None) -> None:
    """Refuse if the month of `day` is closed, and keep it open until the transaction ends."""
    lock_periods(scope)
    closed_date = find_closed_through_date(scope)
    if closed_date and day <= closed_date:
        raise ConflictError(
            f"day {day} is in a closed month",
            user_message=f"{day:%Y-%m} 已经月结，反月结之后才能修改",
            field=field,
        )
