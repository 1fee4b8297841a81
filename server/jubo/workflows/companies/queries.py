from pydantic import Field
from sqlalchemy import select

from jubo.core.envelope import OutputModel
from jubo.core.lists import ListParameters, ListQuery, match_keyword
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parties.models import Party, PartyKind
from jubo.parties.queries import IS_UNMERGED
from jubo.properties.occupancy_queries import select_property_names
from jubo.tags.links import build_tags_column, match_tag
from jubo.tags.models import TagCategory
from jubo.tags.schemas import TagSummary
from jubo.workflows.households.options import match_party_or_address

IS_COMPANY = (Party.kind == PartyKind.COMPANY) & IS_UNMERGED


class CompanyFilters(ListParameters):
    tag_id: Id | None = Field(default=None, title="标签")


class CompanyRow(OutputModel):
    id: Id
    name: str
    is_developer: bool
    credit_code: str | None
    contact_name: str | None
    phone: str | None
    business_scope: str | None
    address: str | None
    remark: str | None
    property_names: str | None
    tags: list[TagSummary]


def build_company_query(scope: EstateScope, filters: CompanyFilters) -> ListQuery[CompanyRow]:
    conditions = [scope.owns(Party), IS_COMPANY]
    if filters.tag_id is not None:
        conditions.append(match_tag(TagCategory.COMPANY, Party.id, filters.tag_id))
    if filters.keyword:
        conditions.append(
            match_party_or_address(scope, filters.keyword)
            | match_keyword(filters.keyword, Party.contact_name, Party.credit_code)
        )
    return ListQuery(
        row_type=CompanyRow,
        rows=select(
            *(column for column in Party.__table__.c if column.name in CompanyRow.model_fields),
            select_property_names().label("property_names"),
            build_tags_column(TagCategory.COMPANY, Party.id),
        ),
        key=Party.id,
        conditions=conditions,
        default_order=(Party.is_developer.desc(), Party.id),
    )
