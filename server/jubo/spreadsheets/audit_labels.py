from jubo.audit.glossary import AuditLabels
from jubo.spreadsheets.models import IMPORT_STATUS_LABELS, ImportBatch

COMPONENTS = (
    AuditLabels(ImportBatch, row_name=ImportBatch.file_name),
    AuditLabels(values={"status": IMPORT_STATUS_LABELS}),
)
