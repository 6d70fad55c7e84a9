from typing import Annotated

from fastapi import Depends, Response
from fastapi.security import HTTPAuthorizationCredentials, HTTPBearer

from aplomb.accounts.models import User, UserSession
from aplomb.accounts.user_sessions import authenticate_token
from aplomb.dependencies import SessionDependency, SettingsDependency


def authenticate_request(
    credentials: Annotated[HTTPAuthorizationCredentials, Depends(HTTPBearer())],
    session: SessionDependency,
    settings: SettingsDependency,
    response: Response,
) -> UserSession:
    # React Native has an HTTP cache on disk, where an account's data would outlive a sign-out.
    response.headers["Cache-Control"] = "no-store"
    return authenticate_token(session, credentials.credentials, settings.jwt_secret)


UserSessionDependency = Annotated[UserSession, Depends(authenticate_request)]


async def get_current_user(user_session: UserSessionDependency) -> User:
    return user_session.user


UserDependency = Annotated[User, Depends(get_current_user)]
