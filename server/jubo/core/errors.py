"""Refusals. `str(error)` is for the log; `user_message` is for the screen."""

from collections.abc import Mapping


class RefusalError(Exception):
    """A request that is understood and declined. Its transaction is rolled back."""

    status_code = 400

    def __init__(self, message: str, *, user_message: str, field: str | None = None) -> None:
        super().__init__(message)
        self.user_message = user_message
        self.field_errors = {field: user_message} if field else {}

    @property
    def result_code(self) -> int:
        return self.status_code


class InvalidInputError(RefusalError):
    status_code = 422

    def __init__(self, field_errors: Mapping[str, str], *, user_message: str) -> None:
        super().__init__(f"invalid fields: {', '.join(field_errors)}", user_message=user_message)
        self.field_errors = dict(field_errors)


class ForbiddenError(RefusalError):
    status_code = 403


class NotFoundError(RefusalError):
    status_code = 404

    def __init__(self, table_name: str, identifier: object, *, label: str) -> None:
        super().__init__(
            f"no {table_name} row matches {identifier!r}", user_message=f"{label}不存在或已被删除"
        )


class ConflictError(RefusalError):
    status_code = 409


class StaleVersionError(ConflictError):
    def __init__(self, message: str) -> None:
        super().__init__(message, user_message="这条记录已被他人修改，请刷新后重试")


class ServerBusyError(RefusalError):
    status_code = 503

    def __init__(self, message: str) -> None:
        super().__init__(message, user_message="系统繁忙，本次操作没有生效，请稍后重试")


class StorageFullError(RefusalError):
    status_code = 507

    def __init__(self, message: str) -> None:
        super().__init__(message, user_message="服务器的存储空间已满，文件没有保存，请联系管理员")
