import secrets

from aplomb.contractors.models import Contractor
from aplomb.contractors.schemas import LINK_TOKEN_BYTE_COUNT


def issue_link(contractor: Contractor) -> None:
    """Give `contractor` a new, unopened link. No other operation activates a link."""
    contractor.link_token = secrets.token_hex(LINK_TOKEN_BYTE_COUNT)
    contractor.link_active = True
    contractor.link_opened_at = None


def deactivate_link(contractor: Contractor) -> None:
    contractor.link_active = False
