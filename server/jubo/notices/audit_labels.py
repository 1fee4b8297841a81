from jubo.audit.glossary import AuditLabels
from jubo.notices.models import Notice

COMPONENTS = (AuditLabels(Notice, fields={"published_at": "发布时间"}),)
