from sqlmodel import Relationship

from aplomb.contractors.models import Contractor
from aplomb.models import create_pull_index
from aplomb.notices.schemas import DefectNoticeRecord


class DefectNotice(DefectNoticeRecord, table=True):
    __tablename__ = "defect_notice"
    __table_args__ = (create_pull_index(),)

    contractor: Contractor = Relationship()
