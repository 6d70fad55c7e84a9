from aplomb.contractors.schemas import ContractorRecord
from aplomb.models import create_pull_index


class Contractor(ContractorRecord, table=True):
    __table_args__ = (create_pull_index(),)
