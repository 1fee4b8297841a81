from jubo.auth.menu import MenuPage
from jubo.dunning.contacts import CONTACT_ATTACHMENT_POLICY
from jubo.dunning.exports import CONTACT_EXPORT, PHONE_LIST_EXPORT
from jubo.dunning.models import DunningContact
from jubo.dunning.permissions import DELETE_DUNNING, EXPORT_DUNNING, RECORD_DUNNING, VIEW_DUNNING
from jubo.dunning.router import router
from jubo.dunning.sms import components as sms
from jubo.parties.merging import PartyReference

DUNNING_PAGE = MenuPage(
    "/cost/dunning",
    "催缴",
    VIEW_DUNNING,
    sort_order=100,
    buttons=[RECORD_DUNNING, EXPORT_DUNNING, DELETE_DUNNING],
)

COMPONENTS = (
    router,
    DUNNING_PAGE,
    CONTACT_ATTACHMENT_POLICY,
    PHONE_LIST_EXPORT,
    CONTACT_EXPORT,
    *sms.COMPONENTS,
    PartyReference(DunningContact.party_id, "催缴记录"),
)
