from typing import Annotated

from pydantic import Field, StringConstraints

from jubo.auth.models import MenuEntryKind
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import Id

Username = Annotated[str, StringConstraints(strip_whitespace=True, to_lower=True, max_length=32)]
NewPassword = Annotated[str, StringConstraints(min_length=6, max_length=32)]


class CaptchaChallenge(OutputModel):
    captcha_id: str
    image: str
    """A PNG data URL."""


class LoginForm(RequestInput):
    username: Username = Field(title="账号")
    password: str = Field(max_length=32, title="密码")
    captcha_id: str = Field(max_length=64, title="验证码图片")
    captcha_code: str = Field(max_length=16, title="验证码")


class LoginResult(OutputModel):
    token: str


class NewUser(RequestInput):
    username: Username = Field(title="账号")
    nickname: str = Field(max_length=16, title="昵称")
    password: NewPassword = Field(title="密码")


class UserInfo(OutputModel):
    loginUserId: Id  # noqa: N815
    loginUserNickname: str  # noqa: N815
    loginUserHeadPortrait: str | None  # noqa: N815


class TerminalParameters(RequestInput):
    gong_terminal: int = Field(
        default=1, ge=1, le=1, title="终端", description="1 is the web console, the only terminal."
    )


class UserMenuEntry(OutputModel):
    id: Id
    pid: Id
    label: str
    web_page_path: str
    """The route path; for a button, its permission key."""
    icon_value: str | None
    gong_type: MenuEntryKind
    hide: bool
    parentPath: str | None  # noqa: N815
    showNav: bool  # noqa: N815
    permission_key: str | None
