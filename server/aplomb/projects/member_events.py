from dataclasses import dataclass
from enum import StrEnum, auto
from uuid import UUID


class MemberEventKind(StrEnum):
    ADDED = auto()
    REMOVED = auto()
    LEFT = auto()
    OWNERSHIP_RECEIVED = auto()


@dataclass(frozen=True)
class MemberEvent:
    """A change to the membership of `email`, who is notified after the commit."""

    kind: MemberEventKind
    project_id: UUID
    email: str
