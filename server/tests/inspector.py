"""A signed-in client of the API."""

import re
from dataclasses import dataclass
from uuid import uuid4

from fastapi.testclient import TestClient
from sqlmodel import Session

from aplomb.accounts.schemas import UserProfile
from aplomb.accounts.service import get_or_create_user
from aplomb.accounts.user_sessions import create_session_token
from aplomb.schemas import Language


@dataclass
class Inspector:
    client: TestClient
    token: str
    user: dict

    def send_request(self, method, path, **options):
        headers = {"Authorization": f"Bearer {self.token}"}
        return self.client.request(method, path, headers=headers, **options)

    def update_profile(self, **fields):
        self.send_request("PATCH", "/me", json=fields).raise_for_status()

    def push_changes(self, *changes):
        response = self.send_request("POST", "/sync", json={"changes": changes})
        return response.raise_for_status().json()["results"]

    def pull_changes(self, since=None):
        response = self.send_request("GET", "/changes", params={"since": since} if since else {})
        return response.raise_for_status().json()


def generate_email():
    return f"inspector-{uuid4().hex}@firm.example"


def create_account(client, engine, jwt_secret):
    """Create a signed-in account directly, which is much faster than hashing a code twice."""
    with Session(engine) as session:
        user = get_or_create_user(session, generate_email(), Language.FR)
        profile = UserProfile.model_validate(user).model_dump(mode="json", by_alias=True)
        token = create_session_token(session, user, jwt_secret)
    return Inspector(client, token, profile)


def create_inspector(client):
    state = client.app.state
    return create_account(client, state.adapters.database.engine, state.settings.jwt_secret)


def find_code(mail_text):
    return re.search(r"\d{6}", mail_text).group()


def post_code_request(client, email, language="fr"):
    return client.post("/auth/sign-in-code", json={"email": email, "language": language})


def request_code(client, mailbox, email, language="fr"):
    post_code_request(client, email, language).raise_for_status()
    return find_code(mailbox.mails[-1].text)


def sign_in(client, mailbox, email=None, language="fr"):
    email = email or generate_email()
    code = request_code(client, mailbox, email, language)
    response = client.post("/auth/sign-in", json={"email": email, "code": code})
    return Inspector(client, **response.raise_for_status().json())


def get_error(response):
    return response.status_code, response.json()["errorCode"]
