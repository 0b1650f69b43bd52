"""Creates revisions and queues their jobs. Callers hold the lock on the lesson's row."""

from dataclasses import asdict
from typing import Any

from sqlmodel import Session, col, select

from app.content.extraction import ExtractedDocument
from app.content.extraction.limits import check_word_count
from app.errors import ConflictError, InvalidInputError, NotFoundError
from app.messages import Message
from app.modules.auth.principal import Teacher
from app.modules.jobs.service import enqueue_job
from app.modules.lessons.answer_keys import find_answer_keys
from app.modules.lessons.answer_removal import remove_answer_markings, remove_answers
from app.modules.lessons.inline_answers import find_inline_answers, has_new_answers
from app.modules.lessons.models import (
    EXTRACTION_STATES,
    Lesson,
    LessonRevision,
    RevisionOrigin,
    RevisionState,
)
from app.modules.lessons.picture_markup import find_pictures
from app.storage.database import get_current_time

EXTRACT_JOB = "extract_lesson"
SCAN_JOB = "scan_lesson"
ADAPT_JOB = "adapt_lesson"

INHERITED_FIELDS = {
    "upload_number",
    "language",
    "markdown",
    "original_file_id",
    "is_scan_unchecked",
    "are_inline_answers_shown",
    "pictures",
    "answer_keys",
    "warnings",
}


def record_change(lesson: Lesson) -> None:
    lesson.version += 1
    lesson.updated_at = get_current_time()


def inherit_inline_answer_decision(decided: LessonRevision, markdown: str) -> bool | None:
    """Return the decision of `decided`, unless it would show answers that only `markdown` has."""
    if decided.are_inline_answers_shown and has_new_answers(markdown, decided.markdown or ""):
        return None
    return decided.are_inline_answers_shown


def set_markdown(revision: LessonRevision, markdown: str) -> None:
    """Set the text and what is derived from it, keeping the decisions on unchanged answers."""
    markdown = markdown.replace("\r\n", "\n").replace("\r", "\n")
    revision.are_inline_answers_shown = inherit_inline_answer_decision(revision, markdown)
    revision.markdown = markdown
    revision.pictures = [asdict(picture) for picture in find_pictures(markdown)]
    revision.answer_keys = {
        section.heading: revision.answer_keys.get(section.heading)
        for section in find_answer_keys(markdown)
    }


def set_document(revision: LessonRevision, document: ExtractedDocument) -> None:
    set_markdown(revision, document.markdown)
    revision.warnings = [warning.to_json() for warning in document.warnings]
    revision.is_scan_unchecked = document.is_read_from_scan


def get_student_markdown(revision: LessonRevision) -> str:
    """Return the revision's text without the answers that no teacher chose to show."""
    markdown = revision.markdown or ""
    if not revision.are_inline_answers_shown:
        markdown = remove_answer_markings(markdown)
    sections = find_answer_keys(markdown) if revision.answer_keys else []
    return remove_answers(
        markdown,
        [section for section in sections if not revision.answer_keys.get(section.heading)],
        () if revision.are_inline_answers_shown else find_inline_answers(markdown),
    )


def is_entirely_withheld(revision: LessonRevision) -> bool:
    return bool(revision.markdown) and not get_student_markdown(revision).strip()


def queue_processing(session: Session, revision: LessonRevision) -> None:
    """Queue the revision's next job: extraction if it has no text yet, and otherwise adaptation."""
    is_extracted = revision.markdown is not None
    revision.state = RevisionState.ADAPTING if is_extracted else RevisionState.EXTRACTING
    revision.error = None
    kind = ADAPT_JOB if is_extracted else EXTRACT_JOB
    enqueue_job(session, kind, "text", {"revision_id": revision.id}, revision.lesson_id)


def add_revision(session: Session, lesson: Lesson, revision: LessonRevision) -> LessonRevision:
    session.add(revision)
    session.flush()
    lesson.latest_revision_id = revision.id
    record_change(lesson)
    queue_processing(session, revision)
    return revision


def get_latest_revision(session: Session, lesson: Lesson) -> LessonRevision:
    return session.get_one(LessonRevision, lesson.latest_revision_id)


def find_working_revision(session: Session, lesson: Lesson) -> LessonRevision | None:
    """Return the newest revision that has text: the one that teachers see and edit."""
    latest_revision = get_latest_revision(session, lesson)
    if latest_revision.markdown is not None:
        return latest_revision
    query = (
        select(LessonRevision)
        .where(LessonRevision.lesson_id == lesson.id, col(LessonRevision.markdown).is_not(None))
        .order_by(col(LessonRevision.id).desc())
        .limit(1)
    )
    return session.exec(query).first()


def get_editable_revision(session: Session, lesson: Lesson) -> LessonRevision:
    """Return the working revision, unless a change to it would supersede a pending upload."""
    if get_latest_revision(session, lesson).state in EXTRACTION_STATES:
        raise ConflictError(Message("lessons.still_extracting"))
    revision = find_working_revision(session, lesson)
    if revision is None:
        raise ConflictError(Message("lessons.no_text"))
    return revision


def get_text_revision(session: Session, lesson: Lesson, revision_id: int) -> LessonRevision:
    revision = session.get(LessonRevision, revision_id)
    if revision is None or revision.lesson_id != lesson.id or revision.markdown is None:
        raise NotFoundError
    return revision


def derive_revision(
    base: LessonRevision, author: Teacher, origin: RevisionOrigin, **changes: Any
) -> LessonRevision:
    """Return an unsaved copy of `base`. A request to publish or hold it carries over until met."""
    fields = {name: getattr(base, name) for name in INHERITED_FIELDS} | {
        "lesson_id": base.lesson_id,
        "should_publish": None if base.state == RevisionState.READY else base.should_publish,
    }
    return LessonRevision(author_id=author.id, origin=origin, **fields | changes)


def create_text_revision(
    session: Session, lesson: Lesson, author: Teacher, markdown: str
) -> LessonRevision:
    if not markdown.strip():
        raise InvalidInputError(Message("lessons.text_required"), "content")
    check_word_count(markdown)
    revision = derive_revision(get_editable_revision(session, lesson), author, RevisionOrigin.EDIT)
    set_markdown(revision, markdown)
    return add_revision(session, lesson, revision)


def readapt_lesson(session: Session, lesson: Lesson, author: Teacher, **changes: Any) -> None:
    """Adapt the same text again as a new revision, so that caches keyed by revision stay valid."""
    base = get_editable_revision(session, lesson)
    add_revision(
        session, lesson, derive_revision(base, author, RevisionOrigin.READAPTATION, **changes)
    )


def retry_revision(session: Session, lesson: Lesson) -> None:
    revision = get_latest_revision(session, lesson)
    if revision.state != RevisionState.FAILED:
        raise ConflictError(Message("lessons.not_failed"))
    queue_processing(session, revision)
