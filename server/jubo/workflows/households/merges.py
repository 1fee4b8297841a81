"""What a merge of parties does with occupancies, bills, receipts and ledger entries."""

from collections.abc import Iterator

from sqlalchemy import exists, select

from jubo.billing.locking import lock_items
from jubo.billing.models import Bill
from jubo.core.dates import DateRange
from jubo.core.lists import build_output
from jubo.core.scope import EstateScope
from jubo.ledger.models import LedgerEntry
from jubo.ledger.reconciliation import ReconciliationCheck
from jubo.parties import merging
from jubo.parties.merging import PartyReference
from jubo.parties.models import Party
from jubo.payments.models import Payment
from jubo.properties.models import Occupancy
from jubo.properties.occupancy_models import OccupancyRequest
from jubo.spreadsheets.batches import lock_imports
from jubo.workflows.households.schemas import MergePreview


def preview_merge(scope: EstateScope, duplicate_id: int, survivor_id: int) -> MergePreview:
    duplicate, survivor = scope.get(Party, duplicate_id), scope.get(Party, survivor_id)
    merging.check_merge(scope, duplicate, survivor)
    row_counts = merging.count_moved_rows(scope, duplicate_id)
    values = {"duplicate": duplicate, "survivor": survivor, "moved_row_counts": row_counts}
    return build_output(scope, MergePreview, values)


def merge_parties(scope: EstateScope, duplicate_id: int, survivor_id: int) -> None:
    # A running import or bill run has read its parties already, and would write to the duplicate.
    lock_imports(scope)
    lock_items(scope)
    merging.merge_parties(scope, duplicate_id, survivor_id)


def _move_occupancies(scope: EstateScope, duplicate_id: int, survivor_id: int) -> None:
    """Move the occupancies, and join those that overlap in one property and role."""
    merging.move_party_rows(scope, Occupancy.party_id, duplicate_id, survivor_id)
    occupancies = scope.session.scalars(
        scope.select(Occupancy)
        .where(Occupancy.party_id == survivor_id)
        .order_by(Occupancy.start_date.nulls_first(), Occupancy.id)
    ).all()
    latest_occupancies: dict[tuple[int, str], Occupancy] = {}
    for occupancy in occupancies:
        key = (occupancy.property_id, occupancy.role)
        earlier = latest_occupancies.get(key)
        if earlier is None or not _get_days(earlier).intersect(_get_days(occupancy)):
            latest_occupancies[key] = occupancy
            continue
        last = max(earlier, occupancy, key=lambda item: _get_days(item).end_date)
        values = {
            "end_date": last.end_date,
            "relationship": earlier.relationship or occupancy.relationship,
            "remark": "；".join(filter(None, (earlier.remark, occupancy.remark))) or None,
        }
        scope.update(earlier, values)
        scope.delete(occupancy)


def _get_days(occupancy: Occupancy) -> DateRange:
    return DateRange.from_bounds(occupancy.start_date, occupancy.end_date)


def _keep_ledger_entries(scope: EstateScope, duplicate_id: int, survivor_id: int) -> None:
    """Entries are append-only. `Party.merged_into_id` leads from theirs to the survivor."""


def _find_stranded_rows(scope: EstateScope) -> Iterator[str]:
    for reference in scope.context.registry.get_all(PartyReference):
        if reference.label:
            names = select(Party.name).where(
                scope.owns(Party),
                Party.merged_into_id.is_not(None),
                exists().where(reference.column == Party.id),
            )
            for name in scope.session.scalars(names):
                yield f"已合并的档案「{name}」名下仍有{reference.label}"


MERGE_COMPONENTS = (
    PartyReference(Occupancy.party_id, "产权与入住记录", _move_occupancies),
    PartyReference(OccupancyRequest.party_id, "入住申请"),
    PartyReference(Bill.party_id, "账单"),
    PartyReference(Payment.party_id, "收据"),
    PartyReference(LedgerEntry.party_id, None, _keep_ledger_entries),
    ReconciliationCheck("已合并的档案名下没有遗留", _find_stranded_rows),
)
