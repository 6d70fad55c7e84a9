from aplomb.contractors.schemas import ContractorRecord
from aplomb.models import create_pull_index


class Contractor(ContractorRecord, table=True):
    __table_args__ = (create_pull_index(),)

    # The row_version of this contractor's last event that a digest covers.
    digest_row_version: int = 0
