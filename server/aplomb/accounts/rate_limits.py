from typing import Annotated

from fastapi import Depends, Request
from limits import RateLimitItemPerHour

from aplomb.dependencies import AdaptersDependency, SettingsDependency
from aplomb.errors import ApiError, ErrorCode

CODES_PER_EMAIL_PER_HOUR = 10
ATTEMPTS_PER_EMAIL_PER_HOUR = 20


class SignInRateLimiter:
    def __init__(
        self, request: Request, adapters: AdaptersDependency, settings: SettingsDependency
    ) -> None:
        self._rate_limiter = adapters.rate_limiter
        self._client_host = request.client.host if request.client else "unknown"
        self._client_limit = settings.sign_in_requests_per_client_per_hour

    def count_code_request(self, email: str) -> None:
        self._count_request("client", self._client_host, self._client_limit)
        self._count_request("code", email, CODES_PER_EMAIL_PER_HOUR)

    def count_attempt(self, email: str) -> None:
        self._count_request("client", self._client_host, self._client_limit)
        self._count_request("attempt", email, ATTEMPTS_PER_EMAIL_PER_HOUR)

    def _count_request(self, limit_name: str, subject: str, hourly_limit: int) -> None:
        if not self._rate_limiter.hit(RateLimitItemPerHour(hourly_limit), limit_name, subject):
            raise ApiError(
                ErrorCode.TOO_MANY_ATTEMPTS,
                f"The {limit_name} limit of {hourly_limit} requests per hour is reached",
            )


SignInRateLimiterDependency = Annotated[SignInRateLimiter, Depends()]
