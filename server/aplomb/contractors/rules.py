import secrets

from aplomb.contractors.models import Contractor
from aplomb.contractors.schemas import LINK_TOKEN_BYTE_COUNT, ContractorFields
from aplomb.projects.entity_rules import EntityRules


class ContractorRules(EntityRules[Contractor]):
    fields_schema = ContractorFields

    def create_row(self, row: Contractor) -> None:
        row.link_token = secrets.token_hex(LINK_TOKEN_BYTE_COUNT)
        super().create_row(row)
