"""Adapt again the lessons whose stored adaptations show a marked option or a filled-in answer."""

import sqlalchemy as sa
from alembic import op

from app.modules.lessons.answer_removal import remove_answer_markings

revision: str = "0004"
down_revision: str | None = "0003"

INHERITED_COLUMNS = """
    lesson_id, author_id, upload_number, language, markdown, original_file_id,
    includes_speaker_notes, is_scan_unchecked, are_inline_answers_shown, pictures, answer_keys,
    warnings, reading_minutes, unapplied_correction_count, attention_count, created_at
"""
ALL_COLUMNS = f"""
    origin, state, should_publish, error, original_grade, simplified_grade, {INHERITED_COLUMNS}
"""
# A teacher who shows inline answers also shows the marking, so those adaptations are correct.
SELECT_CANDIDATE_LESSONS = """
    SELECT lesson.id, lesson.current_revision_id FROM lesson
    JOIN lesson_revision AS adapted ON adapted.id = lesson.current_revision_id
    WHERE adapted.are_inline_answers_shown IS NOT TRUE
"""
SELECT_MARKDOWN = "SELECT markdown FROM lesson_revision WHERE id = :revision_id"
SELECT_NEWER_REVISIONS = """
    SELECT id FROM lesson_revision WHERE lesson_id = :lesson_id AND id > :revision_id ORDER BY id
"""
INSERT_READAPTATION = f"""
    INSERT INTO lesson_revision (origin, state, {INHERITED_COLUMNS})
    SELECT 'READAPTATION', 'ADAPTING', {INHERITED_COLUMNS} FROM lesson_revision
    WHERE id = :revision_id
"""
COPY_REVISION = f"""
    INSERT INTO lesson_revision ({ALL_COLUMNS})
    SELECT {ALL_COLUMNS} FROM lesson_revision WHERE id = :revision_id
"""
DELETE_REVISION = "DELETE FROM lesson_revision WHERE id = :revision_id"
REDIRECT_JOBS = """
    UPDATE job SET payload = JSON_SET(payload, '$.revision_id', :new_revision_id)
    WHERE lesson_id = :lesson_id AND kind IN ('extract_lesson', 'scan_lesson', 'adapt_lesson')
    AND JSON_EXTRACT(payload, '$.revision_id') = :revision_id
"""
SET_LATEST_REVISION = """
    UPDATE lesson SET latest_revision_id = :revision_id, version = version + 1 WHERE id = :lesson_id
"""
ENQUEUE_ADAPTATION = """
    INSERT INTO job (kind, queue, payload, lesson_id, state, attempt_count)
    VALUES ('adapt_lesson', 'text', JSON_OBJECT('revision_id', :revision_id), :lesson_id,
        'QUEUED', 0)
"""


def execute_statement(statement: str, **parameters: int) -> sa.CursorResult[tuple[int]]:
    return op.get_bind().execute(sa.text(statement), parameters)


def renumber_revision(lesson_id: int, revision_id: int) -> int:
    """Give a revision that was never current the highest id. Only its job refers to it."""
    new_revision_id = execute_statement(COPY_REVISION, revision_id=revision_id).lastrowid
    execute_statement(
        REDIRECT_JOBS, lesson_id=lesson_id, revision_id=revision_id, new_revision_id=new_revision_id
    )
    execute_statement(DELETE_REVISION, revision_id=revision_id)
    return new_revision_id


def readapt_lesson(lesson_id: int, current_revision_id: int) -> None:
    """A revision becomes current only if its id is higher, so pending and failed ones follow."""
    newer_revisions = execute_statement(
        SELECT_NEWER_REVISIONS, lesson_id=lesson_id, revision_id=current_revision_id
    ).all()
    latest_id = execute_statement(INSERT_READAPTATION, revision_id=current_revision_id).lastrowid
    execute_statement(ENQUEUE_ADAPTATION, lesson_id=lesson_id, revision_id=latest_id)
    for (revision_id,) in newer_revisions:
        latest_id = renumber_revision(lesson_id, revision_id)
    execute_statement(SET_LATEST_REVISION, lesson_id=lesson_id, revision_id=latest_id)


def upgrade() -> None:
    connection = op.get_bind()
    for lesson_id, revision_id in connection.execute(sa.text(SELECT_CANDIDATE_LESSONS)).all():
        markdown = connection.scalar(sa.text(SELECT_MARKDOWN), {"revision_id": revision_id})
        # The application's own rules select exactly the affected lessons. That matters, because a
        # new revision makes the answers to students' earlier questions outdated.
        if remove_answer_markings(markdown) != markdown:
            readapt_lesson(lesson_id, revision_id)
