from typing import Annotated

from fastapi import APIRouter
from pydantic import Field, StringConstraints, ValidationInfo, field_validator

from jubo.auth import profile
from jubo.auth.guards import require_user
from jubo.auth.schemas import NewPassword
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody, RequestInput
from jubo.core.scope import Scope
from jubo.core.types import create_value_error
from jubo.files.schemas import StoredPath

router = APIRouter(tags=["profile"])
OwnAccountScope = Annotated[Scope, require_user()]


class NicknameForm(RequestInput):
    nickname: Annotated[str, StringConstraints(strip_whitespace=True, max_length=16)] = Field(
        title="昵称"
    )


class AvatarForm(RequestInput):
    avatar: StoredPath | None = Field(default=None, title="头像")


class PasswordChangeForm(RequestInput):
    oldPwd: str = Field(max_length=32, title="原密码")  # noqa: N815
    password: NewPassword = Field(title="新密码")
    newPwd: str = Field(max_length=32, title="确认密码")  # noqa: N815

    @field_validator("newPwd")
    @classmethod
    def check_confirmation(cls, confirmation: str, info: ValidationInfo) -> str:
        if confirmation != info.data.get("password", confirmation):
            raise create_value_error("两次密码不一致")
        return confirmation


@router.put("/sysUser/editNickname")
def change_nickname(scope: OwnAccountScope, form: FormBody[NicknameForm]) -> Envelope[None]:
    profile.change_nickname(scope, form.nickname)
    return Envelope(data=None, message="已保存")


@router.put("/sysUser/editHeadPortrait")
def change_avatar(scope: OwnAccountScope, form: FormBody[AvatarForm]) -> Envelope[None]:
    profile.change_avatar(scope, form.avatar)
    return Envelope(data=None, message="已保存")


@router.put("/sysUser/editPwd")
def change_password(scope: OwnAccountScope, form: FormBody[PasswordChangeForm]) -> Envelope[None]:
    profile.change_password(scope, form.oldPwd, form.password)
    return Envelope(data=None, message="密码已修改，请重新登录")
