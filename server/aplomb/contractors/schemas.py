from sqlmodel import Field

from aplomb.column_types import TypedJson
from aplomb.field_types import OptionalContactEmail, OptionalTimestamp, RequiredText, ShortText
from aplomb.schemas import EntityFields, Language, SyncedRecord

LINK_TOKEN_BYTE_COUNT = 32


class ContractorFields(EntityFields):
    company: RequiredText
    cfc_code: RequiredText
    additional_cfc_codes: list[RequiredText] = Field(
        default=[], max_length=50, sa_type=TypedJson(list[str])
    )
    contact_name: ShortText = ""
    email: OptionalContactEmail = None
    phone_number: ShortText = ""
    language: Language = Language.FR


class ContractorRecord(ContractorFields, SyncedRecord):
    link_token: str = Field(max_length=2 * LINK_TOKEN_BYTE_COUNT, unique=True)
    link_active: bool = True
    link_opened_at: OptionalTimestamp = None
    link_replaced_at: OptionalTimestamp = None
