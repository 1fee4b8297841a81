"""The itemized account of a request, which its requester previews and its approver reads."""

from decimal import Decimal

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.money import ZERO
from jubo.core.types import SignedAmount


class StatementLine(OutputModel):
    label: str
    description: str
    amount: SignedAmount


class Statement(OutputModel):
    lines: list[StatementLine] = Field(default=[])
    notes: list[str] = Field(default=[])
    total_label: str = "合计"
    total_amount: SignedAmount = ZERO

    def add_line(self, label: str, description: str, amount: Decimal) -> None:
        """A line of the amount 0 is left out."""
        if amount:
            self.lines.append(StatementLine(label=label, description=description, amount=amount))

    def sum_lines(self) -> Decimal:
        return sum((line.amount for line in self.lines), ZERO)
