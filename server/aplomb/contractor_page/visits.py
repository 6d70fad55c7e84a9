"""Keeps `Contractor.link_opened_at`, with few writes: each one makes every device pull."""

import re
from datetime import timedelta

from fastapi import Request
from sqlmodel import Session, col, select

from aplomb.clock import get_current_time
from aplomb.contractor_page.link import Link, open_link_transaction
from aplomb.contractors.models import Contractor
from aplomb.notices.models import DefectNotice

MIN_UPDATE_INTERVAL = timedelta(days=1)
# "bot" alone would match Cubot phones. Most crawlers name their home page as "+http…".
LINK_PREVIEW_USER_AGENT_PATTERN = re.compile(
    r"^WhatsApp/|facebookexternalhit|TelegramBot|bot/|Preview|\+http", re.IGNORECASE
)


def is_automated_request(request: Request) -> bool:
    headers = request.headers
    is_link_preview = LINK_PREVIEW_USER_AGENT_PATTERN.search(headers.get("User-Agent", ""))
    is_prefetch = "prefetch" in headers.get("Sec-Purpose", "")
    return request.method == "HEAD" or bool(is_link_preview) or is_prefetch


def record_visit(session: Session, link: Link) -> bool:
    """Update and commit `link_opened_at` if it is outdated. Return whether it was."""
    # The first check avoids the project lock for most visits; the one under the lock decides.
    if not _is_opening_time_outdated(session, link.contractor):
        return False
    with open_link_transaction(session, link) as transaction:
        if not _is_opening_time_outdated(session, link.contractor):
            return False
        link.contractor.link_opened_at = get_current_time()
        transaction.save(link.contractor)
    return True


def _is_opening_time_outdated(session: Session, contractor: Contractor) -> bool:
    opened_at = contractor.link_opened_at
    if opened_at is None or get_current_time() - opened_at > MIN_UPDATE_INTERVAL:
        return True
    newer_notice_ids = select(DefectNotice.id).where(
        DefectNotice.contractor_id == contractor.id, col(DefectNotice.sent_at) > opened_at
    )
    return session.exec(newer_notice_ids).first() is not None
