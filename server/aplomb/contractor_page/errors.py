from enum import StrEnum, auto

from aplomb.errors import ApiError, ErrorCode


class RejectionReason(StrEnum):
    """Why a form was not recorded."""

    PHOTO_MISSING = auto()
    PHOTO_UNREADABLE = auto()
    PHOTO_DAMAGED = auto()
    PHOTO_OVERSIZED = auto()
    NOTE_MISSING = auto()
    NOTE_TOO_LONG = auto()
    DEFECT_UNAVAILABLE = auto()
    DEFECT_COMPLIANT = auto()
    FIX_ALREADY_REPORTED = auto()
    ALREADY_DISPUTED = auto()
    STORAGE_UNAVAILABLE = auto()


STATUS_CODES = {
    RejectionReason.DEFECT_UNAVAILABLE: 409,
    RejectionReason.DEFECT_COMPLIANT: 409,
    RejectionReason.FIX_ALREADY_REPORTED: 409,
    RejectionReason.ALREADY_DISPUTED: 409,
    RejectionReason.STORAGE_UNAVAILABLE: 503,
}


class SubmissionRejectedError(Exception):
    def __init__(self, reason: RejectionReason) -> None:
        super().__init__(reason)
        self.reason = reason
        self.status_code = STATUS_CODES.get(reason, 422)


class PageNotFoundError(ApiError):
    def __init__(self) -> None:
        super().__init__(ErrorCode.NOT_FOUND, "The token is invalid or does not reach the resource")


class UnavailableResource(StrEnum):
    """What a valid link no longer reaches."""

    DEFECT = auto()
    POSITION = auto()
    PHOTO = auto()


class ErrorPageKind(StrEnum):
    NOT_FOUND = auto()
    TOO_LARGE = auto()
    BAD_REQUEST = auto()
    SERVER_ERROR = auto()
    DOWNLOAD_EXPIRED = auto()
    DOWNLOAD_UNAVAILABLE = auto()
