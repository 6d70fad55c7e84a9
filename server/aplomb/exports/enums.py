from enum import StrEnum, auto


class MissingReason(StrEnum):
    NOT_UPLOADED = auto()
    NOT_FINALISED = auto()
    LOST_OR_CORRUPT = auto()


class ResultKind(StrEnum):
    """The kind that an event takes from the re-inspection result in its changes."""

    COMPLIANT = auto()
    NONCOMPLIANT = auto()
    ACCEPTED_AS_IS = auto()
    DUPLICATE = auto()
    CLOSURE_SUPERSEDED = auto()


class Column(StrEnum):
    """A column of the register. The history also names a changed field by it."""

    NUMBER = auto()
    FLOOR = auto()
    UNIT = auto()
    ROOM = auto()
    TITLE = auto()
    DESCRIPTION = auto()
    CONTRACTOR = auto()
    CFC_CODE = auto()
    STATUS = auto()
    DISPUTED = auto()
    SEVERITY = auto()
    PRIORITY = auto()
    CLOSURE_REASON = auto()
    CREATED_AT = auto()
    DUE_DATE = auto()
    FIXED_AT = auto()
    REINSPECTED_AT = auto()
    RESULT_RECORDED_AT = auto()
    REINSPECTION_NOTE = auto()
    PLAN = auto()
    X = auto()
    Y = auto()
    PHOTOS = auto()
    TIME = auto()
    AUTHOR = auto()
    EVENT = auto()
    FIELD = auto()
    OLD_VALUE = auto()
    NEW_VALUE = auto()
    NOTE = auto()
    RECIPIENT = auto()
    NOTICE_KIND = auto()
    DEFECT_NUMBERS = auto()
    REPORT = auto()
    MESSAGE = auto()
    SHA256 = auto()
