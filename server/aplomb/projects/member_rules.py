from datetime import timedelta

from sqlmodel import col, func, select

from aplomb.accounts.service import find_and_lock_user
from aplomb.clock import get_current_time
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.entity_rules import EntityRules, FieldValues
from aplomb.projects.member_events import MemberEvent, MemberEventKind
from aplomb.projects.models import ProjectMember
from aplomb.projects.schemas import MemberRole, ProjectMemberFields
from aplomb.projects.service import check_project_owner, find_active_member, select_active_members

MAX_MEMBER_COUNT = 50
MAX_INVITATIONS_PER_DAY = 100


class ProjectMemberRules(EntityRules[ProjectMember]):
    fields_schema = ProjectMemberFields
    immutable_fields = frozenset({"email"})

    def create_row(self, row: ProjectMember) -> None:
        check_project_owner(self.transaction.project, self.user)
        if find_active_member(self.transaction, row.email) is not None:
            raise ApiError(ErrorCode.ALREADY_MEMBER, "email is already a member of the project")
        self._check_member_limit()
        self._check_invitation_limit()

        invited_user = find_and_lock_user(self.transaction.session, row.email)
        row.name = invited_user.name if invited_user else ""
        row.role = MemberRole.INSPECTOR
        row.inviter_id = self.user.id
        row.invited_at = get_current_time()
        super().create_row(row)
        self.transaction.member_events.append(
            MemberEvent(MemberEventKind.ADDED, row.project_id, row.email)
        )

    def update_row(self, row: ProjectMember, values: FieldValues) -> None:
        check_project_owner(self.transaction.project, self.user)
        super().update_row(row, values)

    def delete_row(self, row: ProjectMember) -> None:
        is_own_row = row.email == self.user.email
        if not is_own_row:
            check_project_owner(self.transaction.project, self.user)
        if row.role == MemberRole.OWNER:
            raise ApiError(ErrorCode.RECORD_IN_USE, f"ProjectMember {row.id} owns the project")
        super().delete_row(row)

        events = self.transaction.member_events
        invitation = MemberEvent(MemberEventKind.ADDED, row.project_id, row.email)
        if invitation in events:
            # Added and removed in one batch, such as a mistyped address: it gets neither mail.
            events.remove(invitation)
        else:
            kind = MemberEventKind.LEFT if is_own_row else MemberEventKind.REMOVED
            events.append(MemberEvent(kind, row.project_id, row.email))

    def _check_member_limit(self) -> None:
        members = select_active_members(self.transaction.project.id).subquery()
        query = select(func.count()).select_from(members)
        if self.transaction.session.exec(query).one() >= MAX_MEMBER_COUNT:
            raise ApiError(
                ErrorCode.MEMBER_LIMIT_REACHED,
                f"The limit of {MAX_MEMBER_COUNT} members per project is reached",
            )

    def _check_invitation_limit(self) -> None:
        query = select(func.count()).where(
            ProjectMember.inviter_id == self.user.id,
            col(ProjectMember.invited_at) > get_current_time() - timedelta(days=1),
        )
        if self.transaction.session.exec(query).one() >= MAX_INVITATIONS_PER_DAY:
            raise ApiError(
                ErrorCode.INVITATION_LIMIT_REACHED,
                f"The limit of {MAX_INVITATIONS_PER_DAY} invitations in 24 hours is reached",
            )
