from datetime import date, datetime
from typing import Literal

from pydantic import Field

from app.content.contracts import StudentType
from app.modules.classes.schemas import StudentItem
from app.schemas import ApiModel, ClassName

MAX_UTC_OFFSET_MINUTES = 14 * 60


class TimeZoneQuery(ApiModel):
    utc_offset_minutes: int = Field(
        default=0, ge=-MAX_UTC_OFFSET_MINUTES, le=MAX_UTC_OFFSET_MINUTES
    )


class ActivityPeriod(TimeZoneQuery):
    """The last `days` calendar days, including today, in the reader's time zone."""

    days: int = Field(default=30, ge=1, le=366)


class ClassReportQuery(ActivityPeriod):
    class_name: ClassName
    # These two select the grid's lessons. The totals cover every published lesson of the class.
    subject: str | None = Field(default=None, max_length=200)
    page: int = Field(default=1, ge=1)


class ExportQuery(TimeZoneQuery):
    class_name: ClassName


class ActivityDay(ApiModel):
    day: date
    active_seconds: int
    student_count: int


class ReportLesson(ApiModel):
    id: int
    class_name: str
    subject: str
    topic: str
    language: str


class Outcome(ApiModel):
    """Questions and assessment results. The points cover marked answers only."""

    question_count: int = 0
    unanswered_count: int = 0
    assessment_count: int = 0
    points: int = 0
    maximum_points: int = 0
    unmarked_count: int = 0


class LessonRecord(Outcome):
    student_id: int
    lesson_id: int
    read_fraction: float = 0
    listened_fraction: float = 0
    active_seconds: int = 0
    is_finished: bool = False
    last_opened_at: datetime | None = None


class HelpReason(ApiModel):
    kind: Literal["notStarted", "inactive", "stalled", "unanswered", "lowScore"]
    # Lessons, days, lessons, questions or percent, in the order of the kinds.
    count: int


class StudentTotals(Outcome):
    """Covers the published lessons of the student's current class."""

    opened_count: int = 0
    finished_count: int = 0
    stalled_count: int = 0
    active_seconds: int = 0
    last_opened_at: datetime | None = None


class ReportStudent(ApiModel):
    id: int
    name: str
    student_type: StudentType
    totals: StudentTotals
    help_reasons: list[HelpReason]


class ClassReport(ApiModel):
    lesson_count: int
    students: list[ReportStudent]
    activity: list[ActivityDay]
    # One page of lessons, newest first, and the records of those lessons.
    lessons: list[ReportLesson]
    records: list[LessonRecord]
    page: int
    page_count: int


class ReportQuestion(ApiModel):
    id: int
    lesson_id: int
    text: str
    status: Literal["answered", "replied", "unanswered"]
    created_at: datetime


class StudentReport(ApiModel):
    student: StudentItem
    lesson_count: int
    totals: StudentTotals
    help_reasons: list[HelpReason]
    activity: list[ActivityDay]
    # The published lessons of the student's class, then any other that has a record.
    lessons: list[ReportLesson]
    records: list[LessonRecord]
    recent_questions: list[ReportQuestion]


class OwnSummary(ApiModel):
    totals: StudentTotals
    activity: list[ActivityDay]
    lessons: list[ReportLesson]
    records: list[LessonRecord]
