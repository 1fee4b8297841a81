"""What an income or an expense is for: a billing item, a type of income or a type of expense."""

from enum import StrEnum
from typing import NamedTuple

from sqlalchemy import select

from jubo.billing.models import INCOME_TYPE_LABELS, BillingItem, IncomeType
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import EXPENSE_TYPE_LABELS


class SubjectKind(StrEnum):
    ITEM = "item"
    INCOME = "income"
    EXPENSE = "expense"

    def build_key(self, identifier: object) -> str:
        return f"{self}:{identifier}"


FORFEITURE_KEY = SubjectKind.INCOME.build_key(IncomeType.DEPOSIT)
_UNBILLED_INCOME_NAMES = {
    **INCOME_TYPE_LABELS,
    IncomeType.PARKING: "临时停车等停车收入",
    IncomeType.DEPOSIT: "押金扣收",
}


class Subject(NamedTuple):
    kind: SubjectKind
    identifier: int | str
    name: str
    income_type: IncomeType | None = None

    @property
    def key(self) -> str:
        return self.kind.build_key(self.identifier)

    @property
    def is_deposit_item(self) -> bool:
        return self.kind == SubjectKind.ITEM and self.income_type == IncomeType.DEPOSIT

    @property
    def is_taxable(self) -> bool:
        return self.income_type not in (None, IncomeType.DEPOSIT)


def load_subjects(scope: EstateScope) -> dict[str, Subject]:
    """Return every subject by its key, in display order."""
    items = scope.session.execute(
        select(BillingItem.id, BillingItem.name, BillingItem.income_type)
        .where(scope.owns(BillingItem))
        .order_by(BillingItem.id)
    )
    subjects = [
        *(Subject(SubjectKind.ITEM, *item) for item in items),
        *(
            Subject(SubjectKind.INCOME, income_type, name, income_type)
            for income_type, name in _UNBILLED_INCOME_NAMES.items()
        ),
        *(Subject(SubjectKind.EXPENSE, *pair) for pair in EXPENSE_TYPE_LABELS.items()),
    ]
    return {subject.key: subject for subject in subjects}
