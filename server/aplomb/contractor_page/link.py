from collections.abc import Iterator
from contextlib import contextmanager
from dataclasses import dataclass

from sqlmodel import Session

from aplomb.contractor_page.errors import PageNotFoundError
from aplomb.contractors.models import Contractor
from aplomb.contractors.service import find_contractor_by_link_token
from aplomb.projects.transaction import ProjectTransaction, open_project_transaction


@dataclass(frozen=True)
class Link:
    # The request's token. `contractor.link_token` is reloaded by a transaction, and would then
    # reveal the replacement of a link to the holder of the old one.
    token: str
    contractor: Contractor

    @property
    def path(self) -> str:
        return f"/c/{self.token}"


@contextmanager
def open_link_transaction(session: Session, link: Link) -> Iterator[ProjectTransaction]:
    """Lock the link's project. Raise if the link was revoked since the request began."""
    with open_project_transaction(session, link.contractor.project_id) as transaction:
        if find_contractor_by_link_token(session, link.token) is None:
            raise PageNotFoundError
        yield transaction
