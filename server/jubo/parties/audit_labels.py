from jubo.audit.glossary import AuditLabels
from jubo.parties.models import Party, PartyKind

COMPONENTS = (
    AuditLabels(
        Party,
        fields={"name": "名称", "kind": "类型", "merged_into_id": "并入的档案"},
        values={"kind": {PartyKind.PERSON: "个人", PartyKind.COMPANY: "商户"}},
    ),
)
