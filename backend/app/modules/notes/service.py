from sqlmodel import Session, col, func, select

from app.content.contracts import StudentType
from app.content.text.words import create_name_key
from app.context import AppContext
from app.errors import NotFoundError
from app.messages import Message
from app.modules.audio.service import build_note_audio
from app.modules.auth.principal import Principal, Student
from app.modules.lessons.models import Adaptation, Lesson, LessonRevision
from app.modules.lessons.pictures import create_picture_urls
from app.modules.lessons.service import match_published_lessons, require_own_class
from app.modules.notes.schemas import Note, SubjectItem, TopicItem, TopicQuery
from app.modules.schools.models import Subject


def list_subjects(
    session: Session, principal: Principal, class_name: str | None
) -> list[SubjectItem]:
    """Return the subjects that have a published lesson. A teacher may name any class, or none."""
    if isinstance(principal, Student):
        require_own_class(principal, class_name)
        class_name = principal.class_name
    query = (
        select(Subject.name, func.count(col(Lesson.id)))
        .join(Lesson)
        .where(Lesson.school_id == principal.school_id, Lesson.is_published)
        .group_by(col(Subject.id), Subject.name)
        .order_by(col(Subject.id))
    )
    if class_name is not None:
        query = query.where(Lesson.class_name == class_name)
    return [
        SubjectItem(subject_name=name, lesson_count=lesson_count)
        for name, lesson_count in session.exec(query)
    ]


def list_topics(session: Session, student: Student, query: TopicQuery) -> list[TopicItem]:
    """Return the published topics in the order in which they were first uploaded."""
    require_own_class(student, query.class_name)
    rows = session.connection().execute(
        select(col(Lesson.topic), col(Lesson.id).label("lesson_id"))
        .add_columns(col(LessonRevision.language), col(LessonRevision.reading_minutes))
        .add_columns(col(LessonRevision.created_at).label("updated_at"))
        .join_from(Lesson, Subject)
        .join(LessonRevision, col(LessonRevision.id) == Lesson.current_revision_id)
        .where(
            match_published_lessons(student),
            col(Subject.name_key) == create_name_key(query.subject),
        )
        .order_by(col(Lesson.id))
    )
    return [TopicItem(**row) for row in rows.mappings()]


def build_note(
    session: Session,
    context: AppContext,
    lesson: Lesson,
    student_type: StudentType,
    *,
    is_preview: bool,
) -> Note:
    row = session.exec(
        select(
            Adaptation.content,
            Adaptation.study_aids,
            LessonRevision.language,
            LessonRevision.is_scan_unchecked,
        )
        .join(LessonRevision)
        .where(
            Adaptation.revision_id == lesson.current_revision_id,
            Adaptation.student_type == student_type,
        )
    ).first()
    if row is None or lesson.current_revision_id is None:
        raise NotFoundError(Message("lessons.not_ready"))
    content, study_aids, language, is_scan_unchecked = row
    return Note(
        **study_aids,
        **dict(build_note_audio(session, context, lesson, student_type, is_preview=is_preview)),
        lesson_id=lesson.id,
        revision_id=lesson.current_revision_id,
        subject=lesson.subject.name,
        topic=lesson.topic,
        language=language,
        student_type=student_type,
        content=content,
        media_urls=create_picture_urls(
            session, context, lesson.id, study_aids["picture_ids"], is_preview=is_preview
        ),
        is_scan_unchecked=is_scan_unchecked,
    )
