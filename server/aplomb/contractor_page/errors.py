from enum import StrEnum, auto


class RejectionReason(StrEnum):
    """Why a fix was not recorded. The locale files hold each message as `error_<value>`."""

    PHOTO_MISSING = auto()
    PHOTO_UNREADABLE = auto()
    PHOTO_OVERSIZED = auto()
    NOTE_TOO_LONG = auto()
    DEFECT_UNAVAILABLE = auto()
    DEFECT_COMPLIANT = auto()
    FIX_ALREADY_REPORTED = auto()


CONFLICT_REASONS = {
    RejectionReason.DEFECT_UNAVAILABLE,
    RejectionReason.DEFECT_COMPLIANT,
    RejectionReason.FIX_ALREADY_REPORTED,
}


class FixRejectedError(Exception):
    def __init__(self, reason: RejectionReason) -> None:
        super().__init__(reason)
        self.reason = reason
        self.status_code = 409 if reason in CONFLICT_REASONS else 422


class PageNotFoundError(Exception):
    """The token is not valid, or does not reach the requested photo or crop."""
