from jubo.auth.permissions import Permission, ShippedRole
from jubo.parties.models import PartyKind

_MANAGERS = (ShippedRole.MANAGER,)
_EDITORS = (*_MANAGERS, ShippedRole.CUSTOMER_SERVICE)
_EXPORTERS = (*_EDITORS, ShippedRole.FINANCE)
_READERS = (*_EXPORTERS, ShippedRole.CASHIER)

VIEW_PARTIES = Permission("party.view", "查看住户", _READERS)
EDIT_PARTIES = Permission("party.edit", "编辑住户，办理入住、迁出", _EDITORS)
REVIEW_RESIDENTS = Permission("party.review", "审核新住户", _MANAGERS)
MERGE_PARTIES = Permission("party.merge", "合并重复档案", _MANAGERS)
IMPORT_PARTIES = Permission("party.import", "导入住户", _MANAGERS)
EXPORT_PARTIES = Permission("party.export", "导出住户", _EXPORTERS)
MANAGE_ACCOUNTS = Permission("party.account", "生成住户账号", _MANAGERS)
VIEW_ID_NUMBERS = Permission("party.view_id_number", "查看完整身份证号", _MANAGERS)
CHANGE_OWNERSHIP = Permission("ownership.change", "办理交房、过户", _EDITORS)
CORRECT_OWNERSHIP = Permission("ownership.correct", "更正业主，撤销交房、过户", _MANAGERS)
IMPORT_OWNERSHIP = Permission("ownership.import", "导入产权", _MANAGERS)
EDIT_HOUSEHOLD_SETTINGS = Permission("party.settings", "住户设置", _MANAGERS)

VIEW_COMPANIES = Permission("company.view", "查看商户", _READERS)
EDIT_COMPANIES = Permission("company.edit", "编辑商户及其商铺、员工", _EDITORS)
IMPORT_COMPANIES = Permission("company.import", "导入商户", _MANAGERS)
EXPORT_COMPANIES = Permission("company.export", "导出商户", _EXPORTERS)

VIEW_PERMISSIONS = {PartyKind.PERSON: VIEW_PARTIES, PartyKind.COMPANY: VIEW_COMPANIES}
EDIT_PERMISSIONS = {PartyKind.PERSON: EDIT_PARTIES, PartyKind.COMPANY: EDIT_COMPANIES}
