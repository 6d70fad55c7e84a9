import secrets

from pydantic import HttpUrl

from aplomb.clock import get_current_time
from aplomb.contractors.models import Contractor
from aplomb.contractors.schemas import LINK_TOKEN_BYTE_COUNT


def generate_link_token() -> str:
    return secrets.token_hex(LINK_TOKEN_BYTE_COUNT)


def build_link_url(public_url: HttpUrl, link_token: str) -> str:
    return f"{str(public_url).rstrip('/')}/c/{link_token}"


def deactivate_link(contractor: Contractor) -> None:
    contractor.link_active = False


def rotate_link_token(contractor: Contractor) -> None:
    """No other operation activates a link, so a revoked token never becomes valid again."""
    contractor.link_token = generate_link_token()
    contractor.link_active = True
    contractor.link_opened_at = None
    contractor.link_replaced_at = get_current_time()
