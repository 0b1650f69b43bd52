"""Keeps a lesson unpublished until a teacher has checked text that its file may hide."""

from typing import Any

from sqlmodel import Session

from app.content.extraction import ExtractedDocument
from app.content.text.blocks import parse_blocks
from app.messages import Message
from app.modules.lessons.models import Lesson, LessonRevision
from app.modules.lessons.revisions import get_student_markdown

HOLD_MESSAGE = Message("extraction.heldForCoveredText")
HOLD_KEYS = {
    HOLD_MESSAGE.key,
    "extraction.coveredTextKept",
    "extraction.coverPositionUnknown",
    "extraction.pagesWithFilledFields",
    "extraction.faintTextKept",
}


def is_doubtful_text_published(
    session: Session, lesson: Lesson, revision: LessonRevision, document: ExtractedDocument
) -> bool:
    """Return whether students already read each block of `revision` that may have hidden text."""
    if not lesson.is_published:
        return False
    current = session.get_one(LessonRevision, lesson.current_revision_id)
    published_texts = {block.text for block in parse_blocks(get_student_markdown(current))}
    texts = {block.text for block in parse_blocks(get_student_markdown(revision))}
    if document.has_unlocated_hidden_text:
        return texts <= published_texts
    words = set(document.possibly_hidden_words)
    texts_by_word = ({text for text in texts if word in text} for word in words)
    return all(matches and matches <= published_texts for matches in texts_by_word)


def hold_for_hidden_text(
    session: Session, lesson: Lesson, revision: LessonRevision, document: ExtractedDocument
) -> None:
    """Only a teacher can tell whether the text is a hidden answer or is meant to be read."""
    is_doubtful = document.possibly_hidden_words or document.has_unlocated_hidden_text
    if not is_doubtful or revision.should_publish is False:
        return
    if not is_doubtful_text_published(session, lesson, revision, document):
        revision.should_publish = False
        revision.warnings = [HOLD_MESSAGE.to_json(), *revision.warnings]


def list_hold_warnings(revision: LessonRevision) -> list[dict[str, Any]]:
    """Return the warnings that explain the hold of `revision`, or none if it is not held."""
    if all(warning["key"] != HOLD_MESSAGE.key for warning in revision.warnings):
        return []
    return [warning for warning in revision.warnings if warning["key"] in HOLD_KEYS]


def list_other_warnings(revision: LessonRevision) -> list[dict[str, Any]]:
    hold_warnings = list_hold_warnings(revision)
    return [warning for warning in revision.warnings if warning not in hold_warnings]


def release_hold(revision: LessonRevision) -> None:
    if list_hold_warnings(revision):
        revision.warnings = list_other_warnings(revision)
        revision.attention_count = max(0, revision.attention_count - 1)
