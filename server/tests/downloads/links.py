from uuid import UUID, uuid4

from sqlmodel import Session

from aplomb.downloads.files import ZIP_CONTENT_TYPE, DownloadableFile
from aplomb.downloads.links import create_download_link


def create_link(project, content, content_type=ZIP_CONTENT_TYPE):
    """Store `content` in the project's object store, and return a link to it."""
    state = project.inspector.client.app.state
    file = DownloadableFile(
        object_name=f"{project.id}/downloads/{uuid4()}",
        file_name="Dossier.zip",
        content_type=content_type,
        byte_count=len(content),
    )
    state.adapters.object_store.put_object(file.object_name, content, content_type)
    with Session(state.adapters.database.engine) as session:
        link = create_download_link(session, state.settings, UUID(project.id), file)
        session.commit()
    return link
