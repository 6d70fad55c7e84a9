import logging
from collections.abc import Callable, Iterable, Iterator

from aplomb.adapters.object_store import ObjectStore
from aplomb.exports.archive import ArchiveFile, create_generated_file, stream_archive
from aplomb.exports.entries import list_entries
from aplomb.exports.enums import MissingReason
from aplomb.exports.labels import Labels
from aplomb.exports.prefetch import prefetch_files
from aplomb.exports.readme import build_readme, format_introduction
from aplomb.exports.schemas import ExportKind
from aplomb.exports.snapshot import ExportSnapshot

# Takes the processed and the total file count.
ProgressCallback = Callable[[int, int], None]

logger = logging.getLogger(__name__)


class FinalFile:
    """It keeps no reference to `snapshot` or `labels`, so the records can be freed."""

    def __init__(self, snapshot: ExportSnapshot, labels: Labels) -> None:
        self._project_id = snapshot.project.id
        self._modified_at = snapshot.taken_at
        self._texts = labels.texts
        self._register_path = f"{labels.texts.title[ExportKind.REGISTER]}.xlsx"
        self._introduction = format_introduction(snapshot, labels, self._register_path)
        entries = list_entries(snapshot, labels)
        self._stored_entries = [entry for entry in entries if entry.file]
        # By path. It is complete once `iterate_chunks` is exhausted.
        self.missing_files = {
            entry.path: entry.missing_reason for entry in entries if entry.file is None
        }
        # The stored files, the marked copies and the register.
        self.file_count = len(self._stored_entries) + 1

    def iterate_chunks(
        self, object_store: ObjectStore, register: bytes, report_progress: ProgressCallback
    ) -> Iterable[bytes]:
        files = self._iterate_files(object_store, register, report_progress)
        return stream_archive(files, self._modified_at)

    def _iterate_files(
        self, object_store: ObjectStore, register: bytes, report_progress: ProgressCallback
    ) -> Iterator[ArchiveFile]:
        project_id = self._project_id
        yield create_generated_file(self._register_path, register)

        files = prefetch_files(object_store, project_id, self._stored_entries)
        for processed_count, entry in enumerate(self._stored_entries, start=1):
            report_progress(processed_count, self.file_count)
            if file := next(files):
                yield file
            else:
                logger.error("File %s of project %s is lost or corrupt", entry.file, project_id)
                self.missing_files[entry.path] = MissingReason.LOST_OR_CORRUPT

        readme = build_readme(self._introduction, self._texts, self.missing_files)
        yield create_generated_file(self._texts.readme.file_name, readme)
