from fastapi import APIRouter, status

from aplomb.accounts.channels import get_user_channel
from aplomb.accounts.dependencies import UserDependency, UserSessionDependency
from aplomb.accounts.rate_limits import SignInRateLimiterDependency
from aplomb.accounts.schemas import SignInCodeRequest, SignInRequest, SignInResponse, UserProfile
from aplomb.accounts.service import get_or_create_user
from aplomb.accounts.sign_in_codes import create_sign_in_code, redeem_sign_in_code
from aplomb.accounts.sign_in_mail import build_sign_in_mail
from aplomb.accounts.user_sessions import create_session_token, revoke_user_session
from aplomb.dependencies import (
    AdaptersDependency,
    EventBusDependency,
    SessionDependency,
    SettingsDependency,
)

router = APIRouter(tags=["accounts"])


@router.post("/auth/sign-in-code", status_code=status.HTTP_204_NO_CONTENT)
def send_sign_in_code(
    body: SignInCodeRequest,
    rate_limiter: SignInRateLimiterDependency,
    session: SessionDependency,
    adapters: AdaptersDependency,
) -> None:
    """Mail a one-time code. The response does not reveal whether the address has an account."""
    rate_limiter.count_code_request(body.email)
    code = create_sign_in_code(session, body.email, body.language)
    adapters.job_queue.enqueue_mail(build_sign_in_mail(body.email, body.language, code))


@router.post("/auth/sign-in")
def sign_in(
    body: SignInRequest,
    rate_limiter: SignInRateLimiterDependency,
    session: SessionDependency,
    settings: SettingsDependency,
) -> SignInResponse:
    """Exchange a mailed code for a token, creating the account on first use."""
    rate_limiter.count_attempt(body.email)
    language = redeem_sign_in_code(session, body.email, body.code)
    user = get_or_create_user(session, body.email, language)
    token = create_session_token(session, user, settings.jwt_secret)
    return SignInResponse(token=token, user=UserProfile.model_validate(user))


@router.post("/auth/sign-out", status_code=status.HTTP_204_NO_CONTENT)
def sign_out(
    user_session: UserSessionDependency, session: SessionDependency, event_bus: EventBusDependency
) -> None:
    """Revoke the request's token. The account's other devices stay signed in."""
    revoke_user_session(session, user_session)
    # On this event, an open WebSocket finds its token revoked and closes.
    event_bus.publish_event(get_user_channel(user_session.user_id))


@router.get("/me")
def get_profile(user: UserDependency) -> UserProfile:
    return UserProfile.model_validate(user)
