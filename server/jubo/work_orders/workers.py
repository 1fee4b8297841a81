"""The staff to whom work can be given."""

from sqlalchemy import Select, func, select

from jubo.auth.models import User
from jubo.auth.permissions import Permission
from jubo.core.errors import NotFoundError
from jubo.core.scope import EstateScope
from jubo.messages.service import select_recipient_ids
from jubo.work_orders.models import WorkOrder, WorkOrderStatus
from jubo.work_orders.schemas import WorkerOption


class UnavailableWorkerError(NotFoundError):
    def __init__(self, user_id: int, permission: Permission) -> None:
        super().__init__(User.__tablename__, user_id, label=User.display_name)
        self.user_message = f"该员工已停用、不在本小区，或没有「{permission.label}」权限"
        self.field_errors = {"assignee_id": self.user_message}


def get_worker(scope: EstateScope, user_id: int, permission: Permission) -> User:
    query = select(User).where(User.id == user_id, User.id.in_(_select_ids(scope, permission)))
    if (user := scope.session.scalar(query)) is None:
        raise UnavailableWorkerError(user_id, permission)
    return user


def list_workers(scope: EstateScope, permission: Permission) -> list[WorkerOption]:
    open_count = select(func.count()).where(
        scope.owns(WorkOrder),
        WorkOrder.status == WorkOrderStatus.IN_PROGRESS,
        WorkOrder.assignee_id == User.id,
    )
    rows = scope.session.execute(
        select(User.id, User.nickname.label("label"), open_count.label("open_count"))
        .where(User.id.in_(_select_ids(scope, permission)))
        .order_by(User.id)
    )
    return [WorkerOption.model_validate(row) for row in rows]


def _select_ids(scope: EstateScope, permission: Permission) -> Select[int]:
    return select_recipient_ids(scope, permission).correlate(None)
