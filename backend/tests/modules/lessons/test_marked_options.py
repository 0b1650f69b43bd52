import pytest

from app.content.contracts import StudentType
from app.content.text.blocks import parse_blocks
from app.modules.lessons.answer_removal import remove_option_markings
from app.modules.lessons.inline_answers import list_exercise_answers
from tests.content.extraction.ooxml.docx_builder import create_paragraph, extract_body
from tests.modules.lessons.helpers import fetch_note, request_note

QUESTIONS = [
    ("1. Which animal can fly?", "Cat", "Wren", "Seal"),
    ("2. Which animal can swim?", "Moth", "Carp", "Hen"),
]
LAYOUTS = {
    "paragraphs": "{}\n\n   a) {}\n\n   b) **{}**\n\n   c) {}",
    "label and text": "{}\n\nA. {}\n\n**B. {}**\n\nC. {}",
    "label only": "{}\n\n(a) {}\n\n**(b)** {}\n\n(c) {}",
    "italic": "{}\n\na) {}\n\nb) *{}*\n\nc) {}",
    "line breaks": "{}\\\n   a) {}\\\n   **b) {}**\\\n   c) {}",
    "one line": "{} a) {} **b) {}** c) {}",
    "nested bullets": "{}\n   - {}\n   - **{}**\n   - {}",
    "nested numbers": "{}\n   1. {}\n   2. **{}**\n   3. {}",
    "slide": "## {}\n\n- {}\n- **{}**\n- {}",
    "checkboxes": "{}\n\n☐ {}\n\n☐ **{}**\n\n☐ {}",
    "table": "{}\n\n| a) {} | |\n| --- | --- |\n| **b) {}** | c) {} |",
    "bold labels": "{}\n\n**a)** {}\n\n**b) {}**\n\n**c)** {}",
    "wrapped option": "{}\\\n   a) {}\\\n   or similar\\\n   **b) {}**\\\n   c) {}",
    "dashes": "{}\n\nA - {}\n\n**B – {}**\n\nC - {}",
    "passage before the options": "## {}\n\nRead.\n\nThink.\n\nChoose.\n\n1. {}\n2. **{}**\n3. {}",
    "plain paragraphs": "{}\n\n{}\n\n**{}**\n\n{}",
    "plain lines": "{}\\\n{}\\\n**{}**\\\n{}",
    "slashes": "{} {} / **{}** / {}",
    "commas": "{} {}, **{}** or {}",
    "tabs": "{}\n\n{} **{}** {}",
    "parentheses": "{} ({}/**{}**/{})",
    "table row": "| Question | | | |\n|-|-|-|-|\n| {} | {} | **{}** | {} |",
    "table column": "| {} |\n|-|\n| {} |\n| **{}** |\n| {} |",
    "label cells": "{}\n\n| A | {} |\n|-|-|\n| **B** | **{}** |\n| C | {} |",
    "picture before the options": "{}\n\n![](media:1)\n\na) {}\n\nb) **{}**\n\nc) {}",
}


def create_quiz(layout, questions=QUESTIONS):
    return "\n\n".join(layout.format(*question) for question in questions)


QUIZ = create_quiz(LAYOUTS["paragraphs"])


@pytest.mark.parametrize("question_count", [1, 2])
@pytest.mark.parametrize("layout_name", LAYOUTS)
def test_marking_is_removed_and_the_text_is_kept(layout_name, question_count):
    markdown = create_quiz(LAYOUTS[layout_name], QUESTIONS[:question_count])

    assert remove_option_markings(markdown) == markdown.replace("*", "")


@pytest.mark.parametrize(
    "markdown",
    [
        pytest.param(create_quiz("{}\n\na) **{}**\n\nb) **{}**\n\nc) **{}**"), id="all bold"),
        pytest.param(create_quiz("{}\n\na) {}\n\nb) A **{}** or not\n\nc) {}"), id="key term"),
        pytest.param(create_quiz("{}\n   - **{}**: small\n   - {}\n   - {}"), id="definition"),
        pytest.param(
            "## Why?\n\n- **Sun**\n- Rain\n\n## Why?\n\n- Sun\n- **Rain**", id="repeated slide"
        ),
        pytest.param("Bring:\n\n- Pen\n- **Goggles**\n\nWear:\n\n- **Coat**\n- Hat", id="lists"),
        pytest.param(
            "Bring:\n\na) Pen\n\nb) **Map**\n\nWear:\n\na) **Coat**\n\nb) Hat", id="letters"
        ),
        pytest.param(
            "1. Mix\n   - **Slowly**\n   - Well\n2. Bake\n   - **Hot**\n   - Long", id="steps"
        ),
        pytest.param(create_quiz("## {}\n\n- **{}:**\n- {}\n- {}"), id="subheading"),
        pytest.param(create_quiz("## {}\n\n- **{}**\n  - {}\n  - {}"), id="outline"),
        pytest.param(
            create_quiz("## {}\n\n- **{} first**\n- Look at how the {} moves next to the {}"),
            id="key point",
        ),
        pytest.param(
            create_quiz("{}\n\na) {}\n\nb) {}\n\n**C. All about the {}**"), id="next section"
        ),
        pytest.param(
            "1. Bees\n\na) Draw one.\n\nb) **Why hum?**\n\n"
            "2. Ants\n\na) Count them.\n\nb) **Why dig?**",
            id="parts of a task",
        ),
        pytest.param("1. Lab rules\n\na) Walk\n\nb) **Wear goggles**\n\nc) Tidy up", id="rules"),
        pytest.param("A value is **true** or false in every case.", id="truth words in prose"),
        pytest.param("Whales are fish. **True / False**", id="bold prompt"),
        pytest.param("1. Is the unit *m*/s or **km**/h here?", id="units"),
        pytest.param("What flies?\n\nThe **wren** does", id="key term in a reply"),
        pytest.param("1. What flies?\n\nBirds\n\nBats\n\n## Fish", id="heading after a reply"),
        pytest.param("| p | q |\n|-|-|\n| T | **F** |\n| F | **T** |", id="truth table"),
        pytest.param(f"# Answer key\n\n{QUIZ}", id="answer key"),
    ],
)
def test_other_emphasis_is_kept(markdown):
    assert remove_option_markings(markdown) == markdown


@pytest.mark.parametrize("mark", ["✅", "(correct)", "(richtig)"])
def test_check_mark_is_removed(mark):
    markdown = create_quiz(f"{{}}\n\na) {{}}\n\nb) {{}} {mark}\n\nc) {{}}")

    assert remove_option_markings(markdown) == markdown.replace(f" {mark}", "")


def test_marking_is_removed_from_table_rows_that_start_with_a_picture():
    rows = "| ![](media:1) | A) | Cat |\n| ![](media:1) | B) | **Wren** |"
    markdown = f"| Which animal can fly? | | |\n|-|-|-|\n{rows}"

    assert remove_option_markings(markdown) == markdown.replace("*", "")


def test_crosses_on_wrong_options_are_removed():
    assert remove_option_markings("Which flies?\n\na) Cat ❌\n\nb) Wren ✅") == (
        "Which flies?\n\na) Cat\n\nb) Wren"
    )


@pytest.mark.parametrize(("empty", "checked"), [("☐", "☒"), ("- [ ]", "- [x]"), ("( )", "(x)")])
def test_checked_box_is_cleared(empty, checked):
    markdown = f"Which animal can fly?\n\n{empty} Cat\n\n{checked} Wren"

    assert remove_option_markings(markdown) == markdown.replace(checked, empty)


@pytest.mark.parametrize(
    "markdown",
    [
        "Choose the bird.\n\n- Cat\n- **Wren**\n- Seal",
        "Elige el ave.\n\na) Gato\n\nb) **Loro**",
        "1. The bird in this list is\n\n   a) a cat\n\n   b) **a wren**",
        "Q1) Which flies?\n\n1\\. Cat\n\n**2\\. Wren**\n\n3\\. Seal",
        "1. She go / **goes** to school.",
        "Elle (**est** / sont) ici.",
    ],
)
def test_marking_is_removed_without_a_question_mark(markdown):
    assert remove_option_markings(markdown) == markdown.replace("*", "")


@pytest.mark.parametrize(
    "words",
    [
        ("True", "False"),
        ("T", "F"),
        ("Verdadero", "Falso"),
        ("Vrai", "Faux"),
        ("richtig", "falsch"),
        ("Sí", "No"),
    ],
)
@pytest.mark.parametrize(
    "layout",
    [
        "Whales are fish. {} / **{}**",
        "Whales are mammals. (**{}**/{})",
        "Whales are fish. {} **{}**",
        "Whales are fish.\n\n- {}\n- **{}**",
        "| Statement | | |\n|-|-|-|\n| Whales are fish. | {} | **{}** |",
    ],
)
def test_marking_of_a_two_way_question_is_removed(layout, words):
    markdown = layout.format(*words)

    assert remove_option_markings(markdown) == markdown.replace("*", "")


@pytest.mark.parametrize("options", ["☐ True ☒ False", "True ☐ False ☒"])
def test_checked_box_of_a_two_way_question_is_cleared(options):
    markdown = f"Whales are fish. {options}"

    assert remove_option_markings(markdown) == markdown.replace("☒", "☐")


@pytest.mark.parametrize("layout", ["{}\n\n{}\n\n# {}\n\n{}", "{}\n\n# {}\n\n**{}**\n\n# {}"])
def test_unlabelled_option_that_is_a_heading_becomes_a_paragraph(layout):
    assert remove_option_markings(create_quiz(layout)) == create_quiz("{}\n\n{}\n\n{}\n\n{}")


def test_option_that_is_a_heading_becomes_a_paragraph():
    markdown = create_quiz("{}\n\na) {}\n\n## b) {}\n\nc) {}")

    assert remove_option_markings(markdown) == markdown.replace("## ", "")


@pytest.mark.parametrize("layout_name", ["paragraphs", "line breaks"])
def test_emphasis_in_a_question_is_kept(layout_name):
    markdown = create_quiz(LAYOUTS[layout_name]).replace("can fly", "can **not** fly")

    assert "can **not** fly" in remove_option_markings(markdown)


def test_question_with_two_marked_options_in_a_marked_quiz_loses_both():
    markdown = f"{QUIZ}\n\n3. Which are birds?\n\n   a) **Owl**\n\n   b) Ant\n\n   c) **Jay**"

    assert "*" not in remove_option_markings(markdown)


@pytest.mark.parametrize("option", ["1990.", "> 5", r"2 \* 3", "2 * 3", "a $$x_1*y$$", "`a*b` c"])
def test_displayed_text_of_an_option_is_unchanged(option):
    markdown = create_quiz(LAYOUTS["slide"]).replace("Wren", option)

    before, after = parse_blocks(markdown), parse_blocks(remove_option_markings(markdown))

    assert [block.text for block in after] == [block.text for block in before]
    assert not any(span.kind == "strong" for block in after for span in block.spans)


@pytest.mark.parametrize("labels", [("a)", "b)", "c)"), ("A.", "B.", "C."), "☐☐☐"])
@pytest.mark.parametrize(
    "marking",
    [
        "<w:b/>",
        '<w:u w:val="single"/>',
        '<w:highlight w:val="yellow"/>',
        '<w:color w:val="FF0000"/>',
    ],
)
def test_marked_word_file_gives_students_the_unmarked_text(labels, marking):
    def extract_quiz(run_properties):
        body = "".join(
            create_paragraph(question)
            + create_paragraph(f"{labels[0]} {first}")
            + create_paragraph(f"{labels[1]} {correct}", run_properties=run_properties)
            + create_paragraph(f"{labels[2]} {last}")
            for question, first, correct, last in QUESTIONS
        )
        return extract_body(body).markdown

    assert remove_option_markings(extract_quiz(marking)) == extract_quiz("")


def test_marked_options_are_listed_with_their_questions():
    assert list_exercise_answers(QUIZ) == [
        ("Which animal can fly?", "b) Wren"),
        ("Which animal can swim?", "b) Carp"),
    ]


def test_teacher_keeps_the_marking_and_is_asked_to_decide(create_lesson):
    lesson = create_lesson(QUIZ)

    assert "**Wren**" in lesson["content"]
    assert (len(lesson["inlineAnswers"]), lesson["attentionCount"]) == (2, 1)


@pytest.mark.parametrize("student_type", StudentType)
def test_note_has_the_option_without_its_marking(create_lesson, student_client, student_type):
    create_lesson(QUIZ)

    note_text = request_note(student_client, studentType=student_type.value).text

    assert "Wren" in note_text
    assert "*Wren" not in note_text


def test_teacher_can_show_the_marking(create_lesson, apply_change, student_client):
    apply_change(create_lesson(QUIZ), "PATCH", "review", areInlineAnswersShown=True)

    assert "**Wren**" in request_note(student_client).text


@pytest.mark.parametrize("layout_name", LAYOUTS)
def test_typed_quiz_reaches_students_without_its_marking(
    layout_name, create_lesson, student_client
):
    create_lesson(create_quiz(LAYOUTS[layout_name]))

    assert "*" not in fetch_note(student_client)["content"]
