from datetime import UTC, date, datetime
from zoneinfo import ZoneInfo

SITE_TIME_ZONE = ZoneInfo("Europe/Zurich")


def get_current_time() -> datetime:
    return datetime.now(UTC)


def convert_to_site_date(timestamp: datetime) -> date:
    return timestamp.astimezone(SITE_TIME_ZONE).date()
