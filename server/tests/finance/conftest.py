from tests.payments.conftest import bills, item_id, manager, move_clock, party_id

__all__ = ["bills", "item_id", "manager", "move_clock", "party_id"]
