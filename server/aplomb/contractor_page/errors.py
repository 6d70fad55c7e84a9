from enum import StrEnum, auto


class RejectionReason(StrEnum):
    """Why a form was not recorded. The locale files hold each message as `error_<value>`."""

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


class PageNotFoundError(Exception):
    """The token is not valid, or does not reach the requested defect or image."""
