from sqlmodel import Session, select

from aplomb.accounts.models import User
from aplomb.accounts.schemas import UserProfileUpdate
from aplomb.clock import get_current_time
from aplomb.schemas import Language


def get_or_create_user(session: Session, email: str, language: Language) -> User:
    """`language` applies to a new account only. The caller commits."""
    user = session.exec(select(User).where(User.email == email)).one_or_none()
    if user is None:
        user = User(email=email, language=language, created_at=get_current_time())
        session.add(user)
    return user


def update_user(session: Session, user: User, update: UserProfileUpdate) -> None:
    user.sqlmodel_update(update.model_dump(exclude_none=True))
    session.commit()
