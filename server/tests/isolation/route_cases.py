"""Every route, by the way in which it keeps accounts apart. A new route must be added here."""

from tests.exports.exports import Export, get_exports, post_export
from tests.factories import generate_id
from tests.file_factories import build_jpeg

# These read and write no project, and need no token.
PUBLIC_ROUTES = ["GET /health", "GET /ready", "POST /auth/sign-in-code", "POST /auth/sign-in"]

# These take no id: the token selects the account.
ACCOUNT_ROUTES = ["POST /auth/sign-out", "GET /me", "PATCH /me", "DELETE /me"]

LISTING_ROUTES = ["GET /changes", "GET /projects/deleted"]

# The link token in the path selects the project.
LINK_ROUTES = [
    "GET /c/{token}",
    "GET /c/{token}/fix",
    "POST /c/{token}/fix",
    "GET /c/{token}/photos/{photo_id}/{size}",
    "GET /c/{token}/crops/{defect_id}",
    "GET /c/{token}/floor-images/{plan_id}",
    "GET /c/{token}/defects/{defect_id}/plan",
    "GET /c/{token}/dispute",
    "POST /c/{token}/dispute",
    "GET /d/{downloadToken}",
    "HEAD /d/{downloadToken}",
]


def upload_file(project):
    return project.post_file(generate_id(), build_jpeg(color="black"))


def download_file(project):
    return project.inspector.send_request("GET", f"/photos/{project.jpeg_key}")


def list_file_keys(project):
    return project.inspector.send_request("GET", f"/projects/{project.id}/file-keys")


def restore_project(project):
    return project.post_restore()


def transfer_project(project):
    return project.post_transfer(project.record_ids["project_member"])


def revoke_link(project):
    return project.post_link_revocation(project.record_ids["contractor"])


def replace_link(project):
    return project.post_link_replacement(project.record_ids["contractor"])


def send_notice(project):
    return project.post_notices(project.record_ids["contractor"])


def finalise_report(project):
    return project.post_finalisation(project.complete_report_id)


def send_report_mail(project):
    finalise_report(project)
    return project.post_report_mail(project.complete_report_id, "client@firm.example")


def list_report_mails(project):
    return project.get_report_mails(project.complete_report_id)


def build_export_request(method, suffix=""):
    return lambda project: Export(project, project.export_id).send_request(method, suffix)


# The routes that name a project, a record or a file, each with a request that the owner may send.
PROJECT_REQUESTS = {
    "POST /photos": upload_file,
    "GET /photos/{key}": download_file,
    "GET /projects/{projectId}/file-keys": list_file_keys,
    "POST /projects/{projectId}/restore": restore_project,
    "POST /projects/{projectId}/transfer": transfer_project,
    "POST /projects/{projectId}/defect-notices": send_notice,
    "POST /contractors/{contractorId}/revoke-link": revoke_link,
    "POST /contractors/{contractorId}/replace-link": replace_link,
    "POST /reports/{reportId}/finalise": finalise_report,
    "POST /reports/{reportId}/mails": send_report_mail,
    "GET /reports/{reportId}/mails": list_report_mails,
    "POST /projects/{projectId}/exports": post_export,
    "GET /projects/{projectId}/exports": get_exports,
    "GET /exports/{exportId}": build_export_request("GET"),
    "GET /exports/{exportId}/file": build_export_request("GET", "/file"),
    "POST /exports/{exportId}/link": build_export_request("POST", "/link"),
    "DELETE /exports/{exportId}": build_export_request("DELETE"),
}

AUTHENTICATED_ROUTES = ["POST /sync", *ACCOUNT_ROUTES, *LISTING_ROUTES, *PROJECT_REQUESTS]
