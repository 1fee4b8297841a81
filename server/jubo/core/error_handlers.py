"""Conversion of exceptions into envelope replies."""

import errno
import logging
from collections.abc import Mapping

import psycopg
from fastapi import FastAPI, Request
from fastapi.exceptions import RequestValidationError
from fastapi.responses import JSONResponse
from psycopg.errors import DeadlockDetected, NumericValueOutOfRange, QueryCanceled
from sqlalchemy.exc import DBAPIError
from sqlalchemy.orm.exc import StaleDataError
from starlette.exceptions import HTTPException

from jubo.core.constraints import translate_violation
from jubo.core.database import DATABASE_OUTAGE_ERRORS
from jubo.core.errors import (
    InvalidInputError,
    RefusalError,
    ServerBusyError,
    StaleVersionError,
    StorageFullError,
)
from jubo.core.inputs import build_input_error
from jubo.core.request_ids import REQUEST_ID_HEADER, current_request_id

logger = logging.getLogger(__name__)

GENERIC_FAILURE_MESSAGE = "出问题了"
_STORAGE_FULL_ERROR_NUMBERS = (errno.ENOSPC, errno.EDQUOT)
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


def convert_to_refusal(error: BaseException | None) -> RefusalError | None:
    """Return the refusal that `error` stands for, or None if it is a fault of the server."""
    match error:
        case RefusalError():
            return error
        case RequestValidationError():
            return build_input_error([item | {"loc": item["loc"][1:]} for item in error.errors()])
        case StaleDataError():
            return StaleVersionError(str(error))
        case DBAPIError():
            return convert_to_refusal(error.orig)
        case QueryCanceled() | DeadlockDetected():
            return ServerBusyError(str(error))
        case NumericValueOutOfRange():
            return InvalidInputError({}, user_message="金额或数量太大，超出了系统能记录的范围")
        case OSError() if error.errno in _STORAGE_FULL_ERROR_NUMBERS:
            return StorageFullError(str(error))
    return translate_violation(error)


async def _handle_error(request: Request, error: Exception) -> JSONResponse:
    if refusal := convert_to_refusal(error):
        level = logging.INFO if refusal.status_code < 500 else logging.ERROR
        logger.log(level, "refused %s: %s", request.method, refusal)
        return build_error_response(
            refusal.status_code,
            refusal.user_message,
            result=refusal.result_code,
            field_errors=refusal.field_errors,
        )
    if isinstance(error, DATABASE_OUTAGE_ERRORS):
        logger.error("database operation failed: %s", error)
        return build_error_response(503, GENERIC_FAILURE_MESSAGE)
    raise error


async def _handle_http_error(_request: Request, error: Exception) -> JSONResponse:
    assert isinstance(error, HTTPException)
    return build_error_response(
        error.status_code, _HTTP_MESSAGES.get(error.status_code, error.detail)
    )


async def _handle_fault(_request: Request, _error: Exception) -> JSONResponse:
    """Reply only; Starlette re-raises the exception afterwards, and uvicorn logs it."""
    response = build_error_response(500, GENERIC_FAILURE_MESSAGE)
    # This handler runs outside the middleware.
    response.headers[REQUEST_ID_HEADER] = current_request_id.get()
    return response


def add_error_handlers(app: FastAPI) -> None:
    for error_type in (
        RefusalError,
        RequestValidationError,
        StaleDataError,
        DBAPIError,
        psycopg.Error,
        OSError,
    ):
        app.add_exception_handler(error_type, _handle_error)
    app.add_exception_handler(HTTPException, _handle_http_error)
    app.add_exception_handler(Exception, _handle_fault)
