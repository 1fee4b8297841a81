from datetime import date

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.money import ZERO
from jubo.core.types import SignedAmount


class PayerChangeFields(RequestInput):
    is_prepaid_refunded: bool = Field(
        default=False,
        title="退还已缴的费用",
        description="Otherwise the periods that are already paid pass to the new payer.",
    )


class BillChangeRow(OutputModel):
    """What a change of payer does to one bill, or to adjacent bills of one item."""

    item_name: str
    payer_name: str
    start_date: date
    end_date: date
    """The days that change hands."""
    unpaid_amount: SignedAmount = ZERO
    """What the payer no longer owes."""
    refunded_amount: SignedAmount = ZERO
    """What returns to the payer's prepayment."""
    new_payer_name: str | None
    rebilled_amount: SignedAmount = ZERO
    """What is billed anew. With all three amounts 0, the paid days pass to the new payer."""
