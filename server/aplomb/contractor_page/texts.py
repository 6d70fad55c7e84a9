from aplomb.contractor_page.defect_cards import DefectGroup
from aplomb.contractor_page.errors import ErrorPageKind, RejectionReason, UnavailableResource
from aplomb.defects.schemas import DefectStatus, PhotoRole, Priority
from aplomb.i18n import EnumTable, PluralText, TextGroup, load_texts


class EmptyStateTexts(TextGroup):
    title: str
    text: str


class PageTexts(TextGroup):
    page_title: str
    cfc_code: str
    open_count: PluralText
    print: str
    printed_on: str
    contact: str

    group: EnumTable[DefectGroup, str]
    tabs_label: str
    index_title: str
    index_noncompliant: str
    index_answered: str
    empty: EnumTable[DefectGroup, EmptyStateTexts]
    show_open_defects: str

    number_prefix: str
    status: EnumTable[DefectStatus, str]
    closure_accepted_as_is: str
    closure_duplicate: str
    reinspection_reason: str
    major_defect: str
    priority: EnumTable[Priority, str]
    due_date: str
    overdue: str

    photo_role: EnumTable[PhotoRole, str]
    photo_not_uploaded: str
    image_failed: str
    image_reload: str
    plan_crop: str
    plan_not_uploaded: str
    plan_open: str
    plan_back: str
    plan_image: str
    plan_revision: str
    plan_loading: str
    plan_failed: EmptyStateTexts
    plan_zoom: str
    plan_detail: str
    plan_overview: str
    fix_reported_on: str

    form_photo: str
    form_photo_chosen: str
    form_photo_change: str
    form_photo_required: str
    form_note: str
    form_submit: str
    form_sending: str
    form_retry: str
    failure_count: PluralText
    fix_confirmation: str

    dispute_open: str
    dispute_hint: str
    dispute_note: str
    dispute_submit: str
    dispute_confirmation: str
    disputed_on: str
    dispute_pending: str
    dispute_maintained: str

    rejection: EnumTable[RejectionReason, str]
    upload_failed: str
    link_revoked: str
    unavailable: EnumTable[UnavailableResource, EmptyStateTexts]
    error_page: EnumTable[ErrorPageKind, EmptyStateTexts]


TEXTS = load_texts(PageTexts)
