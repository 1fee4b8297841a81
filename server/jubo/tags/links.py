"""The tags of properties, parties and cars, for the packages that own those rows."""

from collections.abc import Collection, Iterable

from sqlalchemy import ColumnElement, Select, delete, func, literal, select, true
from sqlalchemy.dialects.postgresql import ARRAY, JSON, insert

from jubo.audit.service import record_audit
from jubo.core.errors import NotFoundError
from jubo.core.lists import Column
from jubo.core.scope import EstateScope
from jubo.tags.models import TAG_CATEGORY_LABELS, Tag, TagCategory, TagLink
from jubo.tags.schemas import TagSummary

_SUBJECT_COLUMNS = {
    TagCategory.PROPERTY: TagLink.property_id,
    TagCategory.HOUSEHOLD: TagLink.party_id,
    TagCategory.COMPANY: TagLink.party_id,
    TagCategory.PARKING_SPACE: TagLink.property_id,
    TagCategory.VEHICLE: TagLink.vehicle_id,
}


def build_tags_column(category: TagCategory, subject_id: Column) -> Column:
    """Return the column `tags` of a list's select, for a field of type `list[TagSummary]`."""
    summaries = (
        select(func.json_build_object("id", Tag.id, "label", Tag.name, "color", Tag.color))
        .join_from(TagLink, Tag, Tag.id == TagLink.tag_id)
        .where(_SUBJECT_COLUMNS[category] == subject_id)
        .order_by(Tag.id)
    )
    return func.array(summaries.scalar_subquery(), type_=ARRAY(JSON)).label("tags")


def match_tag(category: TagCategory, subject_id: Column, tag_id: int) -> ColumnElement[bool]:
    return subject_id.in_(select(_SUBJECT_COLUMNS[category]).where(TagLink.tag_id == tag_id))


def join_tag_labels(tags: Iterable[TagSummary]) -> str | None:
    """Return the text of an export's cell."""
    return "、".join(tag.label for tag in tags) or None


def list_subject_tags(
    scope: EstateScope, category: TagCategory, subject_id: int
) -> list[TagSummary]:
    column = build_tags_column(category, literal(subject_id))
    return list(map(TagSummary.model_validate, scope.session.scalars(select(column)).one()))


def replace_tags(
    scope: EstateScope,
    category: TagCategory,
    subject_id: int,
    tag_ids: Collection[int],
    subject_name: str,
) -> None:
    """Make `tag_ids` the tags of one subject, and record a change in the audit trail."""
    stored_tags = list_subject_tags(scope, category, subject_id)
    removed_ids = {tag.id for tag in stored_tags} - set(tag_ids)
    if not removed_ids and len(stored_tags) == len(set(tag_ids)):
        return
    subject_ids = select(literal(subject_id))
    remove_tags(scope, category, subject_ids, removed_ids)
    add_tags(scope, category, subject_ids, tag_ids)
    record_audit(
        scope,
        f"修改{TAG_CATEGORY_LABELS[category]}标签",
        subject_name,
        before={"tags": join_tag_labels(stored_tags)},
        after={"tags": join_tag_labels(list_subject_tags(scope, category, subject_id))},
    )


def add_tags(
    scope: EstateScope, category: TagCategory, subject_ids: Select[int], tag_ids: Collection[int]
) -> None:
    tags = load_tags(scope, category, tag_ids)
    subjects = subject_ids.subquery()
    links = (
        select(Tag.estate_id, Tag.id, subjects)
        .join_from(Tag, subjects, true())
        .where(Tag.id.in_(tag.id for tag in tags))
    )
    columns = [TagLink.estate_id, TagLink.tag_id, _SUBJECT_COLUMNS[category]]
    scope.session.execute(insert(TagLink).from_select(columns, links).on_conflict_do_nothing())


def remove_tags(
    scope: EstateScope, category: TagCategory, subject_ids: Select[int], tag_ids: Collection[int]
) -> None:
    statement = delete(TagLink).where(
        scope.owns(TagLink),
        TagLink.tag_id.in_(tag_ids),
        _SUBJECT_COLUMNS[category].in_(subject_ids),
    )
    scope.session.execute(statement, execution_options={"synchronize_session": False})


def load_tags(scope: EstateScope, category: TagCategory, tag_ids: Collection[int]) -> list[Tag]:
    """Return the tags with `tag_ids`, or refuse if one is not of this estate and `category`."""
    query = scope.select(Tag).where(Tag.category == category, Tag.id.in_(tag_ids))
    tags = list(scope.session.scalars(query.order_by(Tag.id)))
    if missing_ids := set(tag_ids) - {tag.id for tag in tags}:
        raise NotFoundError(Tag.__tablename__, min(missing_ids), label=Tag.display_name)
    return tags
