from sqlalchemy import Index


def create_pull_index() -> Index:
    """Return the index through which `GET /changes` reads a synced table."""
    return Index(None, "project_id", "row_version")
