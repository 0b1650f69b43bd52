"""The pipeline: extract (with OCR on its own queue, if needed), adapt, make current.

Each job reads its input, works outside any transaction, and then stores its result only if the
revision is still in the state that the job was queued for. That makes a repeated job harmless.
"""

from dataclasses import asdict
from functools import partial

from sqlmodel import Session, delete, select

from app.content.contracts import AdaptedLesson, LessonSource, StudentType
from app.content.extraction import OcrRequiredError, extract_document
from app.context import AppContext
from app.messages import Message
from app.modules.audio.service import archive_recording, schedule_lesson_audio
from app.modules.jobs.handlers import JobHandler, JobPayload
from app.modules.jobs.service import enqueue_job
from app.modules.lessons.corrections import get_corrections
from app.modules.lessons.covered_text_hold import (
    hold_for_hidden_text,
    list_hold_warnings,
    list_other_warnings,
)
from app.modules.lessons.inline_answers import list_exercise_answers
from app.modules.lessons.models import (
    Adaptation,
    CorrectionKind,
    Lesson,
    LessonRevision,
    RevisionState,
)
from app.modules.lessons.pictures import store_pictures
from app.modules.lessons.revisions import (
    ADAPT_JOB,
    EXTRACT_JOB,
    SCAN_JOB,
    get_student_markdown,
    is_entirely_withheld,
    queue_processing,
    record_change,
    set_document,
)
from app.modules.lessons.service import invalidate_notes, lock_lesson
from app.modules.lessons.study_aids import build_study_aids
from app.modules.media.models import MediaFile

TEXT_TIMEOUT_SECONDS = 180
# 500 pages at about 4 seconds each, on a busy server.
SCAN_TIMEOUT_SECONDS = 3600


def lock_revision(
    session: Session, payload: JobPayload, state: RevisionState
) -> tuple[Lesson, LessonRevision] | None:
    """Return None if the lesson was deleted or the revision is no longer in `state`."""
    revision_id = payload["revision_id"]
    lesson_id_query = select(LessonRevision.lesson_id).where(LessonRevision.id == revision_id)
    lesson = lock_lesson(session, Lesson.id == session.exec(lesson_id_query).first())
    if lesson is None:
        return None
    revision = session.get_one(LessonRevision, revision_id)
    return (lesson, revision) if revision.state == state else None


def extract_revision(context: AppContext, payload: JobPayload, *, state: RevisionState) -> None:
    with context.database.begin() as session:
        if not (target := lock_revision(session, payload, state)):
            return
        _, revision = target
        original = session.get_one(MediaFile, revision.original_file_id)
    try:
        document = extract_document(
            context.file_store.get_path(original.id),
            original.file_name or "",
            language=revision.language,
            include_speaker_notes=revision.includes_speaker_notes,
            is_ocr_allowed=state == RevisionState.SCANNING,
        )
    except OcrRequiredError:
        queue_scan(context, payload)
        return
    with context.database.begin() as session:
        if not (target := lock_revision(session, payload, state)):
            return
        lesson, revision = target
        store_pictures(session, context, lesson, document.pictures)
        set_document(revision, document)
        hold_for_hidden_text(session, lesson, revision, document)
        queue_processing(session, revision)
        if revision.id == lesson.latest_revision_id:
            # An editor that was opened during extraction holds the earlier text.
            record_change(lesson)


def queue_scan(context: AppContext, payload: JobPayload) -> None:
    with context.database.begin() as session:
        if target := lock_revision(session, payload, RevisionState.EXTRACTING):
            lesson, revision = target
            revision.state = RevisionState.SCANNING
            enqueue_job(session, SCAN_JOB, "ocr", payload, lesson.id)


def adapt_revision(context: AppContext, payload: JobPayload) -> None:
    with context.database.begin() as session:
        if not (target := lock_revision(session, payload, RevisionState.ADAPTING)):
            return
        lesson, revision = target
        subject_name = lesson.subject.name
        sentences = get_corrections(session, lesson.id, CorrectionKind.SENTENCE)
        terms = get_corrections(session, lesson.id, CorrectionKind.GLOSSARY)
    source = LessonSource(
        markdown=get_student_markdown(revision),
        language=revision.language,
        subject=subject_name,
        topic=lesson.topic,
        sentence_corrections={text: correction or text for text, correction in sentences.items()},
        glossary_corrections=terms,
    )
    adapted_lesson = context.content_adapter.adapt_lesson(source)
    adaptations = build_adaptations(revision.id, adapted_lesson)
    has_inline_answers = bool(list_exercise_answers(revision.markdown or ""))
    with context.database.begin() as session:
        if not (target := lock_revision(session, payload, RevisionState.ADAPTING)):
            return
        lesson, revision = target
        record_results(revision, adapted_lesson, has_inline_answers=has_inline_answers)
        if revision.id > (lesson.current_revision_id or 0):
            session.add_all(adaptations)
            promote_revision(session, context, lesson, revision)


def build_adaptations(revision_id: int, adapted_lesson: AdaptedLesson) -> list[Adaptation]:
    rewrites = [asdict(rewrite) for rewrite in adapted_lesson.sentence_rewrites]
    return [
        Adaptation(
            revision_id=revision_id,
            student_type=student_type,
            content=adapted_lesson.variants[student_type].content,
            study_aids=build_study_aids(adapted_lesson, student_type).model_dump(),
            sentence_rewrites=rewrites if student_type == StudentType.SLOW_LEARNER else [],
        )
        for student_type in StudentType
    ]


def record_results(
    revision: LessonRevision, adapted_lesson: AdaptedLesson, *, has_inline_answers: bool
) -> None:
    revision.state = RevisionState.READY
    revision.reading_minutes = adapted_lesson.reading_minutes
    revision.original_grade = adapted_lesson.original_grade
    revision.simplified_grade = adapted_lesson.simplified_grade
    revision.unapplied_correction_count = len(adapted_lesson.unapplied_corrections)
    # One for each row of the lesson page's attention list.
    revision.attention_count = list(revision.answer_keys.values()).count(None) + sum(
        (
            any(not picture["description"] for picture in revision.pictures),
            revision.is_scan_unchecked,
            has_inline_answers and revision.are_inline_answers_shown is None,
            not revision.markdown,
            bool(list_hold_warnings(revision)),
            bool(list_other_warnings(revision)),
            bool(adapted_lesson.unapplied_corrections),
        )
    )


def delete_adaptations_before(session: Session, lesson: Lesson, revision_id: int) -> None:
    """Delete by primary key: a DELETE with a subquery locks other lessons' rows and deadlocks."""
    query = (
        select(Adaptation.id)
        .join(LessonRevision)
        .where(LessonRevision.lesson_id == lesson.id, LessonRevision.id < revision_id)
    )
    for adaptation_id in session.exec(query).all():
        session.exec(delete(Adaptation).filter_by(id=adaptation_id))


def promote_revision(
    session: Session, context: AppContext, lesson: Lesson, revision: LessonRevision
) -> None:
    previous_revision_id = lesson.current_revision_id
    lesson.current_revision_id = revision.id
    if revision.should_publish is not None:
        lesson.is_published = revision.should_publish
    if is_entirely_withheld(revision):
        lesson.is_published = False
    if previous_revision_id is not None:
        # The previous adaptations stay, because a request may just have read that revision's id.
        delete_adaptations_before(session, lesson, previous_revision_id)
    if revision.upload_number != lesson.upload_number:
        archive_recording(session, context, lesson)
        lesson.upload_number = revision.upload_number
    session.flush()
    schedule_lesson_audio(session, context, lesson)
    invalidate_notes(session, lesson.id)


def record_failure(
    session: Session, payload: JobPayload, message: Message, *, state: RevisionState
) -> None:
    if target := lock_revision(session, payload, state):
        _, revision = target
        revision.state = RevisionState.FAILED
        revision.error = message.to_json()


JOB_HANDLERS = {
    EXTRACT_JOB: JobHandler(
        partial(extract_revision, state=RevisionState.EXTRACTING),
        partial(record_failure, state=RevisionState.EXTRACTING),
        TEXT_TIMEOUT_SECONDS,
    ),
    SCAN_JOB: JobHandler(
        partial(extract_revision, state=RevisionState.SCANNING),
        partial(record_failure, state=RevisionState.SCANNING),
        SCAN_TIMEOUT_SECONDS,
    ),
    ADAPT_JOB: JobHandler(
        adapt_revision,
        partial(record_failure, state=RevisionState.ADAPTING),
        TEXT_TIMEOUT_SECONDS,
    ),
}
