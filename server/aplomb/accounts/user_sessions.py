from datetime import timedelta
from uuid import UUID

import jwt
from pydantic import SecretStr
from sqlmodel import Session, col, delete

from aplomb.accounts.models import User, UserSession
from aplomb.clock import get_current_time
from aplomb.errors import ApiError, ErrorCode

JWT_ALGORITHM = "HS256"
# Expiry counts from the last use, so a token never expires in the middle of a handover.
IDLE_TIMEOUT = timedelta(days=90)
LAST_USE_UPDATE_INTERVAL = timedelta(days=1)


def load_signing_key(jwt_secret: SecretStr) -> jwt.Key:
    return jwt.Key.load(jwt_secret.get_secret_value(), JWT_ALGORITHM)


def create_session_token(session: Session, user: User, jwt_secret: SecretStr) -> str:
    user_session = UserSession(user_id=user.id, last_used_at=get_current_time())
    session.add(user_session)
    session.commit()
    claims = {"sub": str(user.id), "jti": str(user_session.id)}
    return jwt.encode(claims, load_signing_key(jwt_secret), JWT_ALGORITHM)


def authenticate_token(session: Session, token: str, jwt_secret: SecretStr) -> UserSession:
    try:
        claims = jwt.decode(
            token, load_signing_key(jwt_secret), [JWT_ALGORITHM], options={"require": ["jti"]}
        )
    except jwt.InvalidTokenError as error:
        raise ApiError(ErrorCode.UNAUTHORIZED, "token is invalid") from error

    now = get_current_time()
    user_session = session.get(UserSession, UUID(claims["jti"]))
    if user_session is None or now - user_session.last_used_at > IDLE_TIMEOUT:
        raise ApiError(ErrorCode.UNAUTHORIZED, "token is revoked or expired")
    if now - user_session.last_used_at > LAST_USE_UPDATE_INTERVAL:
        user_session.last_used_at = now
        session.commit()
    return user_session


def revoke_user_session(session: Session, user_session: UserSession) -> None:
    session.delete(user_session)
    session.commit()


def delete_idle_user_sessions(session: Session) -> None:
    cutoff = get_current_time() - IDLE_TIMEOUT
    session.exec(delete(UserSession).where(col(UserSession.last_used_at) < cutoff))
    session.commit()
