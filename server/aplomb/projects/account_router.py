"""The account routes that also write to projects, which the `accounts` package cannot import."""

from fastapi import APIRouter, status

from aplomb.accounts.channels import get_user_channel
from aplomb.accounts.dependencies import UserDependency
from aplomb.accounts.schemas import UserProfile, UserProfileUpdate
from aplomb.accounts.service import update_user
from aplomb.dependencies import EventBusDependency, SessionDependency
from aplomb.projects.events import publish_project_change
from aplomb.projects.member_accounts import delete_user_with_memberships, update_member_names

router = APIRouter(tags=["accounts"])


@router.patch("/me")
def update_profile(
    body: UserProfileUpdate,
    user: UserDependency,
    session: SessionDependency,
    event_bus: EventBusDependency,
) -> UserProfile:
    update_user(session, user, body)
    for project_id in update_member_names(session, user):
        publish_project_change(session, event_bus, project_id)
    return UserProfile.model_validate(user)


@router.delete("/me", status_code=status.HTTP_204_NO_CONTENT)
def delete_account(
    user: UserDependency, session: SessionDependency, event_bus: EventBusDependency
) -> None:
    """Delete the account and end its memberships. Its projects must be transferred or deleted."""
    for project_id in delete_user_with_memberships(session, user):
        publish_project_change(session, event_bus, project_id)
    # On this event, the account's open WebSockets find their tokens revoked and close.
    event_bus.publish_event(get_user_channel(user.id))
