from datetime import timedelta

from sqlmodel import Session, col, select

from app.modules.auth.models import User
from app.modules.auth.principal import Student
from app.modules.lessons.models import Lesson, LessonRevision
from app.modules.lessons.service import get_published_lesson
from app.modules.progress.models import ActivityEvent, LessonProgress
from app.modules.progress.schemas import ProgressItem, ProgressUpdate
from app.modules.schools.models import Subject
from app.storage.database import get_current_time

FINISHED_FRACTION = 0.95
# An update can wait on a device while it is offline, but not for longer than a token lasts.
MAX_UPDATE_AGE = timedelta(days=1)


def record_progress(session: Session, student: Student, update: ProgressUpdate) -> None:
    """Apply `update` once, however often it is sent."""
    get_published_lesson(session, student, update.lesson_id)
    # Serializes the updates of one student.
    session.exec(select(User.id).where(User.id == student.id).with_for_update()).one()
    duplicate_query = select(ActivityEvent.id).where(
        ActivityEvent.student_id == student.id, ActivityEvent.request_id == update.request_id
    )
    if session.exec(duplicate_query).first() is not None:
        return
    now = get_current_time()
    occurred_at = update.occurred_at.replace(microsecond=0)
    if not now - MAX_UPDATE_AGE <= occurred_at <= now:
        # The device's clock is wrong.
        occurred_at = now
    event = ActivityEvent(
        student_id=student.id,
        lesson_id=update.lesson_id,
        request_id=update.request_id,
        active_seconds=round(update.active_seconds),
        occurred_at=occurred_at,
    )
    session.add(event)
    add_to_totals(session, event, update)


def add_to_totals(session: Session, event: ActivityEvent, update: ProgressUpdate) -> None:
    query = select(LessonProgress).where(
        LessonProgress.student_id == event.student_id, LessonProgress.lesson_id == event.lesson_id
    )
    progress = session.exec(query).first() or LessonProgress(
        student_id=event.student_id,
        lesson_id=event.lesson_id,
        student_type=update.student_type,
        last_opened_at=event.occurred_at,
    )
    progress.read_fraction = max(progress.read_fraction, update.read_fraction)
    progress.listened_fraction = max(progress.listened_fraction, update.listened_fraction)
    progress.is_finished = (
        max(progress.read_fraction, progress.listened_fraction) >= FINISHED_FRACTION
    )
    progress.active_seconds += event.active_seconds
    if event.occurred_at >= progress.last_opened_at:
        progress.last_opened_at = event.occurred_at
        if update.range is not None:
            progress.student_type = update.student_type
            progress.resume_range = update.range.model_dump()
    session.add(progress)


def list_progress(session: Session, student: Student) -> list[ProgressItem]:
    """Return the student's progress in the lessons that they can open now, newest first."""
    query = (
        select(LessonProgress, Subject.name, Lesson.topic, LessonRevision.language)
        .join(Lesson, col(Lesson.id) == LessonProgress.lesson_id)
        .join(Subject, col(Subject.id) == Lesson.subject_id)
        .join(LessonRevision, col(LessonRevision.id) == Lesson.current_revision_id)
        .where(
            LessonProgress.student_id == student.id,
            Lesson.class_name == student.class_name,
            Lesson.is_published,
        )
        .order_by(col(LessonProgress.last_opened_at).desc(), col(LessonProgress.id).desc())
    )
    return [
        ProgressItem(
            subject=subject,
            topic=topic,
            language=language,
            range=row.resume_range,
            **row.model_dump(),
        )
        for row, subject, topic, language in session.exec(query)
    ]
