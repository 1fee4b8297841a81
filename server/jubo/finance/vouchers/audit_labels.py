from jubo.audit.glossary import AuditLabels
from jubo.finance.vouchers.models import AccountMapping

COMPONENTS = (AuditLabels(AccountMapping, {"mapping_key": None}),)
