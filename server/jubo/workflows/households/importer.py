"""Storing of imported occupancies: of households, of property rights and of merchants' shops."""

from collections.abc import Sequence
from dataclasses import dataclass
from datetime import date

from sqlalchemy import func, select

from jubo.billing.models import Bill
from jubo.core.bulk import match_ids
from jubo.core.dates import MINIMUM_DATE, ONE_DAY, DateRange
from jubo.core.errors import RefusalError
from jubo.core.identifiers import CHECK_DIGIT_WARNING, has_wrong_id_check_digit
from jubo.core.scope import EstateScope
from jubo.parties.bulk import ImportedPerson, PersonIndex
from jubo.parties.models import Party, PartyKind
from jubo.parties.permissions import REVIEW_RESIDENTS
from jubo.parties.queries import IS_UNMERGED, SURVIVING_PARTY_ID
from jubo.parties.settings import check_relationship, check_required_fields, load_settings
from jubo.properties.models import OccupancyRole, PropertyType
from jubo.properties.occupancy_history import OccupancyDraft, OccupancyError, OccupancyHistory
from jubo.properties.occupancy_models import OCCUPANCY_ROLE_LABELS, DealMode
from jubo.properties.occupancy_store import OccupancyStore
from jubo.properties.references import PropertyFinder, PropertyReference
from jubo.spreadsheets.import_types import ImportRow, ImportSummary

_OCCUPIED_TYPES = [item for item in PropertyType if item != PropertyType.MERCHANT]
_SELF_RELATIONSHIPS = {"本人", *OCCUPANCY_ROLE_LABELS.values()}


@dataclass(kw_only=True)
class OccupancyRecord(PropertyReference):
    name: str
    role: OccupancyRole
    phone: str | None = None
    id_number: str | None = None
    address: str | None = None
    emergency_contact: str | None = None
    email: str | None = None
    relationship: str | None = None
    deal_mode: DealMode | None = None
    start_date: date | None = None
    end_date: date | None = None
    previous_owner_name: str | None = None
    remark: str | None = None


_OCCUPANCY_FIELD_NAMES = ("relationship", "deal_mode", "start_date", "end_date", "remark")
OccupancyImportRow = ImportRow[OccupancyRecord]


class OccupancyImporter:
    """Plans every row first, and writes only if none was rejected."""

    start_date_header: str

    def __init__(self, scope: EstateScope) -> None:
        self._scope = scope
        self._people = PersonIndex(scope)
        companies = scope.session.execute(
            select(Party.name, SURVIVING_PARTY_ID)
            .where(scope.owns(Party), Party.kind == PartyKind.COMPANY)
            .order_by(IS_UNMERGED)
        )
        self._companies = {name: self._people.stored_people[key] for name, key in companies}
        self._first_rows: dict[OccupancyDraft, OccupancyImportRow] = {}
        self._summary = ImportSummary()

    def apply_rows(self, rows: Sequence[OccupancyImportRow]) -> ImportSummary:
        finder = PropertyFinder(self._scope, _OCCUPIED_TYPES)
        located_rows = [(row, found.id) for row in rows if (found := finder.find_property(row))]
        property_ids = {property_id for _, property_id in located_rows}
        store = OccupancyStore(self._scope, property_ids, self._people.stored_people)
        # Owners come first and in order of time, so that the order of the file does not matter.
        located_rows.sort(key=lambda item: _get_planning_order(item[0].record))
        for row, property_id in located_rows:
            try:
                self._plan_row(row, store.histories[property_id])
            except RefusalError as error:
                row.reject(error.user_message)
        self._check_owner_end_dates()
        if not any(row.errors for row in rows):
            self._summary.before, self._summary.after = store.describe_changes(include_new=False)
            self._warn_of_issued_bills(store)
            self._people.save_people()
            store.save_histories()
        return self._summary

    def _find_occupant(self, record: OccupancyRecord, history: OccupancyHistory) -> ImportedPerson:
        """A namesake in the same property is the same person, with or without a phone."""
        namesakes = [d.occupant for d in history.drafts if d.occupant.name == record.name]
        if namesakes:
            return max(namesakes, key=lambda person: person.phone == record.phone)
        return self._companies.get(record.name) or self._people.find_or_add_person(
            record.name, record.phone, record.id_number
        )

    def _check_record(
        self, record: OccupancyRecord, draft: OccupancyDraft, *, is_new: bool
    ) -> None:
        """Refuse what this kind of import does not accept."""

    def _replace_owner(
        self, record: OccupancyRecord, history: OccupancyHistory, draft: OccupancyDraft
    ) -> None:
        raise _build_owner_error(record, history, "换业主请办理过户，或使用产权导入")

    def _get_delivery_date(self, record: OccupancyRecord, history: OccupancyHistory) -> date | None:
        return history.delivery_date or record.start_date

    def _plan_row(self, row: OccupancyImportRow, history: OccupancyHistory) -> None:
        record = row.record
        if record.relationship in _SELF_RELATIONSHIPS:
            record.relationship = None
        if record.id_number and has_wrong_id_check_digit(record.id_number):
            self._summary.warnings.append(f"{row.location}：身份证号{CHECK_DIGIT_WARNING}")
        occupant = self._find_occupant(record, history)
        has_changed = occupant.apply_details(
            row.location,
            record.phone,
            record.id_number,
            address=record.address,
            emergency_contact=record.emergency_contact,
            email=record.email,
        )
        draft = _find_draft(record, history, occupant)
        if draft is not None and draft in self._first_rows:
            _refuse_if_different(record, self._first_rows[draft])
            return
        is_new = draft is None
        draft = draft or OccupancyDraft(occupant, record.role)
        self._check_record(record, draft, is_new=is_new)
        has_changed |= self._apply_record(record, history, draft, is_new=is_new)
        self._first_rows[draft] = row
        if is_new:
            self._summary.created_count += 1
        elif has_changed:
            self._summary.changed_count += 1
        else:
            self._summary.unchanged_count += 1

    def _apply_record(
        self,
        record: OccupancyRecord,
        history: OccupancyHistory,
        draft: OccupancyDraft,
        *,
        is_new: bool,
    ) -> bool:
        """Return whether the draft changed. An empty cell leaves its value alone."""
        has_changed = False
        remark = record.remark or draft.remark
        if record.role == OccupancyRole.OWNER:
            if is_new:
                self._add_owner(record, history, draft)
            remark = self._note_other_date(
                record, draft.start_date or history.delivery_date, remark
            )
        elif is_new:
            draft.start_date, draft.end_date = record.start_date, record.end_date
            if record.role == OccupancyRole.CO_OWNER and (owner := history.get_latest_owner()):
                draft.start_date = record.start_date or (
                    None if record.end_date else owner.start_date
                )
            history.add_resident(draft)
        else:
            has_changed = history.change_period(
                draft, record.start_date or draft.start_date, record.end_date or draft.end_date
            )
        return has_changed | draft.set_values(
            relationship=record.relationship or draft.relationship,
            deal_mode=record.deal_mode.value if record.deal_mode else draft.deal_mode,
            remark=remark,
        )

    def _add_owner(
        self, record: OccupancyRecord, history: OccupancyHistory, draft: OccupancyDraft
    ) -> None:
        if history.get_latest_owner():
            self._replace_owner(record, history, draft)
        else:
            history.add_first_owner(draft, self._get_delivery_date(record, history))

    def _note_other_date(
        self, record: OccupancyRecord, ownership_date: date | None, remark: str | None
    ) -> str | None:
        """An owner pays from the delivery or transfer, so any other date is kept in the remark."""
        note = f"{self.start_date_header} {record.start_date}"
        if record.start_date in (None, ownership_date) or note in (remark or ""):
            return remark
        return f"{remark}；{note}" if remark else note

    def _warn_of_issued_bills(self, store: OccupancyStore) -> None:
        transferred = {key: history for key, history in store.histories.items() if history.events}
        last_dates = self._scope.session.execute(
            select(Bill.property_id, func.max(Bill.end_date))
            .where(match_ids(Bill.property_id, transferred), Bill.voided_at.is_(None))
            .group_by(Bill.property_id)
        )
        for property_id, last_date in last_dates:
            history = transferred[property_id]
            event = history.events[0]
            if last_date >= event.change_date:
                self._summary.warnings.append(
                    f"{self._first_rows[event.new_owner].location}：{history.full_name}的账单"
                    f"已出至 {last_date}，仍在原缴费人名下"
                )

    def _check_owner_end_dates(self) -> None:
        for draft, row in self._first_rows.items():
            is_owner = draft.role == OccupancyRole.OWNER
            if is_owner and row.record.end_date not in (None, draft.end_date):
                row.reject("业主的结束日期由过户决定，应为下一任业主取得日期的前一天，或者留空")


class HouseholdImporter(OccupancyImporter):
    start_date_header = "入住日期"

    def __init__(self, scope: EstateScope) -> None:
        super().__init__(scope)
        self._settings = load_settings(scope)

    def _check_record(
        self, record: OccupancyRecord, draft: OccupancyDraft, *, is_new: bool
    ) -> None:
        if record.relationship != draft.relationship:
            check_relationship(self._settings, record.relationship)
        if not is_new:
            return
        check_required_fields(self._settings, draft.occupant.phone, draft.occupant.id_number)
        if self._settings.is_review_required and not REVIEW_RESIDENTS.is_held_by(self._scope.actor):
            raise OccupancyError(
                "is_review_required is set, and the actor may not review",
                user_message="本小区的新住户需要审核，请由有审核权限的人导入",
            )

    def _get_delivery_date(self, record: OccupancyRecord, history: OccupancyHistory) -> date | None:
        """Owners often move in long after the delivery, so their date does not stand for it."""
        return history.delivery_date


class RightsImporter(OccupancyImporter):
    start_date_header = "取得日期"

    def _replace_owner(
        self, record: OccupancyRecord, history: OccupancyHistory, draft: OccupancyDraft
    ) -> None:
        """A transfer must name the seller, so that a misspelled owner does not cause one."""
        owner = history.get_latest_owner()
        owner_row = self._first_rows.get(owner) if owner else None
        is_seller_named = owner is not None and record.previous_owner_name == owner.occupant.name
        if record.start_date is None or not (
            is_seller_named
            or (owner_row and owner_row.record.end_date == record.start_date - ONE_DAY)
        ):
            raise _build_owner_error(record, history, "如为过户，请填写原业主和取得日期")
        history.transfer(record.start_date, draft, [OccupancyRole.FAMILY])


class MerchantShopImporter(OccupancyImporter):
    start_date_header = "开始日期"

    def _find_occupant(self, record: OccupancyRecord, history: OccupancyHistory) -> ImportedPerson:
        if record.name not in self._companies:
            raise OccupancyError(
                "no company has this name",
                user_message=f"商户名称「{record.name}」不存在，请核对名称，或先导入商户",
            )
        return self._companies[record.name]


def _get_planning_order(record: OccupancyRecord) -> tuple[bool, date, bool]:
    is_owner = record.role == OccupancyRole.OWNER
    return not is_owner, record.start_date or MINIMUM_DATE, record.end_date is None


def _find_draft(
    record: OccupancyRecord, history: OccupancyHistory, occupant: ImportedPerson
) -> OccupancyDraft | None:
    """Return the occupancy that `record` describes: by start date, or else the latest overlap."""
    drafts = [d for d in history.drafts if d.occupant is occupant and d.role == record.role]
    days = DateRange.from_bounds(record.start_date, record.end_date)
    matches = [draft for draft in drafts if draft.start_date == record.start_date] or [
        draft for draft in drafts if draft.days.intersect(days)
    ]
    return max(matches, key=lambda draft: draft.days, default=None)


def _refuse_if_different(record: OccupancyRecord, first_row: OccupancyImportRow) -> None:
    if any(
        getattr(record, name) != getattr(first_row.record, name) for name in _OCCUPANCY_FIELD_NAMES
    ):
        raise OccupancyError(
            "two rows describe one occupancy and disagree",
            user_message=f"{record.name}与{first_row.location}重复，且内容不一致，请只保留一行",
        )


def _build_owner_error(
    record: OccupancyRecord, history: OccupancyHistory, advice: str
) -> OccupancyError:
    owner = history.get_latest_owner()
    return OccupancyError(
        f"property {history.property_id} has another owner",
        user_message=f"「{record.name}」与现有业主{owner and owner.occupant.name}不符，{advice}",
    )
