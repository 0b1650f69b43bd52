import pytest

from app.content.adaptation.exposition import is_boilerplate, is_instruction, select_exposition
from app.content.adaptation.prose import Paragraph, find_paragraphs
from app.content.text.blocks import parse_blocks

FACT = "Magnets attract iron."


def parse_paragraphs(markdown: str, language: str = "en") -> list[Paragraph]:
    return find_paragraphs(parse_blocks(markdown), language)


def get_exposition_texts(markdown: str) -> list[str]:
    return [p.styled.text for p in select_exposition(parse_paragraphs(markdown), "en")]


@pytest.mark.parametrize(
    ("language", "text"),
    [
        ("en", "Record the mass of each stone."),
        ("en", "Heat the water gently."),
        ("en", "When the game ends, thank the user for playing."),
        ("en", "Step 2: Now label both poles."),
        ("en", "Your program should keep the score."),
        ("en", "Students will be able to name three metals."),
        ("es", "Ahora dibuja una célula."),
        ("fr", "Mesurer la longueur du ressort."),
        ("fr", "Tracez un cercle."),
        ("de", "b) Zeichne einen Stromkreis."),
        ("de", "Messen Sie die Spannung."),
    ],
)
def test_recognizes_instruction(language, text):
    assert is_instruction(parse_paragraphs(text, language)[0].sentences[0], language)


@pytest.mark.parametrize(
    ("language", "text"),
    [
        ("en", "Work is done when a force moves an object."),
        ("en", "Research shows a link between sleep and memory."),
        ("en", "When ice melts, water forms."),
        ("es", "La célula tiene un núcleo."),
        ("fr", "Le ressort s’allonge."),
        ("de", "Pflanzen brauchen Licht."),
    ],
)
def test_statement_is_not_an_instruction(language, text):
    assert not is_instruction(parse_paragraphs(text, language)[0].sentences[0], language)


@pytest.mark.parametrize(
    "markdown",
    [
        "Name: Ada Obi",
        "© 2021 Hill School. All rights reserved.",
        "More at www.example.org today.",
        "Obi, A. (2019). Magnets at home.",
        "## References\n\nMagnets make motors turn.",
    ],
)
def test_recognizes_boilerplate(markdown):
    assert is_boilerplate(parse_paragraphs(markdown)[0], "en")


@pytest.mark.parametrize(
    "task",
    [
        "A train travels 40 km in an hour. How far does it go in a day?",
        "Write a game that does the following:\n\n- The score starts at zero.",
        "1. Which metal is magnetic?\n   - Copper is magnetic.",
        "B) Copper is magnetic.",
        "## Learning objectives\n\nMagnets are compared with other metals.",
        "**Exercise 2**\n\nA magnet lies on a table.",
        "Find a nail.\n\nThe nail is long and thin.\n\nDraw the nail.",
    ],
)
def test_exposition_omits_a_task_and_its_details(task):
    assert get_exposition_texts(f"{FACT}\n\n{task}") == [FACT]


def test_exposition_keeps_a_paragraph_that_answers_its_own_question():
    paragraph = f"What do magnets do? {FACT}"

    assert get_exposition_texts(paragraph) == [paragraph]


def test_exposition_keeps_a_reading_passage_between_tasks():
    passage = f"{FACT} Each magnet has two poles. Like poles repel."

    assert get_exposition_texts(f"Read the text below.\n\n{passage}\n\nDraw a bar magnet.") == [
        passage
    ]
