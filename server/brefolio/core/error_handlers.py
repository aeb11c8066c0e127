"""Converts exceptions to `ErrorResponse` bodies."""

from collections.abc import Mapping

import structlog
from fastapi import FastAPI, Request
from fastapi.exceptions import RequestValidationError
from fastapi.responses import JSONResponse
from starlette.exceptions import HTTPException

from brefolio.core.errors import ApiError, ErrorCode, ErrorDetails, ErrorResponse
from brefolio.core.infrastructure_errors import INFRASTRUCTURE_ERRORS
from brefolio.core.job_errors import JobError

logger = structlog.get_logger()

_CODES_BY_HTTP_STATUS = {
    404: ErrorCode.NOT_FOUND,
    405: ErrorCode.METHOD_NOT_ALLOWED,
    413: ErrorCode.PAYLOAD_TOO_LARGE,
}


def create_error_response(
    error: ApiError, headers: Mapping[str, str] | None = None
) -> JSONResponse:
    body = ErrorResponse(code=error.code, message=error.message, details=error.details)
    response = JSONResponse(
        body.model_dump(mode="json", exclude_none=True), error.status_code, headers
    )
    if error.details.retry_after_seconds is not None:
        response.headers["Retry-After"] = str(error.details.retry_after_seconds)
    if error.status_code == 401:
        response.headers["WWW-Authenticate"] = "Bearer"
    return response


def report_infrastructure_error(error: Exception) -> ApiError:
    """Log `error`, and return the error that the client receives instead."""
    logger.error("infrastructure_unavailable", exc_info=error)
    return ApiError(ErrorCode.SERVICE_UNAVAILABLE, "PostgreSQL or Redis is unavailable")


def add_error_handlers(app: FastAPI) -> None:
    @app.exception_handler(ApiError)
    async def handle_api_error(_: Request, error: ApiError) -> JSONResponse:
        return create_error_response(error)

    @app.exception_handler(JobError)
    async def handle_unreadable_source(_: Request, error: JobError) -> JSONResponse:
        details = ErrorDetails(job_error_code=error.code, job_error_reason=error.reason)
        return create_error_response(ApiError(ErrorCode.SOURCE_UNREADABLE, error.message, details))

    @app.exception_handler(RequestValidationError)
    async def handle_validation_error(_: Request, error: RequestValidationError) -> JSONResponse:
        # FastAPI's default body repeats the input, which can be a whole source text.
        problems = {".".join(map(str, item["loc"])): item["msg"] for item in error.errors()}
        message = "; ".join(f"{field}: {problem}" for field, problem in problems.items())
        details = ErrorDetails(fields=list(problems))
        return create_error_response(ApiError(ErrorCode.VALIDATION_FAILED, message, details))

    @app.exception_handler(HTTPException)
    async def handle_http_error(_: Request, error: HTTPException) -> JSONResponse:
        if isinstance(error.__cause__, OSError):
            # FastAPI reports a failure to spool an upload to disk as a malformed body.
            logger.error("upload_not_spooled", errno=error.__cause__.errno)
            message = "the request body could not be written"
            return create_error_response(ApiError(ErrorCode.STORAGE_UNAVAILABLE, message))
        code = _CODES_BY_HTTP_STATUS.get(error.status_code, ErrorCode.BAD_REQUEST)
        return create_error_response(ApiError(code, error.detail), error.headers)

    async def handle_infrastructure_error(_: Request, error: Exception) -> JSONResponse:
        return create_error_response(report_infrastructure_error(error))

    for error_class in INFRASTRUCTURE_ERRORS:
        app.add_exception_handler(error_class, handle_infrastructure_error)
