from jubo.audit.glossary import AuditLabels
from jubo.auth.models import MenuEntry, Role, User
from jubo.auth.permissions import SHIPPED_ROLE_NAMES

COMPONENTS = (
    AuditLabels(
        User,
        fields={
            "username": "账号",
            "nickname": "昵称",
            "phone": "手机号",
            "is_disabled": "已停用",
            "role_names": "角色",
            "estate_names": "小区",
            "avatar_path": "头像",
        },
    ),
    AuditLabels(
        Role,
        fields={"changed_permissions": "有变动的权限", "code": "内置角色"},
        values={"code": SHIPPED_ROLE_NAMES},
    ),
    AuditLabels(
        MenuEntry,
        values={
            "icon": {
                "account": "人员",
                "bell": "铃铛",
                "building": "楼宇",
                "car": "汽车",
                "cash-register": "收银机",
                "chart": "图表",
                "contract": "合同",
                "device": "设备",
                "gauge": "仪表",
                "home": "房屋",
                "key": "钥匙",
                "package": "箱子",
                "receipt": "票据",
                "settings": "齿轮",
                "shield": "盾牌",
                "tools": "工具",
            }
        },
    ),
)
