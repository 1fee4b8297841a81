"""Reading of a receipt number as staff type it."""

from jubo.payments.settings import RECEIPT_PREFIX_CHARACTERS


def parse_receipt_sequence(text: str) -> int | None:
    """Return the sequence in `text`, with or without its prefix and its leading zeros."""
    digits = text.upper().lstrip(RECEIPT_PREFIX_CHARACTERS)
    return int(digits) if digits.isdecimal() and int(digits) < 2**63 else None
