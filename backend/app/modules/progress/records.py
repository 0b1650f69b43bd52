"""The queries behind the reports. None of them runs once per row."""

from collections.abc import Collection, Mapping
from datetime import UTC, datetime, time, timedelta
from typing import Any

from sqlalchemy import ColumnElement, select
from sqlmodel import Session, and_, case, col, func, text

from app.modules.assessments.reports import summarize_results
from app.modules.lessons.models import Lesson, LessonRevision
from app.modules.progress.models import ActivityEvent, LessonProgress
from app.modules.progress.report_schemas import (
    ActivityDay,
    ActivityPeriod,
    LessonRecord,
    Outcome,
    ReportLesson,
    StudentTotals,
)
from app.modules.questions.reports import count_questions
from app.modules.schools.models import Subject
from app.storage.database import get_current_time

STALLED_MIN_SECONDS = 15 * 60
STALLED_MAX_FRACTION = 0.5
OUTCOME_FIELD_NAMES = tuple(Outcome.model_fields)

# (student id, lesson id) -> values of the fields of Outcome.
Outcomes = Mapping[tuple[int, int], Mapping[str, Any]]


def match_class_lessons(school_id: int, class_name: str | None) -> ColumnElement[bool]:
    return and_(Lesson.school_id == school_id, Lesson.class_name == class_name, Lesson.is_published)


def list_lessons(session: Session, condition: ColumnElement[bool]) -> list[ReportLesson]:
    """Return the newest first."""
    query = (
        select(col(Lesson.id), col(Lesson.class_name), col(Lesson.topic))
        .add_columns(col(Subject.name).label("subject"), col(LessonRevision.language))
        .join_from(Lesson, Subject)
        .join(LessonRevision, col(LessonRevision.id) == Lesson.current_revision_id)
        .where(condition)
        .order_by(col(Lesson.id).desc())
    )
    return [ReportLesson(**row) for row in session.connection().execute(query).mappings()]


def load_outcomes(session: Session, school_id: int, student_ids: Collection[int]) -> Outcomes:
    outcomes: dict[tuple[int, int], dict[str, Any]] = {}
    question_counts = count_questions(session, school_id, student_ids)
    results = summarize_results(session, school_id, student_ids)
    for values in [row._asdict() for rows in (question_counts, results) for row in rows]:
        outcomes.setdefault((values["student_id"], values["lesson_id"]), {}).update(values)
    return outcomes


def load_records(
    session: Session,
    student_ids: Collection[int],
    lesson_ids: Collection[int] | None,
    outcomes: Outcomes,
) -> list[LessonRecord]:
    """Return a record per student and lesson with any activity. None selects every lesson."""
    query = select(
        col(LessonProgress.student_id),
        col(LessonProgress.lesson_id),
        col(LessonProgress.read_fraction),
        col(LessonProgress.listened_fraction),
        col(LessonProgress.active_seconds),
        col(LessonProgress.is_finished),
        col(LessonProgress.last_opened_at),
    ).where(col(LessonProgress.student_id).in_(student_ids))
    if lesson_ids is not None:
        query = query.where(col(LessonProgress.lesson_id).in_(lesson_ids))
    records = {
        key: dict(values)
        for key, values in outcomes.items()
        if lesson_ids is None or key[1] in lesson_ids
    }
    for row in session.connection().execute(query):
        records.setdefault((row.student_id, row.lesson_id), {}).update(row._asdict())
    return [LessonRecord(**values) for values in records.values()]


def load_totals(
    session: Session, student_ids: Collection[int], lesson_ids: Collection[int], outcomes: Outcomes
) -> dict[int, StudentTotals]:
    is_stalled = and_(
        LessonProgress.active_seconds >= STALLED_MIN_SECONDS,
        LessonProgress.read_fraction < STALLED_MAX_FRACTION,
        LessonProgress.listened_fraction < STALLED_MAX_FRACTION,
    )
    query = (
        select(
            col(LessonProgress.student_id),
            func.count().label("opened_count"),
            func.count(case((col(LessonProgress.is_finished), 1))).label("finished_count"),
            func.count(case((is_stalled, 1))).label("stalled_count"),
            func.sum(LessonProgress.active_seconds).label("active_seconds"),
            func.max(LessonProgress.last_opened_at).label("last_opened_at"),
        )
        .where(
            col(LessonProgress.student_id).in_(student_ids),
            col(LessonProgress.lesson_id).in_(lesson_ids),
        )
        .group_by(col(LessonProgress.student_id))
    )
    totals = {student_id: dict.fromkeys(OUTCOME_FIELD_NAMES, 0) for student_id in student_ids}
    for row in session.connection().execute(query):
        totals[row.student_id].update(row._asdict())
    for (student_id, lesson_id), values in outcomes.items():
        if lesson_id in lesson_ids:
            for name in OUTCOME_FIELD_NAMES:
                totals[student_id][name] += values.get(name, 0)
    return {key: StudentTotals.model_validate(values) for key, values in totals.items()}


def load_activity(
    session: Session, student_ids: Collection[int], period: ActivityPeriod
) -> list[ActivityDay]:
    """Return every day of `period`, oldest first, including those with no activity."""
    offset = timedelta(minutes=period.utc_offset_minutes)
    first_day = (get_current_time() + offset).date() - timedelta(days=period.days - 1)
    start_time = datetime.combine(first_day, time(), UTC) - offset
    local_time = func.timestampadd(
        text("MINUTE"), period.utc_offset_minutes, ActivityEvent.occurred_at
    )
    day = func.date(local_time).label("day")
    query = (
        select(
            day,
            func.sum(ActivityEvent.active_seconds).label("active_seconds"),
            func.count(col(ActivityEvent.student_id).distinct()).label("student_count"),
        )
        .where(
            col(ActivityEvent.student_id).in_(student_ids),
            col(ActivityEvent.occurred_at) >= start_time,
        )
        .group_by(day)
    )
    rows = session.connection().execute(query).mappings()
    active_days = {row["day"]: ActivityDay(**row) for row in rows}
    dates = (first_day + timedelta(days=index) for index in range(period.days))
    return [
        active_days.get(date) or ActivityDay(day=date, active_seconds=0, student_count=0)
        for date in dates
    ]
