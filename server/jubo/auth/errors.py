from jubo.core.errors import ForbiddenError, RefusalError

SESSION_EXPIRED_RESULT = 501


class SessionExpiredError(RefusalError):
    status_code = 401

    def __init__(self) -> None:
        super().__init__(
            "token is missing, unknown or expired", user_message="登录超时，请重新登录"
        )

    @property
    def result_code(self) -> int:
        return SESSION_EXPIRED_RESULT


class EstateAccessError(ForbiddenError):
    def __init__(self, user_id: int | None, estate_id: int) -> None:
        super().__init__(
            f"user {user_id} has no access to estate {estate_id}",
            user_message="您没有这个小区的权限",
        )


class InvalidCaptchaError(RefusalError):
    def __init__(self) -> None:
        super().__init__(
            "captcha_code is wrong, or captcha_id is used or expired",
            user_message="验证码错误或已过期",
            field="captcha_code",
        )


class InvalidCredentialsError(RefusalError):
    def __init__(self) -> None:
        super().__init__(
            "username is unknown or disabled, or password is wrong", user_message="账号或密码错误"
        )


class LoginThrottledError(RefusalError):
    status_code = 429

    def __init__(self, window_minutes: int) -> None:
        super().__init__(
            f"too many failed logins within {window_minutes} minutes",
            user_message=f"登录失败次数过多，请 {window_minutes} 分钟后再试",
        )


class ExcessiveGrantError(ForbiddenError):
    def __init__(self, user_id: int, description: str, field: str) -> None:
        super().__init__(
            f"user {user_id} tried to grant {field} that they do not hold",
            user_message=f"不能授予您自己没有的{description}",
            field=field,
        )


class OwnAccountError(ForbiddenError):
    def __init__(self, user_id: int, user_message: str) -> None:
        super().__init__(f"user {user_id} is the target of the change", user_message=user_message)
