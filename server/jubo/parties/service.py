from jubo.audit.service import add_audited, update_audited
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.identifiers import is_masked_id_number, mask_id_number
from jubo.core.scope import EstateScope
from jubo.parties.models import Party
from jubo.parties.schemas import PersonInput


class MaskedIdNumberError(RefusalError):
    def __init__(self) -> None:
        super().__init__(
            "id_number is masked and is not the mask of the stored value",
            user_message="身份证号带有*号，且与已保存的不符，请填写完整的身份证号",
            field="id_number",
        )


class MergedPartyError(ConflictError):
    def __init__(self, party: Party) -> None:
        super().__init__(
            f"party {party.id} was merged into party {party.merged_into_id}",
            user_message=f"{party.name}的这份档案已被合并，请刷新后重新选择",
        )


def lock_party(scope: EstateScope, party_id: int) -> Party:
    """Lock a party before adding rows to it. A merged duplicate is refused."""
    party = scope.lock(Party, party_id)
    if party.merged_into_id is not None:
        raise MergedPartyError(party)
    return party


def resolve_id_number(submitted: str | None, stored: str | None) -> str | None:
    """Return the ID number to store. The mask of the stored one, sent back, means unchanged."""
    if submitted is None or not is_masked_id_number(submitted):
        return submitted
    if stored is None or submitted != mask_id_number(stored):
        raise MaskedIdNumberError
    return stored


def find_or_create_person(scope: EstateScope, person: PersonInput) -> Party:
    """Return the party with this name and phone. Without a phone, it is always a new party."""
    query = scope.select(Party).where(Party.name == person.name, Party.phone == person.phone)
    party = scope.session.scalar(query.order_by(Party.id).limit(1)) if person.phone else None
    if party and party.merged_into_id:
        party = scope.get(Party, party.merged_into_id)
    id_number = resolve_id_number(person.id_number, party.id_number if party else None)
    if party is None:
        party = Party(name=person.name, phone=person.phone, id_number=id_number)
        add_audited(scope, party, party.name)
    elif id_number and party.id_number is None:
        update_audited(scope, party, party.name, {"id_number": id_number})
    elif id_number and id_number != party.id_number:
        raise RefusalError(
            f"party {party.id} has the same name and phone but another id_number",
            user_message=f"已有同名同手机号的住户{party.name}，但身份证号不同，请核对",
        )
    return party
