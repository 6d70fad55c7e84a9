from uuid import NAMESPACE_URL, UUID, uuid5

from sqlmodel import Session, col, delete, select
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.accounts.models import User, UserSession
from aplomb.accounts.schemas import UserProfileUpdate
from aplomb.accounts.sign_in_codes import delete_sign_in_codes
from aplomb.clock import get_current_time
from aplomb.schemas import Language


def select_user(email: str) -> SelectOfScalar[User]:
    return select(User).where(User.email == email)


def find_and_lock_user(session: Session, email: str) -> User | None:
    """Return the account of `email`. It cannot be renamed or deleted until `session` commits."""
    return session.exec(select_user(email).with_for_update(read=True)).one_or_none()


def derive_user_id(email: str) -> UUID:
    """Devices store their data by user id, so an account that a restore lost must get it again."""
    return uuid5(NAMESPACE_URL, f"mailto:{email}")


def get_or_create_user(session: Session, email: str, language: Language) -> User:
    """`language` applies to a new account only. The caller commits."""
    user = session.exec(select_user(email)).one_or_none()
    if user is None:
        user = User(
            id=derive_user_id(email), email=email, language=language, created_at=get_current_time()
        )
        session.add(user)
    return user


def update_user(session: Session, user: User, update: UserProfileUpdate) -> None:
    if update.is_fix_notification_enabled and not user.is_fix_notification_enabled:
        user.fix_notification_enabled_at = get_current_time()
    user.sqlmodel_update(update.model_dump(exclude_none=True))
    session.commit()


def delete_user(session: Session, user: User) -> None:
    """Delete `user` with its sessions and sign-in codes. The caller commits."""
    delete_sign_in_codes(session, user.email)
    session.exec(delete(UserSession).where(col(UserSession.user_id) == user.id))
    session.delete(user)
