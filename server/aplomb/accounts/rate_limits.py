from ipaddress import IPv6Address, ip_network
from typing import Annotated

from fastapi import Depends, Request
from limits import RateLimitItemPerHour
from limits.errors import StorageError

from aplomb.dependencies import AdaptersDependency, SettingsDependency
from aplomb.errors import ApiError, ErrorCode, ServiceUnavailableError

CODES_PER_EMAIL_PER_HOUR = 10
ATTEMPTS_PER_EMAIL_PER_HOUR = 20
# One subscriber can use every address of a network of this size.
IPV6_CLIENT_PREFIX_LENGTH = 64


def get_client_key(host: str) -> str:
    try:
        address = IPv6Address(host)
    except ValueError:
        return host
    return str(
        address.ipv4_mapped or ip_network((address.packed, IPV6_CLIENT_PREFIX_LENGTH), strict=False)
    )


class SignInRateLimiter:
    def __init__(
        self, request: Request, adapters: AdaptersDependency, settings: SettingsDependency
    ) -> None:
        self._rate_limiter = adapters.rate_limiter
        self._client_key = get_client_key(request.client.host) if request.client else "unknown"
        self._client_limit = settings.sign_in_requests_per_client_per_hour

    def count_code_request(self, email: str) -> None:
        self._count_request("client", self._client_key, self._client_limit)
        self._count_request("code", email, CODES_PER_EMAIL_PER_HOUR)

    def count_attempt(self, email: str) -> None:
        self._count_request("client", self._client_key, self._client_limit)
        self._count_request("attempt", email, ATTEMPTS_PER_EMAIL_PER_HOUR)

    def _count_request(self, limit_name: str, subject: str, hourly_limit: int) -> None:
        limit = RateLimitItemPerHour(hourly_limit)
        try:
            is_allowed = self._rate_limiter.hit(limit, limit_name, subject)
        except StorageError as error:
            # Signing in without the limits would allow codes to be guessed during an outage.
            raise ServiceUnavailableError(f"rate limiter: {error.storage_error}") from error
        if not is_allowed:
            raise ApiError(
                ErrorCode.TOO_MANY_ATTEMPTS,
                f"The {limit_name} limit of {hourly_limit} requests per hour is reached",
            )


SignInRateLimiterDependency = Annotated[SignInRateLimiter, Depends()]
