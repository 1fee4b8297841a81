from typing import Annotated

from fastapi import APIRouter
from pydantic import Field

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import QueryString, RequestInput
from jubo.core.scope import EstateScope
from jubo.core.types import ShortText
from jubo.search import service

router = APIRouter(tags=["search"])


class SearchParameters(RequestInput):
    keyword: ShortText = Field(title="关键字")


@router.get("/search")
def search_estate(
    scope: Annotated[EstateScope, require_estate()], parameters: QueryString[SearchParameters]
) -> Envelope[list[service.SearchGroup]]:
    return Envelope(data=service.search_estate(scope, parameters.keyword))
