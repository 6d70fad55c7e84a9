from aplomb.defects.schemas import (
    ClosureReason,
    DefectEventKind,
    DefectStatus,
    PhotoRole,
    Priority,
    Severity,
)
from aplomb.exports.enums import Column, MissingReason, ResultKind
from aplomb.exports.schemas import ExportKind
from aplomb.i18n import EnumTable, TextGroup, load_texts
from aplomb.notices.schemas import NoticeKind, NoticeStatus


class ReadmeTexts(TextGroup):
    file_name: str
    date: str
    unsynced: str
    apartment: str
    contents: str
    reports: str
    plans: str
    photos: str
    defect_register: str
    checksums: str
    missing: str


class SheetNames(TextGroup):
    defects: str
    history: str
    notices: str
    report_mails: str


class ExportTexts(TextGroup):
    title: EnumTable[ExportKind, str]

    reports_directory: str
    plans_directory: str
    revision: str
    current_revision: str
    photos_directory: str
    building_photo: str
    photo_role: EnumTable[PhotoRole, str]
    photo_marked: str

    readme: ReadmeTexts
    missing_none: str
    missing_reason: EnumTable[MissingReason, str]

    sheet: SheetNames
    project: str
    address: str
    client: str
    site_management: str
    scope: str
    exported_at: str
    open_defects: str
    column: EnumTable[Column, str]

    yes: str
    no: str
    not_assigned: str
    other_location: str
    status: EnumTable[DefectStatus, str]
    closure_reason: EnumTable[ClosureReason, str]
    severity: EnumTable[Severity, str]
    priority: EnumTable[Priority, str]

    event: EnumTable[DefectEventKind, str]
    result: EnumTable[ResultKind, str]
    position_added: str
    position_moved: str
    position_removed: str
    photo_added: str
    photo_removed: str
    markup_changed: str

    notice_kind: EnumTable[NoticeKind, str]
    delivery_status: EnumTable[NoticeStatus, str]


TEXTS = load_texts(ExportTexts)
