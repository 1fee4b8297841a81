"""The details that a party wants on its invoices."""

from sqlalchemy import delete, or_, select, update

from jubo.audit.service import add_audited, update_audited
from jubo.core.errors import ConflictError
from jubo.core.lists import ListParameters, ListQuery, match_keyword, match_selected_ids
from jubo.core.scope import EstateScope
from jubo.finance.invoices.models import InvoiceBuyer
from jubo.finance.invoices.schemas import BuyerDetail, BuyerFields, BuyerRow
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.parties.service import lock_party

BUYER_FIELD_NAMES = set(BuyerFields.model_fields)

_BUYER_ROWS = select(*InvoiceBuyer.__table__.c, Party.name.label("party_name")).join_from(
    InvoiceBuyer, Party, Party.id == InvoiceBuyer.party_id
)


def get_buyer_detail(scope: EstateScope, party: Party) -> BuyerDetail:
    """Return the saved details or, failing that, what the party's profile gives."""
    if stored := _find_buyer(scope, party.id):
        return BuyerDetail.model_validate(stored)
    return BuyerDetail(buyer_name=party.name, tax_number=party.credit_code, buyer_email=party.email)


def save_buyer(
    scope: EstateScope, party_id: int, form: BuyerFields, version: int | None = None
) -> None:
    """`version` is 0 for details that must be new. None replaces whatever is saved."""
    party = lock_party(scope, party_id)
    stored = _find_buyer(scope, party_id)
    if stored and version == 0:
        raise ConflictError(
            f"party {party_id} already has an invoice_buyer",
            user_message=f"{party.name}已有开票资料，请在列表中编辑",
        )
    values = form.model_dump(include=BUYER_FIELD_NAMES)
    if stored is None:
        add_audited(scope, InvoiceBuyer(party_id=party_id, **values), party.name)
        return
    stored.check_version(version or stored.version)
    if any(getattr(stored, name) != value for name, value in values.items()):
        update_audited(scope, stored, party.name, values)


def merge_buyers(scope: EstateScope, duplicate_id: int, survivor_id: int) -> None:
    """The survivor's own details win."""
    is_duplicate = InvoiceBuyer.party_id == duplicate_id
    if _find_buyer(scope, survivor_id):
        scope.session.execute(delete(InvoiceBuyer).where(is_duplicate))
    else:
        scope.session.execute(update(InvoiceBuyer).where(is_duplicate).values(party_id=survivor_id))


def build_buyer_query(scope: EstateScope, parameters: ListParameters) -> ListQuery[BuyerRow]:
    conditions = [scope.owns(InvoiceBuyer)]
    if keyword := parameters.keyword:
        party_ids = select_matching_party_ids(scope, keyword)
        conditions.append(
            or_(
                match_selected_ids(InvoiceBuyer.party_id, party_ids),
                match_keyword(keyword, InvoiceBuyer.buyer_name, InvoiceBuyer.tax_number),
            )
        )
    return ListQuery(
        row_type=BuyerRow,
        rows=_BUYER_ROWS,
        key=InvoiceBuyer.id,
        conditions=conditions,
        default_order=(InvoiceBuyer.id.desc(),),
    )


def _find_buyer(scope: EstateScope, party_id: int) -> InvoiceBuyer | None:
    return scope.session.scalar(scope.select(InvoiceBuyer).where(InvoiceBuyer.party_id == party_id))
