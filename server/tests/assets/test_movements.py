from copy import deepcopy
from datetime import date
from decimal import Decimal

import pytest
from hypothesis import given
from hypothesis import strategies as st

from jubo.assets.models import AssetKind, AssetRecordKind
from jubo.assets.movements import AssetState, Movement, apply_movement
from jubo.core.errors import RefusalError

TODAY = date(2026, 3, 10)


def build_state():
    """Of 10 drills at 33.335 each, 7 are in stock, 王强 holds 2, and 1 is in repair."""
    quantities = map(Decimal, (7, 2, 1))
    return AssetState(
        *(1, "电钻", AssetKind.DURABLE, "台", Decimal("33.335"), None, "仓库", None),
        *quantities,
        held_quantities={("王强", None): Decimal(2)},
        last_record_date=date(2026, 3, 5),
        last_stocktake_date=date(2026, 3, 1),
    )


def build_movement(kind, quantity=None, **fields):
    quantity = None if quantity is None else Decimal(quantity)
    return Movement(
        kind=AssetRecordKind(kind), quantity=quantity, **{"record_date": TODAY, **fields}
    )


@pytest.mark.parametrize(
    ("movement", "expected"),
    [
        (build_movement("receipt", 3), (10, 2, 1)),
        (build_movement("issue", 7, holder_name="李明"), (0, 9, 1)),
        (build_movement("return", 2, holder_name="王强"), (9, 0, 1)),
        (build_movement("repair", 2), (5, 2, 3)),
        (build_movement("repair_return", 1), (8, 2, 0)),
        (build_movement("stocktake", 0), (0, 2, 1)),
        (build_movement("stocktake", 9), (9, 2, 1)),
        (build_movement("disposal", 1), (6, 2, 1)),
        (build_movement("disposal", 1, holder_name="王强"), (7, 1, 1)),
        (build_movement("transfer", location="门岗"), (7, 2, 1)),
    ],
)
def test_movement_changes_the_quantities(movement, expected):
    state = build_state()
    apply_movement(state, movement, TODAY)
    assert (state.stock_quantity, state.issued_quantity, state.repair_quantity) == expected


@pytest.mark.parametrize(
    ("movement", "message"),
    [
        (build_movement("issue", 8, holder_name="李明"), "在库只有 7 台，不足 8 台"),
        (build_movement("issue", 1), "要填写领用人"),
        (build_movement("return", 1, holder_name="李明"), "由李明领用未还的只有 0 台"),
        (build_movement("repair_return", 2), "维修中的只有 1 台"),
        (build_movement("receipt", 0), "必须大于0"),
        (build_movement("receipt"), "请填写数量"),
        (build_movement("receipt", "1.5"), "应为整数"),
        (build_movement("receipt", 10**10 - 10), "数量过大"),
        (build_movement("disposal", 1, amount=Decimal(5)), "只有入库和修复"),
        (build_movement("transfer", location="仓库"), "都没有变化"),
        (build_movement("transfer", 2, location="门岗"), "整项资产"),
        (build_movement("receipt", 1, record_date=date(2026, 3, 11)), "不能晚于今天"),
        (build_movement("receipt", 1, record_date=date(2026, 2, 28)), "已在 2026-03-01 盘点"),
        (build_movement("stocktake", 1, record_date=date(2026, 3, 4)), "在 2026-03-05 已有记录"),
        (build_movement("stocktake", 7, expected_stock=Decimal(8)), "账面数量已变为 7 台"),
    ],
)
def test_invalid_movement_is_refused_with_its_reason(movement, message):
    with pytest.raises(RefusalError, check=lambda error: message in error.user_message):
        apply_movement(build_state(), movement, TODAY)


def test_issue_is_valued_at_the_unit_price_rounded_half_up():
    effect = apply_movement(build_state(), build_movement("issue", 3, holder_name="李明"), TODAY)
    assert effect.amount == Decimal("100.01")


@given(
    st.lists(
        st.builds(
            build_movement,
            st.sampled_from(AssetRecordKind),
            st.integers(0, 9),
            holder_name=st.sampled_from([None, "王强", "李明"]),
        ),
        max_size=30,
    )
)
def test_stock_is_the_non_negative_sum_of_the_accepted_movements(movements):
    state, expected_stock = build_state(), 7
    for movement in movements:
        previous_state = deepcopy(state)
        try:
            expected_stock += apply_movement(state, movement, TODAY).stock_change
        except RefusalError:
            assert state == previous_state
        assert state.stock_quantity == expected_stock
        assert state.issued_quantity == sum(state.held_quantities.values())
        assert (
            min(state.stock_quantity, state.repair_quantity, *state.held_quantities.values()) >= 0
        )
