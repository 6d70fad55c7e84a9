from uuid import UUID

from aplomb.accounts.models import User
from aplomb.accounts.service import find_and_lock_user
from aplomb.clock import get_current_time
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.errors import ProjectNotFoundError
from aplomb.projects.member_events import MemberEvent, MemberEventKind
from aplomb.projects.models import ProjectMember
from aplomb.projects.schemas import MemberRole
from aplomb.projects.service import check_project_owner, get_member
from aplomb.projects.transaction import ProjectTransaction


def transfer_ownership(transaction: ProjectTransaction, user: User, member_id: UUID) -> None:
    project = transaction.project
    own_member = get_member(transaction, user)
    if project.deleted_at is not None:
        raise ProjectNotFoundError(project.id)
    check_project_owner(project, user)
    target_member = transaction.get(ProjectMember, member_id)
    if target_member is None or target_member.deleted_at is not None:
        raise ApiError(ErrorCode.RECORD_NOT_FOUND, f"memberId {member_id} was not found")
    if target_member.id == own_member.id:
        return
    new_owner = find_and_lock_user(transaction.session, target_member.email)
    if new_owner is None:
        raise ApiError(ErrorCode.MEMBER_WITHOUT_ACCOUNT, f"memberId {member_id} has no account")

    project.owner_id = new_owner.id
    project.updated_at = get_current_time()
    own_member.role = MemberRole.INSPECTOR
    target_member.role = MemberRole.OWNER
    for row in (project, own_member, target_member):
        transaction.save(row)
    transaction.member_events.append(
        MemberEvent(MemberEventKind.OWNERSHIP_RECEIVED, project.id, target_member.email)
    )
