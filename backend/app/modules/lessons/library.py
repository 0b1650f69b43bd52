"""What teachers read: the lesson list, one lesson, and its history."""

from typing import Any

from sqlalchemy import ColumnElement
from sqlalchemy.orm import defer
from sqlmodel import Session, col, func, not_, select

from app.content.text.words import create_name_key
from app.context import AppContext
from app.messages import Message
from app.modules.audio.service import AudioSummary, get_audio_summaries
from app.modules.auth.models import User
from app.modules.lessons.covered_text_hold import list_hold_warnings
from app.modules.lessons.inline_answers import list_exercise_answers
from app.modules.lessons.models import Lesson, LessonRevision, RevisionOrigin, RevisionState
from app.modules.lessons.pictures import create_picture_urls
from app.modules.lessons.revisions import (
    find_working_revision,
    get_latest_revision,
    get_text_revision,
)
from app.modules.lessons.schemas import (
    AnswerKeyItem,
    InlineAnswerItem,
    LessonDetail,
    LessonListResponse,
    LessonStatus,
    LessonSummary,
    LibraryQuery,
    LibraryStatus,
    OriginalFile,
    PictureItem,
    RevisionDetail,
    RevisionSummary,
)
from app.modules.media.models import MediaFile
from app.modules.media.signed_urls import create_media_url
from app.modules.schools.service import get_subject_by_name

FINAL_STATUSES: dict[RevisionState, LessonStatus] = {
    RevisionState.READY: "ready",
    RevisionState.FAILED: "failed",
}
STATUS_CONDITIONS: dict[LibraryStatus, ColumnElement[bool]] = {
    "published": col(Lesson.is_published).is_(True),
    "unpublished": not_(col(Lesson.is_published)),
    "attention": col(LessonRevision.attention_count) > 0,
    "processing": col(LessonRevision.state).not_in(FINAL_STATUSES),
    "failed": col(LessonRevision.state) == RevisionState.FAILED,
}
MARKDOWN_ATTRIBUTE: Any = LessonRevision.markdown


def build_summary(
    lesson: Lesson, latest_revision: LessonRevision, author_name: str | None, audio: AudioSummary
) -> LessonSummary:
    status = FINAL_STATUSES.get(latest_revision.state, "processing")
    return LessonSummary(
        id=lesson.id,
        class_name=lesson.class_name,
        subject=lesson.subject.name,
        topic=lesson.topic,
        status=status,
        stage=latest_revision.state,
        audio_status=audio.status,
        is_published=lesson.is_published,
        has_recording=audio.has_recording,
        attention_count=latest_revision.attention_count,
        author_name=author_name,
        updated_at=lesson.updated_at,
    )


def build_conditions(
    session: Session, school_id: int, query: LibraryQuery
) -> list[ColumnElement[bool]]:
    conditions = [col(Lesson.school_id) == school_id]
    conditions += [
        col(Lesson.topic_key).collate("utf8mb4_unicode_ci").contains(word, autoescape=True)
        for word in create_name_key(query.search).split()
    ]
    if query.class_name:
        conditions.append(col(Lesson.class_name) == query.class_name)
    if query.subject:
        subject = get_subject_by_name(session, school_id, query.subject)
        conditions.append(col(Lesson.subject_id) == subject.id)
    if query.status:
        conditions.append(STATUS_CONDITIONS[query.status])
    return conditions


def list_lessons(session: Session, school_id: int, query: LibraryQuery) -> LessonListResponse:
    conditions = build_conditions(session, school_id, query)
    is_latest_revision = col(LessonRevision.id) == Lesson.latest_revision_id
    total_count = session.exec(
        select(func.count(col(Lesson.id)))
        .join(LessonRevision, is_latest_revision)
        .where(*conditions)
    ).one()
    rows = session.exec(
        select(Lesson, LessonRevision, User.name)
        .join(LessonRevision, is_latest_revision)
        .outerjoin(User, col(User.id) == LessonRevision.author_id)
        .options(defer(MARKDOWN_ATTRIBUTE))
        .where(*conditions)
        .order_by(col(Lesson.updated_at).desc(), col(Lesson.latest_revision_id).desc())
        .offset((query.page - 1) * query.page_size)
        .limit(query.page_size)
    ).all()
    audio = get_audio_summaries(session, [lesson for lesson, _, _ in rows])
    items = [
        build_summary(lesson, revision, author_name, audio[lesson.id])
        for lesson, revision, author_name in rows
    ]
    return LessonListResponse(items=items, total_count=total_count)


def create_preview_urls(
    session: Session, context: AppContext, revision: LessonRevision
) -> dict[str, str]:
    picture_ids = [picture["id"] for picture in revision.pictures]
    return create_picture_urls(session, context, revision.lesson_id, picture_ids, is_preview=True)


def describe_original_file(
    session: Session, context: AppContext, revision: LessonRevision
) -> OriginalFile | None:
    if revision.original_file_id is None:
        return None
    media_file = session.get_one(MediaFile, revision.original_file_id)
    url = create_media_url(context.settings, media_file.id, is_preview=True)
    return OriginalFile(name=media_file.file_name or "", url=url)


def list_answer_keys(revision: LessonRevision) -> list[AnswerKeyItem]:
    """Sorted here, because MySQL reorders the keys of a JSON object and MariaDB does not."""
    return [
        AnswerKeyItem(heading=heading, is_shown=revision.answer_keys[heading])
        for heading in sorted(revision.answer_keys)
    ]


def list_inline_answers(revision: LessonRevision) -> list[InlineAnswerItem]:
    return [
        InlineAnswerItem(question=question, answer=answer)
        for question, answer in list_exercise_answers(revision.markdown or "")
    ]


def build_lesson_detail(
    session: Session, context: AppContext, lesson: Lesson, language: str
) -> LessonDetail:
    """`language` is the interface language, in which messages are rendered."""
    latest_revision = get_latest_revision(session, lesson)
    revision = find_working_revision(session, lesson) or latest_revision
    current_revision = session.get_one(LessonRevision, lesson.current_revision_id or revision.id)
    author_query = select(User.name).where(User.id == latest_revision.author_id)
    audio = get_audio_summaries(session, [lesson])[lesson.id]
    summary = build_summary(lesson, latest_revision, session.exec(author_query).first(), audio)
    error = latest_revision.error
    return LessonDetail(
        **dict(summary),
        version=lesson.version,
        revision_id=None if revision.markdown is None else revision.id,
        current_revision_id=lesson.current_revision_id,
        language=revision.language,
        content=revision.markdown or "",
        media_urls=create_preview_urls(session, context, revision),
        pictures=[PictureItem(**picture) for picture in revision.pictures],
        answer_keys=list_answer_keys(revision),
        inline_answers=list_inline_answers(revision),
        are_inline_answers_shown=revision.are_inline_answers_shown,
        warnings=[Message.from_json(warning).translate(language) for warning in revision.warnings],
        hold_warnings=[
            Message.from_json(warning).translate(language)
            for warning in list_hold_warnings(revision)
        ],
        audio_warnings=[warning.translate(language) for warning in audio.warnings],
        error_message=Message.from_json(error).translate(language) if error else None,
        is_scan_unchecked=revision.is_scan_unchecked,
        is_transcript_pending=revision.markdown == "",
        unapplied_correction_count=current_revision.unapplied_correction_count,
        reading_minutes=current_revision.reading_minutes,
        original_grade=current_revision.original_grade,
        simplified_grade=current_revision.simplified_grade,
        original_file=describe_original_file(session, context, revision),
    )


def list_revisions(session: Session, lesson: Lesson) -> list[RevisionSummary]:
    """Return the revisions that changed the text, newest first."""
    rows = session.exec(
        select(LessonRevision, User.name, MediaFile.file_name)
        .outerjoin(User, col(User.id) == LessonRevision.author_id)
        .outerjoin(MediaFile, col(MediaFile.id) == LessonRevision.original_file_id)
        .options(defer(MARKDOWN_ATTRIBUTE))
        .where(
            LessonRevision.lesson_id == lesson.id,
            LessonRevision.origin != RevisionOrigin.READAPTATION,
            col(LessonRevision.markdown).is_not(None),
        )
        .order_by(col(LessonRevision.id).desc())
    )
    return [
        RevisionSummary(
            id=revision.id,
            origin=revision.origin,
            author_name=author_name,
            file_name=file_name if revision.origin == RevisionOrigin.DOCUMENT else None,
            created_at=revision.created_at,
        )
        for revision, author_name, file_name in rows
    ]


def build_revision_detail(
    session: Session, context: AppContext, lesson: Lesson, revision_id: int
) -> RevisionDetail:
    revision = get_text_revision(session, lesson, revision_id)
    return RevisionDetail(
        id=revision.id,
        language=revision.language,
        content=revision.markdown or "",
        media_urls=create_preview_urls(session, context, revision),
    )
