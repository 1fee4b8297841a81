from jubo.auth.menu import MenuPage
from jubo.parties.merging import PartyReference, move_account, move_tags
from jubo.parties.models import Party, ResidentAccount
from jubo.parties.permissions import EDIT_HOUSEHOLD_SETTINGS
from jubo.parties.profiles import ATTACHMENT_POLICIES
from jubo.parties.router import router
from jubo.tags.models import TagLink

COMPONENTS = (
    router,
    MenuPage("/allset/household", "住户设置", EDIT_HOUSEHOLD_SETTINGS, sort_order=80),
    *ATTACHMENT_POLICIES.values(),
    PartyReference(Party.merged_into_id, None),
    PartyReference(ResidentAccount.party_id, None, move_account),
    PartyReference(TagLink.party_id, None, move_tags),
)
