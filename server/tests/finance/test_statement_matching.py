from datetime import date
from decimal import Decimal

from hypothesis import given
from hypothesis import strategies as st

from jubo.finance.bank_statements.matching import Line, Tender, match_lines
from tests.support.bank_statements import POS, TRANSFER


def build_line(line_id, amount, day=10, fee=None, **values):
    modes = [TRANSFER, POS]
    return Line(line_id, date(2026, 1, day), Decimal(amount), fee, TRANSFER, modes, **values)


def build_tender(tender_id, amount, day=10, mode=TRANSFER, payer_name="张三", reference=None):
    business_date = date(2026, 1, day)
    return Tender(tender_id, tender_id, business_date, Decimal(amount), mode, payer_name, reference)


def describe_matches(lines, tenders):
    return {
        match.line.id: (sorted(x.id for x in match.tenders), match.basis, match.is_certain)
        for match in match_lines(lines, tenders)
    }


def test_reference_covers_every_receipt_that_shares_it():
    tenders = [build_tender(key, 500, day=1, reference="ab 0001") for key in (1, 2)]
    lines = [build_line(1, 994, fee=Decimal(6), reference="AB0001")]
    assert describe_matches(lines, tenders) == {1: ([1, 2], "reference", True)}


def test_short_reference_needs_confirmation():
    matches = describe_matches(
        [build_line(1, 200, reference="1")], [build_tender(1, 200, reference="1")]
    )
    assert matches == {1: ([1], "reference", False)}


def test_payer_selects_among_equal_amounts():
    tenders = [build_tender(1, 200), build_tender(2, 200, day=12, payer_name="李四")]
    lines = [build_line(1, 200, payer_name="李四")]
    assert describe_matches(lines, tenders) == {1: ([2], "payer", True)}


def test_two_transfers_for_one_receipt_need_confirmation():
    lines = [build_line(key, 200, payer_name="张三") for key in (1, 2)]
    assert describe_matches(lines, [build_tender(1, 200)]) == {1: ([1], "payer", False)}


def test_amount_alone_suggests_the_nearest_date():
    tenders = [build_tender(1, 200, day=7), build_tender(2, 200, day=11)]
    assert describe_matches([build_line(1, 200)], tenders) == {1: ([2], "amount", False)}


def test_distant_receipt_is_not_suggested():
    assert describe_matches([build_line(1, 200)], [build_tender(1, 200, day=6)]) == {}


def test_settlement_covers_a_weekend_less_its_fee():
    amounts = {7: 300, 8: 600, 9: 400, 10: 77}
    tenders = [build_tender(day, amount, day, POS) for day, amount in amounts.items()]
    assert describe_matches([build_line(1, 994)], tenders) == {1: ([8, 9], "settlement", False)}


def test_large_shortfall_is_no_fee():
    assert describe_matches([build_line(1, 980)], [build_tender(1, 1000, mode=POS)]) == {}


AMOUNTS, DAYS = st.sampled_from([100, 199, 200, 300]), st.integers(8, 12)


@given(
    st.lists(st.tuples(AMOUNTS, DAYS, st.sampled_from([None, "张三"]))),
    st.lists(st.tuples(AMOUNTS, DAYS, st.sampled_from([TRANSFER, POS]))),
)
def test_matches_use_each_tender_once_and_cover_their_lines(line_values, tender_values):
    lines = [build_line(key, *x[:2], payer_name=x[2]) for key, x in enumerate(line_values)]
    matches = match_lines(lines, [build_tender(key, *x) for key, x in enumerate(tender_values)])
    tender_ids = [tender.id for match in matches for tender in match.tenders]
    assert len(tender_ids) == len(set(tender_ids))
    for match in matches:
        total = sum(tender.amount for tender in match.tenders)
        assert total * Decimal("0.99") <= match.line.amount <= total
