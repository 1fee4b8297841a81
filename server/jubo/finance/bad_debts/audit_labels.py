from jubo.audit.glossary import AuditLabels

COMPONENTS = (
    AuditLabels(values={"limitation_status": {"expiring": "即将届满", "expired": "已届满"}}),
)
