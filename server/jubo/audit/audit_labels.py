from jubo.audit.glossary import AuditLabels

# Fields that many domains have, and that their forms title differently.
COMPONENTS = (
    AuditLabels(
        fields={
            "amount": "金额",
            "end_date": "结束日期",
            "end_month": "结束月份",
            "kind": "类型",
            "month": "月份",
            "name": "名称",
            "phone": "电话",
            "reason": "原因",
            "remark": "备注",
            "start_date": "开始日期",
            "start_month": "开始月份",
            "status": "状态",
            "sort": None,
        }
    ),
)
