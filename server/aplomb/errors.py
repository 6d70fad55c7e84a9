from collections.abc import Mapping, Sequence
from enum import StrEnum, auto
from typing import Any

from aplomb.schemas import ApiSchema

MAX_REPORTED_PROBLEM_COUNT = 5


class ErrorCode(StrEnum):
    BAD_REQUEST = auto()
    INVALID_CODE = auto()
    EXPIRED_CODE = auto()
    UNAUTHORIZED = auto()
    NOT_PROJECT_OWNER = auto()
    NOT_REPORT_AUTHOR = auto()
    NOT_FOUND = auto()
    PROJECT_NOT_FOUND = auto()
    RECORD_NOT_FOUND = auto()
    FILE_NOT_FOUND = auto()
    METHOD_NOT_ALLOWED = auto()
    ID_CONFLICT = auto()
    PARENT_MISSING = auto()
    RECORD_IN_USE = auto()
    REPORT_LOCKED = auto()
    REPORT_INCOMPLETE = auto()
    REPORT_NOT_SIGNED = auto()
    REPORT_MAIL_LIMIT_REACHED = auto()
    FILE_NOT_UPLOADED = auto()
    FILE_CONFLICT = auto()
    ALREADY_MEMBER = auto()
    MEMBER_LIMIT_REACHED = auto()
    INVITATION_LIMIT_REACHED = auto()
    NOTICE_LIMIT_REACHED = auto()
    EXPORT_IN_PROGRESS = auto()
    EXPORT_LIMIT_REACHED = auto()
    MEMBER_WITHOUT_ACCOUNT = auto()
    OWNS_PROJECTS = auto()
    EXPIRED_CURSOR = auto()
    PAYLOAD_TOO_LARGE = auto()
    VALIDATION_FAILED = auto()
    UNSUPPORTED_FILE = auto()
    ENCRYPTED_PDF = auto()
    TOO_MANY_ATTEMPTS = auto()
    INTERNAL_ERROR = auto()
    SERVICE_UNAVAILABLE = auto()


STATUS_CODES = {
    ErrorCode.BAD_REQUEST: 400,
    ErrorCode.INVALID_CODE: 400,
    ErrorCode.EXPIRED_CODE: 400,
    ErrorCode.UNAUTHORIZED: 401,
    ErrorCode.NOT_PROJECT_OWNER: 403,
    ErrorCode.NOT_REPORT_AUTHOR: 403,
    ErrorCode.NOT_FOUND: 404,
    ErrorCode.PROJECT_NOT_FOUND: 404,
    ErrorCode.RECORD_NOT_FOUND: 404,
    ErrorCode.FILE_NOT_FOUND: 404,
    ErrorCode.METHOD_NOT_ALLOWED: 405,
    ErrorCode.ID_CONFLICT: 409,
    ErrorCode.PARENT_MISSING: 409,
    ErrorCode.RECORD_IN_USE: 409,
    ErrorCode.REPORT_LOCKED: 409,
    ErrorCode.REPORT_INCOMPLETE: 409,
    ErrorCode.REPORT_NOT_SIGNED: 409,
    ErrorCode.REPORT_MAIL_LIMIT_REACHED: 409,
    ErrorCode.FILE_NOT_UPLOADED: 409,
    ErrorCode.FILE_CONFLICT: 409,
    ErrorCode.ALREADY_MEMBER: 409,
    ErrorCode.MEMBER_LIMIT_REACHED: 409,
    ErrorCode.INVITATION_LIMIT_REACHED: 409,
    ErrorCode.NOTICE_LIMIT_REACHED: 409,
    ErrorCode.EXPORT_IN_PROGRESS: 409,
    ErrorCode.EXPORT_LIMIT_REACHED: 409,
    ErrorCode.MEMBER_WITHOUT_ACCOUNT: 409,
    ErrorCode.OWNS_PROJECTS: 409,
    ErrorCode.EXPIRED_CURSOR: 410,
    ErrorCode.PAYLOAD_TOO_LARGE: 413,
    ErrorCode.VALIDATION_FAILED: 422,
    ErrorCode.UNSUPPORTED_FILE: 422,
    ErrorCode.ENCRYPTED_PDF: 422,
    ErrorCode.TOO_MANY_ATTEMPTS: 429,
    ErrorCode.INTERNAL_ERROR: 500,
    ErrorCode.SERVICE_UNAVAILABLE: 503,
}


class ErrorResponse(ApiSchema):
    """The body of every error. `message` is for developers; the app translates `errorCode`."""

    error_code: ErrorCode
    message: str


class ApiError(Exception):
    """A refusal that reaches the client as an `ErrorResponse` or as a failed change's result."""

    def __init__(self, code: ErrorCode, message: str) -> None:
        super().__init__(message)
        self.code = code
        self.message = message
        self.status_code = STATUS_CODES[code]


class ServiceUnavailableError(Exception):
    """A backing service is down. The message is logged only, since it may name an address."""


def create_validation_error(problems: Sequence[Mapping[str, Any]]) -> ApiError:
    """Describe Pydantic's first few errors by location, without echoing the input."""
    descriptions = [
        f"{'.'.join(map(str, problem['loc']))}: {problem['msg']}"
        for problem in problems[:MAX_REPORTED_PROBLEM_COUNT]
    ]
    return ApiError(ErrorCode.VALIDATION_FAILED, "; ".join(descriptions))
