"""Editing of every property that a list's filter matches."""

from typing import Any

from sqlalchemy import Row, exists, select

from jubo.audit.service import record_audit
from jubo.core.bulk import match_ids, update_rows
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.properties.models import ApartmentLayout, Occupancy, Property, PropertyState, PropertyType
from jubo.properties.occupancy import IS_OWNER, choose_initial_state
from jubo.properties.queries import build_property_conditions
from jubo.properties.schemas import PropertyBulkForm
from jubo.tags import links
from jubo.tags.models import TagCategory

_NON_COLUMN_FIELDS = {"filters", "expected_count", "added_tag_ids", "removed_tag_ids"}


def edit_properties(scope: EstateScope, form: PropertyBulkForm) -> int:
    """Write the form's non-empty fields, and return the number of matching properties."""
    values = form.model_dump(exclude=_NON_COLUMN_FIELDS, exclude_none=True)
    if not (values or form.added_tag_ids or form.removed_tag_ids):
        raise RefusalError("bulk edit has no change", user_message="请至少填写一项要修改的内容")
    _check_layout(scope, form)
    has_owner = exists().where(Occupancy.property_id == Property.id, IS_OWNER)
    rows = scope.session.execute(
        select(Property.id, Property.full_name, has_owner.label("has_owner"))
        .add_columns(*(getattr(Property, name) for name in {"state", *values}))
        .where(*build_property_conditions(scope, form.filters))
        .where(Property.property_type != PropertyType.MERCHANT)
        .order_by(Property.id)
        .with_for_update(key_share=True, of=Property)
    ).all()
    if len(rows) != form.expected_count:
        raise ConflictError(
            f"filter matches {len(rows)} properties, expected {form.expected_count}",
            user_message=f"符合条件的房产已变为 {len(rows)} 条，请刷新列表后重试",
        )
    before = {}
    changes_by_id = {}
    for row in rows:
        if changes := _list_changes(row, values):
            before[row.full_name] = {name: getattr(row, name) for name in changes}
            changes_by_id[row.id] = changes
    update_rows(scope, Property, changes_by_id)
    after = values | _edit_tags(scope, form, [row.id for row in rows])
    after["filters"] = form.filters.model_dump(mode="json", exclude_defaults=True)
    record_audit(scope, "批量修改房产", f"{len(rows)} 条", before=before, after=after)
    return len(rows)


def _list_changes(row: Row[*tuple[Any, ...]], values: dict[str, Any]) -> dict[str, Any]:
    if "delivery_date" in values and row.state == PropertyState.UNDELIVERED:
        state = choose_initial_state(values["delivery_date"], has_owner=row.has_owner)
        values = {"state": state, **values}
    return {name: value for name, value in values.items() if getattr(row, name) != value}


def _check_layout(scope: EstateScope, form: PropertyBulkForm) -> None:
    if form.layout_id is None:
        return
    scope.check_ids(ApartmentLayout, [form.layout_id])
    if form.filters.property_type != PropertyType.APARTMENT:
        raise RefusalError(
            "layout_id needs a filter on apartments",
            user_message="只有公寓可以设置户型",
            field="layout_id",
        )


def _edit_tags(
    scope: EstateScope, form: PropertyBulkForm, property_ids: list[int]
) -> dict[str, Any]:
    """Return the names of the added and removed tags, for the audit record."""
    subject_ids = select(Property.id).where(match_ids(Property.id, property_ids))
    tag_names = {}
    for key, tag_ids, edit_links in (
        ("removed_tags", form.removed_tag_ids, links.remove_tags),
        ("added_tags", form.added_tag_ids, links.add_tags),
    ):
        if tag_ids:
            tags = links.load_tags(scope, TagCategory.PROPERTY, tag_ids)
            tag_names[key] = [tag.name for tag in tags]
            edit_links(scope, TagCategory.PROPERTY, subject_ids, tag_ids)
    return tag_names
