"""A teacher's changes to an existing lesson. Callers hold the lock on the lesson's row."""

from sqlmodel import Session, col, select, update

from app.content.extraction import normalize_picture
from app.context import AppContext
from app.errors import ConflictError, NotFoundError
from app.messages import Message
from app.modules.assessments.service import copy_assessments
from app.modules.audio.service import copy_lesson_audio, has_recording
from app.modules.auth.principal import Teacher
from app.modules.lessons import picture_markup
from app.modules.lessons.corrections import copy_corrections
from app.modules.lessons.covered_text_hold import list_hold_warnings, release_hold
from app.modules.lessons.models import Lesson, LessonRevision, RevisionOrigin, RevisionState
from app.modules.lessons.pictures import copy_pictures, create_picture_urls, store_pictures
from app.modules.lessons.revisions import (
    add_revision,
    create_text_revision,
    derive_revision,
    find_working_revision,
    get_editable_revision,
    get_student_markdown,
    get_text_revision,
    inherit_inline_answer_decision,
    is_entirely_withheld,
    readapt_lesson,
    record_change,
)
from app.modules.lessons.schemas import (
    DetailsChange,
    LessonKey,
    ReviewChange,
    StoredPicture,
)
from app.modules.lessons.service import invalidate_notes
from app.modules.lessons.topics import assign_lesson_key, create_lesson
from app.modules.media.models import MediaFile
from app.modules.media.service import copy_media_file, delete_media_files
from app.modules.sign_videos.service import copy_lesson_video
from app.schemas import ClassName


def change_details(
    session: Session, lesson: Lesson, teacher: Teacher, change: DetailsChange
) -> None:
    """Rename or move the lesson. The outline, tips and glossary depend on these details."""
    assign_lesson_key(session, lesson, change)
    readapt_lesson(session, lesson, teacher, language=change.language)
    invalidate_notes(session, lesson.id)


def require_publishable(session: Session, lesson: Lesson) -> None:
    if lesson.current_revision_id is None:
        raise ConflictError(Message("lessons.not_ready"))
    current = session.get_one(LessonRevision, lesson.current_revision_id)
    # The teacher approves the working revision, but students would get the current one.
    working = find_working_revision(session, lesson) or current
    if working is not current and get_student_markdown(working) != get_student_markdown(current):
        raise ConflictError(Message("lessons.change_not_ready"))
    if is_entirely_withheld(current):
        raise ConflictError(Message("lessons.all_text_withheld"))


def set_publication(session: Session, lesson: Lesson, *, is_published: bool) -> None:
    if is_published:
        require_publishable(session, lesson)
        if revision := find_working_revision(session, lesson):
            release_hold(revision)
    else:
        # An upload that is still being processed must not publish the lesson again.
        pending_revisions = update(LessonRevision).where(
            col(LessonRevision.lesson_id) == lesson.id,
            col(LessonRevision.state) != RevisionState.READY,
            col(LessonRevision.should_publish).is_(True),
        )
        session.exec(pending_revisions.values(should_publish=None))
    lesson.is_published = is_published
    record_change(lesson)


def record_review(session: Session, lesson: Lesson, teacher: Teacher, change: ReviewChange) -> None:
    base = get_editable_revision(session, lesson)
    if not change.answer_keys.keys() <= base.answer_keys.keys():
        raise NotFoundError
    readapt_lesson(
        session,
        lesson,
        teacher,
        answer_keys=base.answer_keys | change.answer_keys,
        is_scan_unchecked=base.is_scan_unchecked and not change.is_scan_checked,
        are_inline_answers_shown=(
            base.are_inline_answers_shown
            if change.are_inline_answers_shown is None
            else change.are_inline_answers_shown
        ),
        warnings=list_hold_warnings(base) if change.are_warnings_dismissed else base.warnings,
    )


def restore_revision(session: Session, lesson: Lesson, author: Teacher, revision_id: int) -> None:
    """Restore the revision's text, and with it the recording of its upload."""
    base = get_text_revision(session, lesson, revision_id)
    if not base.markdown and not has_recording(session, lesson, base.upload_number):
        raise ConflictError(Message("lessons.revision_empty"))
    # A lesson that was never ready still has to be published as its upload asked.
    should_publish = base.should_publish if lesson.current_revision_id is None else None
    if list_hold_warnings(base):
        should_publish = False
    # The upload's newest decisions apply, so that restoring never shows an answer hidden since.
    newest = session.exec(
        select(LessonRevision)
        .filter_by(lesson_id=lesson.id, upload_number=base.upload_number)
        .order_by(col(LessonRevision.id).desc())
        .limit(1)
    ).one()
    revision = derive_revision(
        base,
        author,
        RevisionOrigin.RESTORE,
        should_publish=should_publish,
        answer_keys={heading: newest.answer_keys.get(heading) for heading in base.answer_keys},
        are_inline_answers_shown=inherit_inline_answer_decision(newest, base.markdown or ""),
    )
    add_revision(session, lesson, revision)


def add_picture(
    session: Session, context: AppContext, lesson: Lesson, data: bytes
) -> StoredPicture:
    """Store a picture for the editor. Students get it once a saved text refers to its id."""
    picture = normalize_picture(data)
    store_pictures(session, context, lesson, {picture.id: picture})
    urls = create_picture_urls(session, context, lesson.id, [picture.id], is_preview=True)
    return StoredPicture(id=picture.id, url=urls[picture.id])


def get_markdown_with_picture(session: Session, lesson: Lesson, picture_id: str) -> str:
    revision = get_editable_revision(session, lesson)
    if all(picture["id"] != picture_id for picture in revision.pictures):
        raise NotFoundError
    return revision.markdown or ""


def describe_picture(
    session: Session, lesson: Lesson, teacher: Teacher, picture_id: str, description: str
) -> None:
    markdown = get_markdown_with_picture(session, lesson, picture_id)
    markdown = picture_markup.set_picture_description(markdown, picture_id, description)
    create_text_revision(session, lesson, teacher, markdown)


def remove_picture(session: Session, lesson: Lesson, teacher: Teacher, picture_id: str) -> None:
    """Remove the picture from the text. Its file stays, for the earlier revisions."""
    markdown = get_markdown_with_picture(session, lesson, picture_id)
    create_text_revision(
        session, lesson, teacher, picture_markup.remove_picture(markdown, picture_id)
    )


def copy_lesson(
    session: Session, context: AppContext, source: Lesson, teacher: Teacher, class_name: ClassName
) -> Lesson:
    """Create an independent lesson with its own files, published only if `source` is."""
    base = get_editable_revision(session, source)
    key = LessonKey(class_name=class_name, subject=source.subject.name, topic=source.topic)
    target = create_lesson(session, source.school_id, key)
    revision = derive_revision(
        base, teacher, RevisionOrigin.COPY, lesson_id=target.id, upload_number=target.upload_number
    )
    if revision.should_publish is None:
        revision.should_publish = source.is_published
    if base.original_file_id is not None:
        original = copy_media_file(session, context.file_store, base.original_file_id, target.id)
        revision.original_file_id = original.id
    copy_pictures(session, context, source, target, {picture["id"] for picture in base.pictures})
    copy_corrections(session, source, target)
    copy_lesson_audio(session, context, source, base.upload_number, target)
    copy_lesson_video(session, context, source, target)
    copy_assessments(session, source, target)
    add_revision(session, target, revision)
    return target


def delete_lesson(session: Session, context: AppContext, lesson: Lesson) -> None:
    """Delete the lesson and its files. Its jobs and other modules' rows go by cascade."""
    delete_media_files(session, context.file_store, MediaFile.lesson_id == lesson.id)
    session.delete(lesson)
