from datetime import timedelta
from typing import Annotated

from fastapi import APIRouter, Request, Response

from jubo.auth import login, sessions, user_menu, users
from jubo.auth.captcha import CaptchaIssuer
from jubo.auth.guards import PUBLIC_ACCESS, BearerToken, require_user
from jubo.auth.schemas import (
    CaptchaChallenge,
    LoginForm,
    LoginResult,
    TerminalParameters,
    UserInfo,
    UserMenuEntry,
)
from jubo.core.dependencies import RequestContext, RequestSession
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.scope import Scope

# <img> and download links cannot send an Authorization header, so this path gets a cookie.
FILE_COOKIE_NAME = "jubo_file_token"
FILE_COOKIE_PATH = "/api/open-file/"

router = APIRouter(tags=["auth"])
AnyUserScope = Annotated[Scope, require_user()]


@router.get("/login/getAuthCodePic", openapi_extra=PUBLIC_ACCESS)
def get_captcha(request: Request, session: RequestSession) -> Envelope[CaptchaChallenge]:
    issuer: CaptchaIssuer = request.app.state.captcha_issuer
    return Envelope(data=issuer.issue_captcha(session))


@router.post("/login/login", openapi_extra=PUBLIC_ACCESS)
def log_in(
    form: FormBody[LoginForm],
    request: Request,
    response: Response,
    context: RequestContext,
    session: RequestSession,
) -> Envelope[LoginResult]:
    lifetime = timedelta(hours=context.settings.session_hours)
    token = login.log_in(session, form, request.client.host if request.client else "", lifetime)
    response.set_cookie(
        FILE_COOKIE_NAME,
        token,
        max_age=int(lifetime.total_seconds()),
        path=FILE_COOKIE_PATH,
        secure=request.url.scheme == "https",
        httponly=True,
        samesite="strict",
    )
    return Envelope(data=LoginResult(token=token), message="登录成功")


@router.put("/login/exitLogin")
def log_out(scope: AnyUserScope, token: BearerToken, response: Response) -> Envelope[None]:
    sessions.end_login_session(scope.session, scope.user_id, token)
    response.delete_cookie(FILE_COOKIE_NAME, path=FILE_COOKIE_PATH)
    return Envelope(data=None, message="退出成功")


@router.get("/sysUser/getUserInfo")
def get_user_info(scope: AnyUserScope) -> Envelope[UserInfo]:
    return Envelope(data=users.get_user_info(scope))


@router.get("/commonSelect/getUserRoleGong")
def list_user_menu(
    scope: AnyUserScope, _terminal: QueryString[TerminalParameters]
) -> Envelope[list[UserMenuEntry]]:
    return Envelope(data=user_menu.list_user_menu(scope))
