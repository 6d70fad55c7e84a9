from uuid import UUID


def get_user_channel(user_id: UUID) -> str:
    return f"aplomb:user:{user_id}"
