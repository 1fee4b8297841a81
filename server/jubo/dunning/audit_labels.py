from jubo.audit.glossary import AuditLabels
from jubo.dunning.models import CONTACT_METHOD_LABELS, CONTACT_RESULT_LABELS, DunningContact
from jubo.dunning.schemas import FOLLOW_UP_LABELS
from jubo.dunning.sms.models import PAY_STATUS_LABELS, SmsOrder
from jubo.mail.models import MAIL_STATUS_LABELS

COMPONENTS = (
    AuditLabels(SmsOrder, fields={"created_by_name": "登记人"}),
    AuditLabels(
        DunningContact,
        fields={
            "demanded_amount": "当时欠费",
            "created_by_name": "催缴人",
            "mail_message_id": None,
        },
        values={"contact_result": CONTACT_RESULT_LABELS},
    ),
    AuditLabels(
        values={
            "contact_method": CONTACT_METHOD_LABELS,
            "follow_up": FOLLOW_UP_LABELS,
            "mail_status": MAIL_STATUS_LABELS,
            "pay_status": PAY_STATUS_LABELS,
        }
    ),
)
