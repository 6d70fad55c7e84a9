"""The app's `domain/registerAgreement.test.ts` runs the same cases. Each number is a day."""

import json
from datetime import UTC, datetime
from pathlib import Path
from types import SimpleNamespace
from uuid import uuid4

import pytest

from aplomb.defects.schemas import FieldChange
from aplomb.exports.defect_dates import find_fix_time, find_reinspection_time
from aplomb.exports.history import build_history
from aplomb.exports.rows import EventRow, FixRow

CASES = json.loads(Path(__file__).with_name("history_cases.json").read_text())
DEFECT_ID = uuid4()
CONTRACTOR_ID = uuid4()


def get_time(day):
    return datetime(2027, 1, day, 10, tzinfo=UTC) if day else None


@pytest.fixture(params=CASES, ids=lambda case: case["name"])
def case(request):
    return request.param


@pytest.fixture
def fixes(case):
    return [
        FixRow(
            uuid4(),
            DEFECT_ID,
            CONTRACTOR_ID if fix["isOwn"] else uuid4(),
            index,
            get_time(fix["day"]),
        )
        for index, fix in enumerate(case["fixes"])
    ]


@pytest.fixture
def defect(case, fixes):
    fields = case["defect"]
    fix_index = fields["reviewedFix"]
    return SimpleNamespace(
        contractor_id=CONTRACTOR_ID,
        status=fields["status"],
        reviewed_fix_report_id=None if fix_index is None else fixes[fix_index].id,
        reinspected_at=get_time(fields["reinspectedOn"]),
    )


@pytest.fixture
def history(case, defect):
    def build_event(index, event):
        changes = [
            FieldChange(field=field, old_value=None, new_value=value)
            for field, value in event["values"].items()
        ]
        return EventRow(DEFECT_ID, index, event["kind"], "", changes, "", get_time(event["day"]))

    return build_history(defect, [build_event(*item) for item in enumerate(case["events"])])


def test_history_has_the_kinds_times_and_notes(case, history):
    entries = [[entry.kind, entry.occurred_at.day, entry.note] for entry in history]

    assert entries == case["expected"]["history"]


def test_fix_is_dated(case, defect, fixes):
    assert find_fix_time(defect, fixes) == get_time(case["expected"]["fixedOn"])


def test_reinspection_is_dated(case, defect, history, fixes):
    photos = [
        SimpleNamespace(role="reinspect", taken_at=get_time(day)) for day in case["photoDays"]
    ]

    time = find_reinspection_time(defect, history, fixes, photos)

    assert time == get_time(case["expected"]["reinspectedOn"])
