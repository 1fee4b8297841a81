"""Merging of a duplicate party into the one that survives."""

from collections.abc import Callable, Iterator
from dataclasses import dataclass
from typing import Any

from sqlalchemy import Column, delete, exists, func, literal, select, update
from sqlalchemy.orm import InstrumentedAttribute

from jubo.audit.service import record_audit, update_audited
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.models import Base
from jubo.core.registry import Registry
from jubo.core.scope import EstateScope
from jubo.parties.models import Party, PartyKind, ResidentAccount
from jubo.parties.profiles import TAG_CATEGORIES
from jubo.parties.service import lock_party
from jubo.tags.links import add_tags
from jubo.tags.models import Tag, TagLink

_IDENTITY_LABELS = {"id_number": "身份证号", "credit_code": "统一社会信用代码"}
_FILLED_FIELD_NAMES = (
    *_IDENTITY_LABELS,
    "phone",
    "email",
    "address",
    "emergency_contact",
    "contact_name",
    "business_scope",
)


@dataclass(frozen=True)
class PartyReference:
    """A column that references `party`, and what a merge does with the duplicate's rows.

    A merge is refused if the duplicate has a row in a column that no component declares.
    """

    column: InstrumentedAttribute[Any]
    label: str | None
    """Names the rows in the merge's preview. None omits them."""
    move_rows: Callable[[EstateScope, int, int], None] | None = None
    """Takes the duplicate's id and the survivor's. Without it, the column is updated."""


class UnmovableRowsError(ConflictError):
    def __init__(self, column: Column[Any], duplicate: Party) -> None:
        label = next(
            (m.class_.display_name for m in Base.registry.mappers if m.local_table is column.table),
            Base.display_name,
        )
        super().__init__(
            f"party {duplicate.id} has rows in {column}, which no PartyReference declares",
            user_message=f"{duplicate.name}名下的{label}不能转移，因此不能合并",
        )


def check_merge(scope: EstateScope, duplicate: Party, survivor: Party) -> None:
    """Refuse unless `duplicate` can be merged into `survivor` without loss."""
    if reason := _find_conflict(duplicate, survivor):
        raise RefusalError(
            f"party {duplicate.id} cannot be merged into party {survivor.id}",
            user_message=reason,
            field="duplicate_id",
        )
    for column in list_undeclared_columns(scope.context.registry):
        if scope.session.scalar(select(exists().where(column == duplicate.id))):
            raise UnmovableRowsError(column, duplicate)


def count_moved_rows(scope: EstateScope, duplicate_id: int) -> dict[str, int]:
    """Return the number of rows that a merge moves, by label."""
    row_counts: dict[str, int] = {}
    for reference in scope.context.registry.get_all(PartyReference):
        if reference.label:
            query = select(func.count()).where(reference.column == duplicate_id)
            if row_count := scope.session.scalar(query):
                row_counts[reference.label] = row_counts.get(reference.label, 0) + row_count
    return row_counts


def merge_parties(scope: EstateScope, duplicate_id: int, survivor_id: int) -> None:
    parties = {key: lock_party(scope, key) for key in sorted({duplicate_id, survivor_id})}
    duplicate, survivor = parties[duplicate_id], parties[survivor_id]
    # FOR UPDATE also waits for uncommitted inserts whose foreign key names the duplicate.
    scope.session.execute(select(Party.id).where(Party.id == duplicate_id).with_for_update())
    check_merge(scope, duplicate, survivor)
    row_counts = count_moved_rows(scope, duplicate_id)
    for reference in scope.context.registry.get_all(PartyReference):
        if reference.move_rows:
            reference.move_rows(scope, duplicate_id, survivor_id)
        else:
            move_party_rows(scope, reference.column, duplicate_id, survivor_id)
    details = _combine_details(duplicate, survivor)
    scope.update(duplicate, {"merged_into_id": survivor_id, "attachments": []})
    update_audited(scope, survivor, survivor.name, details)
    record_audit(
        scope,
        "合并住户",
        f"{duplicate.name} {duplicate.phone or ''}".strip() + f" 并入 {survivor.name}",
        entity=survivor,
        after={"duplicate_id": duplicate_id, **row_counts},
    )


def move_party_rows(
    scope: EstateScope, column: InstrumentedAttribute[Any], duplicate_id: int, survivor_id: int
) -> None:
    values = {column.key: survivor_id}
    scope.session.execute(update(column.class_).where(column == duplicate_id).values(values))


def move_account(scope: EstateScope, duplicate_id: int, survivor_id: int) -> None:
    """A party has one account, so the duplicate's is closed if the survivor has its own."""
    party_id = ResidentAccount.party_id
    if scope.session.scalar(select(exists().where(party_id == survivor_id))):
        scope.session.execute(delete(ResidentAccount).where(party_id == duplicate_id))
    else:
        move_party_rows(scope, party_id, duplicate_id, survivor_id)


def move_tags(scope: EstateScope, duplicate_id: int, survivor_id: int) -> None:
    category = TAG_CATEGORIES[scope.get(Party, survivor_id).kind]
    tag_ids = scope.session.scalars(
        select(Tag.id)
        .join(TagLink, TagLink.tag_id == Tag.id)
        .where(TagLink.party_id == duplicate_id, Tag.category == category)
    ).all()
    add_tags(scope, category, select(literal(survivor_id)), tag_ids)
    scope.session.execute(delete(TagLink).where(TagLink.party_id == duplicate_id))


def _find_conflict(duplicate: Party, survivor: Party) -> str | None:
    if duplicate.id == survivor.id:
        return "请选择另一份档案"
    if duplicate.is_developer:
        return "开发商的档案必须保留，请在开发商的详情页合并"
    if duplicate.kind == PartyKind.COMPANY and survivor.kind == PartyKind.PERSON:
        return "商户不能并入个人，请在商户的详情页合并"
    for name, label in _IDENTITY_LABELS.items():
        if len({getattr(duplicate, name), getattr(survivor, name)} - {None}) > 1:
            return f"两份档案的{label}不同，不能合并。如有录错，请先更正"
    return None


def list_undeclared_columns(registry: Registry) -> Iterator[Column[Any]]:
    declared_names = {
        (reference.column.class_.__table__.name, reference.column.key)
        for reference in registry.get_all(PartyReference)
    }
    for table in Base.metadata.tables.values():
        for key in table.foreign_keys:
            is_declared = (table.name, key.parent.name) in declared_names
            if key.target_fullname == "party.id" and not is_declared:
                yield key.parent


def _combine_details(duplicate: Party, survivor: Party) -> dict[str, Any]:
    """Fill the survivor's empty fields. A second phone number is kept in the remark."""
    values = {
        name: getattr(survivor, name) or getattr(duplicate, name) for name in _FILLED_FIELD_NAMES
    }
    other_phone = duplicate.phone not in (None, values["phone"]) and f"另有电话 {duplicate.phone}"
    remarks = dict.fromkeys(
        text for text in (survivor.remark, duplicate.remark, other_phone) if text
    )
    return {
        **values,
        "remark": "；".join(remarks) or None,
        "attachments": [*survivor.attachments, *duplicate.attachments],
    }
