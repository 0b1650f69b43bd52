import pytest

from tests.content.extraction.ooxml.docx_builder import create_paragraph
from tests.content.extraction.test_covered_text import LAST_WORD, build_docx, create_shape
from tests.document_fixtures import create_pdf, draw_lines
from tests.modules.lessons.helpers import fetch_lesson, request_note, upload_lesson

PART_OF_LAST_WORD = (86, 0, 60, 14)


@pytest.fixture
def upload_worksheet(teacher_client, run_jobs):
    def upload_worksheet_with_shape(bounds, after="", origin="paragraph", **fields):
        shape = create_shape(bounds).replace('"paragraph"', f'"{origin}"')
        files = {"file": ("capitals.docx", build_docx(shape, after=after))}
        lesson = upload_lesson(teacher_client, files, **fields).json()["lesson"]
        run_jobs()
        return fetch_lesson(teacher_client, lesson)

    return upload_worksheet_with_shape


def test_lesson_with_a_possibly_covered_word_is_held(upload_worksheet, student_client):
    lesson = upload_worksheet(PART_OF_LAST_WORD)

    assert request_note(student_client).status_code == 404
    assert "not published automatically" in lesson["holdWarnings"][0]


def test_publishing_the_held_lesson_shows_the_word(upload_worksheet, apply_change, student_client):
    apply_change(upload_worksheet(PART_OF_LAST_WORD), "PUT", "publication", isPublished=True)

    assert "Ouagadougou" in request_note(student_client).text


def test_lesson_whose_covered_word_was_removed_is_published(upload_worksheet):
    assert upload_worksheet(LAST_WORD)["isPublished"]


def test_replacement_with_the_same_covered_word_stays_published(upload_worksheet, apply_change):
    apply_change(upload_worksheet(PART_OF_LAST_WORD), "PUT", "publication", isPublished=True)

    lesson = upload_worksheet(PART_OF_LAST_WORD, create_paragraph("Draw it."), replace="true")

    assert lesson["isPublished"]


def test_replacement_with_a_word_that_the_teacher_deleted_is_held(upload_worksheet, apply_change):
    lesson = upload_worksheet(PART_OF_LAST_WORD)
    lesson = apply_change(lesson, "PUT", "content", content="The capital is")
    apply_change(lesson, "PUT", "publication", isPublished=True)

    assert not upload_worksheet(PART_OF_LAST_WORD, replace="true")["isPublished"]


def test_replacement_of_a_held_lesson_is_held(upload_worksheet):
    upload_worksheet(PART_OF_LAST_WORD)

    assert not upload_worksheet(PART_OF_LAST_WORD, replace="true")["isPublished"]


def test_lesson_with_a_shape_of_unknown_position_is_held(upload_worksheet, student_client):
    upload_worksheet(LAST_WORD, origin="page")

    assert request_note(student_client).status_code == 404


@pytest.mark.parametrize(("after", "is_published"), [("", True), (create_paragraph("Mali"), False)])
def test_replacement_with_a_shape_of_unknown_position_is_held_if_it_has_new_text(
    upload_worksheet, apply_change, after, is_published
):
    apply_change(upload_worksheet(LAST_WORD, origin="page"), "PUT", "publication", isPublished=True)

    lesson = upload_worksheet(LAST_WORD, after, origin="page", replace="true")

    assert lesson["isPublished"] == is_published


def test_dismissing_the_warnings_keeps_the_reasons_for_the_hold(upload_worksheet, apply_change):
    held = upload_worksheet(PART_OF_LAST_WORD)

    lesson = apply_change(held, "PATCH", "review", areWarningsDismissed=True)

    assert (lesson["warnings"], lesson["attentionCount"]) == (held["holdWarnings"], 1)


def test_publishing_ends_the_hold(upload_worksheet, apply_change):
    held = upload_worksheet(PART_OF_LAST_WORD)

    lesson = apply_change(held, "PUT", "publication", isPublished=True)

    assert (lesson["holdWarnings"], lesson["attentionCount"]) == ([], held["attentionCount"] - 1)


def test_restoring_the_held_revision_holds_the_lesson_again(upload_worksheet, apply_change):
    held = upload_worksheet(PART_OF_LAST_WORD)
    lesson = apply_change(held, "PUT", "content", content="The capital is")
    lesson = apply_change(lesson, "PUT", "publication", isPublished=True)

    lesson = apply_change(lesson, "POST", f"revisions/{held['revisionId']}/restore")

    assert not lesson["isPublished"]


def test_pdf_with_a_filled_field_is_held(teacher_client, run_jobs):
    def draw_filled_field(canvas):
        draw_lines(canvas, ["The capital is"])
        canvas.acroForm.textfield(value="Paris", x=150, y=715, width=90, height=18)

    files = {"file": ("capitals.pdf", create_pdf(draw_filled_field))}
    lesson = upload_lesson(teacher_client, files).json()["lesson"]
    run_jobs()

    lesson = fetch_lesson(teacher_client, lesson)
    assert (lesson["isPublished"], bool(lesson["holdWarnings"])) == (False, True)
