"""Matching of statement lines to the tenders of receipts, as a pure function."""

from collections import Counter, defaultdict
from collections.abc import Callable, Iterator, Sequence
from datetime import date, timedelta
from decimal import Decimal
from typing import NamedTuple

from jubo.core.money import ZERO
from jubo.core.text import normalize_code
from jubo.finance.bank_statements.models import MatchBasis
from jubo.ledger.accounts import PaymentMode

REFERENCE_WINDOW = timedelta(days=31)
NEARBY_DAY_COUNT = 3
SETTLEMENT_DAY_COUNT = 10
"""The longest public holiday, and the days around it."""
RELIABLE_REFERENCE_LENGTH = 6
SUGGESTED_FEE_RATIO = Decimal("0.01")

_NEARBY_OFFSETS = [
    timedelta(days=x) for x in sorted(range(-NEARBY_DAY_COUNT, NEARBY_DAY_COUNT + 1), key=abs)
]


class Line(NamedTuple):
    id: int
    business_date: date
    amount: Decimal
    stated_fee: Decimal | None
    payment_mode: int
    """The mode of a single transaction of its source."""
    payment_modes: Sequence[int]
    reference: str | None = None
    payer_name: str | None = None
    summary: str | None = None

    @property
    def gross_amount(self) -> Decimal:
        return self.amount + (self.stated_fee or ZERO)


class Tender(NamedTuple):
    id: int
    payment_id: int
    business_date: date
    amount: Decimal
    payment_mode: int
    payer_name: str
    reference: str | None = None


class Match(NamedTuple):
    line: Line
    tenders: Sequence[Tender]
    basis: MatchBasis
    is_certain: bool


def match_lines(lines: Sequence[Line], tenders: Sequence[Tender]) -> list[Match]:
    """Return at most one match for each line and tender. Stronger evidence is used first."""
    matcher = _Matcher(lines, tenders)
    matcher.apply_rule(matcher.match_reference)
    matcher.match_payers()
    matcher.apply_rule(lambda line: matcher.match_settlement(line, is_fee_inferred=False))
    matcher.apply_rule(lambda line: matcher.match_amount(line, [line.payment_mode]))
    matcher.apply_rule(lambda line: matcher.match_settlement(line, is_fee_inferred=True))
    matcher.apply_rule(lambda line: matcher.match_amount(line, line.payment_modes))
    return matcher.matches


def _is_within_fee(line: Line, total: Decimal) -> bool:
    return line.stated_fee is None and 0 < total - line.amount <= total * SUGGESTED_FEE_RATIO


def _names_payer(line: Line, tender: Tender) -> bool:
    return tender.payer_name == line.payer_name or tender.payer_name in (line.summary or "")


class _Matcher:
    """The lines and tenders that are still free, with an index for each rule."""

    def __init__(self, lines: Sequence[Line], tenders: Sequence[Tender]) -> None:
        self.matches: list[Match] = []
        self._lines = {x.id: x for x in sorted(lines, key=lambda x: (x.business_date, x.id))}
        self._reference_counts = Counter((x.reference, x.gross_amount) for x in lines)
        self._by_reference: dict[str, dict[int, Tender]] = defaultdict(dict)
        self._by_amount: dict[tuple[int, date, Decimal], dict[int, Tender]] = defaultdict(dict)
        self._by_day: dict[tuple[int, date], dict[int, Tender]] = defaultdict(dict)
        self._day_totals: dict[tuple[int, date], Decimal] = defaultdict(Decimal)
        for tender in tenders:
            self._day_totals[tender.payment_mode, tender.business_date] += tender.amount
            for group in self._list_groups(tender):
                group[tender.id] = tender

    def apply_rule(self, find_match: Callable[[Line], Match | None]) -> None:
        for line in list(self._lines.values()):
            if match := find_match(line):
                self._accept_match(match)

    def match_reference(self, line: Line) -> Match | None:
        """Several receipts share a reference if one transfer or one batch paid them."""
        tenders = [
            tender
            for tender in self._by_reference.get(line.reference or "", {}).values()
            if tender.payment_mode in line.payment_modes
            and abs(tender.business_date - line.business_date) <= REFERENCE_WINDOW
        ]
        total = sum((tender.amount for tender in tenders), ZERO)
        if total == line.gross_amount:
            is_certain = (
                len(line.reference or "") >= RELIABLE_REFERENCE_LENGTH
                and self._reference_counts[line.reference, total] == 1
            )
            return Match(line, tenders, MatchBasis.REFERENCE, is_certain)
        if _is_within_fee(line, total):
            return Match(line, tenders, MatchBasis.REFERENCE, is_certain=False)
        same = [tender for tender in tenders if tender.amount == line.gross_amount]
        return Match(line, same[:1], MatchBasis.REFERENCE, is_certain=False) if same else None

    def match_payers(self) -> None:
        """A match is certain if neither side has another candidate or another reference."""
        candidates = {
            line.id: [
                x for x in self._iterate_nearby(line, line.payment_modes) if _names_payer(line, x)
            ]
            for line in self._lines.values()
            if line.payer_name or line.summary
        }
        line_counts = Counter(x.id for tenders in candidates.values() for x in tenders)

        def match_payer(line: Line) -> Match | None:
            tenders = candidates.get(line.id, [])
            tender = next(filter(self._is_free, tenders), None)
            if tender is None:
                return None
            is_certain = (
                len(tenders) == line_counts[tender.id] == 1
                and tender.payer_name == line.payer_name
                and not (tender.reference and line.reference)
            )
            return Match(line, [tender], MatchBasis.PAYER, is_certain)

        self.apply_rule(match_payer)

    def match_settlement(self, line: Line, *, is_fee_inferred: bool) -> Match | None:
        """Match all free tenders of one mode on one day, or on consecutive days."""
        for mode in line.payment_modes:
            if mode == PaymentMode.BANK_TRANSFER:
                continue
            for days, total in self._iterate_day_runs(line, mode):
                if _is_within_fee(line, total) if is_fee_inferred else total == line.gross_amount:
                    tenders = [x for day in days for x in self._by_day[mode, day].values()]
                    if is_fee_inferred or len(tenders) > 1:
                        return Match(line, tenders, MatchBasis.SETTLEMENT, is_certain=False)
        return None

    def match_amount(self, line: Line, modes: Sequence[int]) -> Match | None:
        tender = next(self._iterate_nearby(line, modes), None)
        return Match(line, [tender], MatchBasis.AMOUNT, is_certain=False) if tender else None

    def _iterate_day_runs(self, line: Line, mode: int) -> Iterator[tuple[list[date], Decimal]]:
        """Yield the runs of days that end last first, while their total could fit `line`."""
        recent_days = (line.business_date - timedelta(days=x) for x in range(SETTLEMENT_DAY_COUNT))
        days = [day for day in recent_days if self._day_totals.get((mode, day))]
        limit = line.gross_amount * (1 + 2 * SUGGESTED_FEE_RATIO)
        for first_index in range(len(days)):
            total = ZERO
            for index in range(first_index, len(days)):
                total += self._day_totals[mode, days[index]]
                if total > limit:
                    break
                yield days[first_index : index + 1], total

    def _iterate_nearby(self, line: Line, modes: Sequence[int]) -> Iterator[Tender]:
        """Yield the free tenders of the line's amount, the nearest date first."""
        amount = line.gross_amount
        for offset in _NEARBY_OFFSETS:
            for mode in modes:
                if group := self._by_amount.get((mode, line.business_date + offset, amount)):
                    yield from group.values()

    def _is_free(self, tender: Tender) -> bool:
        return tender.id in self._by_day[tender.payment_mode, tender.business_date]

    def _list_groups(self, tender: Tender) -> list[dict[int, Tender]]:
        mode, day = tender.payment_mode, tender.business_date
        groups = [self._by_day[mode, day], self._by_amount[mode, day, tender.amount]]
        if tender.reference:
            groups.append(self._by_reference[normalize_code(tender.reference)])
        return groups

    def _accept_match(self, match: Match) -> None:
        self.matches.append(match)
        del self._lines[match.line.id]
        for tender in match.tenders:
            self._day_totals[tender.payment_mode, tender.business_date] -= tender.amount
            for group in self._list_groups(tender):
                del group[tender.id]
