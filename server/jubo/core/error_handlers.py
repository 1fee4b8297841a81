"""Conversion of exceptions into envelope replies."""

import logging
from collections.abc import Mapping

import psycopg
from fastapi import FastAPI, Request
from fastapi.exceptions import RequestValidationError
from fastapi.responses import JSONResponse
from sqlalchemy.exc import IntegrityError, OperationalError
from sqlalchemy.orm.exc import StaleDataError
from starlette.exceptions import HTTPException

from jubo.core.constraints import translate_violation
from jubo.core.errors import RefusalError, StaleVersionError
from jubo.core.inputs import build_input_error

logger = logging.getLogger(__name__)

GENERIC_FAILURE_MESSAGE = "出问题了"
_HTTP_MESSAGES = {400: "请求格式不正确", 404: "请求的地址不存在", 405: "不支持这种请求方式"}


def build_error_response(
    status_code: int,
    message: str,
    *,
    result: int | None = None,
    field_errors: Mapping[str, str] | None = None,
) -> JSONResponse:
    data = {"field_errors": field_errors} if field_errors else None
    return JSONResponse(
        {"result": result or status_code, "message": message, "data": data}, status_code
    )


def convert_to_refusal(error: BaseException) -> RefusalError | None:
    """Return the refusal that `error` stands for, or None if it is a fault of the server."""
    match error:
        case RefusalError():
            return error
        case RequestValidationError():
            return build_input_error([item | {"loc": item["loc"][1:]} for item in error.errors()])
        case StaleDataError():
            return StaleVersionError(str(error))
        case IntegrityError():
            return translate_violation(error.orig)
    return translate_violation(error)


async def _handle_refusal(request: Request, error: Exception) -> JSONResponse:
    refusal = convert_to_refusal(error)
    if refusal is None:
        raise error
    logger.info("refused %s: %s", request.method, refusal)
    return build_error_response(
        refusal.status_code,
        refusal.user_message,
        result=refusal.result_code,
        field_errors=refusal.field_errors,
    )


async def _handle_http_error(_request: Request, error: Exception) -> JSONResponse:
    assert isinstance(error, HTTPException)
    return build_error_response(
        error.status_code, _HTTP_MESSAGES.get(error.status_code, error.detail)
    )


async def _handle_database_outage(_request: Request, error: Exception) -> JSONResponse:
    logger.error("database operation failed: %s", error)
    return build_error_response(503, GENERIC_FAILURE_MESSAGE)


async def _handle_fault(_request: Request, _error: Exception) -> JSONResponse:
    """Reply only; Starlette re-raises the exception afterwards, and uvicorn logs it."""
    return build_error_response(500, GENERIC_FAILURE_MESSAGE)


def add_error_handlers(app: FastAPI) -> None:
    for error_type in (
        RefusalError,
        RequestValidationError,
        StaleDataError,
        IntegrityError,
        psycopg.IntegrityError,
    ):
        app.add_exception_handler(error_type, _handle_refusal)
    app.add_exception_handler(HTTPException, _handle_http_error)
    app.add_exception_handler(OperationalError, _handle_database_outage)
    app.add_exception_handler(Exception, _handle_fault)
