from aplomb.contractors.links import generate_link_token
from aplomb.contractors.models import Contractor
from aplomb.contractors.schemas import ContractorFields
from aplomb.projects.entity_rules import EntityRules


class ContractorRules(EntityRules[Contractor]):
    fields_schema = ContractorFields

    def create_row(self, row: Contractor) -> None:
        row.link_token = generate_link_token()
        super().create_row(row)
