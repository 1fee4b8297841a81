from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate, require_user
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody
from jubo.core.scope import EstateScope, Scope
from jubo.home import checklist, quick_entries
from jubo.home.schemas import QuickEntryForm, SetupStepState

router = APIRouter(tags=["home"])


@router.get("/quick-entries")
def list_quick_entries(scope: Annotated[Scope, require_user()]) -> Envelope[list[str]]:
    return Envelope(data=quick_entries.list_quick_entries(scope))


@router.put("/quick-entries")
def save_quick_entries(
    scope: Annotated[Scope, require_user()], form: FormBody[QuickEntryForm]
) -> Envelope[None]:
    quick_entries.save_quick_entries(scope, form.paths)
    return Envelope(data=None, message="已保存")


@router.get("/setup-steps")
def list_setup_steps(
    scope: Annotated[EstateScope, require_estate()],
) -> Envelope[list[SetupStepState]]:
    return Envelope(data=checklist.list_setup_steps(scope))
