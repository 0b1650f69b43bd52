import pytest

from app.content.text.markdown_parser import escape_markdown
from app.modules.lessons.filled_answers import BLANK_SOURCE, remove_filled_answers
from app.modules.lessons.inline_answers import list_exercise_answers

TABLE = "| | {} | {} |\n|-|-|-|\n| Whales are fish. | {} | {} |"


@pytest.mark.parametrize(
    ("sentence", "blank"),
    [
        ("The capital is {}.", "___Paris___"),
        ("Water boils at {} degrees.", "__one hundred______"),
        ("3 + 4 = {}", "___7___"),
        ("{} Whales are fish.", "___F___"),
    ],
)
def test_filled_blank_is_cleared(sentence, blank):
    markdown = sentence.format(escape_markdown(blank))

    assert remove_filled_answers(markdown) == sentence.format(BLANK_SOURCE)


@pytest.mark.parametrize(
    "text",
    [
        "Salt ____ and ____ pepper",
        "Name________Date________",
        "Name: ____Ada____",
        "We left ___12___ noon.",
        "It was (1)____, and then (2)____ again.",
        "____x____ = 12",
        "Call __init__ first.",
    ],
)
def test_text_between_blanks_is_kept(text):
    markdown = escape_markdown(text)

    assert remove_filled_answers(markdown) == markdown


@pytest.mark.parametrize(
    ("template", "verdict"),
    [
        ("# True or false?\n\nWhales are fish. {}", "False"),
        ("¿Verdadero o falso?\n\n1. La ballena es un pez. {}", "(F)"),
        ("Vrai ou faux ?\n\nLa baleine est un poisson.\n\n{}", "Faux. C’est un mammifère."),
        ("Richtig oder falsch?\n\n- Wale sind Fische – {}", "falsch"),
        ("1. Whales are fish. {}", "**False**"),
        ("| Statement | True or false? |\n|-|-|\n| Whales are fish. | {} |", "False"),
    ],
)
def test_verdict_on_a_statement_is_cleared(template, verdict):
    assert remove_filled_answers(template.format(verdict)) == template.format(BLANK_SOURCE)


@pytest.mark.parametrize(
    "markdown",
    [
        pytest.param("People say that bats are blind. False.", id="prose"),
        pytest.param("True or false?\n\nWhales are fish. True / False", id="options in a line"),
        pytest.param("True or false?\n\nWhales are fish.\n\nTrue\n\nFalse", id="option lines"),
        pytest.param("True or false?\n\nA. True\n\nB. False", id="labelled options"),
        pytest.param("True or false?\n\n# Myths\n\nBats are blind. False.", id="next section"),
        pytest.param(TABLE.format("Land", "Sea", "", "X"), id="comparison table"),
    ],
)
def test_other_truth_words_and_marks_are_kept(markdown):
    assert remove_filled_answers(markdown) == markdown


@pytest.mark.parametrize(("empty", "mark"), [("", "X"), ("", "✓"), ("☐", "☒")])
@pytest.mark.parametrize("titles", [("True", "False"), ("V", "F"), ("ja", "nein")])
def test_mark_in_a_truth_column_is_cleared(titles, empty, mark):
    markdown = TABLE.format(*titles, empty, mark)

    assert remove_filled_answers(markdown) == TABLE.format(*titles, empty, empty)


def test_filled_blank_is_listed_with_its_sentence():
    markdown = escape_markdown("The capital is ___Paris___.")

    assert list_exercise_answers(markdown) == [("The capital is ____.", "Paris")]
