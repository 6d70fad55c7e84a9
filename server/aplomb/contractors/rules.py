from aplomb.contractors.links import issue_link
from aplomb.contractors.models import Contractor
from aplomb.contractors.schemas import ContractorFields
from aplomb.projects.entity_rules import EntityRules


class ContractorRules(EntityRules[Contractor]):
    fields_schema = ContractorFields

    def create_row(self, row: Contractor) -> None:
        issue_link(row)
        super().create_row(row)
