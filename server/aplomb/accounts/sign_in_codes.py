import secrets
from datetime import timedelta

from passlib.context import CryptContext
from sqlmodel import Session, col, delete, select

from aplomb.accounts.models import SignInCode
from aplomb.accounts.schemas import CODE_LENGTH
from aplomb.clock import get_current_time
from aplomb.errors import ApiError, ErrorCode
from aplomb.schemas import Language

CODE_LIFETIME_MINUTES = 10
MAX_ATTEMPT_COUNT = 5

hash_context = CryptContext(schemes=["pbkdf2_sha256"])


def create_sign_in_code(session: Session, email: str, language: Language) -> str:
    """Return a new code for `email`. It replaces any earlier one."""
    code = f"{secrets.randbelow(10**CODE_LENGTH):0{CODE_LENGTH}d}"
    sign_in_code = SignInCode(
        email=email,
        code_hash=hash_context.hash(code),
        language=language,
        expires_at=get_current_time() + timedelta(minutes=CODE_LIFETIME_MINUTES),
    )
    delete_sign_in_codes(session, email)
    session.add(sign_in_code)
    session.commit()
    return code


def redeem_sign_in_code(session: Session, email: str, code: str) -> Language:
    """Consume `code` and return the language in which it was requested. The caller commits."""
    # The row lock makes concurrent attempts count one by one.
    sign_in_code = session.exec(
        select(SignInCode)
        .where(SignInCode.email == email)
        .order_by(col(SignInCode.id).desc())
        .with_for_update()
    ).first()
    if sign_in_code is None or sign_in_code.expires_at <= get_current_time():
        raise ApiError(ErrorCode.EXPIRED_CODE, "email has no unused, unexpired code")
    if sign_in_code.attempt_count >= MAX_ATTEMPT_COUNT:
        raise ApiError(
            ErrorCode.TOO_MANY_ATTEMPTS, f"code is locked after {MAX_ATTEMPT_COUNT} attempts"
        )
    if not hash_context.verify(code, sign_in_code.code_hash):
        sign_in_code.attempt_count += 1
        session.commit()
        raise ApiError(ErrorCode.INVALID_CODE, "code does not match")
    delete_sign_in_codes(session, email)
    return sign_in_code.language


def delete_sign_in_codes(session: Session, email: str) -> None:
    session.exec(delete(SignInCode).where(col(SignInCode.email) == email))


def delete_expired_sign_in_codes(session: Session) -> None:
    session.exec(delete(SignInCode).where(col(SignInCode.expires_at) <= get_current_time()))
    session.commit()
