"""The estate's list of tags."""

from sqlalchemy import func, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.core.lists import ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.tags.models import Tag, TagCategory, TagLink
from jubo.tags.schemas import TagFilters, TagForm, TagRow, TagSummary, TagUpdateForm


def build_tag_query(scope: EstateScope, filters: TagFilters) -> ListQuery[TagRow]:
    subject_count = select(func.count()).where(TagLink.tag_id == Tag.id).scalar_subquery()
    conditions = [scope.owns(Tag), *match_values({Tag.category: filters.category})]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, Tag.name))
    return ListQuery(
        row_type=TagRow,
        rows=select(Tag.id, Tag.version, Tag.category, Tag.name, Tag.color).add_columns(
            subject_count.label("subject_count")
        ),
        key=Tag.id,
        conditions=conditions,
        default_order=(Tag.category.desc(), Tag.id),
    )


def list_tag_options(scope: EstateScope, category: TagCategory) -> list[TagSummary]:
    tags = scope.session.scalars(scope.select(Tag).where(Tag.category == category).order_by(Tag.id))
    return [TagSummary(id=tag.id, label=tag.name, color=tag.color) for tag in tags]


def create_tag(scope: EstateScope, form: TagForm) -> Tag:
    tag = Tag(**form.model_dump())
    add_audited(scope, tag, tag.name)
    return tag


def update_tag(scope: EstateScope, tag_id: int, form: TagUpdateForm) -> None:
    tag = scope.get(Tag, tag_id)
    tag.check_version(form.version)
    update_audited(scope, tag, form.name, form.model_dump(exclude={"version"}))


def delete_tag(scope: EstateScope, tag_id: int) -> None:
    tag = scope.get(Tag, tag_id)
    delete_audited(scope, tag, tag.name)
